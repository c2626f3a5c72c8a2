import { readLine } from '../../text';
import { correctionOf } from '../../vocabulary/wording';
import { capitalized, quoted, replaced, swap, type Rewording } from './sentence-edits';

const DOUBLED_WORD = /(?<![\p{L}-])(the|and|to|of|for|with|a|an) \1(?![\p{L}-])/gu;
const SPACE_BEFORE_MARK = /(?<=\p{L}) ([,;])(?= )/gu;
const COMMA_WITHOUT_SPACE = /(?<=\p{Ll}{2}) ?,(?=\p{L}{2})/gu;

const PADDING = [
  { padded: /\bin (?:order|an effort) to\b/gi, plain: 'to' },
  { padded: /(?<!\b(?:and|or) )\bon an? (daily|weekly|monthly|quarterly|nightly) basis\b/gi, plain: '$1' },
  { padded: /\bon a regular basis\b/gi, plain: 'regularly' },
  { padded: /\bon an as[ -]needed basis\b/gi, plain: 'as needed' },
  { padded: /\beach and every\b/gi, plain: 'every' },
  { padded: /\bany and all\b/gi, plain: 'all' },
  { padded: /\bdue to the fact that\b/gi, plain: 'because' },
  { padded: /\b(?:through|with) the use of\b/gi, plain: 'using' },
  { padded: /,? (?:but|and) (?:(?:is|are|was|were) )?not limited to,?(?=[ :])/gi, plain: '' },
  { padded: /^Successfully,? (?=\p{L}+ed\b)/gu, plain: '' },
];

export function mendSpelling(line: string): Rewording | undefined {
  const fixes = readLine(line).words.flatMap((word) => {
    // A capital in mid-sentence may be a name.
    const right = word.text === word.lower || word.index === 0 ? correctionOf(word.text) : undefined;
    return right ? [swap(word, word.text === word.lower ? right : capitalized(right))] : [];
  });
  const does = `Corrects the spelling of ${quoted(fixes.map(({ text }) => text))}.`;
  return fixes.length > 0 ? { text: replaced(line, fixes), does } : undefined;
}

export function mendTyping(line: string): Rewording | undefined {
  const text = line
    .replace(DOUBLED_WORD, '$1')
    .replace(SPACE_BEFORE_MARK, '$1')
    .replace(COMMA_WITHOUT_SPACE, ', ');
  return text === line ? undefined : { text, does: 'Mends a slip in the typing.' };
}

export function trimPadding(line: string): Rewording | undefined {
  const found = PADDING.flatMap(({ padded }) => line.match(padded)?.[0].replace(/^[, ]+|[, ]+$/g, '') ?? []);
  if (found.length === 0) return undefined;
  const text = PADDING.reduce((current, { padded, plain }) => current.replace(padded, plain), line);
  return {
    text: replaced(line, [{ start: 0, end: line.length, text }]),
    does: `Says it more plainly, without ${quoted(found)}.`,
  };
}
