import { tokensOf } from '../../text';
import { lookUp } from '../../vocabulary';

const RUN_TOGETHER = /\b[a-z]{4,}\.?[A-Z][a-z]{3,}\b/g;
const LOOSE_END = /^(?:the|an?|and|or|of|to|with|within|for|including|st)$/;

/** Whether a line is whole. A scrap of one, or two run together, must not be quoted or put first. */
export function isWellFormed(line: string): boolean {
  const last = tokensOf(line).at(-1);
  const isGlued = line.match(RUN_TOGETHER)?.some((run) => !lookUp(run));
  return /^[^\p{Ll}]/u.test(line) && !!last && !LOOSE_END.test(last.key) && !isGlued;
}
