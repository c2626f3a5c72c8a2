import { counted } from '@honest-resume/core/lists';
import { router, useLocalSearchParams } from 'expo-router';
import { useCallback, useState } from 'react';
import { useEngine } from '@/on-demand';
import { Button, IconButton } from '@/ui/button';
import { DownloadIcon, EyeIcon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Screen } from '@/ui/screen';
import { Footnote } from '@/ui/text';
import { useIsWide } from '@/ui/theme';
import { showToast } from '@/ui/toast';
import { useSteps } from '@/ui/use-steps';
import { NextParts } from '../postings/next-parts';
import { Tracker } from '../postings/tracker';
import { ChangeList } from './change-list';
import { NumberPrompts } from './number-prompts';
import { OpenTerms } from './open-terms';
import { PageFit } from './page-fit';
import { appraise } from './review-scores';
import { ReviewSummary } from './review-summary';
import { TailoredCopy } from './tailored-copy';
import { halfTypedIn, UnfinishedSheet, type Finish } from './unfinished-sheet';
import { usePageCount } from './use-page-count';
import { useReview } from './use-review';
import { FINAL } from './wording';

export function ReviewScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const review = useReview(id);
  const { application, cards, readOnly, scored, undecided } = review;
  const engine = useEngine();
  const { result, progress } = useSteps(useCallback(() => appraise(engine, scored), [engine, scored]));
  const [confirming, setConfirming] = useState<Finish>();
  const [jumps, setJumps] = useState(0);
  const isWide = useIsWide();
  const pages = usePageCount(readOnly ? undefined : review.resume);

  const parent = review.main ? (`/postings?resumeId=${application.resumeId}` as const) : '/postings';
  const frame = { title: 'Tailored Review', parent } as const;
  if (!result)
    return (
      <Screen {...frame}>
        <Loading progress={progress} />
      </Screen>
    );
  const { scores, matches, prompts } = result;

  const openExport = () => router.push(`/application/${id}/export?format=pdf`);
  const save = async () => {
    setJumps(0);
    if (await review.save()) showToast('Saved');
  };
  const finish = (how: Finish) => (how === 'Save' ? void save() : openExport());
  const ask = (how: Finish) =>
    undecided > 0 || halfTypedIn(review).length > 0 ? setConfirming(how) : finish(how);

  const footer = readOnly ? (
    <Button kind="primary" label="Export PDF" icon={DownloadIcon} onPress={openExport} />
  ) : (
    <>
      <Footnote aria-live="polite">
        Score {application.scoreBefore} → {scores.after}
        {cards.length > 0 && ` · ${cards.length - undecided} of ${cards.length} decided`}
        {!!pages && ` · ${counted(pages, 'page')}`}
      </Footnote>
      {undecided === 0 && <Footnote>{FINAL}</Footnote>}
      <Row wrap>
        <Button grow label="Export PDF" icon={DownloadIcon} onPress={() => ask('Export')} />
        <Button grow kind="primary" label="Save" onPress={() => ask('Save')} />
      </Row>
    </>
  );

  return (
    <Screen
      // Saving starts again from the top, where the stage and note appear.
      key={String(readOnly)}
      {...frame}
      footer={footer}
      actions={
        !isWide && (
          <IconButton label="See your tailored resume" icon={EyeIcon} onPress={() => setJumps(jumps + 1)} />
        )
      }
      aside={<TailoredCopy review={review} jumps={jumps} />}
    >
      <ReviewSummary review={review} scores={scores} />
      <NextParts application={application} />
      <Tracker application={application} update={review.update} />
      <ChangeList review={review} />
      {!readOnly && <PageFit review={review} pages={pages} />}
      <OpenTerms review={review} matches={matches} />
      {!readOnly && <NumberPrompts review={review} all={prompts} />}
      {confirming && (
        <UnfinishedSheet
          review={review}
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
