import { stemOf, tokenize, wordSet, type Stretch, type Token } from '../text';
import { isDoer, isDoing } from './actions';
import { widenedSlotOf } from './patterns';
import { firstClaimed, firstShowing, type ReadLine, type Way } from './read-line';
import { lookUp, type Term } from './term';

const MOST_WORDS_APART = 10;

/** Endings that add nothing to a known term: "recruitment activities" is recruitment. */
const EMPTY_HEADS = wordSet(
  'activity duty task function process procedure practice work technique method effort initiative',
);
const HELPS = wordSet('help helped assist assisted support supported fix fixed troubleshoot troubleshot');

const CHANGES_SUBJECT = wordSet('and while by using in on via through from');

function headIn({ tokens }: ReadLine, head: Token, subject: Stretch): number | undefined {
  const { stems } = widenedSlotOf(head.key);
  const next = tokens[subject.last + 1];
  if (next?.gap === ' ' && stems.includes(next.stem) && (next.key === head.key || !isDoer(next.key)))
    return subject.last + 1;
  if (head.stem !== stemOf('support')) return undefined;
  const at = tokens.findIndex(({ key }, index) => HELPS.has(key) && isDoing(tokens, index));
  if (at < 0 || at >= subject.first || subject.first - at > MOST_WORDS_APART) return undefined;
  // "Helped customers and updated Salesforce" and "fixed invoices in Excel" support neither product.
  const between = tokens.slice(at + 1, subject.first + 1);
  const leavesIt = between.some(({ key, gap }) => /[,.;]/.test(gap) || CHANGES_SUBJECT.has(key));
  return leavesIt ? undefined : at;
}

/**
 * Finds an unlisted wording that is a known term and one more word: "VPN support" is shown by
 * "helped staff use the virtual private network".
 */
export function byParts(wording: string, waysOf: (term: Term, wording: string) => Way[]): Way[] {
  const head = tokenize(wording).at(-1);
  const part = wording.slice(0, head?.start).trim();
  const term = part ? lookUp(part) : undefined;
  if (!head || !term) return [];
  const ways = waysOf(term, part);
  const find: Way['find'] = (line) => {
    const showing = firstShowing(line, ways);
    if (!showing) return undefined;
    if (EMPTY_HEADS.has(head.key))
      return term.kind === 'skill' && showing.how !== 'literal' ? showing : undefined;
    if (showing.how === 'described' || showing.how === 'wordForm') return undefined;
    const first = line.tokens.findIndex(({ start }) => start === showing.start);
    const last = line.tokens.findIndex(({ end }) => end === showing.end);
    const at = headIn(line, head, { first, last });
    if (at === undefined) return undefined;
    const how = at < first ? 'described' : showing.how === 'narrower' ? 'narrower' : 'otherName';
    return firstClaimed(line, [{ first: Math.min(at, first), last: Math.max(at, last) }], how);
  };
  return [{ cues: [...new Set(ways.flatMap(({ cues = [] }) => cues))], find }];
}
