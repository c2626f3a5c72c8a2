import type { Pages } from '../pages';
import { writesDayFirst } from '../resume';
import type { Row } from './layout/rows';
import { leadingsOf } from './sections/wrapping';

/** What holds for the whole document. */
export interface Conventions {
  /** Whether 03/04/2021 is in April; undefined if nothing tells. */
  dayFirst?: boolean;
  /** Whether it hyphenates words at the ends of lines. */
  breaksWords: boolean;
  /** The distance between wrapped lines, by size of type, where some have plainly wrapped. */
  leadings?: Map<number, number>;
}

/** What can only be the rest of a word. */
const WORD_ENDING =
  /^(?:[a-z]{0,3}(?:tions?|sions?|ments?|ity|ances?|ences?|tures?|ally)|[a-z]?(?:ing|ed|ers?))\b/;

const breaksAWord = (line: string, index: number, lines: string[]): boolean =>
  line.endsWith('-') && /[a-z]-$/.test(line) && WORD_ENDING.test(lines[index + 1] ?? '');

export function conventionsOf(rows: Row[], pages: Pages): Conventions {
  const lines = rows.map(({ text }) => text);
  return {
    dayFirst: writesDayFirst(lines.join('\n')),
    breaksWords: pages.some(({ hyphenates }) => hyphenates) || lines.some(breaksAWord),
    leadings: leadingsOf(rows),
  };
}
