import { counted } from '@honest-resume/core/lists';
import { linesOf } from '@honest-resume/core/resume';
import { useMemo, useState } from 'react';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { CheckCheckIcon, ShieldCheckIcon, Undo2Icon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Heading, Text } from '@/ui/text';
import { useGradually } from '@/ui/use-gradually';
import { ChangeCard } from './change-card';
import { usePoints } from './use-points';
import type { ReviewHandle } from './use-review';

const CARDS_AT_A_TIME = 4;

export function ChangeList({ review }: { review: ReviewHandle }) {
  const engine = useEngine();
  const { application, changes, readOnly } = review;
  const withheld = application.tailoring.withheld.length;
  const undecided = changes.filter(({ id }) => !application.decisions[id]);
  const onlyQuestionsLeft = undecided.length > 0 && undecided.every(({ question }) => question);

  return (
    <Stack>
      <Row wrap spread>
        <Heading>{changes.length > 0 ? counted(changes.length, 'change') : 'No changes'}</Heading>
        {!readOnly && <AcceptAll review={review} />}
      </Row>
      {changes.length === 0 && (
        <Text tone="muted">
          We found nothing in your lines to improve for this posting without adding to them.
        </Text>
      )}
      {!readOnly && onlyQuestionsLeft && (
        <Notice message={`${counted(undecided.length, 'question')} below can be answered only by you.`} />
      )}
      <Cards review={review} />
      {withheld > 0 && <Notice icon={ShieldCheckIcon} message={engine.withheldNote(withheld)} />}
    </Stack>
  );
}

function AcceptAll({ review: { application, changes, setDecisions } }: { review: ReviewHandle }) {
  const { decisions } = application;
  const all = useEngine().acceptAll(changes, decisions);
  const acceptable = Object.keys(all).filter((id) => !decisions[id]);
  const [sweptIds, setSweptIds] = useState<Set<string>>();

  function accept() {
    setSweptIds(new Set(acceptable));
    void setDecisions(all);
  }
  // Keeps whatever the user has rejected or reworded since.
  function undo() {
    const kept = Object.entries(decisions).filter(
      ([id, { accepted, text }]) => !sweptIds?.has(id) || !accepted || text,
    );
    setSweptIds(undefined);
    void setDecisions(Object.fromEntries(kept));
  }

  if (acceptable.length > 0) return <Button label="Accept All" icon={CheckCheckIcon} onPress={accept} />;
  return sweptIds && <Button label="Undo Accept All" icon={Undo2Icon} onPress={undo} />;
}

function Cards({ review }: { review: ReviewHandle }) {
  const { application, readOnly } = review;
  const { resume } = application.snapshot;
  const lines = useMemo(() => new Map(linesOf(resume).map((placed) => [placed.line.id, placed])), [resume]);
  const points = usePoints(review.scored);

  return useGradually(review.changes, CARDS_AT_A_TIME).map((change) => {
    const decision = application.decisions[change.id];
    const wasLeftOut = decision ? !decision.accepted : readOnly;
    return (
      <ChangeCard
        key={change.id}
        change={change}
        lines={lines}
        decision={decision}
        points={wasLeftOut ? 0 : (points.get(change.id) ?? 0)}
        typed={readOnly ? undefined : review.typing?.[change.id]}
        actions={readOnly ? undefined : review.actions}
      />
    );
  });
}
