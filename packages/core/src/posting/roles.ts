import { addTo, maxBy, sumOf } from '../lists';
import { mapInSteps, type Steps } from '../steps';
import { lazy } from '../text';
import { chanceAt, weigh, weightsFrom, type Signs } from './ranker';
import WEIGHTS from './role-weights.json';
import type { HeadedSentence, Sentence } from './sentences';
import type { Zone } from './zones';

// Many postings have no headings, or none that ends the one before. A sentence's own words then tell what it is for.

export const ROLES = ['company', 'duties', 'required', 'notices'] as const;
export type Role = (typeof ROLES)[number];

export const ROLE_OF_ZONE: Partial<Record<Zone, Role>> = {
  company: 'company',
  duties: 'duties',
  required: 'required',
  preferred: 'required',
  benefits: 'notices',
  notices: 'notices',
};

export const isUnderHeading = ({ zone, adrift }: HeadedSentence): boolean => zone !== 'unmarked' && !adrift;

const MOST_WORDS = 40;

export function roleSigns({ tokens }: HeadedSentence): Signs {
  const words = tokens.slice(0, MOST_WORDS);
  const opening = words.slice(0, 2).map(({ part, verb }) => verb?.form ?? part);
  const keys = new Set(words.map(({ key }) => (/^\d/.test(key) ? '0' : key)));
  return {
    features: { bias: true, length: Math.log(words.length) / 3 },
    words: [
      { name: `first:${words[0]?.key}`, value: 1 },
      { name: `parts:${opening.join(' ')}`, value: 1 },
      ...[...keys].map((key) => ({ name: `in:${key}`, value: 2 / Math.sqrt(words.length) })),
    ],
  };
}

const byRole = <Value>(valueOf: (role: Role) => Value): Record<Role, Value> => ({
  company: valueOf('company'),
  duties: valueOf('duties'),
  required: valueOf('required'),
  notices: valueOf('notices'),
});

const weights = lazy(() => byRole((role) => weightsFrom(WEIGHTS[role])));

type Chances = Record<Role, number>;

const averageOf = (all: Chances[]): Chances => byRole((role) => sumOf(all, (one) => one[role]) / all.length);

/** A heading still counts for this much after a blank line. */
const OLD_HEADING = 0.1;
/** Calling a term required costs the user more than calling it a duty. */
const SURE_OF_REQUIRED = 0.5;

function guessRole({ zone }: HeadedSentence, chances: Chances): Zone {
  const headed = ROLE_OF_ZONE[zone];
  const likeliest = maxBy(ROLES, (role) => chances[role] + (role === headed ? OLD_HEADING : 0));
  if (likeliest === headed) return zone;
  const isDoubtful = likeliest === 'required' && chances.required < SURE_OF_REQUIRED;
  return (isDoubtful ? maxBy(ROLES, (role) => (role === 'required' ? 0 : chances[role])) : likeliest) ?? zone;
}

/** Gives each sentence its role: its heading's, or else the likeliest by its own words, its neighbors' and its block's. */
export function* withRoles(sentences: HeadedSentence[]): Steps<Sentence[]> {
  const blocks = new Map<number, Chances[]>();
  const read = yield* mapInSteps(sentences, (sentence) => {
    const signs = roleSigns(sentence);
    const own = byRole((role) => chanceAt(weigh(signs, weights()[role])));
    addTo(blocks, sentence.block, own);
    return { sentence, own };
  });
  const ofBlock = new Map([...blocks].map(([block, all]) => [block, averageOf(all)]));
  return read.map(({ sentence, own }, at) => {
    const nearby = read
      .slice(Math.max(0, at - 2), at + 3)
      .filter((other) => other.sentence.block === sentence.block);
    const chances = averageOf([
      own,
      averageOf(nearby.map((other) => other.own)),
      ofBlock.get(sentence.block) ?? own,
    ]);
    return {
      ...sentence,
      chances,
      role: isUnderHeading(sentence) ? sentence.zone : guessRole(sentence, chances),
    };
  });
}
