import { describe, expect, it } from 'vitest';
import { z } from 'zod';
import { phraseKey } from '../text';
import { broaderTerms, findTerms } from '.';
import { FIELDS } from './fields';
import { allTerms, wordingsOf, type Term } from './term';

const words = z
  .array(z.string().regex(/^\S+( \S+)*$/))
  .min(1)
  .optional();

const entrySchema = z.strictObject({
  name: z.string().min(1),
  kind: z.enum(['skill', 'tool', 'method', 'licence', 'knowledge', 'language']),
  commonplace: z.literal(true).optional(),
  setPhrase: z.literal(true).optional(),
  everyday: words,
  notIn: words,
  signs: z.strictObject({ for: words.unwrap(), against: words.unwrap() }).optional(),
  aka: words,
  isA: words,
  parts: words,
  goesWith: z.array(z.string()).min(1).max(4).optional(),
  unlike: words,
});

const terms = allTerms();
const byName = new Map(terms.map((term) => [term.name, term]));

/** Lists the breaches, so that a failure names every entry at fault. */
const breaches = (faultsOf: (term: Term) => string[]) =>
  terms.flatMap((term) => faultsOf(term).map((fault) => `${term.name}: ${fault}`));

describe('the vocabulary', () => {
  it.each(Object.entries(FIELDS))('has the documented format in %s', (_, entries) => {
    expect(z.array(entrySchema).safeParse(entries).error).toBeUndefined();
  });

  it('has several thousand terms with unique names', () => {
    expect(terms.length).toBeGreaterThan(5_000);
    expect(breaches((term) => (byName.get(term.name) === term ? [] : ['repeated']))).toEqual([]);
  });

  it('gives a wording to one term only, unless it is an acronym', () => {
    const owners = new Map(
      terms.flatMap((term) => wordingsOf(term).map((wording) => [phraseKey(wording), term] as const)),
    );
    const isShared = (term: Term, wording: string) =>
      owners.get(phraseKey(wording)) !== term && !/^([A-Z/]+s?|[a-z]{3})$/.test(wording);
    expect(breaches((term) => wordingsOf(term).filter((wording) => isShared(term, wording)))).toEqual([]);
  });

  it('refers only to names that exist', () => {
    const references = ({ isA = [], parts = [], goesWith = [], unlike = [] }: Term) => [
      ...isA,
      ...parts,
      ...goesWith,
      ...unlike,
    ];
    expect(
      breaches((term) => references(term).filter((name) => !byName.has(name) || name === term.name)),
    ).toEqual([]);
    expect(
      breaches((term) => (term.everyday ?? []).filter((wording) => !wordingsOf(term).includes(wording))),
    ).toEqual([]);
  });

  it('has no circle of broader terms', () => {
    expect(breaches((term) => (broaderTerms(term).includes(term) ? ['is a kind of itself'] : []))).toEqual(
      [],
    );
  });

  it('lets only a license give a license', () => {
    const licensesOf = (term: Term) =>
      broaderTerms(term)
        .filter(({ kind }) => kind === 'licence')
        .map(({ name }) => name);
    expect(breaches((term) => (term.kind === 'licence' ? [] : licensesOf(term)))).toEqual([]);
  });
});

it('finds each longest name in a text, claimed or not', () => {
  expect(findTerms('No SQL Server, but some Excel').map(({ term }) => term.name)).toEqual([
    'SQL Server',
    'Excel',
  ]);
});
