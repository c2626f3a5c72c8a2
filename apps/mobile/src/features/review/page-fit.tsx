import { counted } from '@honest-resume/core/lists';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { ScissorsIcon, Undo2Icon } from '@/ui/icons';
import { Card, Row } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Quote } from '@/ui/quote';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { useJob } from '@/ui/use-job';
import { countPages, useExportChoices } from '../resume/page-setup';
import { baseOf, openCutsOf, verdictsOn } from './review';
import type { ReviewHandle } from './use-review';

const GOALS = [
  { pages: 1, name: 'one page' },
  { pages: 2, name: 'two pages' },
];

/** Fits the resume to fewer pages by leaving out its weakest lines, and never by small type. */
export function PageFit({ review, pages }: { review: ReviewHandle; pages: number | undefined }) {
  const engine = useEngine();
  const [setup] = useExportChoices();
  const { scored, changes, actions } = review;
  const { decisions } = scored;
  const fit = useJob({
    work: (goal: (typeof GOALS)[number]) =>
      engine
        .cutsToFit(
          { resume: baseOf(scored), changes, decisions, cuts: openCutsOf(engine, scored), pages: goal.pages },
          (resume) => countPages(resume, setup),
        )
        .then((cuts) => ({ cuts })),
    onResult: ({ cuts = [] }) => actions.decide(verdictsOn(cuts, { accepted: true })),
  });
  const made = fit.result?.cuts?.filter(({ id }) => decisions[id]?.accepted) ?? [];
  const goals = GOALS.filter((goal) => pages && goal.pages < pages);
  if (!pages || (goals.length === 0 && made.length === 0)) return null;

  return (
    <Section
      landmark
      title="Length"
      hint={`It takes ${counted(pages, 'page')}. Fitting leaves out the weakest lines first, and never shrinks the type.`}
    >
      {goals.length > 0 && (
        <Row wrap>
          {goals.map((goal) => (
            <Button
              key={goal.pages}
              grow
              icon={ScissorsIcon}
              label={`Fit to ${goal.name}`}
              busy={fit.isPending && fit.input === goal}
              onPress={() => fit.start(goal)}
            />
          ))}
        </Row>
      )}
      <ErrorNotice error={fit.error} />
      {fit.result && !fit.result.cuts && fit.input && goals.includes(fit.input) && (
        <Notice
          tone="attention"
          title={`It will not fit on ${fit.input.name}`}
          message="Even without every line that can be spared, it runs over, so nothing was cut. You can hide more lines yourself, in your tailored resume."
        />
      )}
      {made.length > 0 && (
        <Card gap="sm">
          <Row wrap spread>
            <Text variant="strong" aria-live="polite">
              Left out {counted(made.length, 'line')}
            </Text>
            <Button
              kind="quiet"
              label="Undo"
              aria-label="Undo these cuts"
              icon={Undo2Icon}
              onPress={() => actions.undo(made)}
            />
          </Row>
          {made.map(({ id, before }) => (
            <Quote key={id}>{before}</Quote>
          ))}
        </Card>
      )}
    </Section>
  );
}
