import { counted } from '@honest-resume/core/lists';
import { router, useLocalSearchParams } from 'expo-router';
import { useDeferredValue, useState } from 'react';
import { Button } from '@/ui/button';
import { DownloadIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Screen } from '@/ui/screen';
import { Section } from '@/ui/section';
import { Sheet } from '@/ui/sheet';
import { Footnote, Text } from '@/ui/text';
import { showToast } from '@/ui/toast';
import { Tracker } from '../postings/tracker';
import { ResumePaper } from '../resume/resume-paper';
import { ChangeList } from './change-list';
import { MissingSkills } from './missing-skills';
import { NumberPrompts } from './number-prompts';
import { ReviewSummary } from './review-summary';
import { useReview } from './use-review';

const FINAL = 'Saving keeps this version as it is. You can start another from it.';

type Finish = 'save' | 'export';

export function ReviewScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const review = useReview(id);
  const { application, changes, readOnly, scores, undecided } = review;
  const [confirming, setConfirming] = useState<Finish>();
  // The largest part of the screen, so a tap does not wait for it.
  const settledResume = useDeferredValue(review.resume);

  const openExport = () => router.push(`/application/${id}/export?format=pdf`);
  const save = async () => {
    if (await review.save()) showToast('Saved');
  };
  const finish = (how: Finish) => (how === 'save' ? void save() : openExport());
  const ask = (how: Finish) => {
    review.finishEdits();
    if (undecided > 0) setConfirming(how);
    else finish(how);
  };

  const footer = readOnly ? (
    <Button kind="primary" label="Export PDF" icon={DownloadIcon} onPress={openExport} />
  ) : (
    <>
      <Footnote aria-live="polite">
        Score {application.scoreBefore} → {scores.after.total}
        {changes.length > 0 && ` · ${changes.length - undecided} of ${changes.length} decided`}
      </Footnote>
      {undecided === 0 && <Footnote>{FINAL}</Footnote>}
      <Row wrap>
        <Button grow label="Export PDF" icon={DownloadIcon} onPress={() => ask('export')} />
        <Button grow kind="primary" label="Save" onPress={() => ask('save')} />
      </Row>
    </>
  );

  return (
    <Screen
      // Saving starts again from the top, where the stage and note appear.
      key={String(readOnly)}
      title="Tailored Review"
      parent={review.hasSource ? `/postings?resumeId=${application.resumeId}` : '/postings'}
      footer={footer}
      aside={
        <Section title="Your tailored resume">
          <Stack lazy>
            <ResumePaper resume={settledResume} />
          </Stack>
        </Section>
      }
    >
      <ReviewSummary review={review} />
      <Tracker application={application} update={review.update} />
      <ChangeList review={review} />
      {!readOnly && <NumberPrompts review={review} />}
      <MissingSkills review={review} />
      {confirming && (
        <UndecidedSheet
          count={undecided}
          how={confirming}
          onClose={() => setConfirming(undefined)}
          onConfirm={() => {
            setConfirming(undefined);
            finish(confirming);
          }}
        />
      )}
    </Screen>
  );
}

interface UndecidedSheetProps {
  count: number;
  how: Finish;
  onConfirm: () => void;
  onClose: () => void;
}

function UndecidedSheet({ count, how, onConfirm, onClose }: UndecidedSheetProps) {
  const footer = (
    <>
      <Button kind="primary" label="Keep reviewing" onPress={onClose} />
      <Button label={how === 'save' ? 'Save without them' : 'Export without them'} onPress={onConfirm} />
    </>
  );
  return (
    <Sheet title={`${counted(count, 'change')} not decided`} onClose={onClose} footer={footer}>
      <Text>
        A line you have not decided stays as you wrote it.
        {how === 'save' && ` ${FINAL}`}
      </Text>
    </Sheet>
  );
}
