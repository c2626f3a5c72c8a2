import type { Token } from '../../text';
import { fieldsByLastWord, GENERAL_ROLES, isListedRole, LEVELS, titlesByRole } from '../../vocabulary';

type Index = ReturnType<typeof titlesByRole>;

/** In words, the longest of the listed phrases that ends at `last`. */
function longestEndingAt(tokens: readonly Token[], last: number, index: Index): number {
  const fitting = (index.get(tokens[last]?.key ?? '') ?? []).filter(({ before }) =>
    before.every((choices, at) => choices.includes(tokens[last - before.length + at]?.key ?? '')),
  );
  return Math.max(0, ...fitting.map(({ before }) => before.length + 1));
}

/** How many words make up the known job title that ends at `last`: two in "Dollar General Store Manager". */
export function titleLengthAt(tokens: readonly Token[], last: number): number {
  const role = tokens[last]?.key ?? '';
  if (!isListedRole(role)) return 0;
  const field = GENERAL_ROLES.has(role) ? longestEndingAt(tokens, last - 1, fieldsByLastWord()) : 0;
  let length = Math.max(longestEndingAt(tokens, last, titlesByRole()), field + 1);
  while (LEVELS.has(tokens[last - length]?.key ?? '')) length += 1;
  return length;
}
