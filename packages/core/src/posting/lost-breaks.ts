import { isFunctionWord, keyOf, verbOf } from '../text';
import { lookUp, titleLikeness } from '../vocabulary';
import { fillers, havingWords, isPerson } from './words';
import { zoneOfHeading } from './zones';

/** Two or more words with nothing between them, as in "scannerOperate" and "WMSAble". */
const RUN_TOGETHER = /(?<![#@/])\b[A-Za-z\d]{2,30}[A-Z][a-z][A-Za-z]{0,30}\b/g;
const SEAM = /(?<=[A-Za-z\d])(?=[A-Z][a-z])/;

const isHeadingWord = (word: string): boolean => word.length > 6 && zoneOfHeading(word) !== undefined;

const endsLine = (word: string): boolean =>
  /^(?:[a-z]{3,}|\d+)$/.test(word) || isHeadingWord(word) || (word.length > 6 && isPerson(keyOf(word)));

const isCommand = (word: string): boolean => verbOf(word) !== undefined && !lookUp(word);

const opensLine = (word: string): boolean =>
  word === 'Must' ||
  isHeadingWord(word) ||
  isCommand(word) ||
  [havingWords, fillers].some((words) => words.has(keyOf(word)));

/** Parts the end of one line from the start of the next, and leaves a name such as "NetSuite" whole. */
function apart(run: string): string {
  if (lookUp(run)) return run;
  const words = run.split(SEAM);
  return words.reduce((text, word, at) => {
    const isSeam = endsLine(words[at - 1] ?? '') || (word.length > 3 && opensLine(word));
    return `${text}${isSeam ? '\n' : ''}${word}`;
  });
}

const WORD_AFTER_SENTENCE = /[.!] ?(?=([A-Z][a-z]{1,20})\n)/g;
const HEADING_IN_LINE =
  /(?<![,&/]|\b(?:and|or|of|in|with|the)) ((?:(?:Key|Job|Minimum|Basic|Required|Preferred|Desired) )?(?:Responsibilities|Duties|Requirements|Qualifications)|Benefits|Perks|Nice to [Hh]ave|About (?:[Tt]he (?:[Jj]ob|[Rr]ole|[Cc]ompany)|[Uu]s|[Yy]ou)|What (?:[Yy]ou['’]ll|[Ww]e) [A-Za-z]+):?(?= ([A-Z\d•][\w+]*))/g;

/** With fewer lines than this, a posting has lost its line breaks. */
const FEWEST_LINES = 3;

/** "Benefits Administration" is a skill and "Benefits Specialist" a title, so neither holds a heading. */
function onOwnLine(match: string, heading: string, next: string): string {
  const phrase = `${heading} ${next}`;
  return lookUp(phrase) || titleLikeness(phrase) >= 0.5 ? match : `\n${heading}:\n`;
}

/** A capitalized verb in mid-line opens the next duty: "own the pipelines Run services". */
function beforeDuty(match: string, before: string, next: string): string {
  return isCommand(next) && !isFunctionWord(before) ? `${before}\n` : match;
}

/** Puts back the line breaks that copying dropped or turned into spaces. */
export function withLineBreaks(text: string): string {
  const isFlat = text.trim().split(/\n+/).length < FEWEST_LINES;
  const parted = text
    .replace(RUN_TOGETHER, apart)
    .replace(WORD_AFTER_SENTENCE, (end, word: string) => (isHeadingWord(word) ? `${end}\n` : end));
  if (!isFlat) return parted;
  return parted
    .replace(HEADING_IN_LINE, onOwnLine)
    .replace(/\b([a-z]+) (?=([A-Z][a-z]+) [a-z])/g, beforeDuty);
}
