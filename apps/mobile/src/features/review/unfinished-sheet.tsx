import { counted } from '@honest-resume/core/lists';
import { HEADLINE_ID } from '@honest-resume/core/resume';
import { Button } from '@/ui/button';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { isDecided, isQuestion } from './cards';
import { textsOf } from './review';
import type { ReviewHandle } from './use-review';
import { FINAL } from './wording';
import { UnusedWording } from './wording-field';

export type Finish = 'Save' | 'Export';

/** New words in fields that are still open, each with the way to use it. */
export function halfTypedIn({ typing, cards, resume, scored, actions, word }: ReviewHandle) {
  const fields = [
    ...cards.map(({ changes: [change] }) => ({
      id: change.id,
      now: scored.decisions[change.id]?.text ?? change.after,
      onUse: (text: string) => actions.acceptTyped(change, text),
    })),
    ...[...textsOf(resume), [HEADLINE_ID, resume.headline] as const].map(([id, now]) => ({
      id,
      now,
      onUse: (text: string) => void word(id, text),
    })),
  ];
  return fields.flatMap(({ id, now, onUse }) => {
    const text = typing.open[id];
    return text?.trim() && text !== now ? { id, text, onUse } : [];
  });
}

interface UnfinishedSheetProps {
  review: ReviewHandle;
  how: Finish;
  onConfirm: () => void;
  onClose: () => void;
}

export function UnfinishedSheet({ review, how, onConfirm, onClose }: UnfinishedSheetProps) {
  const halfTyped = halfTypedIn(review);
  const open = review.cards.filter((card) => !isDecided(card, review.scored.decisions));
  const areQuestions = open.every(isQuestion);
  const isFinished = open.length + halfTyped.length === 0;
  const title =
    open.length === 0
      ? isFinished
        ? 'All decided'
        : 'You were still typing'
      : areQuestions
        ? `${counted(open.length, 'question')} not answered`
        : `${counted(open.length, 'change')} not decided`;
  const footer = isFinished ? (
    <Button kind="primary" label={how} onPress={onConfirm} />
  ) : (
    <>
      <Button kind="primary" label="Keep reviewing" onPress={onClose} />
      <Button label={`${how} without them`} onPress={onConfirm} />
    </>
  );
  return (
    <Sheet title={title} onClose={onClose} footer={footer}>
      {halfTyped.map(({ id, ...wording }) => (
        <UnusedWording key={id} {...wording} />
      ))}
      {open.length > 0 && (
        <Text>
          {areQuestions
            ? 'A wording that you have not said yes to is not used.'
            : 'A line you have not decided stays as you wrote it.'}
        </Text>
      )}
      {how === 'Save' && <Text>{FINAL}</Text>}
    </Sheet>
  );
}
