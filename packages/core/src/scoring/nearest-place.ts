import { countOf } from '../lists';
import type { KeyTerm } from '../posting';
import { bulletsOf, rolesOf, type Resume } from '../resume';
import { isFunctionWord, memoizeLines } from '../text';
import { broaderTerms, findTerms, lookUp, readLine, relatedTerms, type Term } from '../vocabulary';
import { atEntry, type Where } from './parts';

/** What a text is about, from the most telling sign to the least. */
interface Subject {
  terms: Term[];
  /** Broader terms, and terms that usually go with these. */
  neighbors: Term[];
  stems: Set<string>;
  fields: string[];
}

const distinct = <Item>(items: Item[]): Item[] => items.filter((item, at) => items.indexOf(item) === at);

function subjectWith(terms: Term[], stems: Set<string>): Subject {
  const neighbors: Term[] = [];
  for (const term of terms) neighbors.push(...broaderTerms(term), ...relatedTerms(term));
  return { terms, neighbors, stems, fields: terms.map(({ field }) => field) };
}

const subjectOfLine = memoizeLines((text) =>
  subjectWith(
    findTerms(text).map(({ term }) => term),
    readLine(text).stems,
  ),
);

const subjectOfTerm = memoizeLines((wordings): Subject => {
  const whole = lookUp(wordings);
  const stems = readLine(wordings)
    .tokens.filter(({ key }) => !isFunctionWord(key))
    .map(({ stem }) => stem);
  const { terms, neighbors, fields } = whole ? subjectWith([whole], new Set()) : subjectOfLine(wordings);
  return {
    terms: distinct(terms),
    neighbors: distinct(neighbors),
    stems: new Set(stems),
    fields: distinct(fields),
  };
});

const shared = <Item>(wanted: Item[], held: Item[]): number => countOf(wanted, (item) => held.includes(item));

function closeness(wanted: Subject, line: Subject): number {
  let words = 0;
  for (const stem of wanted.stems) if (line.stems.has(stem)) words++;
  if (!line.terms.length) return 2 * words;
  const near =
    shared(wanted.terms, line.terms) +
    shared(wanted.terms, line.neighbors) +
    shared(wanted.neighbors, line.terms);
  return (
    4 * near + 2 * (shared(wanted.neighbors, line.neighbors) + words) + shared(wanted.fields, line.fields)
  );
}

/** Gives the bullet or role nearest a term's skill area; failing any, the first role. */
export function nearestIn(resume: Resume): (term: KeyTerm) => Where {
  const [roles, bullets] = [rolesOf(resume), bulletsOf(resume)];
  const candidates = [
    ...bullets.map(({ line: { id, text } }) => ({
      subject: subjectOfLine(text),
      where: { place: { kind: 'line', id }, quote: text } satisfies Where,
    })),
    ...roles.map((role) => ({ subject: subjectOfLine(role.title), where: atEntry(role) })),
  ];
  return (term) => {
    const wanted = subjectOfTerm(term.wordings.join(', '));
    let nearest = atEntry(roles[0] ?? bullets[0]?.entry);
    let best = 0;
    for (const { subject, where } of candidates) {
      const value = closeness(wanted, subject);
      if (value > best) [nearest, best] = [where, value];
    }
    return nearest;
  };
}
