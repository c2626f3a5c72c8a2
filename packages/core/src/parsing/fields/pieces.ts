import { flatMap } from '../../lists';
import { findPeriods, type Period } from '../../resume';
import type { Conventions } from '../conventions';
import { FIELD_LABEL, isPostDetail } from '../entries/labels';
import { anyIn } from '../languages';
import type { Cell } from '../layout/cells';
import type { Paragraph } from '../paragraphs/paragraphs';
import { readJobSentence } from '../words/job-sentence';
import { hasWords } from '../words/letters';
import { nameWordOf } from '../words/name-words';
import { hasPlaceholder, isLikelyTitle, TEMPLATE_NAME } from '../words/names';
import { isPlace, isStreetAddress, splitPlace } from '../words/places';
import { DASH, SEPARATOR_GLYPHS, splitBrackets } from '../words/punctuation';
import { isWebAddress } from '../words/reach';
import { headPeriodsOf, isContract, isGrade, trimPiece, withoutDuration } from './head-text';
import { unwrapHead } from './unwrap-head';

type Role = 'title' | 'organization';

/** A stretch of an entry's head that could be its title or its organization. */
export interface Piece {
  text: string;
  cell: Cell;
  /** Which line of the head it is on, and how many pieces precede it there. */
  line: number;
  position: number;
  /** Set where the text says what it is, as "Employer: …" and "… at …" do. */
  role?: Role;
  /** Cut out of a longer name on weak evidence. */
  isGuess?: boolean;
}

export interface Dates {
  period: Period;
  cell: Cell;
}

export interface Head {
  names: Piece[];
  places: Piece[];
  /** The type of contract, a link and the like. */
  asides: Piece[];
  dates?: Dates;
}

type Field = Pick<Piece, 'text' | 'role'>;

const SEPARATOR = new RegExp(`[${SEPARATOR_GLYPHS}]| // `);
const OPENING_AT = new RegExp(`^${anyIn('at')} (?=\\p{Lu})|^@ `, 'u');
const BEFORE_PLACE = new RegExp(`${DASH.source}|(?<=\\p{Ll}{4}\\.) | / `, 'u');

/** "Acme, Reno, NV, Cook". */
const PLACE_WITHIN = /^(?:(.+), )??([^,]+, [A-Z]{2})(?:,| ?[-–—]) ?(.+)$/;

/** Part of a piece, or the same piece in other words. */
export const pieceWith = ({ cell, line, position, role }: Piece, text: string): Piece => ({
  text,
  cell,
  line,
  position,
  role,
});

/** Takes apart a piece that holds a link, the terms of a contract, or a place between its two names. */
function partsOf(text: string): string[] | undefined {
  const link = text.lastIndexOf(' http');
  if (link > 0) return [text.slice(0, link), text.slice(link + 1)];
  const { before, inside } = splitBrackets(text);
  if (before && inside.length >= 20 && isContract(inside)) return [before, inside];
  const [, ahead = '', place = '', behind] = (text.includes(', ') && PLACE_WITHIN.exec(text)) || [];
  return behind && isPlace(place) && isLikelyTitle(behind) ? [ahead, place, behind] : undefined;
}

/** Takes places off the end of a piece, across dashes: "Nexus – Reno, NV". */
function addPiece(head: Head, piece: Piece): void {
  const { text, position } = piece;
  if (!hasWords(text)) return;
  if (isContract(text) || isGrade(text) || isWebAddress(text) || isPostDetail(text))
    return void head.asides.push(piece);
  if (isStreetAddress(text)) return void head.places.push(piece);
  const parts = partsOf(text);
  if (parts)
    return parts.forEach((part, i) => addPiece(head, { ...piece, text: part, position: position + i / 4 }));

  const tail = text.split(BEFORE_PLACE).at(-1) ?? '';
  const opening = text.slice(0, text.length - tail.length);
  const before = trimPiece(opening);
  if (before && (isContract(tail) || isPlace(tail) || (before.includes(',') && splitPlace(before).place))) {
    addPiece(head, pieceWith(piece, before));
    return addPiece(head, { ...piece, text: tail, position: position + 1 });
  }
  const { rest, place } = splitPlace(tail);
  // "College Park, MD": a bare noun names no employer.
  const isBareNoun = place && !opening && !rest.includes(' ') && tail.startsWith(`${rest} `);
  if (isBareNoun && nameWordOf(rest).isOrganization) return void head.places.push(piece);
  const name = trimPiece(opening + rest);
  if (name) head.names.push(pieceWith(piece, name));
  if (place) head.places.push(pieceWith(piece, trimPiece(place)));
}

function fieldOf(written: string): Field {
  const text = written.trim();
  const label = FIELD_LABEL.exec(`${text} `);
  const at = OPENING_AT.exec(text)?.[0];
  if (at) return { text: text.slice(at.length), role: 'organization' };
  if (/ (?:at|@)$/.test(text)) return { text: text.replace(/ \S+$/, ''), role: 'title' };
  if (!label) return { text, role: text === 'Company Name' ? 'organization' : undefined };
  return {
    text: text.slice(label[0].length),
    role: label[1] ? 'title' : label[2] ? 'organization' : undefined,
  };
}

function fieldsInText(text: string): Field[] {
  const sentence = readJobSentence(text);
  if (sentence)
    return [
      { text: sentence.title, role: 'title' },
      { text: sentence.organization, role: 'organization' },
    ];
  // A slash parts fields where it also sets off the dates.
  const parts = text.split(
    / \/ +\| | \| +\/ /.test(text) ? / \/ |\|/ : /\S\/ \| /.test(text) ? /[/|]/ : SEPARATOR,
  );
  return (hasPlaceholder(text) ? flatMap(parts, (part) => part.split(TEMPLATE_NAME)) : parts).map(fieldOf);
}

/** The first range, else the first date with more than a year, else the last year. */
function datesIn(cells: Cell[], { dayFirst }: Conventions): Dates | undefined {
  const found = flatMap(cells, (cell) => headPeriodsOf(cell.text).map((period) => ({ period, cell })));
  const dates =
    found.find(({ period }) => period.isRange) ??
    found.find(({ period }) => !period.bareYear) ??
    found.at(-1);
  if (!dates || dayFirst === undefined) return dates;
  const { cell, period } = dates;
  return {
    cell,
    period: findPeriods(cell.text, dayFirst).find(({ start }) => start === period.start) ?? period,
  };
}

/** The cell's text, with a separator in place of the head's dates. */
function withoutDates(cell: Cell, dates: Dates | undefined): string {
  const { text } = cell;
  return dates?.cell === cell
    ? `${text.slice(0, dates.period.start)} | ${text.slice(dates.period.end)}`
    : text;
}

/** Cuts an entry's head into its dates, places, asides and names. */
export function readHead(paragraphs: Paragraph[], conventions: Conventions): Head {
  const lines = unwrapHead(paragraphs, conventions);
  const dates = datesIn(
    flatMap(lines, (cells) => cells),
    conventions,
  );
  const head: Head = { names: [], places: [], asides: [], dates };
  lines.forEach((cells, line) => {
    let position = 0;
    /** A label with no value after it names the next piece. */
    let waiting: Role | undefined;
    for (const cell of cells)
      for (const field of fieldsInText(withoutDuration(withoutDates(cell, dates)))) {
        const text = trimPiece(field.text);
        if (text) addPiece(head, { text, cell, line, position: position++, role: field.role ?? waiting });
        waiting = text ? undefined : field.role;
      }
  });
  return head;
}
