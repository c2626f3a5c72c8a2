import type { PrivateSpan } from '../spans';

/** A stretch that a pattern matched, with a little of the text on each side. */
export interface Match {
  text: string;
  before: string;
  after: string;
}

const CONTEXT = 40;

export const matchAt = (whole: string, { start, end }: PrivateSpan): Match => ({
  text: whole.slice(start, end),
  before: whole.slice(Math.max(0, start - CONTEXT), start),
  after: whole.slice(end, end + CONTEXT),
});

export interface Shape {
  pattern: RegExp;
  /** Tells the matches that only look private. */
  unless?(match: Match): boolean;
}

/** One kind of private detail, by the name of each way in which it is written. */
export type Shapes = Record<string, Shape | RegExp>;

/** A pattern that is put together from named pieces. */
export const pattern = (strings: TemplateStringsArray, ...pieces: string[]): RegExp =>
  new RegExp(String.raw(strings, ...pieces), 'gu');

export const inAnyCase = ({ source }: RegExp): RegExp => new RegExp(source, 'gi');

// Unicode's own classes are slow to compile, and words in other alphabets are hidden whatever their shape.
const ACCENTED = String.raw`\u0100-\u036F\u1E00-\u1EFF`;
export const NAME = `[A-ZÀ-Þ${ACCENTED}][A-Za-zÀ-ÿ${ACCENTED}'’-]{1,30}`;
export const NAMES = String.raw`${NAME}(?: (?:& )?${NAME}){0,3}`;
/** No digit, currency sign or decimal mark comes before. */
export const STARTS_NUMBER = String.raw`(?<![\d$£€,.])`;

/** Whether a plural follows a number, which is then a count: "125437 records". */
export const countsSomething = ({ after }: Match): boolean => /^ \p{Ll}{2,}s\b/u.test(after);
