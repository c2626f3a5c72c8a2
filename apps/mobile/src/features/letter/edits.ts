import type { Letter, LetterParagraph } from '@honest-resume/core/tailoring';

export const withParagraph = (letter: Letter, id: string, change: Partial<LetterParagraph>): Letter => ({
  ...letter,
  paragraphs: letter.paragraphs.map((paragraph) =>
    paragraph.id === id ? { ...paragraph, ...change } : paragraph,
  ),
});

export const isAsked = ({ reworded, accepted, text }: LetterParagraph): boolean =>
  !!reworded && accepted === undefined && text === undefined;

/** A new letter with all that the user wrote in the last one. A paragraph that has lost its place goes before the last. */
export function withEditsOf(earlier: Letter, next: Letter): Letter {
  const edited = earlier.paragraphs.filter(({ text }) => text !== undefined);
  const paragraphs = next.paragraphs.map(
    (paragraph) => edited.find(({ id }) => id === paragraph.id) ?? paragraph,
  );
  const placeless = edited.filter((paragraph) => paragraph.text?.trim() && !paragraphs.includes(paragraph));
  const { greeting, closing, signature, isEdited } = earlier;
  return {
    ...next,
    ...{ greeting, closing, signature, isEdited },
    paragraphs: [...paragraphs.slice(0, -1), ...placeless, ...paragraphs.slice(-1)],
  };
}
