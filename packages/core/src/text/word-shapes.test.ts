import { expect, it } from 'vitest';
import { inflect, isAcronym, isPastForm, isPlural, stemOf, tokenize } from '.';

it.each([
  ['nurses', true],
  ['Children', true],
  ['KPIs', true],
  ['P&Ls', true],
  ['nurse’s', false],
  ['HRIS', false],
  ['café', false],
  ['A/P', false],
  ['Kubernetes', false],
])('"%s" is a plural: %s', (word, expected) => expect(isPlural(tokenize(word)[0])).toBe(expected));

it.each([
  ['EMR', true],
  ['A/P', true],
  ['KPIs', true],
  ['R', false],
  ['Epic', false],
])('"%s" is an acronym: %s', (word, expected) => expect(isAcronym(word)).toBe(expected));

it.each([
  ['seek', 'sought', true],
  ['oversee', 'oversaw', true],
  ['cut', 'cut', false],
  ['shoot', 'shot', false],
])('the past of "%s" is "%s", which alone reads as a past: %s', (base, past, readsAsPast) => {
  expect(inflect(base, 'past')).toBe(past);
  expect(stemOf(past)).toBe(stemOf(base));
  expect(isPastForm(past)).toBe(readsAsPast);
});

it('does not take "ground" for a form of "grind"', () => {
  expect(stemOf('ground')).not.toBe(stemOf('grinding'));
  expect(stemOf('ground')).toBe(stemOf('grounding'));
});
