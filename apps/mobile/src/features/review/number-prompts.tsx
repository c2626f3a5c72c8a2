import type { NumberPrompt } from '@honest-resume/core/scoring';
import { useEngine } from '@/on-demand';
import { Card } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { showToast } from '@/ui/toast';
import { NumberForm } from '../numbers/number-form';
import { textsOf } from './review';
import type { ReviewHandle } from './use-review';

/** Each kept line for which a figure was invented; otherwise just the most promising, so that the review stays short. */
export function NumberPrompts({ review, all }: { review: ReviewHandle; all: NumberPrompt[] }) {
  const engine = useEngine();
  const { application, changes } = review;
  const { decisions, tailoring } = application;
  const changesTo = (lineId: string) =>
    changes.filter((change) => change.kind !== 'reorder' && engine.lineIdsOf(change).includes(lineId));
  /** A figure goes into the wording that the user picks, so an undecided change comes first. */
  const waits = (lineId: string) =>
    changesTo(lineId).some(({ id }) => !decisions[id]) &&
    !changesTo(lineId).some(({ id }) => decisions[id]?.accepted);
  const invented = all.filter(({ lineId }) => tailoring.needsNumberIds.includes(lineId));
  const chosen =
    invented.length > 0
      ? invented
      : all.filter(({ lineId, worthAsking }) => worthAsking && !waits(lineId)).slice(0, 1);
  // Prompts follow a decision by a moment, and one for the wording before it would vanish with what was typed.
  const texts = textsOf(review.resume);
  const prompts = chosen.filter(({ lineId, text }) => texts.get(lineId) === text);
  if (prompts.length === 0) return null;

  return (
    <Section
      title="Needs a number"
      hint="Only you know the real figure, so we never fill one in. Your answer is also saved to your resume."
    >
      {prompts.map((prompt) =>
        waits(prompt.lineId) ? (
          <Card key={prompt.lineId}>
            <Quote>{prompt.text}</Quote>
            <Text variant="strong">{prompt.question}</Text>
            <Text variant="small" tone="muted">
              First accept or reject the change to this line, above.
            </Text>
          </Card>
        ) : (
          <Card key={prompt.lineId + prompt.text}>
            <NumberForm
              resumeId={application.resumeId}
              prompt={prompt}
              onSave={async (text) =>
                (await review.giveFigure({ id: prompt.lineId, text })) && showToast('Saved')
              }
              onDecline={() => review.declineFigure(prompt.lineId)}
            />
          </Card>
        ),
      )}
    </Section>
  );
}
