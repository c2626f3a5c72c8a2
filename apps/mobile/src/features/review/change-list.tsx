import type { Decisions } from '@honest-resume/core/tailoring';
import { useState } from 'react';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { countOf } from '@/ui/format';
import { CheckCheckIcon, ShieldCheckIcon, Undo2Icon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Heading, Text } from '@/ui/text';
import { ChangeCard } from './change-card';
import type { ReviewHandle } from './use-review';

export function ChangeList({ review }: { review: ReviewHandle }) {
  const engine = useEngine();
  const { application, changes, readOnly } = review;
  const { decisions, tailoring } = application;
  const [swept, setSwept] = useState<Decisions>();

  const all = engine.acceptAll(changes, decisions);
  const acceptable = Object.entries(all).filter(([id]) => !decisions[id]);
  const questions = changes.filter(({ id, question }) => question && !decisions[id]).length;
  const acceptAll = () => {
    setSwept(Object.fromEntries(acceptable));
    void review.setDecisions(all);
  };
  // Keeps whatever the user has decided or edited since.
  const undoAcceptAll = () => {
    const kept = Object.entries(decisions).filter(
      ([id, { accepted, text }]) => !swept?.[id] || !accepted || text,
    );
    setSwept(undefined);
    void review.setDecisions(Object.fromEntries(kept));
  };

  return (
    <Stack>
      <Row wrap spread>
        <Heading>{changes.length > 0 ? countOf(changes.length, 'change') : 'No changes'}</Heading>
        {!readOnly &&
          (acceptable.length > 0 ? (
            <Button label="Accept All" icon={CheckCheckIcon} onPress={acceptAll} />
          ) : (
            swept && <Button label="Undo Accept All" icon={Undo2Icon} onPress={undoAcceptAll} />
          ))}
      </Row>
      {changes.length === 0 && (
        <Text tone="muted">
          We found nothing in your lines to improve for this posting without adding to them.
        </Text>
      )}
      {!readOnly && questions > 0 && acceptable.length === 0 && (
        <Notice message={`${countOf(questions, 'question')} below can be answered only by you.`} />
      )}
      {changes.map((change) => (
        <ChangeCard key={change.id} change={change} review={review} />
      ))}
      {tailoring.withheld.length > 0 && (
        <Notice icon={ShieldCheckIcon} message={engine.withheldNote(tailoring.withheld.length)} />
      )}
    </Stack>
  );
}
