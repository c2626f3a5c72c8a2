import { useMemo } from 'react';
import { useEngine } from '@/on-demand';
import { Card } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { showToast } from '@/ui/toast';
import { NumberForm } from '../numbers/number-form';
import { changeTo } from './review';
import type { ReviewHandle } from './use-review';

/** Each line for which a figure was invented; otherwise just the most promising, so that the review stays short. */
export function NumberPrompts({ review }: { review: ReviewHandle }) {
  const engine = useEngine();
  const { application, resume } = review;
  const all = useMemo(() => engine.numberPrompts(resume), [engine, resume]);
  /** A figure goes into the wording that the user picks, so an undecided change comes first. */
  const waits = (lineId: string) => {
    const change = changeTo(application, lineId);
    return !!change && !application.decisions[change.id];
  };
  const invented = all.filter(({ lineId }) => application.tailoring.needsNumberIds.includes(lineId));
  const prompts = invented.length > 0 ? invented : all.filter(({ lineId }) => !waits(lineId)).slice(0, 1);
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
                (await review.answerLine(prompt.lineId, { text })) && showToast('Saved')
              }
              onDecline={() => review.answerLine(prompt.lineId, { declinedFigure: true })}
            />
          </Card>
        ),
      )}
    </Section>
  );
}
