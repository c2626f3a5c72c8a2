import type { TermMatch } from '@honest-resume/core/evidence';
import { counted } from '@honest-resume/core/lists';
import type { Target, TermEdits } from '@honest-resume/core/posting';
import type { Score } from '@honest-resume/core/scoring';
import type { Reach } from '@honest-resume/core/tailoring';
import { memo, useDeferredValue, useMemo, useState } from 'react';
import { useEngine } from '@/on-demand';
import type { Snapshot } from '@/storage/schema';
import { useSavedResume } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { Highlighted } from '@/ui/highlighted';
import { ListChecksIcon, PlusIcon, Undo2Icon } from '@/ui/icons';
import { Card, Row, Stack } from '@/ui/layout';
import { ScoreRing } from '@/ui/score-ring';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { TermChips } from '../score/term-chips';
import { AnswersSheet } from '../score/answers-sheet';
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

function outlookOf({ total, matches }: Score, { byRewording, byConfirming }: Reach): string {
  const missing = matches.filter(({ state }) => state === 'missing').length;
  return [
    byRewording > total
      ? `Rewording alone can reach ${byRewording}.`
      : 'Rewording alone will not raise it, though tailoring can still sharpen and reorder your lines.',
    byConfirming > byRewording && `If the answers below are yes, it can reach ${byConfirming}.`,
    missing > 0 && `Tailoring cannot add the ${counted(missing, 'term')} that your resume does not show.`,
  ]
    .filter(Boolean)
    .join(' ');
}

/** Planning the edits takes longer than scoring, so the score is drawn first. */
function useReach(snapshot: Snapshot): Reach | undefined {
  const engine = useEngine();
  const isSettled = useDeferredValue<Snapshot | null>(snapshot, null) === snapshot;
  return useMemo(
    () => (isSettled ? engine.reachOf(snapshot, engine.meanings) : undefined),
    [engine, isSettled, snapshot],
  );
}

function Summary({ score, snapshot }: { score: Score; snapshot: Snapshot }) {
  const reach = useReach(snapshot);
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
            Your score now is {score.total}. {reach && outlookOf(score, reach)}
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

/** The score against a posting, worked out on the device before anything is spent. */
export const FreeCheck = memo(function FreeCheck({ resumeId, target, changeDraft }: FreeCheckProps) {
  const engine = useEngine();
  const resume = useSavedResume(resumeId);
  const { content, layout } = resume.saved;
  const snapshot = useMemo(() => snapshotOf({ content, layout }, target), [content, layout, target]);
  const score = useMemo(() => engine.scoreResume(snapshot, engine.meanings), [engine, snapshot]);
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
      <Requirements resume={resume} target={target} />
      <Section title="Free check">
        <Summary score={score} snapshot={snapshot} />
      </Section>
      <TermQuestions resume={content} matches={score.matches} onChange={resume.edit} />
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
          resume={resume}
          match={opened}
          onClose={() => setOpenedId(undefined)}
          onDismiss={score.matches.length > 1 ? () => dismiss(opened) : undefined}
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
          onApprove={resume.edit}
        />
      )}
    </>
  );
});
