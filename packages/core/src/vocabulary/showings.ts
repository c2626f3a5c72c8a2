import { memoizeLines } from '../text';
import { namesIn } from './names-in';
import { broaderTerms } from './relations';
import {
  asDeed,
  byInitials,
  byName,
  givesInitial,
  initialsIn,
  literally,
  surestFirst,
  wantedOf,
} from './ways';
import type { Showing, Wanted, Way } from './ways';

/** The cue that every line has. */
const ANY_LINE = '';

/** What can be told of a line without reading it: its words, their stems, and the terms that it names or implies. */
const cuesIn = memoizeLines((text) => {
  const { tokens, mentions } = namesIn(text);
  const cues = new Set([ANY_LINE]);
  for (const token of tokens) {
    cues.add(token.key).add(token.stem);
    if (token.text !== token.key) cues.add(initialsIn(token).toUpperCase());
  }
  for (const { key, term } of mentions) {
    cues.add(key).add(term.name);
    for (const { name } of broaderTerms(term)) cues.add(name);
  }
  return cues;
});

const openingsOf = (letters: string): string[] => [...letters].map((_, at) => letters.slice(0, at + 1));

function cuesOfInitials({ terms, tokens }: Wanted): string[] {
  if (tokens.length === 1) return terms.length === 0 && tokens.some(initialsIn) ? [ANY_LINE] : [];
  const initials = tokens.filter(givesInitial).map(({ key }) => key.charAt(0));
  return openingsOf(initials.join('').toUpperCase());
}

/** The ways to find a wording, surest first, each with the cues that a line must have for it. Few lines have any. */
const leadsTo = memoizeLines((wording) => {
  const wanted = wantedOf(wording);
  const { key, terms, unlisted, deed, otherDeeds } = wanted;
  const by = (way: Way) => (cue: string) => ({ way, cue, also: [] });
  const leads: { way: Way; cue: string; also: string[] }[] = [
    ...(unlisted ? openingsOf(key) : [key]).map(by(literally)),
    ...terms.map(({ name }) => name).map(by(byName)),
    ...(deed ? [deed, ...otherDeeds] : otherDeeds).map(([cue, ...also]) => ({ way: asDeed, cue, also })),
    ...cuesOfInitials(wanted).map(by(byInitials)),
  ];
  return { wanted, leads };
});

/** The surest way in which a text's own words show a wording. What it denies or only wishes for is left out. */
export function showingOf(text: string, wording: string): Showing | undefined {
  const { wanted, leads } = leadsTo(wording);
  const cues = cuesIn(text);
  let surest: Showing | undefined;
  let tried: Way | undefined;
  for (const { way, cue, also } of leads) {
    if (way === tried || !cues.has(cue) || !also.every((other) => cues.has(other))) continue;
    tried = way;
    for (const showing of way(text, wanted, namesIn(text)))
      if (!surest || surestFirst(showing, surest) < 0) surest = showing;
    if (surest?.sure) break;
  }
  return surest;
}

/** Where a text shows a wording beyond doubt, in the wording's own words or in others. */
export function certainlyShows(text: string, wording: string): Showing | undefined {
  const showing = showingOf(text, wording);
  return showing?.sure ? showing : undefined;
}
