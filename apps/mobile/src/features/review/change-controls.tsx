import type { Decisions } from '@honest-resume/core/tailoring';
import { Button } from '@/ui/button';
import { CheckIcon, PencilIcon, Undo2Icon, XIcon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Tag } from '@/ui/tag';
import { changesIn, isDecided, isQuestion, type Card } from './cards';
import { verdictsOn } from './review';
import type { ChangeActions } from './use-review';

export interface CardProps {
  card: Card;
  decisions: Decisions;
  /** Unset once the application is saved. */
  actions: ChangeActions | undefined;
}

function Verdict({ card, decisions }: Omit<CardProps, 'actions'>) {
  const { changes } = card;
  const taken = changes.filter(({ id }) => decisions[id]?.accepted).length;
  const decision = decisions[changes[0].id];
  if (taken === 0)
    return (
      <Tag icon={XIcon} label={!decision ? 'Not used' : isQuestion(card) ? 'You said no' : 'Rejected'} />
    );
  const how =
    taken < changes.length ? ` ${taken} of ${changes.length}` : decision?.text ? ', in your words' : '';
  return <Tag tone="accent" icon={CheckIcon} label={`Accepted${how}`} />;
}

export function ChangeControls({ card, decisions, actions }: CardProps) {
  const verdict = <Verdict card={card} decisions={decisions} />;
  if (!actions) return verdict;
  const { changes, fallback } = card;
  const [change] = changes;
  const decision = decisions[change.id];
  const open = changes.filter(({ id }) => !decisions[id]);

  const edit = ['reword', 'summary', 'seeking'].includes(change.kind) && (
    <Button
      kind="quiet"
      label="Edit"
      icon={PencilIcon}
      onPress={() => actions.type(change.id, decision?.text ?? change.after)}
    />
  );
  if (isDecided(card, decisions)) {
    const isTaken = changes.some(({ id }) => decisions[id]?.accepted);
    // Undo takes the key of the button that was pressed, so the keyboard's focus stays put.
    return (
      <>
        <Row key="verdict" style={{ flexGrow: 1, flexShrink: 1 }}>
          {verdict}
        </Row>
        <Button
          key={isTaken ? 'accept' : 'reject'}
          kind="quiet"
          label="Undo"
          icon={Undo2Icon}
          onPress={() => actions.undo(isTaken ? changes : changesIn(card))}
        />
        {isTaken && edit}
      </>
    );
  }
  const afterNo = fallback && !decisions[fallback.id] ? [fallback] : [];
  return (
    <>
      <Button
        key="accept"
        grow
        label={isQuestion(card) ? 'Yes' : 'Accept'}
        icon={CheckIcon}
        onPress={() => actions.decide(verdictsOn(open, { accepted: true }))}
      />
      <Button
        key="reject"
        grow
        label={isQuestion(card) ? 'No' : 'Reject'}
        icon={XIcon}
        onPress={() =>
          actions.decide({
            ...verdictsOn(open, { accepted: false }),
            ...verdictsOn(afterNo, { accepted: true }),
          })
        }
      />
      {edit}
    </>
  );
}
