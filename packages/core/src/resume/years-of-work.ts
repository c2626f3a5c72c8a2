import { counted } from '../lists';
import { datesTextOf } from './entry-dates';
import type { Entry } from './resume';

export interface YearsOfWork {
  /** Rounded down. */
  years: number;
  months: number;
  /** The most that the dates allow, where some give only a year. */
  monthsAtMost: number;
  /** Those entries that have begun and have both dates. */
  counted: Entry[];
  /** How the figure comes about: "Cook (2019 – Mar 2021), Chef (Mar 2021 – Present): 7 years". */
  working: string;
}

/** Months since the year 0: the first, and the one after the last. */
type Span = [from: number, to: number];

/** Which month a year alone stands for, as a start and as an end. By the middle, "2017 – 2019" is two years. */
const MIDDLE = { start: 7, end: 6 };
const WIDEST = { start: 1, end: 12 };

const monthOf = (date: string, otherwise: number): number =>
  12 * Number(date.slice(0, 4)) + (Number(date.slice(5)) || otherwise) - 1;

function spanOf({ startDate, endDate }: Entry, today: string, bare: typeof MIDDLE): Span {
  if (!startDate || !endDate || startDate === 'present') return [0, 0];
  const now = monthOf(today, 1);
  const end = endDate === 'present' ? now : monthOf(endDate, bare.end) + 1;
  return [monthOf(startDate, bare.start), Math.min(end, now)];
}

const lengthOf = ([from, to]: Span): number => Math.max(0, to - from);

function monthsCovered(spans: Span[]): number {
  let [months, reached] = [0, 0];
  for (const [from, to] of [...spans].sort(([a], [b]) => a - b)) {
    months += lengthOf([Math.max(from, reached), to]);
    if (to > from) reached = Math.max(reached, to);
  }
  return months;
}

/** "3 years", or "8 months" below a year. */
export const formatMonths = (months: number): string =>
  months < 12 ? counted(months, 'month') : counted(Math.floor(months / 12), 'year');

const named = ({ title, organization, startDate, endDate }: Entry): string =>
  `${title || organization || 'Work'} (${datesTextOf({ startDate, endDate }, 'experience')})`;

/** The time that entries cover up to `today` (`yyyy-mm`), with overlaps counted once. */
export function yearsOfWork(entries: Entry[], today: string): YearsOfWork {
  const dated = entries.filter((entry) => lengthOf(spanOf(entry, today, WIDEST)) > 0);
  const spans = dated.map((entry) => spanOf(entry, today, MIDDLE));
  const months = monthsCovered(spans);
  const overlaps = months < spans.reduce((total, span) => total + lengthOf(span), 0);
  const length = months > 0 ? formatMonths(months) : 'under a year';
  return {
    years: Math.floor(months / 12),
    months,
    monthsAtMost: monthsCovered(dated.map((entry) => spanOf(entry, today, WIDEST))),
    counted: dated,
    working: dated.length
      ? `${dated.map(named).join(', ')}: ${length}${overlaps ? ', with overlaps counted once' : ''}`
      : 'No dated work',
  };
}
