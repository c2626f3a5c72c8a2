import type { Pages } from '../pages';
import { writesDayFirst } from '../resume';
import type { Row } from './layout/rows';
import { leadingsOf } from './paragraphs/wrapping';
import { breaksAWord } from './words/line-ends';

/** What holds for the whole document. */
export interface Conventions {
  /** Whether 03/04/2021 is in April; undefined if nothing tells. */
  dayFirst?: boolean;
  /** Whether it hyphenates words at the ends of lines. */
  breaksWords: boolean;
  /** The distance between wrapped lines, by size of type, where some have plainly wrapped. */
  leadings?: Map<number, number>;
}

export function conventionsOf(rows: Row[], pages: Pages): Conventions {
  const lines = rows.map(({ text }) => text);
  return {
    dayFirst: writesDayFirst(lines.join('\n')),
    breaksWords:
      pages.some(({ hyphenates }) => hyphenates) || lines.some((line, i) => breaksAWord(line, lines[i + 1])),
    leadings: leadingsOf(rows),
  };
}
