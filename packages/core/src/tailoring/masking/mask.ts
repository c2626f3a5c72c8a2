import { PLACEHOLDER } from '../../honesty';
import { rolesOf, skillsOf, type Resume } from '../../resume';
import { isPossessive, readLine, tokenize, type Token } from '../../text';
import { findTerms } from '../../vocabulary';
import { barePhrasesIn } from './bare-words';
import { designationsIn, privateNumbersIn } from './numbers';
import { ownNameFinder } from './own-names';
import { isWithin, joined, spansMatching, type PrivateKind, type PrivateSpan } from './spans';
import { privateWordsIn, type WorkWords } from './words';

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

const keysIn = (texts: string[]) => new Set(texts.flatMap(tokenize).map(({ key }) => key));

function privateSpanFinder(resume: Resume, hiddenWords: string[], postingWordings: string[]) {
  const ownNamesIn = ownNameFinder(resume, hiddenWords);
  const work: WorkWords = {
    posting: keysIn(postingWordings),
    skillsAndTitles: keysIn([
      ...skillsOf(resume).map(({ text }) => text),
      ...rolesOf(resume).map(({ title }) => title),
    ]),
  };

  return (text: string): PrivateSpan[] => {
    const [{ words: tokens }, mentions] = [readLine(text), findTerms(text)];
    const bare = barePhrasesIn(tokens);
    const mentionAround = (part: Token | PrivateSpan) => mentions.find((whole) => isWithin(part, whole));
    const termOf = (token: Token) => {
      const mention = mentionAround(token);
      return mention && { term: mention.term, isOneWord: mention.end - mention.start <= token.text.length };
    };
    const ownNames = ownNamesIn(text, {
      // "Bill of lading" is not about Bill, but an employer's product is about the employer.
      isSpared(word) {
        const mention = termOf(word);
        return !!mention && !mention.isOneWord && !isPossessive(word) && mention.term.kind !== 'tool';
      },
      standsAsName: ({ start }) => bare.some(([first, second]) => first?.start === start && !second),
    });
    const designations = designationsIn(text);
    const isPublic = (part: PrivateSpan) => designations.some((whole) => isWithin(part, whole));
    const unproven = [
      ...privateNumbersIn(text).filter((span) => !mentionAround(span)),
      ...privateWordsIn({ tokens, terms: tokens.map(termOf), bare }, work, ownNames),
    ];
    return [
      // Text that already looks like a placeholder is hidden too, or restoring would change it.
      ...spansMatching('WORD', PLACEHOLDER, text),
      ...ownNames,
      ...unproven.filter((span) => !isPublic(span)),
    ];
  };
}

/**
 * Hides whatever cannot be shown to be harmless. Each spelling gets a placeholder of its own, so that restoring
 * gives back the very same text. A word of `postingWordings` is public, unless it is also the person's own.
 */
export function createMask(resume: Resume, hiddenWords: string[], postingWordings: string[] = []): Mask {
  const privateSpansIn = privateSpanFinder(resume, hiddenWords, postingWordings);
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
    let hidden = '';
    let from = 0;
    for (const { kind, start, end } of joined(privateSpansIn(text), text)) {
      hidden += text.slice(from, start) + placeholderFor(kind, text.slice(start, end));
      from = end;
    }
    return hidden + text.slice(from);
  }

  return { hide, placeholders };
}

export const restoreText = (text: string, placeholders: Placeholders): string =>
  text.replace(PLACEHOLDER, (placeholder) => placeholders[placeholder] ?? placeholder);
