import { HEADLINE_ID, headingOf, linesOf } from '@honest-resume/core/resume';
import { createContext, Fragment, use, useCallback, useDeferredValue, useMemo, useState } from 'react';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/choice';
import { Card, Row, Rule, Stack } from '@/ui/layout';
import { ScrollHere } from '@/ui/pane';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { ResumePaper } from '../resume/resume-paper';
import { CONTACT_ID, type Selection } from '../resume/spot';
import { LineTools, MoveButtons } from './line-tools';
import { bringBack, leftOutOf } from './own-edits';
import type { ReviewHandle } from './use-review';

/** The tools read the review from here, so that a keystroke or a decision does not draw the whole sheet again. */
const ReviewContext = createContext<ReviewHandle | undefined>(undefined);
const UNMARKED = {
  isUnmarked: true,
  pointsLost: new Map<string, number>(),
  withoutFigure: new Set<string>(),
};

interface TailoredCopyProps {
  review: ReviewHandle;
  /** How often the user has asked to be taken here. */
  jumps: number;
}

/** The resume as it will be sent. Until it is saved, any line can be changed for this application alone. */
export function TailoredCopy({ review, jumps }: TailoredCopyProps) {
  // The largest part of the screen, so a tap does not wait for it.
  const resume = useDeferredValue(review.resume);
  const [selectedId, select] = useState<string>();
  const onSelect = useCallback((id: string) => select((old) => (old === id ? undefined : id)), []);
  const selection = useMemo(
    (): Selection => ({
      ...UNMARKED,
      selectedId,
      visit: 0,
      onSelect,
      note: selectedId && <Tools id={selectedId} onSelect={select} />,
    }),
    [selectedId, onSelect],
  );
  const { readOnly } = review;
  return (
    <>
      <Section
        title="Your tailored resume"
        hint={readOnly ? undefined : 'Tap a line to edit, hide or move it, for this application alone.'}
      >
        {jumps > 0 && <ScrollHere key={jumps} />}
        <ReviewContext value={review}>
          <ResumePaper resume={resume} selection={readOnly ? undefined : selection} />
        </ReviewContext>
      </Section>
      {!readOnly && <LeftOut review={review} />}
    </>
  );
}

function Tools({ id, onSelect }: { id: string; onSelect: (id: string) => void }) {
  const review = use(ReviewContext);
  if (!review) return null;
  const { resume } = review;
  const line =
    id === HEADLINE_ID
      ? { id, text: resume.headline }
      : linesOf(resume).find((placed) => placed.line.id === id)?.line;
  const group = resume.sections
    .flatMap(({ skillGroups }) => skillGroups)
    .find((one) => one.id === id || one.skills.some((skill) => skill.id === id));

  if (line)
    return (
      <Stack gap="sm">
        {group && <Text variant="strong">{line.text}</Text>}
        <LineTools review={review} line={line} />
      </Stack>
    );
  if (group)
    return (
      <Choice
        label="The skill to change"
        options={Object.fromEntries(group.skills.map((skill) => [skill.id, skill.text]))}
        value={undefined}
        onChange={onSelect}
      />
    );
  if (resume.sections.some((section) => section.id === id))
    return (
      <Row>
        <Text variant="small">Move this section</Text>
        <MoveButtons review={review} id={id} />
      </Row>
    );
  const isFact =
    id === CONTACT_ID || resume.sections.some(({ entries }) => entries.some((one) => one.id === id));
  return (
    isFact && (
      <Text variant="small">
        Names, titles and dates are facts, so they stay as your main resume had them.
      </Text>
    )
  );
}

function LeftOut({ review }: { review: ReviewHandle }) {
  const engine = useEngine();
  const { scored } = review;
  const lines = useMemo(() => leftOutOf(engine, scored), [engine, scored]);
  if (lines.length === 0) return null;
  return (
    <Section landmark title="Left out" hint="Your main resume keeps its lines.">
      <Card gap="sm">
        {lines.map(({ line: { id, text }, entry, section }, at) => (
          <Fragment key={id}>
            {at > 0 && <Rule />}
            <Row wrap>
              <Stack gap="none" grow style={{ minWidth: 130 }}>
                <Text variant="small">{text}</Text>
                <Text variant="small" tone="muted">
                  {entry?.title || headingOf(section)}
                </Text>
              </Stack>
              <Button
                kind="quiet"
                label="Bring back"
                aria-label={`Bring back: ${text}`}
                onPress={() => review.revise((old) => bringBack(engine, old, id))}
              />
            </Row>
          </Fragment>
        ))}
      </Card>
    </Section>
  );
}
