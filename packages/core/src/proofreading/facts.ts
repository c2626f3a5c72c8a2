import {
  bulletsOf,
  datesTextOf,
  findFigures,
  HEADLINE_ID,
  linesOf,
  type Entry,
  type Line,
  type Resume,
} from '../resume';
import { mapInSteps, type Steps } from '../steps';
import { readLine, tokensOf } from '../text';
import { slipIn, type Slip } from './slip';

const wordingOf = (text: string): string =>
  tokensOf(text)
    .map(({ key }) => key)
    .join(' ');

/** Each item that has the same key as an earlier one, with that one. */
function repeats<Item>(items: readonly Item[], keyOf: (item: Item) => string): [Item, Item][] {
  const firsts = new Map<string, Item>();
  return items.flatMap((item) => {
    const key = keyOf(item);
    const first = firsts.get(key);
    if (key && !first) firsts.set(key, item);
    return first ? [[item, first] as [Item, Item]] : [];
  });
}

/** The same duty in two jobs is true of both, and a skill may head one list and be in another. */
function doubledLines(resume: Resume): Slip[] {
  const doubled = repeats(linesOf(resume), ({ line, section, entry, group }) => {
    const wording = wordingOf(line.text);
    return wording && !line.text.endsWith(':') ? `${(entry ?? group ?? section).id} ${wording}` : '';
  }).map(([again]) => again);
  const slipFor = (lines: Line[], message: string): Slip[] =>
    lines.slice(0, 1).map(({ id }) => ({
      kind: 'doubled',
      message,
      quote: lines.map(({ text }) => text).join(', '),
      placeId: id,
      canRetype: false,
      fix: { label: 'Remove the repeat', corrections: lines.map((line) => ({ placeId: line.id, text: '' })) },
    }));
  const skills = doubled.filter(({ group }) => group).map(({ line }) => line);
  return [
    ...doubled.flatMap(({ line, group }) => (group ? [] : slipFor([line], 'This line is there twice.'))),
    ...slipFor(skills, skills.length > 1 ? 'These skills are listed twice.' : 'This skill is listed twice.'),
  ];
}

const nameOf = ({ title, organization }: Entry): string => [title, organization].filter(Boolean).join(', ');

function entrySlips(resume: Resume): Slip[] {
  return resume.sections.flatMap(({ entries, kind }) => {
    const doubled = repeats(entries, (entry) =>
      entry.title && (entry.startDate ?? entry.endDate)
        ? `${wordingOf(`${nameOf(entry)} ${entry.location}`)} ${entry.startDate} ${entry.endDate}`
        : '',
    ).map(([entry]): Slip => ({
      kind: 'doubled',
      message: 'This is listed twice, with the same dates.',
      quote: nameOf(entry),
      placeId: entry.id,
      canRetype: false,
    }));
    const backwards = entries
      .filter(
        ({ startDate: start, endDate: end }) =>
          start && end && start !== 'present' && start.slice(0, end.length) > end,
      )
      .map((entry): Slip => ({
        kind: 'contradiction',
        message: 'This ends before it starts.',
        quote: `${nameOf(entry)}: ${datesTextOf(entry, kind)}`,
        placeId: entry.id,
        canRetype: false,
      }));
    return [...doubled, ...backwards];
  });
}

interface Claim {
  line: Line;
  /** What is said, apart from how many. */
  about: string;
  figure: string;
  text: string;
}

/** "Led a team of 8" is about "lead team of"; "10 years of nursing experience" about "years of nursing experience". */
function claimsIn(line: Line, ownerId: string): Claim[] {
  if (!/\d/.test(line.text)) return [];
  return readLine(line.text).clauses.flatMap(({ text, deeds: [deed] }) => {
    const [figure, another] = findFigures(text);
    if (!figure || another || deed?.role !== 'main') return [];
    const rest = wordingOf(`${text.slice(0, figure.start)} ${text.slice(figure.end)}`).replace(/^and /, '');
    return {
      line,
      about: `${ownerId} ${figure.unit} ${rest}`,
      figure: text.slice(figure.start, figure.end),
      text,
    };
  });
}

function* clashingFigures(resume: Resume): Steps<Slip[]> {
  const claims = yield* mapInSteps(bulletsOf(resume), ({ line, entry }) => claimsIn(line, entry?.id ?? ''));
  const loose = linesOf(resume).flatMap(({ line, entry }) => (entry ? [] : line));
  const years = [{ id: HEADLINE_ID, text: resume.headline }, ...loose].flatMap((line): Claim[] => {
    const found =
      /\b(\d{1,2})\+? years['’]? (?:of )?((?:\w+ ){0,2}experience(?: (?:in|as|with) (?:an? )?\w+)?)/i.exec(
        line.text,
      );
    return found ? [{ line, about: wordingOf(found[2] ?? ''), figure: found[1] ?? '', text: found[0] }] : [];
  });
  return repeats([...claims.flat(), ...years], ({ about }) => about)
    .filter(([claim, first]) => claim.figure !== first.figure && claim.line !== first.line)
    .map(([{ line }, first]) =>
      slipIn(line, 'contradiction', `Another line says “${first.text}”. Which is right?`),
    );
}

/** What is said twice, or in two ways that cannot both be true. */
export function* factSlips(resume: Resume): Steps<Slip[]> {
  return [...entrySlips(resume), ...(yield* clashingFigures(resume)), ...doubledLines(resume)];
}
