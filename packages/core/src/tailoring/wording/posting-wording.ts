import { hasCapital, isPlural, readLine } from '../../text';
import { lookUp } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';

/** Postings capitalize freely; a resume line keeps capitals for names. */
export function inMidSentence(wording: string): string {
  const term = lookUp(wording);
  const names = term ? [term.name, ...term.aka] : [];
  const own = names.find((name) => name.toLowerCase() === wording.toLowerCase());
  if (own && hasCapital(own)) return own;
  const isName = (word: string) => names.some((name) => name.includes(word)) || (!term && !isOrdinaryWord(word));
  return wording.replace(/(?<!\p{L})\p{Lu}\p{Ll}+(?!\p{L})/gu, (word) =>
    isName(word) ? word : word.toLowerCase(),
  );
}

/** Whether a wording can stand in a list of skills, as "scheduling" can and "arrange travel" cannot. */
export function readsAsName(wording: string): boolean {
  const { words } = readLine(`Experience with ${inMidSentence(wording)}`);
  const [first, last] = [words[2], words.at(-1)];
  const isCommand = first?.verb && first.verb.form !== 'gerund';
  const isOrder = words.length > 3 && isPlural(last) && readLine(inMidSentence(wording)).opening?.form === 'base';
  return lookUp(wording)?.name.toLowerCase() === wording.toLowerCase() || (!isCommand && !isOrder && last?.part !== 'adjective');
}
