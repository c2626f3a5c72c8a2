import { findPeriods } from '../resume';
import { titleLikeness } from '../vocabulary';
import type { Phrase } from './phrases';
import type { Word } from './words';

/** Mistakes between look-alike glyphs that the rest of the word gives away. Never one digit for another. */
const LOOK_ALIKES = [
  // l'm, |nventory
  { wrong: /^[|l](?=['’](?:m|ve|d|ll)$)|^\|(?=\p{Ll}{2})/u, right: 'I' },
  // APls, Cl/CD
  { wrong: /(?<=^[A-Z]{2,})l(?=s?$|[-/,.)])|(?<=^[AC])l(?=[-/])/, right: 'I' },
  // 2O19, O3/2021
  { wrong: /(?<=^[$£€]?\d[\d,./-]*)[Oo](?=[\d%,]|$)|^O(?=\d\/\d)/g, right: '0' },
  // Jjane
  { wrong: /^J(?=j\p{Ll})/u, right: '' },
];
/** "jane. roe@…", "Node. js", "jane @…", "jane@ …". */
const BROKEN_ADDRESS =
  /^(?:[\p{Ll}\d._-]+\. [\p{Ll}\d._-]+@\S+|\S+(?:\. | \.)(?:com|org|edu|io|js)\b\S*|[\w.-]+ @\S+\.\S+|\S+@ \S+\.\S+)$/u;

/** The grade after a job title: II and III are only strokes, which may as well be ones or small Ls. */
function gradeOf(text: string, before: Word | undefined): string | undefined {
  const [, strokes, rest] = /^([Il1|]{2,3})([,:]?)$/.exec(text) ?? [];
  if (!strokes || !before || !/^\p{Lu}\p{L}+$/u.test(before.text) || titleLikeness(before.text) < 0.8)
    return undefined;
  return 'I'.repeat(strokes.length) + rest;
}

/** The room around a period in an address, or in Node.js, is easily taken for a space. */
const continuesAddress = (before: Word, word: Word): boolean =>
  word.left - before.right < 0.7 * word.size && BROKEN_ADDRESS.test(`${before.text} ${word.text}`);

/** Dashes all read as hyphens. With no second date, 2008-11 is three years and not one November. */
const withRangeDash = (text: string): string =>
  text.replace(/^(\d\d(\d\d))-(\d\d)$/, (whole, year: string, from: string, to: string) =>
    to > from ? `${year}–${to}` : whole,
  );

/** Between two dates, a dash is easily read as a dot or an equals sign. */
function isRangeDash(phrase: Phrase, at: number): boolean {
  const [before = '', mark = '', ...after] = phrase
    .slice(Math.max(0, at - 1), at + 3)
    .map(({ text }) => text);
  if (!/\d{4}$/.test(before) || !/^[•=~_.«]{1,2}$/.test(mark)) return false;
  return findPeriods(`${before} - ${after.join(' ')}`).some(({ start, isRange }) => start === 0 && isRange);
}

export function respell(phrase: Phrase): Phrase {
  const words: Word[] = [];
  for (const [at, word] of phrase.entries()) {
    const before = words.at(-1);
    const text =
      (at > 0 && isRangeDash(phrase, at) ? '–' : gradeOf(word.text, before)) ??
      LOOK_ALIKES.reduce((mended, { wrong, right }) => mended.replace(wrong, right), word.text);
    if (before && continuesAddress(before, word))
      Object.assign(before, { text: before.text + text, right: word.right });
    else words.push({ ...word, text });
  }
  const figures = words.filter(({ text }) => /\d/.test(text));
  if (figures.length === 1) for (const word of figures) word.text = withRangeDash(word.text);
  return words as Phrase;
}
