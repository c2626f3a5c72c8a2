import { flatMap } from '../../lists';
import type { Conventions } from '../conventions';
import { mentions, opensWith } from '../languages';
import type { Row } from '../layout/rows';
import { paragraphsOf, type Paragraph } from '../paragraphs/paragraphs';
import { capitalizedShare } from '../words/letters';
import { isLikelyTitle } from '../words/names';

interface Preamble {
  headline?: Paragraph;
  summary: Paragraph[];
  unplaced: Paragraph[];
}

const LONGEST_PHRASE = 110;
const LONGEST_HEADLINE = 160;
/** A year, an address, a label, or one word that is not a capitalized name. */
const NO_HEADLINE = /^\d|\d{4}|@|:|^\S+$(?<!^\p{Lu}\p{L}+)/u;

const isProse = ({ text }: Paragraph): boolean =>
  opensWith(text, 'summaryStarts') ||
  ((text.length > LONGEST_PHRASE || (text.length > 40 && text.endsWith('.'))) &&
    capitalizedShare(text) < 0.6);

const mayBeHeadline = ({ mark, text }: Paragraph): boolean =>
  !mark && !NO_HEADLINE.test(text) && !mentions(text, 'wordsOfForms');

const opensWithTitle = ({ text }: Paragraph): boolean => isLikelyTitle(text.split(/ [|•·] | at /)[0] ?? '');

/** Sorts what is left above the first heading once the name and contact details are taken. */
export function readPreamble(flows: Row[][], conventions: Conventions): Preamble {
  const paragraphs = flatMap(flows, (rows) => paragraphsOf(rows, conventions));
  const short = paragraphs.filter((paragraph) => !isProse(paragraph));
  const fits = short.filter(({ text, mark }) => text.length <= LONGEST_HEADLINE && mark !== 'bullet');
  const headline =
    fits.find(opensWithTitle) ?? fits.find((line) => line === paragraphs[0] && mayBeHeadline(line));
  return {
    headline,
    summary: paragraphs.filter(isProse),
    unplaced: short.filter((paragraph) => paragraph !== headline),
  };
}
