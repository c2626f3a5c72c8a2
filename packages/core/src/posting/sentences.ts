import { stretch, type Steps } from '../steps';
import { readLine, type Word } from '../text';
import { zoneLedInto, zoneOfLabel, zoneOpenedBy } from './headings';
import { descriptionIn } from './job-boards';
import { BULLET } from './pasted-lines';
import { withRoles, type Role } from './roles';
import type { Zone } from './zones';

/** A sentence or list item of a posting. */
export interface HeadedSentence {
  text: string;
  tokens: readonly Word[];
  zone: Zone;
  /** Counts the stretches between headings and blank lines. */
  block: number;
  /** A blank line has passed since the zone's text began, so the zone may have ended unannounced. */
  adrift: boolean;
  /** Counts the paragraphs and list items. */
  item: number;
  /** It is a whole line or bullet, not one of a paragraph's sentences. */
  isItem: boolean;
}

export interface Sentence extends HeadedSentence {
  /** What it is for: its heading's zone, or else the likeliest. */
  role: Zone;
  /** Of each role, by the words alone. */
  chances: Record<Role, number>;
}

/** Where a list item starts although its line break was lost in copying. */
const INLINE_BULLET = new RegExp(
  [
    /[•·]/,
    /(?:\s[-*]|[.!]\*)\s(?=[A-Z])/,
    /(?<=[a-z:)])\* (?=[A-Z\d])/,
    /(?<=[.:])--?(?=[A-Z ])/,
    /(?<=[a-z)])(?:; ?|- )(?=[A-Z][a-z]+ [a-z])/,
    /(?<=\b[a-z]{1,30}|\))-(?=[A-Z][a-z]+ [a-z])/, // but not in "Sarbanes-Oxley compliance"
    /(?<=[a-z)])- (?=[a-z]+ )(?!and|or|to)/,
    /(?<=[a-z]{2}|[\s:.])\d{1,2}\. (?=[A-Z])/,
    /(?<=[a-z]{3}|\))(?=\d+(?:-\d+)?\+? ?(?:years?|yrs|days)\b)/,
    /(?<=[#)])(?=[A-Z][a-z]{3})/,
  ]
    .map(({ source }) => source)
    .join('|'),
);
const SENTENCE_END =
  /(?<=[A-Za-z\d)]{2}[.!?])(?<!\b(?:[Ss]r|[Jj]r|vs|incl|Inc|St|approx|Ph|No|[Mm]in|exp)\.)(?:\s*(?=[A-Z][a-z ])|\s(?=[A-Z\d]))/;
/** Links, e-mail addresses, hashtags and towns with a ZIP code become one word that is never a term. */
const withoutAddresses = (line: string): string =>
  line
    .replace(/\S+/g, (word) => (/https?:|www\.|\w@\w|^#[A-Za-z]{2}/.test(word) ? 'www' : word))
    .replace(/\b(?:[A-Z][a-z]+ ){0,2}[A-Z][a-z]+, [A-Z]{2} \d{5}\b/g, 'www');

/** Cuts an endless sentence at a space, so that no step's time grows with the square of its length. */
const inPieces = (sentence: string): string[] => sentence.match(/.{1,1000}(?: |$)|.{1000}/g) ?? [];

/** "Experience with Epic:" opens a zone and also names a term. */
const SAYS_MORE = /\b(in|with|of)\b.{4}/;

const splitLine = (line: string) =>
  line.split(INLINE_BULLET).flatMap((item) => {
    const parts = item.replace(BULLET, '').split(SENTENCE_END).flatMap(inPieces);
    return parts.map((text, at) => ({ text, opensItem: at === 0, isItem: parts.length === 1 }));
  });

/** Splits a posting's lines into sentences, each with the zone that its heading puts it in. The title comes first. */
export function* splitPosting(lines: string[], title: string): Steps<HeadedSentence[]> {
  const { words } = readLine(title);
  const sentences: HeadedSentence[] = words.length
    ? [{ text: title, tokens: words, zone: 'title', block: -1, item: -1, adrift: false, isItem: true }]
    : [];
  let zone: Zone = 'unmarked';
  let block = 0;
  let item = 0;
  let zoneBlock: number | undefined;
  const open = (opened: Zone | undefined) => {
    if (opened) [zone, zoneBlock, block] = [opened, undefined, block + 1];
  };
  for (const [done, written] of descriptionIn(lines).entries()) {
    const line = withoutAddresses(written);
    const opened = zoneOpenedBy(line);
    open(opened);
    if (!line) block++;
    if (opened && !SAYS_MORE.test(line)) continue;
    for (const { text, isItem, opensItem } of splitLine(line)) {
      const tokens = readLine(text).words;
      item += Number(opensItem);
      if (!tokens.length) continue;
      zoneBlock ??= block;
      const adrift = block > zoneBlock;
      const isTitle =
        text === title || (item === 1 && isItem && title && text.toLowerCase().includes(title.toLowerCase()));
      if (!isTitle)
        sentences.push({ text, tokens, zone: zoneOfLabel(text) ?? zone, block, item, adrift, isItem });
      open(zoneLedInto(text));
      yield done / lines.length;
    }
  }
  return sentences;
}

export function* readSentences(lines: string[], title: string): Steps<Sentence[]> {
  const sentences = yield* stretch(0, 0.8, splitPosting(lines, title));
  return yield* stretch(0.8, 1, withRoles(sentences));
}
