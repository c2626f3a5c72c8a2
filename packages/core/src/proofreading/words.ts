import { HEADLINE_ID, linesOf, type Line, type Resume } from '../resume';
import { mapInSteps, type Steps } from '../steps';
import { isCapitalized, tokensOf, type Token } from '../text';
import { slipIn, type Slip } from './slip';
import { spellingOf, type Dictionary } from './spelling';

/** Real words, that a resume has only by mistake. */
const MISTAKEN: Record<string, string | undefined> = {
  manger: 'manager',
  costumer: 'customer',
  costumers: 'customers',
};
/** Addresses, which are not prose. */
const ADDRESS = /\S{0,80}(?:@|:\/\/|\w\.[a-z]{2,4}\b)\S{0,200}/g;
/** It is rightly doubled in "had had" and "that that", and in names such as Walla Walla. */
const RIGHTLY_DOUBLED = /^(?:had|that|in|\p{Lu}.*|\d.*|.)$/u;

const textsOf = (resume: Resume): Line[] => [
  { id: HEADLINE_ID, text: resume.headline },
  ...resume.sections.flatMap(({ entries }) => entries.map(({ id, title }) => ({ id, text: title }))),
  ...linesOf(resume).map(({ line }) => line),
];

export const casedLike = (token: Token, word: string): string =>
  isCapitalized(token) ? word.charAt(0).toUpperCase() + word.slice(1) : word;

function misspellings(place: Line, spell: (token: Token) => string | undefined): Slip[] {
  const { text } = place;
  const prose = /[@/.]\S/.test(text) ? text.replace(ADDRESS, (address) => ' '.repeat(address.length)) : text;
  return tokensOf(prose).flatMap((token) => {
    const meant = /^[A-Za-z][a-z]+$/.test(token.text) && spell(token);
    if (!meant) return [];
    const word = casedLike(token, meant);
    const fix = { label: 'Change it', text: text.slice(0, token.start) + word + text.slice(token.end) };
    return slipIn(place, 'spelling', `“${token.text}” may be a misspelling of “${word}”.`, fix);
  });
}

function doubledWords(place: Line): Slip[] {
  return tokensOf(place.text).flatMap((token, at, tokens) => {
    const before = tokens[at - 1];
    if (token.gap !== ' ' || before?.text.toLowerCase() !== token.text || RIGHTLY_DOUBLED.test(token.text))
      return [];
    if (before.gap === '-' || tokens[at + 1]?.gap === '-') return [];
    const fix = { label: 'Remove one', text: place.text.slice(0, before.end) + place.text.slice(token.end) };
    return slipIn(place, 'doubled', `“${token.text}” is there twice.`, fix);
  });
}

/** Misspelled and doubled words. */
export function* wordSlips(resume: Resume, rare: Dictionary): Steps<Slip[]> {
  const { fullName, location } = resume.contact;
  const names = [
    fullName,
    location,
    ...resume.sections.flatMap(({ entries }) =>
      entries.flatMap((entry) => [entry.organization, entry.location]),
    ),
  ];
  const ownNames = new Set(names.flatMap((name) => tokensOf(name).map(({ key }) => key)));
  const spell = (token: Token) => {
    if (ownNames.has(token.key)) return undefined;
    const lower = token.text.toLowerCase();
    return Object.hasOwn(MISTAKEN, lower)
      ? MISTAKEN[lower]
      : spellingOf(token.text, isCapitalized(token), rare);
  };
  const found = yield* mapInSteps(textsOf(resume), (place) => {
    const slips = [...misspellings(place, spell), ...doubledWords(place)];
    // The same slip twice in a line comes up again once the first is mended.
    return [...new Map(slips.reverse().map((slip) => [slip.message, slip])).values()].reverse();
  });
  return found.flat();
}
