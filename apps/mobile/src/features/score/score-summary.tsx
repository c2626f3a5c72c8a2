import type { Score } from '@honest-resume/core/scoring';
import { useState, type ReactNode } from 'react';
import { useEngine } from '@/on-demand';
import { Bar } from '@/ui/bar';
import { Button } from '@/ui/button';
import { InfoIcon } from '@/ui/icons';
import { Card, Row, Stack } from '@/ui/layout';
import { ScoreRing } from '@/ui/score-ring';
import { Text } from '@/ui/text';
import { MethodSheet } from './method-sheet';

/** The ring and the five bars. Children stand beside the ring. */
export function ScoreSummary({ score, children }: { score: Score; children?: ReactNode }) {
  const { PARTS, PART_NAMES, PART_WEIGHTS } = useEngine();
  const [explaining, setExplaining] = useState(false);
  return (
    <Card>
      <Row gap="lg" wrap>
        <ScoreRing score={score.total} outOf={score.outOf} size={104} />
        <Stack gap="none" style={besideRing}>
          {children}
        </Stack>
      </Row>
      {PARTS.map((part) => (
        <Stack key={part} gap="xs">
          <Row spread wrap>
            <Text variant="label">{PART_NAMES[part]}</Text>
            <Text variant="label">
              {score.unmeasured.includes(part) ? '–' : `${score.parts[part]} of ${PART_WEIGHTS[part]}`}
            </Text>
          </Row>
          <Bar label={PART_NAMES[part]} value={score.parts[part]} max={PART_WEIGHTS[part]} />
          <Text variant="small" tone="muted">
            {score.notes[part]}
          </Text>
        </Stack>
      ))}
      <Button
        kind="quiet"
        icon={InfoIcon}
        label="How this is worked out"
        onPress={() => setExplaining(true)}
      />
      {explaining && <MethodSheet onClose={() => setExplaining(false)} />}
    </Card>
  );
}

const besideRing = { flexGrow: 1, flexShrink: 1, flexBasis: 170, alignItems: 'flex-start' } as const;
