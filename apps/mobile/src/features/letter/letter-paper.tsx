import type { Letter } from '@honest-resume/core/tailoring';
import { useDraft } from '@/storage/use-draft';
import { Field } from '@/ui/field';
import { Card, Row } from '@/ui/layout';
import { withParagraph } from './edits';
import { Paragraph } from './paragraph';

interface LetterPaperProps {
  applicationId: string;
  letter: Letter;
  onChange: (change: (letter: Letter) => Letter) => void;
}

/** The letter, to be read and edited in place. */
export function LetterPaper({ applicationId, letter, onChange }: LetterPaperProps) {
  const [unused, setUnused] = useDraft<Record<string, string | undefined>>('letter-undone', applicationId);
  const edit = (change: (old: Letter) => Letter) => onChange((old) => ({ ...change(old), isEdited: true }));
  const field = (part: 'greeting' | 'closing' | 'signature') => ({
    value: letter[part],
    onChangeText: (text: string) => edit((old) => ({ ...old, [part]: text })),
  });
  return (
    <Card role="region" aria-label="Letter">
      <Field label="Greeting" {...field('greeting')} />
      {letter.paragraphs.map((paragraph, at) => {
        const { id } = paragraph;
        const word = (text: string | undefined) => edit((old) => withParagraph(old, id, { text }));
        return (
          <Paragraph
            key={id}
            paragraph={paragraph}
            place={at + 1}
            unused={unused?.[id]}
            onWord={word}
            onUndo={() => {
              void setUnused((old) => ({ ...old, [id]: paragraph.text?.trim() }));
              word(undefined);
            }}
            onAnswer={(accepted) => onChange((old) => withParagraph(old, id, { accepted }))}
          />
        );
      })}
      <Row wrap align="flex-start">
        <Field grow label="Closing" {...field('closing')} />
        <Field grow label="Your name" {...field('signature')} />
      </Row>
    </Card>
  );
}
