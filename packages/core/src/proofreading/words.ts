import { HEADLINE_ID, linesOf, type Resume } from '../resume';
import { mapInSteps, type Steps } from '../steps';
import { isCapitalized, tokensOf, type Token } from '../text';
import type { Correction, Slip } from './slip';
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

const textsOf = (resume: Resume): Correction[] => [
  { placeId: HEADLINE_ID, text: resume.headline },
  ...resume.sections.flatMap(({ entries }) => entries.map(({ id, title }) => ({ placeId: id, text: title }))),
  ...linesOf(resume).map(({ line }) => ({ placeId: line.id, text: line.text })),
];

function slipIn(
  { placeId, text }: Correction,
  slip: Pick<Slip, 'kind' | 'message'>,
  label: string,
  corrected: string,
): Slip {
  return {
    ...slip,
    quote: text,
    placeId,
    canRetype: true,
    fix: { label, corrections: [{ placeId, text: corrected }] },
  };
}

function misspellings(place: Correction, spell: (token: Token) => string | undefined): Slip[] {
  const { text } = place;
  const prose = /[@/.]\S/.test(text) ? text.replace(ADDRESS, (address) => ' '.repeat(address.length)) : text;
  return tokensOf(prose).flatMap((token) => {
    const meant = /^[A-Za-z][a-z]+$/.test(token.text) && spell(token);
    if (!meant) return [];
    const word = isCapitalized(token) ? meant.charAt(0).toUpperCase() + meant.slice(1) : meant;
    const message = `“${token.text}” may be a misspelling of “${word}”.`;
    return slipIn(
      place,
      { kind: 'spelling', message },
      'Change it',
      text.slice(0, token.start) + word + text.slice(token.end),
    );
  });
}

function doubledWords(place: Correction): Slip[] {
  return tokensOf(place.text).flatMap((token, at, tokens) => {
    const before = tokens[at - 1];
    if (token.gap !== ' ' || before?.text.toLowerCase() !== token.text || RIGHTLY_DOUBLED.test(token.text))
      return [];
    if (before.gap === '-' || tokens[at + 1]?.gap === '-') return [];
    const corrected = place.text.slice(0, before.end) + place.text.slice(token.end);
    return slipIn(
      place,
      { kind: 'doubled', message: `“${token.text}” is there twice.` },
      'Remove one',
      corrected,
    );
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
