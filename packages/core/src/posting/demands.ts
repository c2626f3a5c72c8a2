import { INSISTS, MUST, PREFERRED } from '../requirements';
import type { Occurrence } from './candidates';
import type { Described } from './features';
import { isAbbreviatedAfter } from './phrase-parts';

type Place = Pick<Occurrence, 'sentence' | 'first'>;

const ASKED =
  /\b(experience|knowledge|proficien(t|cy)|familiar(ity)?|understanding|expertise|skills?|ability|fluen(t|cy)|licen[sc]e|certifi\w+)\b/i;

/** "BLS required, ACLS preferred" makes two demands. These end a clause. */
const CLAUSE_END =
  /;|(?<=\b(?:required|preferred|a plus|essential|a must))[,.)]|,? (?=preferably|ideally)|\((?=[^)]{0,60}prefer)/gi;

function clauseAround({ sentence: { text, tokens }, first }: Place): string {
  const start = tokens[first]?.start ?? 0;
  const ends = [...text.matchAll(CLAUSE_END)].map(({ index }) => index);
  const [from, to] = [ends.findLast((end) => end < start) ?? 0, ends.find((end) => end >= start)];
  // "Spanish (preferred)": brackets that hold nothing else speak of what went before.
  return text.slice(
    from,
    to !== undefined && /^\(\s*(strongly |highly )?preferred\)/i.test(text.slice(to)) ? undefined : to,
  );
}

/** How firmly the posting asks for a term at one place. */
export function demandOf(occurrence: Place): 'required' | 'preferred' | 'mentioned' {
  const { role } = occurrence.sentence;
  const clause = clauseAround(occurrence);
  if (PREFERRED.test(clause)) return 'preferred';
  if (role === 'preferred') return MUST.test(clause) ? 'required' : 'preferred';
  if (role === 'required') return 'required';
  return role !== 'company' && INSISTS.test(clause) && ASKED.test(clause) ? 'required' : 'mentioned';
}

const BETWEEN_ITEMS = /^(?: ?\([^)]{0,60}\))?(?:(,? (?:and ?\/ ?)?or (?:an? )?)|, ?)$/i;
/** The rest of a list that ends in "or": ", Cerner or" after "Epic, Meditech". */
const LIST_TO_OR = /^(?:, ?(?!and |or )[^\s,;]+(?: (?!and |or )[^\s,;]+){0,2})*,? (?:and ?\/ ?)?or /i;

function areInOrList(a: Occurrence, b: Occurrence): boolean {
  const { text, tokens } = a.sentence;
  if (b.sentence !== a.sentence || b.first <= a.last) return false;
  const between = BETWEEN_ITEMS.exec(text.slice(tokens[a.last]?.end, tokens[b.first]?.start));
  const end = tokens[b.last]?.end ?? 0;
  return between !== null && (between[1] !== undefined || LIST_TO_OR.test(text.slice(end, end + 200)));
}

/** An acronym in brackets is another name for the words before it. */
const isSpelledOutBy = (short: Occurrence, long: Occurrence): boolean =>
  short.sentence === long.sentence &&
  short.first === long.last + 1 &&
  isAbbreviatedAfter(long.sentence.tokens, long);

/** Whether either term will do, as in "Epic or Cerner". In a duty, "install or repair" asks for both. */
export function areAlternatives(a: Described, b: Described): boolean {
  return a.occurrences.some((one) =>
    b.occurrences.some(
      (other) =>
        isSpelledOutBy(one, other) ||
        isSpelledOutBy(other, one) ||
        ((areInOrList(one, other) || areInOrList(other, one)) &&
          (demandOf(one) !== 'mentioned' || (/^[A-Z]/.test(one.wording) && /^[A-Z]/.test(other.wording)))),
    ),
  );
}
