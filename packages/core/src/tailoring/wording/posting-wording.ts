import { hasCapital, readLine, tokensOf, verbOf } from '../../text';
import { lookUp } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';

/** Postings capitalize freely; a resume line keeps capitals for names. */
export function inMidSentence(wording: string): string {
  const term = lookUp(wording);
  const names = term ? [term.name, ...term.aka] : [];
  const own = names.find((name) => name.toLowerCase() === wording.toLowerCase());
  if (own && hasCapital(own)) return own;
  const isName = (word: string) =>
    names.some((name) => name.includes(word)) || (!term && !isOrdinaryWord(word));
  return wording.replace(/(?<!\p{L})\p{Lu}\p{Ll}+(?!\p{L})/gu, (word) =>
    isName(word) ? word : word.toLowerCase(),
  );
}

/** Whether a wording can stand in a list of skills, as "scheduling" can and "arrange travel" cannot. */
export function readsAsName(wording: string): boolean {
  const [first, ...rest] = readLine(`Experience with ${inMidSentence(wording)}`).words.slice(2);
  const term = lookUp(wording);
  if (!first || term?.name.toLowerCase() === wording.toLowerCase()) return true;
  // "Administer medications" is medication administration, given as an order.
  const isTermsVerb =
    rest.length > 0 && !!term && tokensOf(term.name).at(-1)?.stem.startsWith(first.stem.slice(0, 6));
  const isOrder = verbOf(first.lower)?.base === first.lower && (!!first.verb || isTermsVerb);
  return !isOrder && (rest.at(-1) ?? first).part !== 'adjective';
}
