import { sumOf } from '@honest-resume/core/lists';
import { Card, Row, Rule, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { ScoreRing } from '@/ui/score-ring';
import { Tag } from '@/ui/tag';
import { Heading, Text } from '@/ui/text';

const LOSSES = [
  {
    points: 7,
    message: 'The posting says “phlebotomy”. You say it differently.',
    quote: 'Drew blood for morning labs',
  },
  { points: 4, message: 'Two columns can be read out of order by screening software.' },
  {
    points: 3,
    message: 'This bullet has no figure. How many nurses did you train?',
    quote: 'Trained new nurses on the night shift',
  },
];
const LOST = sumOf(LOSSES, ({ points }) => points);

/** What a score looks like, for someone who has not yet brought a resume. */
export function Specimen() {
  return (
    <Card role="region" aria-label="An example" gap="lg">
      <Row gap="lg" wrap>
        <ScoreRing label="Example score" score={100 - LOST} size={104} />
        <Stack gap="xs" grow style={{ alignItems: 'flex-start' }}>
          <Tag label="An example" />
          <Heading>{LOST} points lost, each with its reason</Heading>
        </Stack>
      </Row>
      {LOSSES.map(({ points, message, quote }) => (
        <Stack key={message} gap="lg">
          <Rule />
          <Row gap="lg" align="flex-start">
            <Text variant="subtitle" tone="attention" style={{ flexShrink: 0 }}>
              −{points}
            </Text>
            <Stack gap="xs" grow>
              <Text>{message}</Text>
              {quote && <Quote>{quote}</Quote>}
            </Stack>
          </Row>
        </Stack>
      ))}
    </Card>
  );
}
