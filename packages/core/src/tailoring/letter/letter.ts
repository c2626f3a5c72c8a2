import type { TailorSuccess } from '../../contract';
import type { SourcedSentence } from '../tailoring-types';

export interface LetterParagraph {
  id: string;
  /** Only what the resume and the user's answers say. A sentence that claims nothing has no sources. */
  sentences: SourcedSentence[];
  /** A model's wording of the whole paragraph, which only the user can vouch for. */
  reworded?: { sentences: SourcedSentence[]; question: string; dropped: string[] };
  /** Set once the user has said whether `reworded` is still true. */
  accepted?: boolean;
  /** The user's own wording, which wins over both. */
  text?: string;
}

/** Plain data, saved with the application. */
export interface Letter {
  greeting: string;
  paragraphs: LetterParagraph[];
  closing: string;
  signature: string;
  /** Set once the user has changed any of it. */
  isEdited?: boolean;
  /** How many of a model's paragraphs made something up. */
  withheld: number;
  withoutModel?: TailorSuccess['withoutModel'];
}

export const sentencesText = (sentences: SourcedSentence[]): string =>
  sentences.map(({ text }) => text).join(' ');

export const paragraphText = ({ sentences, reworded, accepted, text }: LetterParagraph): string =>
  text ?? sentencesText(accepted && reworded ? reworded.sentences : sentences);

/** The letter as it would be sent, one string a paragraph. */
export const letterParagraphs = ({ greeting, paragraphs, closing, signature }: Letter): string[] =>
  [greeting, ...paragraphs.map(paragraphText), closing, signature].filter((text) => text.trim());
