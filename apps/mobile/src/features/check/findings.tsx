import type { CheckedLine } from '@honest-resume/core/honesty';
import { counted } from '@honest-resume/core/lists';
import { memo } from 'react';
import { View } from 'react-native';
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
  const findings = verdict.kind === 'unsupported' ? verdict.findings : [];
  const remarks =
    verdict.kind === 'question' ? [verdict.question] : [...new Set(findings.map(({ why }) => why))];
  return (
    <Card gap="sm">
      <Highlighted text={after} spans={findings} />
      {remarks.map((remark) => (
        <Text key={remark} variant="label" tone="attention">
          {remark}
        </Text>
      ))}
      <Quote>{before === null ? 'Your resume has no line like this.' : `You wrote: ${before}`}</Quote>
    </Card>
  );
});

export function Findings({ lines }: { lines: CheckedLine[] }) {
  const doubtful = lines.filter(({ verdict }) => verdict.kind !== 'supported');
  const drawn = useGradually(doubtful, CARDS_AT_A_TIME);
  return (
    <Stack role="region" aria-label="Findings">
      <ScrollHere />
      <View aria-live="polite">
        {doubtful.length === 0 ? (
          <Notice
            tone="accent"
            icon={ShieldCheckIcon}
            title="Nothing made up"
            message="Every line of the rewrite says only what your resume says."
          />
        ) : (
          <Heading>{counted(doubtful.length, 'line')} to look at</Heading>
        )}
      </View>
      {drawn.map((line, index) => (
        <Finding key={index} line={line} />
      ))}
    </Stack>
  );
}
