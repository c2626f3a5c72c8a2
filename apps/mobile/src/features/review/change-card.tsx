import type { Reason } from '@honest-resume/core/contract';
import { memo } from 'react';
import { Card, Row } from '@/ui/layout';
import { Tag } from '@/ui/tag';
import { Text } from '@/ui/text';
import { useColors } from '@/ui/theme';
import { isDecided, isUsed } from './cards';
import { ChangeBody, type ChangeBodyProps } from './change-body';
import { ChangeControls } from './change-controls';
import { Replaced } from './diffs';
import { signed } from './wording';
import { UnusedWording, WordingField } from './wording-field';

const REASONS: Record<Reason, string> = {
  keyword: 'Keyword',
  title: 'Title',
  clarity: 'Clarity',
  order: 'Order',
  cut: 'Cut',
  summary: 'Summary',
};

interface ChangeCardProps extends ChangeBodyProps {
  points: number;
  /** Set while the user words the line themselves. */
  typed: string | undefined;
  /** The last wording that the user gave the line. */
  written: string | undefined;
}

export const ChangeCard = memo(function ChangeCard({
  points,
  typed,
  written,
  unordered,
  ...props
}: ChangeCardProps) {
  const { card, decisions, actions } = props;
  const [change] = card.changes;
  const reason = REASONS[change.reason];
  const colors = useColors();

  return (
    <Card
      lazy
      role="group"
      aria-label={`${reason} change in ${card.place}`}
      style={isUsed(card, decisions) && isDecided(card, decisions) && { borderColor: colors.accent }}
    >
      <Row wrap>
        <Tag label={reason} />
        <Text variant="small" tone="muted" numberOfLines={2} style={placeStyle}>
          {card.place !== reason && card.place}
        </Text>
        {points !== 0 && (
          <Text variant="label" tone={points > 0 ? 'accent' : 'attention'}>
            {signed(points)}
          </Text>
        )}
      </Row>
      {actions && typed !== undefined ? (
        <>
          <Replaced text={change.before} />
          <WordingField
            typed={typed}
            onType={(text) => actions.type(change.id, text)}
            onUse={(text) => actions.acceptTyped(change, text)}
          />
        </>
      ) : (
        <>
          <ChangeBody {...props} unordered={unordered} />
          {actions && written && !decisions[change.id]?.text && written !== change.after && (
            <UnusedWording text={written} onUse={(text) => actions.acceptTyped(change, text)} />
          )}
          <Row wrap>
            <ChangeControls {...props} />
          </Row>
        </>
      )}
    </Card>
  );
});

// A long title wraps in its own column, so that the points do not fall to another row when they appear.
const placeStyle = { flexGrow: 1, flexBasis: 80 };
