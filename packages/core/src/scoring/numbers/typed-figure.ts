import { findFigures } from '../../resume';
import { tokenize } from '../../text';
import { PERIODS, type FigureUnit, type Period } from './place';

export interface UserFigure {
  /** As typed: "30", "10-15", "4000", "£4k", "40 a day", "3 hours". */
  figure: string;
  /** What they typed wins over these two. */
  unit: FigureUnit;
  period?: Period;
}

/** A figure as it will be written. */
export interface TypedFigure {
  unit: FigureUnit;
  amount: string;
  /** " a day", or empty. */
  rate: string;
  /** Any words typed after the amount: the "tenants" of "200 tenants". */
  noun: string;
}

const BY_ADVERB: Record<string, string | undefined> = { daily: 'day', nightly: 'night', annually: 'year' };
const RATE = new RegExp(
  `(?:(?:\\b(?:an?|per|each|every) |/ ?)(${PERIODS.join('|')}|hour|night|quarter|semester|season)|\\b(daily|nightly|weekly|monthly|quarterly|yearly|annually)|\\b(?:in )?(?:all|total))$`,
  'i',
);
const NUMBER =
  /\d+(?:[.,]\d+)*(?:[kKmMbB]\b| (?:thousand|million|billion))?(?:(?:–| to )\d+(?:[.,]\d+)*[kKmMbB]?)?/;

const tidied = (figure: string): string =>
  figure
    .replace(/(?<=\d) (?=\d{3}\b)/g, '')
    .replace(/(?<![\d.,])\d{4,}/g, (digits) => digits.replace(/\B(?=(?:\d{3})+$)/g, ','))
    .replace(/(?<=[\dkKmM%]) ?[-–] ?(?=[$£€]?\d)/g, '–');

function withUnit(amount: string, unit: FigureUnit): string {
  if (unit === 'percent') return /\d/.test(amount) ? amount.replace(NUMBER, '$&%') : `${amount} percent`;
  if (unit === 'currency') return /\d/.test(amount) ? amount.replace(NUMBER, '$$$&') : `${amount} dollars`;
  return unit === 'time' ? `${amount} hour${/^(?:1|one)$/.test(amount) ? '' : 's'}` : amount;
}

/** Nothing, until what is typed holds a figure. */
export function readTyped({ figure, unit, period }: UserFigure): TypedFigure | undefined {
  const typed = tidied(figure.trim().replace(/\s+/g, ' '));
  const found = RATE.exec(typed);
  const adverb = found?.[2]?.toLowerCase();
  const each = found
    ? (found[1]?.toLowerCase() ?? (adverb && (BY_ADVERB[adverb] ?? adverb.slice(0, -2))))
    : period;
  const rate = each ? ` ${each === 'hour' || each === 'shift' ? 'per' : 'a'} ${each}` : '';
  const body = typed.slice(0, found?.index).trim();
  if (/^(?:once|twice|\S+ times)$/i.test(body)) return { unit: 'count', amount: body, rate, noun: 'time' };
  // A number alone may not read as a figure: "one" and "5" need something to count.
  const figures = findFigures(`${body} things`);
  const [first, last] = [figures[0], figures.at(-1)];
  if (!first || !last) return undefined;
  const amount = body.slice(0, last.end);
  const noun = tokenize(body.slice(last.end))
    .map(({ key }) => key)
    .join(' ');
  if (last.unit === 'percent' || first.unit === 'percent') return { unit: 'percent', amount, rate: '', noun };
  if (first.unit === 'currency' || last.unit === 'time')
    return { unit: first.unit === 'currency' ? 'currency' : 'time', amount, rate, noun };
  return noun
    ? { unit: 'count', amount, rate, noun }
    : { unit, amount: withUnit(amount, unit), rate: unit === 'percent' ? '' : rate, noun };
}
