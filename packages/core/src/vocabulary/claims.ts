import { isFunctionWord, isPastForm, isPlural, isPreposition, lazy, wordSet, type Token } from '../text';

const acquaintance = wordSet(
  'experience knowledge training background exposure familiarity certification license use',
);
const learning = wordSet(
  'learn gain obtain earn pursue become transition move study sit grow break acquire get',
);
const unearned = wordSet('pending expired lapsed candidate eligible anticipated planned inactive');
/** Where a wish turns to what the person already has: "seeking a role where I can use my triage skills". */
const possessions = wordSet(
  'my use utilize utilizing using apply leverage leveraging bring bringing offering',
);

const startsNewClaim = (token: Token): boolean =>
  /[.;!?](?!\S)|[—|\n]/.test(token.gap) || /^(but|however|although|though|instead)$/.test(token.key);

type Ends = (token: Token) => boolean;

const endsStatement: Ends = (token) =>
  startsNewClaim(token) || (token.gap.includes(',') && isPastForm(token.key));
const endsWish: Ends = (token) => startsNewClaim(token) || possessions.has(token.key);
const endsNoun: Ends = (token) =>
  /[^\s/-]/.test(token.gap) || isPreposition(token.key) || /^(and|while|using)$/.test(token.key);

/** Given the three words after a denial or a wish, the test for where its reach ends; none if it is neither here. */
type Reach = (next: string, ...later: string[]) => Ends | undefined;

const wishBefore =
  (words: RegExp): Reach =>
  (next) =>
    words.test(next) ? endsWish : undefined;

const REACHES: [words: string, reach: Reach][] = [
  [
    'not never havent hasnt hadnt didnt dont doesnt cannot cant wasnt isnt neither',
    (next) => (/^(only|just|limited|for)$/.test(next) ? undefined : endsStatement),
  ],
  ['no without lack lacking lacked', (...words) => (words.some(acquaintance.has) ? endsStatement : endsNoun)],
  ['seeking pursuing aspiring awaiting', () => endsWish],
  ['interested interest', wishBefore(/^in$/)],
  ['studying', wishBefore(/^for$/)],
  ['looking', wishBefore(/^(for|to)$/)],
  ['working', wishBefore(/^towards?$/)],
  ['currently', wishBefore(/^(learning|studying)$/)],
  ['eager willing hoping keen yet', wishBefore(/^to$/)],
  [
    'willingness hope want wanting wish ready excited aiming aspire intend intending planning plan like happy open',
    (next, verb = '') => (next === 'to' && learning.has(verb) ? endsWish : undefined),
  ],
];

const reachByWord = lazy(
  () => new Map(REACHES.flatMap(([words, reach]) => words.split(' ').map((word) => [word, reach]))),
);

function reachOf(tokens: readonly Token[], at: number): Ends | undefined {
  const reach = reachByWord().get(tokens[at]?.key ?? '');
  const next = tokens[at + 1];
  if (!reach || !next || next.gap === '-') return undefined;
  return reach(next.key, ...tokens.slice(at + 2, at + 4).map(({ key }) => key));
}

/** "CPA candidate", "PMP (in progress)". "Pending orders" and "expired stock" describe what follows instead. */
function marksAsUnearned(tokens: readonly Token[], at: number): boolean {
  const token = tokens[at];
  const next = tokens[at + 1];
  if (token?.key === 'progress') return tokens[at - 1]?.key === 'in' && next?.gap !== ' ';
  return (
    unearned.has(token?.key ?? '') &&
    !isPlural(token) &&
    (next?.gap !== ' ' || /^\d|^(with|in)$/.test(next.key))
  );
}

const LONGEST_CREDENTIAL = 8;

/** For each token, whether it is denied ("no SQL experience") or only wished for ("eager to learn SQL"). */
export function findUnclaimed(tokens: readonly Token[]): boolean[] {
  const unclaimed = tokens.map(() => false);
  let ends: Ends | undefined;
  tokens.forEach((token, at) => {
    if (ends?.(token)) ends = undefined;
    unclaimed[at] = ends !== undefined;
    ends ??= reachOf(tokens, at);
    if (!marksAsUnearned(tokens, at)) return;
    const marker = token.key === 'progress' ? at - 1 : at;
    for (let back = marker - 1; back >= Math.max(0, marker - LONGEST_CREDENTIAL); back--) {
      unclaimed[back] = true;
      if (/[,;.|]/.test(tokens[back]?.gap ?? '') || isFunctionWord(tokens[back - 1]?.key ?? '')) break;
    }
  });
  return unclaimed;
}
