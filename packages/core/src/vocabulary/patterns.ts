import { addTo } from '../lists';
import {
  memoizeWords,
  isActionNoun,
  isFunctionWord,
  isGerund,
  isPreposition,
  keyOf,
  lazy,
  lemmaOf,
  stemOf,
  type Stretch,
  type Token,
} from '../text';
import { endsPhrase, isDoer, isDoing, reachFrom } from './actions';
import { GENERAL_VERBS, STAND_INS } from './plain-words';
import { firstClaimed, type ReadLine, type Showing, type Way } from './read-line';

/** The words that can stand at one place in a pattern. */
export interface Slot {
  keys: string[];
  stems: string[];
}

/** One way in which a line can show a term without naming it. */
export interface Pattern {
  /** A line must have a word for each of these, which is quick to check. */
  slots: Slot[];
  how: Showing['how'];
  find(line: ReadLine): Stretch[];
}

/** The stems of which a line must hold one. The first object tells more than the verb, or a closing "management". */
export const cuesOf = ({ slots }: Pattern): string[] => (slots[1] ?? slots[0])?.stems ?? [];

export function showingOf(
  line: ReadLine,
  { slots, find }: Pattern,
  how: Showing['how'],
): Showing | undefined {
  const couldFill = slots.every(({ stems }) => stems.some((stem) => line.stems.has(stem)));
  return couldFill ? firstClaimed(line, find(line), how) : undefined;
}

export const wayOf = (pattern: Pattern, how: Showing['how']): Way => ({
  cues: cuesOf(pattern),
  find: (line) => showingOf(line, pattern, how),
});

const standIns = lazy(() => {
  const byStem = new Map<string, { word: string; standIn: string }[]>();
  for (const rule of STAND_INS.split(',')) {
    const [words = [], oneWay] = rule.split('<').map((side) => side.trim().split(/\s+/).map(keyOf));
    for (const word of words)
      for (const standIn of oneWay ?? words) addTo(byStem, stemOf(word), { word, standIn });
  }
  return byStem;
});

/** "Oversee" stands in for "manage" and "management", but not for "manager". */
const standInsFor = (key: string): string[] =>
  (standIns().get(stemOf(key)) ?? [])
    .filter(({ word }) => word === key || !isDoer(key))
    .map(({ standIn }) => standIn);

const generalVerbs = lazy(() => new Set(GENERAL_VERBS.split(/\s+/).map(stemOf)));

export const isGeneralVerb = (stem: string): boolean => generalVerbs().has(stem);

const slotOfKeys = (keys: string[]): Slot => ({ keys, stems: [...new Set(keys.map(stemOf))] });

export const slotOf = memoizeWords((key) => slotOfKeys([key]));

/** A slot for "take|check" that also takes the plain words that can stand in: "clients" for "customers". */
export const widenedSlotOf = memoizeWords((choices) => {
  const keys = choices.split('|').map(keyOf);
  return slotOfKeys(keys.concat(...keys.map(standInsFor)));
});

/** Any tense fills a plain word's place, but only "tooling" fills that of "tooling". */
export const fills = (token: Token | undefined, { keys, stems }: Slot): token is Token =>
  token !== undefined &&
  stems.includes(token.stem) &&
  keys.some((key) => key === token.key || (!isGerund(key) && lemmaOf(key) === lemmaOf(token.key)));

/** If neighboring words from `first` on fill the slots, the last of them. */
export function fillsFrom(tokens: readonly Token[], first: number, slots: Slot[]): number | undefined {
  let at = first - 1;
  for (const slot of slots) {
    at++;
    // "Head-to-toe" is written "head toe".
    if (
      at > first &&
      tokens[at]?.gap === '-' &&
      !fills(tokens[at], slot) &&
      isFunctionWord(tokens[at]?.key ?? '')
    )
      at++;
    if (!fills(tokens[at], slot) || (at > first && !/^['’]?[ -]$/.test(tokens[at]?.gap ?? '')))
      return undefined;
  }
  return at;
}

/** Whether the word is the action, as a verb or as in "management of". */
function acts(tokens: readonly Token[], at: number, action: Slot): boolean {
  const token = tokens[at];
  if (!token || !action.stems.includes(token.stem)) return false;
  return isDoing(tokens, at) || (isActionNoun(token.key) && tokens[at + 1]?.key === 'of');
}

function lastOf(
  tokens: readonly Token[],
  from: number,
  [slot, ...rest]: Slot[],
  wanted: 'object' | 'rest',
): number | undefined {
  if (!slot) return from;
  for (const at of reachFrom(tokens, from, wanted)) {
    // After the "up" of "set up", the object is still to come.
    const isParticle = isFunctionWord(tokens[at]?.key ?? '') || tokens[at]?.key === 'down';
    const last = fills(tokens[at], slot) ? lastOf(tokens, at, rest, isParticle ? wanted : 'rest') : undefined;
    if (last !== undefined) return last;
  }
  return undefined;
}

/** Tries each token as a start. `lastFrom` gives the end of the stretch that starts there, if one does. */
export function stretchesIn(
  tokens: readonly Token[],
  lastFrom: (first: number, token: Token) => number | undefined,
): Stretch[] {
  const stretches: Stretch[] = [];
  tokens.forEach((token, first) => {
    const last = lastFrom(first, token);
    if (last !== undefined) stretches.push({ first, last });
  });
  return stretches;
}

/** Every stretch in which the writer does the first slot's action to the words of the others, in their order. */
export function findActions(tokens: readonly Token[], [action, ...object]: Slot[]): Stretch[] {
  return stretchesIn(tokens, (first, token) => {
    if (!action || !acts(tokens, first, action)) return undefined;
    const last = lastOf(tokens, first, object, 'object');
    const next = tokens[(last ?? 0) + 1];
    // "Managed vendor meetings" is not about vendors, whereas "reconciled bank statements" is about the bank.
    const isAboutIt =
      last !== undefined &&
      (object.length !== 1 ||
        !isGeneralVerb(token.stem) ||
        endsPhrase(tokens, last) ||
        isPreposition(next?.key ?? ''));
    return isAboutIt ? last : undefined;
  });
}

/** Whether an -ing word goes on to take an object, as "tracking" does in "budget tracking tools". */
function leadsOn(tokens: readonly Token[], at: number): boolean {
  const next = tokens[at + 1];
  return (
    Boolean(tokens[at]?.key.endsWith('ing')) &&
    next?.gap === ' ' &&
    !isPreposition(next.key) &&
    next.key !== 'and'
  );
}

/** Every stretch in which an object is followed by its action as a noun: "budget tracking". */
export function findActionNouns(
  tokens: readonly Token[],
  [action, ...object]: Slot[],
  isNoun = isActionNoun,
): Stretch[] {
  return stretchesIn(tokens, (first) => {
    const last = (fillsFrom(tokens, first, object) ?? -1) + 1;
    const token = tokens[last];
    const isAction =
      last > first && token?.gap === ' ' && action?.stems.includes(token.stem) && isNoun(token.key);
    return isAction && !leadsOn(tokens, last) ? last : undefined;
  });
}
