import { isPastForm, readLine, tokensOf } from '../../text';
import { lookUp } from '../../vocabulary';

const RUN_TOGETHER = /\b(?:[a-z]{4,}\.?|[A-Z]{2})[A-Z][a-z]{3,}\b/g;
const LOOSE_END = /^(?:the|an?|and|or|of|to|with|within|for|including|st)$/;
const DOER = /(?:[eo]r|ist|ant)$/;

/** Whether a line is whole. A scrap of one, or two run together, must not be quoted or put first. */
export function isWellFormed(line: string): boolean {
  const last = tokensOf(line).at(-1);
  const isGlued = line.match(RUN_TOGETHER)?.some((run) => !lookUp(run));
  return (
    /^[^\p{Ll}]/u.test(line) && !!last && !LOOSE_END.test(last.key) && !isGlued && !/\[[^\]]+\]/.test(line)
  );
}

/** A present verb is spelled like a noun, as in "Key contributor" and "Reports filed daily". What follows must not make it one. */
export function opensWithSureVerb(line: string): boolean {
  const { opening, words } = readLine(line);
  if (!opening || opening.form === 'gerund') return false;
  const next = words[opening.word.index + 1];
  // Nor can "I" stand before "Involved in", "Prepared of" or "Managed/Designed".
  if (opening.base === 'involve' || next?.key === 'of' || next?.gap === '/') return false;
  if (opening.form !== 'base' && opening.form !== 'third') return true;
  const namesPerson = !!next && opening.objects[0]?.head.index === next.index && DOER.test(next.lower);
  return !namesPerson && next?.part !== 'auxiliary' && !isPastForm(next?.lower ?? '');
}
