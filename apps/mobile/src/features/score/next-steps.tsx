import type { NextStep } from '@honest-resume/core/scoring';
import { Card } from '@/ui/layout';
import { Section } from '@/ui/section';
import { PointsRow, type OpenPlace } from './points-row';

export function NextSteps({ steps, onOpen }: { steps: NextStep[]; onOpen: OpenPlace }) {
  if (steps.length === 0) return null;
  return (
    <Section landmark title="What would win the most">
      <Card>
        {steps.map((step, index) => (
          <PointsRow
            key={index}
            points={step.points}
            upTo={step.upTo}
            message={step.message}
            onPress={(comeBack) => onOpen(step, comeBack)}
          />
        ))}
      </Card>
    </Section>
  );
}
