import { counted, sumOf } from '@honest-resume/core/lists';
import { withoutProgress } from '@honest-resume/core/steps';
import type { Change } from '@honest-resume/core/tailoring';
import { useCallback, useMemo, useState } from 'react';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { ArrowDownIcon, CheckCheckIcon, ShieldCheckIcon, Undo2Icon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { ScrollHere } from '@/ui/pane';
import { Section } from '@/ui/section';
import { Heading, Text } from '@/ui/text';
import { useGradually } from '@/ui/use-gradually';
import { useSteps } from '@/ui/use-steps';
import { acceptableIn, changesIn, isDecided, isQuestion, type Card } from './cards';
import { ChangeCard } from './change-card';
import { baseOf, editsIn, verdictsOn, wordedLineOf } from './review';
import { pointsOf } from './review-scores';
import type { ReviewHandle } from './use-review';
import { STILL_TRUE } from './wording';

const CARDS_AT_A_TIME = 4;

export function ChangeList({ review }: { review: ReviewHandle }) {
  const engine = useEngine();
  const { application, cards, readOnly, scored } = review;
  const { decisions, tailoring } = application;
  // They follow a decision by a moment, so that no tap waits for them.
  const { result: points } = useSteps(
    useCallback(() => withoutProgress(pointsOf(engine, scored)), [engine, scored]),
  );
  const [jumps, setJumps] = useState(0);
  const questions = cards.filter(isQuestion);
  const others = cards.filter((card) => !isQuestion(card));
  const unanswered = questions.filter((card) => !isDecided(card, decisions)).length;

  return (
    <>
      <Stack>
        <Row wrap spread>
          <Heading>{cards.length > 0 ? counted(cards.length, 'change') : 'No changes'}</Heading>
          {!readOnly && <AcceptAll review={review} />}
        </Row>
        {cards.length === 0 && (
          <Text tone="muted">
            We found nothing in your lines to improve for this posting without adding to them.
          </Text>
        )}
        {!readOnly && unanswered > 0 && unanswered === review.undecided && (
          <Notice message={`${counted(unanswered, 'question')} below can be answered only by you.`}>
            <Button
              kind="quiet"
              label="Take me there"
              icon={ArrowDownIcon}
              onPress={() => setJumps(jumps + 1)}
            />
          </Notice>
        )}
        <Cards review={review} cards={others} points={points} />
        {tailoring.withheld.length > 0 && (
          <Notice icon={ShieldCheckIcon} message={engine.withheldNote(tailoring.withheld.length)} />
        )}
      </Stack>
      {questions.length > 0 && (
        <Section
          landmark
          title={STILL_TRUE}
          hint="These use new words, which are marked. Only you know whether they hold, so Accept All skips them."
        >
          {jumps > 0 && <ScrollHere key={jumps} />}
          <Cards review={review} cards={questions} points={points} />
        </Section>
      )}
    </>
  );
}

function AcceptAll({ review: { application, cards, actions } }: { review: ReviewHandle }) {
  const { decisions } = application;
  const acceptable = acceptableIn(cards, decisions);
  const [swept, setSwept] = useState<Change[]>();

  function accept() {
    setSwept(acceptable);
    actions.decide(verdictsOn(acceptable, { accepted: true }));
  }
  // Keeps whatever the user has rejected or reworded since.
  function undo(changes: Change[]) {
    const untouched = changes.filter(({ id }) => decisions[id]?.accepted && !decisions[id].text);
    setSwept(undefined);
    actions.decide(verdictsOn(untouched, undefined));
  }

  if (acceptable.length > 0) return <Button label="Accept All" icon={CheckCheckIcon} onPress={accept} />;
  return swept && <Button label="Undo Accept All" icon={Undo2Icon} onPress={() => undo(swept)} />;
}

interface CardsProps {
  review: ReviewHandle;
  cards: Card[];
  points: Map<string, number> | undefined;
}

function Cards({ review, cards, points }: CardsProps) {
  const engine = useEngine();
  const { scored, changes, typing, readOnly } = review;
  const { decisions } = scored;
  // An order is shown among the lines that it was made for: with the splits and cuts that are still on offer.
  const unordered = useMemo(() => {
    const shaping = changes.filter(({ kind }) => kind === 'split' || kind === 'remove');
    const edits = editsIn(engine, { ...scored, decisions: engine.acceptAll(shaping, scored.decisions) });
    return engine.applyEdits(
      baseOf(scored),
      edits.filter(({ kind }) => kind !== 'reorder'),
    );
  }, [engine, scored, changes]);
  const wonBy = ({ id }: Change) => ((decisions[id]?.accepted ?? !readOnly) ? (points?.get(id) ?? 0) : 0);

  return useGradually(cards, CARDS_AT_A_TIME).map((card) => {
    const [change] = card.changes;
    return (
      <ChangeCard
        key={card.id}
        {...{ card, decisions, unordered }}
        points={sumOf(changesIn(card), wonBy)}
        typed={typing.open[change.id]}
        written={
          card.changes.length > 1 ? undefined : typing.written[wordedLineOf(engine, change) ?? change.id]
        }
        actions={readOnly ? undefined : review.actions}
      />
    );
  });
}
