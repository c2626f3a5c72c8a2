import type { Deduction, Score } from '@honest-resume/core/scoring';
import { Fragment, useState } from 'react';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { ChevronDownIcon } from '@/ui/icons';
import { Card, Row, Rule, Stack } from '@/ui/layout';
import { Heading, Text } from '@/ui/text';
import { PointsRow, type OpenPlace } from './points-row';

const SHOWN_AT_FIRST = 4;
/** A button that hides fewer rows than this saves no room. */
const FEWEST_HIDDEN = 3;

export function PointsLost({ score, onOpen }: { score: Score; onOpen: OpenPlace }) {
  const { PARTS, PART_NAMES, PART_WEIGHTS } = useEngine();
  const parts = PARTS.map((part) => ({ part, lost: PART_WEIGHTS[part] - score.parts[part] }))
    .filter(({ part, lost }) => lost > 0 && !score.unmeasured.includes(part))
    .sort((a, b) => b.lost - a.lost);

  return (
    <Stack role="region" aria-label="Points Lost">
      <Row spread wrap align="baseline">
        <Heading>Points Lost</Heading>
        <Text tone="muted">{parts.length ? `${score.outOf - score.total} in all` : 'None'}</Text>
      </Row>
      {parts.map(({ part, lost }) => (
        <Card key={part}>
          <Row spread wrap>
            <Heading level={3}>{PART_NAMES[part]}</Heading>
            <Text variant="label" tone="muted">
              {lost} lost
            </Text>
          </Row>
          <Deductions
            deductions={score.deductions.filter((deduction) => deduction.part === part)}
            onOpen={onOpen}
          />
        </Card>
      ))}
    </Stack>
  );
}

function Deductions({ deductions, onOpen }: { deductions: Deduction[]; onOpen: OpenPlace }) {
  const [expanded, setExpanded] = useState(false);
  const folded = !expanded && deductions.length >= SHOWN_AT_FIRST + FEWEST_HIDDEN;
  const shown = folded ? deductions.slice(0, SHOWN_AT_FIRST) : deductions;
  return (
    <>
      {shown.map(({ part, points, message, quote, place }, index) => (
        <Fragment key={index}>
          <Rule />
          <PointsRow
            points={-points}
            message={message}
            quote={quote}
            onPress={(comeBack) => onOpen({ part, place }, comeBack)}
          />
        </Fragment>
      ))}
      {folded && (
        <Button
          kind="quiet"
          icon={ChevronDownIcon}
          label={`Show ${deductions.length - shown.length} more`}
          onPress={() => setExpanded(true)}
        />
      )}
    </>
  );
}
