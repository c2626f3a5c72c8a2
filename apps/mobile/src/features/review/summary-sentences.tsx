import type { SourcedSentence } from '@honest-resume/core/tailoring';
import { useState } from 'react';
import { Icon } from '@/ui/icon';
import { ChevronDownIcon, ChevronUpIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Labeled } from '@/ui/section';
import { Tappable } from '@/ui/tappable';
import { Text } from '@/ui/text';
import { NewWords } from './diffs';

interface SummarySentencesProps {
  label: string;
  sentences: SourcedSentence[];
  /** Marks the words that this text does not have. */
  against?: string;
}

/** A summary whose every sentence opens the user's own words that it rests on. */
export function SummarySentences({ label, sentences, against }: SummarySentencesProps) {
  const [opened, setOpened] = useState<number>();
  return (
    <Labeled label={label} gap="xs">
      {sentences.map(({ text, sources }, at) => (
        <Stack key={at} gap="xs">
          <Tappable aria-expanded={opened === at} onPress={() => setOpened(opened === at ? undefined : at)}>
            <Row>
              <Stack grow>
                <Text>{against ? <NewWords before={against} after={text} /> : text}</Text>
              </Stack>
              <Icon shape={opened === at ? ChevronUpIcon : ChevronDownIcon} tone="accent" size={18} />
            </Row>
          </Tappable>
          {opened === at && sources.map((source, place) => <Quote key={place}>{source}</Quote>)}
        </Stack>
      ))}
    </Labeled>
  );
}
