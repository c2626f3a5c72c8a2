import type { Reason } from '@honest-resume/core/contract';
import { headingOf, type PlacedLine } from '@honest-resume/core/resume';
import type { Change } from '@honest-resume/core/tailoring';
import { memo } from 'react';
import { Field } from '@/ui/field';
import { Card, Row } from '@/ui/layout';
import { Tag } from '@/ui/tag';
import { Text } from '@/ui/text';
import { useColors } from '@/ui/theme';
import { ChangeControls, type ChangeControlsProps } from './change-controls';
import { OrderDiff, WordDiff } from './diffs';
import { signed } from './wording';

const REASONS: Record<Reason, string> = {
  keyword: 'Keyword',
  title: 'Title',
  clarity: 'Clarity',
  order: 'Order',
  cut: 'Cut',
  summary: 'Summary',
};

interface ChangeCardProps extends ChangeControlsProps {
  points: number;
  /** Of the resume as it was tailored, by id and in its order. */
  lines: Map<string, PlacedLine>;
}

function placeOf(change: Change, lines: Map<string, PlacedLine>): string {
  if (change.kind === 'seeking') return 'Headline';
  if (change.kind === 'summary') return 'Summary';
  const [lineId = ''] = change.kind === 'reorder' ? change.lineIds : [change.lineId];
  const placed = lines.get(lineId);
  return placed ? placed.entry?.title || headingOf(placed.section) : 'Headline';
}

export const ChangeCard = memo(function ChangeCard({ points, lines, ...controls }: ChangeCardProps) {
  const { change, decision, typed, actions } = controls;
  const colors = useColors();
  const place = placeOf(change, lines);

  return (
    <Card
      lazy
      role="group"
      aria-label={`${REASONS[change.reason]} change in ${place}`}
      style={decision?.accepted && { borderColor: colors.accent }}
    >
      <Row wrap>
        <Tag label={REASONS[change.reason]} />
        <Text variant="small" tone="muted" style={placeStyle}>
          {place}
        </Text>
        {points !== 0 && (
          <Text variant="label" tone={points > 0 ? 'accent' : 'attention'}>
            {signed(points)}
          </Text>
        )}
      </Row>
      {change.kind === 'reorder' ? (
        <OrderDiff lines={lines} lineIds={change.lineIds} />
      ) : (
        <WordDiff before={change.before} after={typed ?? decision?.text ?? change.after} />
      )}
      {typed === undefined ? (
        <>
          <Text variant="small" tone="muted">
            {change.explanation}
          </Text>
          {!!change.question && (
            <Text variant="strong" tone={decision ? 'muted' : 'attention'}>
              {change.question}
            </Text>
          )}
        </>
      ) : (
        <Field
          label="Your wording"
          multiline
          autoFocus
          value={typed}
          onChangeText={(text) => actions?.type(change, text)}
        />
      )}
      <Row wrap>
        <ChangeControls {...controls} />
      </Row>
    </Card>
  );
});

// A long title wraps in its own column, so that the points do not fall to another row when they appear.
const placeStyle = { flexGrow: 1, flexBasis: 80 };
