import { phraseKey } from '../text';
import type { Term } from '../vocabulary';
import { overlap, type Candidate, type Occurrence } from './candidates';

const MOST_WORDINGS = 3;

/** "Accounts Payable" at the head of a bullet is "accounts payable" in a sentence. */
function inRunningCase({ wording, term, first }: Occurrence): string {
  const listed =
    term && [term.name, ...term.aka].find((name) => name.toLowerCase() === wording.toLowerCase());
  if (listed) return listed;
  return first === 0 && /^[A-Z][a-z]+( [a-z]|$)/.test(wording) && (term || wording.includes(' '))
    ? wording.charAt(0).toLowerCase() + wording.slice(1)
    : wording;
}

/** A product's or a license's name may lose its maker, but not its end: "Premiere" is only a part of "Premiere Pro". */
const isShortName = (wording: string, { kind, name }: Term): boolean =>
  (kind === 'tool' || kind === 'licence') && !name.toLowerCase().startsWith(`${wording.toLowerCase()} `);

/** The posting's names for one term. Where one holds another, as "Microsoft Excel" does, the shorter is enough. */
export function postedWordingsOf({ occurrences, term }: Candidate): string[] {
  const named = occurrences.filter(({ origin, wording }) =>
    origin === 'nested' ? term && isShortName(wording, term) : origin !== 'reworded',
  );
  const byKey = new Map<string, string>();
  for (const one of named.length ? named : occurrences.slice(0, 1)) {
    // "Office Suite" is only the tail of "Microsoft Office Suite".
    const isTail = named.some(
      (other) => overlap(one, other) && other.first < one.first && other.last < one.last,
    );
    if (!isTail && !byKey.has(phraseKey(one.wording))) byKey.set(phraseKey(one.wording), inRunningCase(one));
  }
  const holds = (long: string, short: string) =>
    long !== short && ` ${long} `.toLowerCase().includes(` ${short} `.toLowerCase());
  const wordings = [...byKey.values()];
  return wordings
    .filter((wording) => !wordings.some((other) => holds(wording, other)))
    .slice(0, MOST_WORDINGS);
}
