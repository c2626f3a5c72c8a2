import type { Resume } from '@honest-resume/core/resume';
import type { Change } from '@honest-resume/core/tailoring';
import { Button } from '@/ui/button';
import { Row, Stack } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Quote } from '@/ui/quote';
import { Labeled } from '@/ui/section';
import { Text } from '@/ui/text';
import type { CardProps } from './change-controls';
import { OrderDiff, Replaced, SplitDiff, WordDiff } from './diffs';
import { LineChoices } from './line-choices';
import { SummarySentences } from './summary-sentences';
import { STILL_TRUE } from './wording';

export interface ChangeBodyProps extends CardProps {
  /** The resume as it now reads, in its old order. */
  unordered: Resume;
}

const Explanation = ({ children }: { children: string }) => (
  <Text variant="small" tone="muted">
    {children}
  </Text>
);

/** What a card's changes would do, and why. */
export function ChangeBody({ unordered, ...props }: ChangeBodyProps) {
  const [change] = props.card.changes;
  const own = props.decisions[change.id]?.text;
  if (change.kind === 'remove' || change.kind === 'addSkill') return <LineChoices {...props} />;
  if (change.question && !own) return <Question {...props} />;
  if (change.kind === 'summary')
    return (
      <>
        <Replaced text={change.before} />
        {own ? (
          <Labeled label="Your summary">
            <Text>{own}</Text>
          </Labeled>
        ) : (
          <>
            <SummarySentences label="New summary" sentences={change.sentences ?? []} />
            <Explanation>Tap a sentence to see where it comes from.</Explanation>
          </>
        )}
      </>
    );
  return (
    <>
      {change.kind === 'reorder' ? (
        <OrderDiff resume={unordered} change={change} />
      ) : change.kind === 'split' ? (
        <SplitDiff before={change.before} parts={change.parts} />
      ) : (
        <WordDiff before={change.before} after={own ?? change.after} />
      )}
      {!own && <Explanation>{change.explanation}</Explanation>}
    </>
  );
}

/** A wording that only the user can vouch for. */
function Question(props: CardProps) {
  const { card, decisions } = props;
  const [{ id, before, after, question, dropped = [], sentences }] = card.changes;
  const { fallback } = card;
  const decision = decisions[id];
  return (
    <>
      {sentences ? (
        <>
          <Replaced text={before} />
          <SummarySentences label="New summary" sentences={sentences} against={fallback?.after} />
        </>
      ) : (
        <WordDiff before={before} after={after} />
      )}
      {dropped.length > 0 && !decision && (
        <Notice message={`No longer says ${dropped.map((phrase) => `“${phrase}”`).join(', ')}.`} />
      )}
      {question !== STILL_TRUE && (
        <Text variant="strong" tone={decision ? 'muted' : 'attention'}>
          {question}
        </Text>
      )}
      {fallback && !decision?.accepted && <Fallback {...props} fallback={fallback} />}
    </>
  );
}

function Fallback({ card, decisions, actions, fallback }: CardProps & { fallback: Change }) {
  const isAnswered = !!decisions[card.changes[0].id];
  const isUsed = decisions[fallback.id]?.accepted;
  const isDeclined = isUsed === false;
  if (!actions && !isUsed) return null;
  const label = isDeclined
    ? 'Not used either'
    : !isUsed
      ? 'If not, we use'
      : isAnswered || !actions
        ? 'Used instead'
        : 'Used until you answer';
  return (
    <Stack gap="none">
      {fallback.sentences && isUsed ? (
        <SummarySentences label={label} sentences={fallback.sentences} />
      ) : (
        <Labeled label={label} gap="xs">
          <Quote>{fallback.after}</Quote>
        </Labeled>
      )}
      {actions && isAnswered && (
        <Row>
          <Button
            kind="quiet"
            label={isUsed ? 'Keep my original' : 'Use it'}
            onPress={() => actions.decide({ [fallback.id]: { accepted: !isUsed } })}
          />
        </Row>
      )}
    </Stack>
  );
}
