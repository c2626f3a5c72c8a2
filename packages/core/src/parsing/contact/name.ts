import { countOf, flatMap } from '../../lists';
import { isFunctionWord } from '../../text';
import { mentions, setOf } from '../languages';
import type { Cell } from '../layout/cells';
import { cellsIn, replaceCells, type Row } from '../layout/rows';
import { bodySizeOf } from '../layout/typesetting';
import { when } from '../when';
import { headingKindOf, isHeadingText } from '../words/headings';
import { countWords, opensInLowerCase } from '../words/letters';
import { marksWork, namesWork, wordsOf } from '../words/names';
import { isPlace } from '../words/places';
import { findEmail } from '../words/reach';
import { announcesName, LONGEST_NAME, readNameLine, upToNameEnd, type NameLine } from './name-line';

interface FoundName extends Pick<NameLine, 'text' | 'credentials'> {
  cell: Cell;
  sure: boolean;
}

interface Clues {
  bodySize: number;
  /** What comes before the @ of the e-mail address, in lower case. */
  mailbox: string;
}

const TOP_ROWS = 6;
const ROWS_SEARCHED = 60;
const SCORES = { enough: 2, sure: 3.5, mostFromWords: 5 };
const TRADE_SURNAMES = setOf('tradeSurnames');

/** From the cell's size, its row's place in the flow, and any "Name:" before it. */
const scoreSetting = ({ size, text }: Cell, index: number, { bodySize }: Clues): number =>
  Math.min(5, 5 * (size / bodySize - 1)) +
  when(index === 0, 1.5) +
  when(index < 3, 1) -
  when(index > 8, 1) +
  when(announcesName(text), 4);

function scoreWords({ plain, line }: NameLine, { mailbox }: Clues): number {
  const words = wordsOf(plain);
  const inMailbox = countOf(words, ({ key }) => key.length > 2 && mailbox.includes(key));
  const namesOtherThing =
    words.some((word) => marksWork(word) && !TRADE_SURNAMES.has(word.key)) || mentions(plain, 'wordsOfForms');
  const isSentence =
    plain.split(' ').some((word) => word.length > 2 && isFunctionWord(word)) || /\p{Ll}{3}\.$/u.test(plain);
  return (
    2 * Math.min(2, inMailbox) +
    when(words.length > 1 && words.length < 5, 1) -
    (namesOtherThing ? 7 : when(namesWork(plain), 1)) -
    when(isPlace(line), 4) -
    when(isSentence, 4) -
    (opensInLowerCase(plain) ? 1 : when(/ \p{Ll}+$/u.test(plain), 3))
  );
}

/** A large name is often set as two lines, or with a wide gap between its parts. */
function joinSplitName(rows: Row[], { bodySize }: Clues): Row[] {
  const large = 1.4 * bodySize;
  const at = rows.findIndex(({ size, text }) => size > large && !isHeadingText(text));
  const [top, beside] = rows[at]?.cells ?? [];
  const second = beside?.size === top?.size ? beside : rows[at + 1]?.cells[0];
  if (!top || !second || second.size < Math.max(large, 0.8 * top.size)) return rows;
  const surname = upToNameEnd(second.text);
  const whole = `${top.text} ${surname}`;
  const isAlike = second.size === top.size;
  const isSurname = surname.includes(' ')
    ? isAlike && !namesWork(surname) && countWords(whole) < 5 && !mentions(whole, 'wordsOfForms')
    : isAlike || !namesWork(surname);
  if (!isSurname || isHeadingText(second.text) || wordsOf(top.text).length > 2) return rows;
  return replaceCells(rows, new Map<Cell, string>().set(top, `${top.text} ${second.text}`).set(second, ''));
}

/** A form may set "Name" in a column of its own, with no colon. */
function joinNameLabel(rows: Row[]): Row[] {
  const isLabeled = ({ cells: [label, value] }: Row) =>
    label && value && label.text.length < 20 && announcesName(`${label.text}:`);
  const [label, value] = rows.slice(0, TOP_ROWS).find(isLabeled)?.cells ?? [];
  if (!label || !value) return rows;
  return replaceCells(rows, new Map<Cell, string>().set(label, `Name: ${value.text}`).set(value, ''));
}

/** How many rows at the top may hold a name that nothing else sets apart: those before the summary, skills or jobs. */
function topRowsOf(rows: Row[]): number {
  const heading = rows
    .slice(0, TOP_ROWS)
    .findIndex(({ text }) => (headingKindOf(text) ?? 'other') !== 'other');
  return heading < 0 ? TOP_ROWS : heading;
}

function mayBeNameLowerDown({ size, text }: Cell, { bodySize, mailbox }: Clues): boolean {
  return size > 1.15 * bodySize || (text.length < LONGEST_NAME && (mailbox !== '' || announcesName(text)));
}

function findName(flows: Row[][], clues: Clues) {
  let best: { line: NameLine; cell: Cell; score: number } | undefined;
  const weigh = (cell: Cell, index: number) => {
    const setting = scoreSetting(cell, index, clues);
    const toBeat = best?.score ?? -Infinity;
    const line = setting + SCORES.mostFromWords > toBeat && !isHeadingText(cell.text) && readNameLine(cell);
    if (!line) return;
    const score = setting + scoreWords(line, clues);
    if (score > toBeat && score >= SCORES.enough) best = { line, cell, score };
  };
  for (const rows of flows) {
    const topRows = topRowsOf(rows);
    rows.slice(0, ROWS_SEARCHED).forEach(({ cells }, index) => {
      for (const cell of cells)
        if (cell.page === 0 && cell.mark !== 'bullet' && (index < topRows || mayBeNameLowerDown(cell, clues)))
          weigh(cell, index);
    });
  }
  return best;
}

/** Finds the name by its size, its place, its shape and its likeness to the e-mail address, and takes it out of the flows. */
export function takeName(source: Row[][]): { name?: FoundName; flows: Row[][] } {
  const cells = flatMap(source, cellsIn);
  const email = findEmail(cells.find(({ text }) => findEmail(text))?.text ?? '') ?? '';
  const clues = { bodySize: bodySizeOf(cells), mailbox: email.slice(0, email.indexOf('@')).toLowerCase() };
  const flows = source.map((rows) => joinSplitName(joinNameLabel(rows), clues));
  const found = findName(flows, clues);
  if (!found) return { flows: source };
  const { line, cell, score } = found;
  return {
    name: { text: line.text, credentials: line.credentials, cell, sure: score >= SCORES.sure },
    flows: flows.map((rows) => replaceCells(rows, new Map([[cell, line.rest]]))),
  };
}
