import { PLACEHOLDER } from '../../honesty';
import { skillsOf, type Resume } from '../../resume';
import { tokenize } from '../../text';
import { companiesIn } from './companies';
import { ownNameFinder } from './own-names';
import { privateShapesIn } from './shapes';
import { merged, type PrivateKind, type PrivateSpan } from './spans';
import { unknownWordsIn } from './unknown-words';

/** What each placeholder stands for. It never leaves the device. */
export type Placeholders = Record<string, string>;

export interface Mask {
  hide(text: string): string;
  /** Grows as texts are hidden. */
  placeholders: Placeholders;
}

const ALPHABET = 'ABCDEFGHIJKLMNOPQRSTUVWXYZ';

/** A, B … Z, AA: a digit would read as a figure. */
function lettersFor(count: number): string {
  const rounds = Math.floor(count / ALPHABET.length);
  return (rounds ? lettersFor(rounds - 1) : '') + ALPHABET.charAt(count % ALPHABET.length);
}

/** A one-word skill is most likely a product; in a longer one, an unknown word may be an employer's name. */
function knownWordsOf(resume: Resume, keyTerms: string[]): Set<string> {
  const oneWordSkills = skillsOf(resume)
    .map(({ text }) => text)
    .filter((text) => !text.includes(' '));
  return new Set([...keyTerms, ...oneWordSkills].flatMap(tokenize).map(({ key }) => key));
}

/** Text that already looks like a placeholder is hidden too, or restoring would change it. */
const lookAlikesIn = (text: string): PrivateSpan[] =>
  [...text.matchAll(PLACEHOLDER)].map(({ index, 0: found }) => ({
    kind: 'WORD',
    start: index,
    end: index + found.length,
  }));

/**
 * Each spelling gets a placeholder of its own, so that restoring gives back the very same text.
 * `keyTerms` are the posting's: an unknown word among them is a skill, unless it is also the person's own.
 */
export function createMask(resume: Resume, hiddenWords: string[], keyTerms: string[] = []): Mask {
  const knownWords = knownWordsOf(resume, keyTerms);
  const ownNamesIn = ownNameFinder(resume, hiddenWords);
  const placeholders: Placeholders = {};
  const byText = new Map<string, string>();
  const counts = new Map<PrivateKind, number>();

  function placeholderFor(kind: PrivateKind, text: string): string {
    const known = byText.get(text);
    if (known) return known;
    const count = counts.get(kind) ?? 0;
    const placeholder = `[${kind}_${lettersFor(count)}]`;
    counts.set(kind, count + 1);
    byText.set(text, placeholder);
    placeholders[placeholder] = text;
    return placeholder;
  }

  function hide(text: string): string {
    const spans = [
      ...lookAlikesIn(text),
      ...ownNamesIn(text),
      ...privateShapesIn(text),
      ...companiesIn(text),
      ...unknownWordsIn(text, knownWords),
    ];
    let hidden = '';
    let from = 0;
    for (const { kind, start, end } of merged(spans)) {
      hidden += text.slice(from, start) + placeholderFor(kind, text.slice(start, end));
      from = end;
    }
    return hidden + text.slice(from);
  }

  return { hide, placeholders };
}

export const restoreText = (text: string, placeholders: Placeholders): string =>
  text.replace(PLACEHOLDER, (placeholder) => placeholders[placeholder] ?? placeholder);
