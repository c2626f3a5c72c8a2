import { memoizeLines, NOT_PEOPLE, tokenize, type Token } from '../text';
import { fieldsByLastWord, titlesByRole, type TitleFamily, type TitlePattern } from './title-families';
import { cleanTitle, PART_BREAK } from './title-noise';
import {
  abbreviations,
  BROAD_ROLES,
  FILLERS,
  GENERAL_ROLES,
  LEVELS,
  NOT_ROLES,
  PREPOSITIONS,
  RANKS,
  twoWayAbbreviations,
} from './title-words';

/** One job that a title names. "Cook/Cashier" names two. */
export interface Role {
  /** The word for the person: "manager" in "Manager, Payroll". */
  noun: string;
  /** The words that say what kind, the most telling last, without levels. */
  kind: string[];
}

export interface TitleReading {
  /** Every word that matters, with abbreviations spelled out. */
  words: string[];
  roles: Role[];
  /** Best first. */
  families: TitleFamily[];
}

const AND = 'and';

export const isVagueRole = (word: string): boolean => GENERAL_ROLES.has(word) || BROAD_ROLES.has(word);
export const isListedRole = (word: string): boolean => isVagueRole(word) || titlesByRole().has(word);
export const soundsLikeRole = (word: string): boolean =>
  /..(?:er|or|ist|ian|man|person|smith)$/.test(word) &&
  !NOT_PEOPLE.has(word) &&
  !NOT_ROLES.has(word) &&
  !LEVELS.has(word);

function spellOut({ key, text }: Token, following: Token | undefined): string[] {
  if (key === 'entry' && following?.key === 'level') return ['junior'];
  const [person, work] = twoWayAbbreviations().get(key) ?? [];
  if (!person || !work) return abbreviations().get(text.toLowerCase()) ?? abbreviations().get(key) ?? [key];
  const endsTitle =
    !following || /[/&]/.test(following.gap) || /^(?:[iv]+|\d|level|and|in|for)$/.test(following.key);
  return [endsTitle ? person : work];
}

/** The words of each part of a title, with "and" for every slash and ampersand. */
export function titleParts(title: string): string[][] {
  const parts: string[][] = [];
  for (const part of title.split(PART_BREAK)) {
    const words: string[] = [];
    tokenize(part).forEach((token, index, tokens) => {
      if (token.key === 'the') return;
      if (/[/&+]/.test(token.gap)) words.push(AND);
      words.push(...(token.key === 'or' && token.text !== 'OR' ? [AND] : spellOut(token, tokens[index + 1])));
    });
    if (words.length) parts.push(words);
  }
  return parts;
}

/** The words before any "of", where the role stands. */
export function leadOf(part: string[]): string[] {
  const preposition = part.findIndex(PREPOSITIONS.has);
  return preposition > 0 ? part.slice(0, preposition) : part;
}

/** Where the role nouns stand: the last of the lead, and each before an "and". */
function nounPositions(part: string[]): number[] {
  const lead = leadOf(part);
  const positions = lead.flatMap((word, index) =>
    isListedRole(word) || (index === lead.length - 1 && soundsLikeRole(word)) ? index : [],
  );
  return positions.filter((position, index) => index === positions.length - 1 || lead[position + 1] === AND);
}

const saysNothing = (kind: string[]) => kind.every((word) => FILLERS.has(word));

const withoutLevels = (words: string[]) =>
  words.filter((word) => !LEVELS.has(word) && !PREPOSITIONS.has(word));

/** The words that most decide the kind of work: the last, past any filler, and any joined to it by "and". */
function tellingWords(kind: string[]): string[] {
  const telling: string[] = [];
  for (let index = kind.length - 1; index >= 0; index -= 1) {
    const word = kind[index] ?? '';
    telling.push(word);
    if (!FILLERS.has(word) && kind[index - 1] !== AND) break;
  }
  return telling;
}

interface Fit {
  family: TitleFamily;
  /** Each word that a pattern accounts for adds to it, and a telling word adds most. */
  strength: number;
}

const LONE_NOUN = 1;
const PER_WORD = 4;
const TELLING = 6;

function bestFits({ noun, kind }: Role, words: string[]): Fit[] {
  const telling = tellingWords(kind);
  const holds = ({ before }: TitlePattern) =>
    before.every((choices) => choices.some((word) => words.includes(word)));
  const tells = (choices: string[]) => choices.some((word) => telling.includes(word) && !FILLERS.has(word));

  const byTitle = (titlesByRole().get(noun) ?? [])
    .filter(
      (pattern) => holds(pattern) && (pattern.before.length > 0 || saysNothing(kind) || !isVagueRole(noun)),
    )
    .map(({ family, before }) => ({
      family,
      strength: LONE_NOUN + PER_WORD * before.length + (before.some(tells) ? TELLING : 0),
    }));
  const byField = (GENERAL_ROLES.has(noun) ? telling : []).flatMap((word) =>
    (fieldsByLastWord().get(word) ?? []).filter(holds).map(({ family, before }) => ({
      family,
      strength: PER_WORD * (before.length + 1) + (tells([word]) || before.some(tells) ? TELLING : 0),
    })),
  );
  const fits = [...byTitle, ...byField];
  const best = Math.max(...fits.map(({ strength }) => strength));
  return fits.filter(({ strength }) => strength === best);
}

function readRole(part: string[], position: number, otherParts: string[][]): { role: Role; fits: Fit[] } {
  const noun = part[position] ?? '';
  const after = part[position + 1] === AND ? [] : part.slice(position + 1);
  const before = part.slice(0, position);
  // "Director of Sales" and "Manager, Payroll" put the work last.
  const kind = withoutLevels(after[0] === 'of' ? [...before, ...after] : [...after, ...before]);
  const words = [...before, ...after];
  const role = { noun, kind };
  const fits = bestFits(role, words);
  if (fits.some(({ strength }) => strength > LONE_NOUN)) return { role, fits };

  for (const other of otherParts) {
    const inverted = { noun, kind: [...kind, ...withoutLevels(other)] };
    const closer = bestFits(inverted, [...words, ...other]).filter(({ strength }) => strength > LONE_NOUN);
    if (closer.length > 0) return { role: inverted, fits: closer };
  }
  const ranked = before[position - 1]?.replace(/^engineering$/, 'engineer');
  if (fits.length === 0 && ranked && RANKS.has(noun) && isListedRole(ranked)) {
    const unranked = readRole([...before.slice(0, -1), ranked], position - 1, otherParts);
    if (unranked.fits.length > 0 || !GENERAL_ROLES.has(ranked)) return unranked;
  }
  const [other] = otherParts;
  if (!saysNothing(kind) || !other) return { role, fits };
  // "Manager, Cemetery" is a cemetery manager, and no longer a manager of just anything.
  return { role: { noun, kind: withoutLevels(other) }, fits: GENERAL_ROLES.has(noun) ? [] : fits };
}

/** Whether a part only repeats another as its initials: Chief Diversity Officer (CDO). */
const isInitials = ([word, ...more]: string[], parts: string[][]) =>
  more.length === 0 &&
  parts.some((other) => other.length > 1 && other.map((each) => each.charAt(0)).join('') === word);

export const readTitle = memoizeLines((title): TitleReading => {
  const parts = titleParts(cleanTitle(title)).filter((part, _, all) => !isInitials(part, all));
  const readings = parts
    .map((part) => {
      const otherParts = parts.filter((other) => other !== part);
      return nounPositions(part).map((position) => readRole(part, position, otherParts));
    })
    .filter((roles) => roles.length > 0);
  const main = readings.find((roles) => roles.some(({ fits }) => fits.length > 0)) ?? readings[0] ?? [];
  // A title that is only a field of work, such as "Customer Service", is read as someone in that field.
  const [field = []] = parts;
  const fits =
    main.length > 0
      ? main.flatMap((reading) => reading.fits)
      : bestFits({ noun: 'professional', kind: withoutLevels(field) }, field);
  return {
    words: [...new Set(parts.flat())].filter((word) => word !== AND && !PREPOSITIONS.has(word)),
    roles: main.map(({ role }) => role),
    families: [...new Set(fits.map(({ family }) => family))],
  };
});
