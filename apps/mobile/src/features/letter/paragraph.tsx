import type { LetterParagraph, SourcedSentence } from '@honest-resume/core/tailoring';
import { Fragment, useState } from 'react';
import { Text as Span } from 'react-native';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { CheckIcon, PencilIcon, SearchIcon, Undo2Icon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Text } from '@/ui/text';
import { useColors } from '@/ui/theme';
import { UnusedWording } from '../review/wording-field';
import { isAsked } from './edits';
import { StillTrue } from './still-true';

interface ParagraphProps {
  paragraph: LetterParagraph;
  /** Counted from 1. */
  place: number;
  /** What the user wrote here and then undid. */
  unused: string | undefined;
  /** Undefined goes back to our wording. */
  onWord: (text: string | undefined) => void;
  onUndo: () => void;
  onAnswer: (isTrue: boolean | undefined) => void;
}

type Opened = number | 'all' | undefined;

function Sources({ sentence: { text, sources }, named }: { sentence: SourcedSentence; named: boolean }) {
  return (
    <Stack gap="xs">
      <Text variant="label">{named ? text : 'Where this comes from'}</Text>
      {sources.map((source, at) => (
        <Quote key={at}>{source}</Quote>
      ))}
      {sources.length === 0 && (
        <Text variant="small" tone="muted">
          This says nothing about you, so it needs no source.
        </Text>
      )}
    </Stack>
  );
}

interface SentencesProps {
  sentences: SourcedSentence[];
  opened: Opened;
  onOpen: (at: Opened) => void;
}

/** Running text, in which a tap on a sentence opens its sources. */
function Sentences({ sentences, opened, onOpen }: SentencesProps) {
  const marked = { backgroundColor: useColors().accentWash };
  const shown = sentences.filter(({ sources }, at) =>
    opened === 'all' ? sources.length > 0 : opened === at,
  );
  return (
    <Stack gap="sm">
      <Text>
        {sentences.map(({ text }, at) => (
          <Fragment key={at}>
            {at > 0 && ' '}
            <Span style={opened === at && marked} onPress={() => onOpen(opened === at ? undefined : at)}>
              {text}
            </Span>
          </Fragment>
        ))}
      </Text>
      {shown.map((sentence, at) => (
        <Sources key={at} sentence={sentence} named={opened === 'all'} />
      ))}
    </Stack>
  );
}

export function Paragraph({ paragraph, place, unused, onWord, onUndo, onAnswer }: ParagraphProps) {
  const { paragraphText } = useEngine();
  const [isEditing, setEditing] = useState(false);
  const [opened, setOpened] = useState<Opened>();
  const { reworded, accepted, text } = paragraph;
  const sentences = (accepted && reworded ? reworded : paragraph).sentences;
  const ours = paragraphText({ ...paragraph, text: undefined });

  if (isEditing)
    return (
      <Stack gap="xs">
        <Field
          label={`Paragraph ${place}`}
          hint="Saved as you type. Clear it to leave it out."
          multiline
          autoFocus
          value={text ?? ours}
          onChangeText={(typed) => onWord(typed === ours ? undefined : typed)}
        />
        <Button label="Done" icon={CheckIcon} onPress={() => setEditing(false)} />
      </Stack>
    );
  return (
    <Stack gap="none">
      {text === undefined ? (
        <Sentences sentences={sentences} opened={opened} onOpen={setOpened} />
      ) : (
        <Text tone={text.trim() ? 'ink' : 'muted'}>{text.trim() || 'You left this paragraph out.'}</Text>
      )}
      <Row wrap gap="md">
        <Button
          kind="quiet"
          label="Edit"
          aria-label={`Edit paragraph ${place}`}
          icon={PencilIcon}
          onPress={() => setEditing(true)}
        />
        {text !== undefined && <Button kind="quiet" label="Undo my edit" icon={Undo2Icon} onPress={onUndo} />}
        {text === undefined && sentences.some(({ sources }) => sources.length > 0) && (
          <Button
            kind="quiet"
            label="Sources"
            aria-label={`Sources of paragraph ${place}`}
            aria-expanded={opened === 'all'}
            icon={SearchIcon}
            onPress={() => setOpened(opened === 'all' ? undefined : 'all')}
          />
        )}
        {text === undefined && accepted !== undefined && (
          <Button
            kind="quiet"
            label={accepted ? 'Undo yes' : 'Undo no'}
            icon={Undo2Icon}
            onPress={() => onAnswer(undefined)}
          />
        )}
      </Row>
      {text === undefined && !!unused && <UnusedWording text={unused} onUse={onWord} />}
      {reworded && isAsked(paragraph) && <StillTrue before={ours} reworded={reworded} onAnswer={onAnswer} />}
    </Stack>
  );
}
