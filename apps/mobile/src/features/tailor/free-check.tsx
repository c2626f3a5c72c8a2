import type { TermMatch } from '@honest-resume/core/evidence';
import { counted } from '@honest-resume/core/lists';
import type { Target, TermEdits } from '@honest-resume/core/posting';
import { memo, useCallback, useState } from 'react';
import { useEngine } from '@/on-demand';
import { useSavedResume } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { Highlighted } from '@/ui/highlighted';
import { ListChecksIcon, PlusIcon, Undo2Icon } from '@/ui/icons';
import { Card, Row, Stack } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { ScoreRing } from '@/ui/score-ring';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { useSteps } from '@/ui/use-steps';
import { TermChips } from '../score/term-chips';
import { AnswersSheet } from '../score/answers-sheet';
import { checkPosting, outlookOf, type Check } from './check-posting';
import { NO_EDITS, withoutTerm, withTerm } from './posting-draft';
import { Requirements } from './requirements';
import { SkillSheet, type SkillClaim } from './skill-sheet';
import { snapshotOf } from './snapshot';
import { TermQuestions } from './term-questions';
import { AddTermSheet, TermSheet } from './term-sheets';
import type { ChangeDraft } from './use-posting-draft';

interface FreeCheckProps {
  resumeId: string;
  target: Target;
  changeDraft: ChangeDraft;
}

function Summary({ check }: { check: Check }) {
  const engine = useEngine();
  const { score } = check;
  // The last outlook stays until the next is ready, so that the questions do not move under a finger.
  const outlook = useSteps(useCallback(() => outlookOf(engine, check), [engine, check]));
  const required = score.matches.filter(({ term }) => term.required);
  const counted = required.length > 0 ? required : score.matches;
  const name = required.length > 0 ? 'Required terms' : 'Key terms';
  return (
    <Card>
      <Row gap="lg" wrap>
        <ScoreRing score={score.total} outOf={score.outOf} label="Score now" size={84} />
        <Stack gap="xs" grow style={{ minWidth: 170 }}>
          <Text variant="strong">
            {name}: {counted.filter(({ state }) => state === 'found').length} of {counted.length}
          </Text>
          <Text variant="small" tone="muted">
            Your score now is {score.total}. {outlook.result}
          </Text>
        </Stack>
      </Row>
      {required.length > 0 && (
        <Text variant="small" tone="muted">
          The posting requires {required.map(({ term }) => term.wordings.join(' or ')).join(', ')}.
        </Text>
      )}
    </Card>
  );
}

function OtherWords({ matches }: { matches: TermMatch[] }) {
  const lines = matches.flatMap(({ state, evidence }) =>
    state === 'saidDifferently'
      ? evidence.slice(0, 1).filter(({ certainty }) => certainty === 'certain')
      : [],
  );
  if (lines.length === 0) return null;
  return (
    <Section level={3} title="Where you say it differently">
      <Card>
        {lines.map((evidence) => (
          <Stack key={evidence.wording} gap="none">
            <Text variant="label">{evidence.wording}</Text>
            <Highlighted variant="small" tone="muted" text={evidence.text} spans={[evidence]} />
          </Stack>
        ))}
      </Card>
    </Section>
  );
}

export const Checking = ({ progress }: { progress?: number }) => (
  <Loading message="Checking this posting" progress={progress} />
);

/** The score against a posting, worked out on the device before anything is spent. */
export const FreeCheck = memo(function FreeCheck(props: FreeCheckProps) {
  const engine = useEngine();
  const { resumeId, target } = props;
  const { content, layout } = useSavedResume(resumeId).saved;
  const { result, progress } = useSteps(
    useCallback(
      () => checkPosting(engine, snapshotOf({ content, layout }, target)),
      [engine, content, layout, target],
    ),
  );
  return result ? <Findings {...props} check={result} /> : <Checking progress={progress} />;
});

/** The check can be a moment old. Changes are made to the resume and the terms as they now stand. */
const Findings = memo(function Findings({
  resumeId,
  target,
  changeDraft,
  check,
}: FreeCheckProps & { check: Check }) {
  const engine = useEngine();
  const { edit } = useSavedResume(resumeId);
  const { score, judgments } = check;
  const content = check.snapshot.resume;
  const [openedId, setOpenedId] = useState<string>();
  const opened = score.matches.find(({ term }) => term.id === openedId);
  const [claim, setClaim] = useState<SkillClaim>();
  const [sheet, setSheet] = useState<'add' | 'answers'>();
  const edits = target.edits ?? NO_EDITS;
  const editCount = edits.added.length + edits.dismissedIds.length;

  const editTerms = (edit: (edits: TermEdits) => TermEdits) =>
    changeDraft((draft) => ({ ...draft, edits: edit(draft.edits ?? NO_EDITS) }));

  const dismiss = ({ term }: TermMatch) => {
    editTerms((old) => withoutTerm(engine, old, term.id));
    setOpenedId(undefined);
  };

  const add = (wordings: string[]) => {
    const isNew = (_: string, at: number) =>
      engine.editTerms(target, { ...NO_EDITS, added: wordings.slice(0, at + 1) }).terms.length >
      engine.editTerms(target, { ...NO_EDITS, added: wordings.slice(0, at) }).terms.length;
    const fresh = wordings.filter(isNew);
    editTerms((old) => fresh.reduce((edited, wording) => withTerm(engine, edited, wording), old));
    return fresh.length > 0;
  };

  return (
    <>
      <Requirements judgments={judgments} edit={edit} />
      <Section title="Free check">
        <Summary check={check} />
      </Section>
      <TermQuestions resume={content} matches={score.matches} onChange={edit} />
      <Stack>
        <Text variant="small" tone="muted">
          {editCount > 0
            ? `This score counts ${counted(editCount, 'change')} that you made to the terms.`
            : 'Tap a term to see where it stands, or to dismiss it.'}
        </Text>
        <TermChips matches={score.matches} onPress={({ term }) => setOpenedId(term.id)} />
        <Row wrap gap="md">
          <Button label="Add a term" icon={PlusIcon} onPress={() => setSheet('add')} />
          {!!content.answers?.length && (
            <Button label="Your answers" icon={ListChecksIcon} onPress={() => setSheet('answers')} />
          )}
          {editCount > 0 && (
            <Button
              kind="quiet"
              label="Reset terms"
              icon={Undo2Icon}
              onPress={() => editTerms(() => NO_EDITS)}
            />
          )}
        </Row>
      </Stack>
      <OtherWords matches={score.matches} />

      {opened && (
        <TermSheet
          resume={content}
          match={opened}
          onChange={edit}
          onClose={() => setOpenedId(undefined)}
          onDismiss={target.terms.length > 1 ? () => dismiss(opened) : undefined}
          onClaim={() => {
            setClaim({ wordings: opened.term.wordings });
            setOpenedId(undefined);
          }}
        />
      )}
      {sheet === 'add' && <AddTermSheet onClose={() => setSheet(undefined)} onAdd={add} />}
      {sheet === 'answers' && <AnswersSheet resumeId={resumeId} onClose={() => setSheet(undefined)} />}
      {claim && (
        <SkillSheet
          resumeId={resumeId}
          resume={content}
          claim={claim}
          onClose={() => setClaim(undefined)}
          onApprove={edit}
        />
      )}
    </>
  );
});
