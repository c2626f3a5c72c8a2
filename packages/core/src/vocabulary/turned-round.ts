import { isFunctionWord, tokenize, wordSet, type Token } from '../text';
import { endsPhrase, isDoer, isDoing } from './actions';
import { fills, stretchesIn, widenedSlotOf, type Slot } from './patterns';
import { firstClaimed, type Way } from './read-line';

/** "Complaints from customers" are customer complaints, but "support from customers" is no customer support. */
const LINKS = new Map([
  ['from', wordSet('complaint feedback inquiry enquiry query question request order call payment invoice')],
  [
    'with',
    wordSet('contract agreement relationship meeting interview negotiation communication partnership'),
  ],
  ['on', wordSet('report research training')],
]);

const MOST_WORDS_BETWEEN = 2;

/** Where the phrase that follows a head ends, if it is the modifier: "for 12 nurses". */
function modifierAfter(
  tokens: readonly Token[],
  at: number,
  head: Token,
  modifier: Slot,
): number | undefined {
  const link = tokens[at + 1];
  if (link?.gap !== ' ' || !(/^(of|for)$/.test(link.key) || LINKS.get(link.key)?.has(head.key)))
    return undefined;
  for (let last = at + 2; last <= at + 2 + MOST_WORDS_BETWEEN; last++) {
    const token = tokens[last];
    if (token?.gap !== ' ' || (isFunctionWord(token.key) && !/^(the|all|our)$/.test(token.key))) break;
    if (fills(token, modifier) && endsPhrase(tokens, last)) return last;
  }
  return undefined;
}

/** For a wording of two nouns, finds them the other way round: "contracts with vendors". */
export function turnedRound(wording: string): Way[] {
  const [modifier, head, ...rest] = tokenize(wording);
  if (!modifier || head?.gap !== ' ' || rest.length || isDoer(head.key) || /[A-Z]/.test(wording.slice(1)))
    return [];
  const modifiers = widenedSlotOf(modifier.key);
  const find: Way['find'] = (line) => {
    if (!line.stems.has(head.stem)) return undefined;
    const { tokens } = line;
    // "A system of quality control" is no control system: there the control belongs to another name.
    const isTaken = (at: number) => line.named.some(({ first, last }) => first < at && last === at);
    const stretches = stretchesIn(tokens, (at, { key }) =>
      key === head.key && !isDoing(tokens, at) ? modifierAfter(tokens, at, head, modifiers) : undefined,
    ).filter(({ first, last }) => !isTaken(first) && !isTaken(last));
    return firstClaimed(line, stretches, 'wordForm');
  };
  return [{ cues: [head.stem], find }];
}
