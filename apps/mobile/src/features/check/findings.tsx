import type { CheckedLine } from '@honest-resume/core/honesty';
import { counted } from '@honest-resume/core/lists';
import { memo } from 'react';
import { View } from 'react-native';
import { useEngine } from '@/on-demand';
import { Highlighted } from '@/ui/highlighted';
import { ShieldCheckIcon } from '@/ui/icons';
import { Card, Stack } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { ScrollHere } from '@/ui/pane';
import { Quote } from '@/ui/quote';
import { Heading, Text } from '@/ui/text';
import { useGradually } from '@/ui/use-gradually';

const CARDS_AT_A_TIME = 10;

const Finding = memo(function Finding({ line: { before, after, verdict } }: { line: CheckedLine }) {
  const remarks = useEngine().remarksOn(verdict, after);
  const spans =
    verdict.kind === 'madeUp' ? verdict.findings : verdict.kind === 'reworded' ? verdict.added : [];
  return (
    <Card gap="sm">
      <Highlighted text={after} spans={spans} />
      {remarks.map((remark) => (
        <Text
          key={remark}
          variant={verdict.kind === 'madeUp' ? 'label' : 'small'}
          tone={verdict.kind === 'madeUp' ? 'attention' : 'muted'}
        >
          {remark}
        </Text>
      ))}
      {before !== null && <Quote>{`You wrote: ${before}`}</Quote>}
    </Card>
  );
});

function Group({ title, advice, lines }: { title: string; advice: string; lines: CheckedLine[] }) {
  const drawn = useGradually(lines, CARDS_AT_A_TIME);
  if (!lines.length) return null;
  return (
    <Stack>
      <Stack gap="xs">
        <Heading>{`${title}: ${counted(lines.length, 'line')}`}</Heading>
        <Text tone="muted">{advice}</Text>
      </Stack>
      {drawn.map((line, index) => (
        <Finding key={index} line={line} />
      ))}
    </Stack>
  );
}

export function Findings({ lines }: { lines: CheckedLine[] }) {
  const madeUp = lines.filter(({ verdict }) => verdict.kind === 'madeUp');
  const reworded = lines.filter(({ verdict }) => verdict.kind === 'reworded');
  return (
    <Stack role="region" aria-label="Findings" gap="lg">
      <ScrollHere />
      <View aria-live="polite">
        {madeUp.length > 0 ? (
          <Group
            title="Made up"
            advice="Your resume does not say these. Take them out, unless they are true."
            lines={madeUp}
          />
        ) : reworded.length > 0 ? (
          <Notice
            title="We found nothing made up"
            message="New words can still claim too much, so read the lines below."
          />
        ) : (
          <Notice
            tone="accent"
            icon={ShieldCheckIcon}
            title="Nothing made up"
            message="Every line of the rewrite says only what your resume says."
          />
        )}
      </View>
      <Group title="Reworded" advice="Is each one still true? Only you can tell." lines={reworded} />
    </Stack>
  );
}
