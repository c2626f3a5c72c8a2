import { expect, it } from 'vitest';
import { closesWith, isOneOf, mentions, opensWith } from '.';
import de from './de.json';
import en from './en.json';
import es from './es.json';
import fr from './fr.json';
import pt from './pt.json';

it.each(Object.entries({ en, es, fr, de, pt }))(
  'lists only plain phrases, in known lists, for %s',
  (_, lists) => {
    const phrases = Object.values(lists).flatMap((list) => list.split(', '));
    expect(phrases.filter((phrase) => !/^[\p{Ll}\d*_][\p{Ll}\d*_ .:&/'’–-]*$/u.test(phrase))).toEqual([]);
    expect(Object.keys({ ...en, ...es })).toEqual(expect.arrayContaining(Object.keys(lists)));
  },
);

it.each([
  ['Freelancer', [true, true, true, true]],
  ['INDEPENDENT contractor', [false, true, false, true]],
  ['Cook, self-employed', [false, false, true, true]],
  ['Works independently', [false, false, false, false]],
])('finds whole words of a list in %j', (text, found) =>
  expect([isOneOf, opensWith, closesWith, mentions].map((find) => find(text, 'selfEmployed'))).toEqual(found),
);
