import { replaced, type Edit } from '../sentence-edits';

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
  { padded: /^Utiliz(e[ds]?|ing)\b/g, plain: 'Us$1' },
];

export function trimPadding(sentence: string): Edit | undefined {
  const found = PADDING.flatMap(({ padded }) => sentence.match(padded)?.[0] ?? []);
  if (!found.length) return undefined;
  const text = PADDING.reduce((current, { padded, plain }) => current.replace(padded, plain), sentence);
  const quoted = found.map((phrase) => `“${phrase.replace(/^[, ]+|[, ]+$/g, '')}”`);
  return {
    text: replaced(sentence, [{ start: 0, end: sentence.length, text }]),
    does: `Says it more plainly, without ${quoted.join(' and ')}.`,
  };
}
