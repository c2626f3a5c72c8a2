import { countOf } from '../lists';
import type { Entry } from '../resume';
import { tokensOf, wordSet, type Token } from '../text';
import {
  compareTitles,
  findTerms,
  lookUp,
  showingOf,
  titleFamilyOf,
  titleLikeness,
  type Term,
} from '../vocabulary';
import { choicesIn, holdsWord, tellingWords } from './words';

/** Whether a job is the work asked for. Only `sure` can meet a requirement, and only `unrelated` can fail one. */
export type Relevance = 'sure' | 'perhaps' | 'unrelated';

const EMPTY =
  wordSet(`work working role position capacity environment setting field area industry sector job level
  experience background duty described above following one more combination company organization business function
  including related similar responsibility performing providing year expertise capacity`);
const SUPERVISORY =
  /^(?:\S+ ){0,3}(?:supervis(?:ory|ing|ion)|managerial|people management|(?:managing|leading) (?:an? )?(?:teams?|staff|people))\b/i;

/** How well a job shows one part of the work: as what the job was, in passing, or not at all. */
type Showing = 'central' | 'passing' | 'absent';

const isTelling = (work: string): boolean => tellingWords(work, EMPTY).length > 0;

const usualTerms = (title: string): Term[] =>
  titleFamilyOf(title)?.terms.flatMap((name) => lookUp(name) ?? []) ?? [];

/** The field of work that most of a title's usual terms are in. */
function tradeOf(title: string): string | undefined {
  const fields = usualTerms(title).map(({ field }) => field);
  return fields.find((field) => 2 * countOf(fields, (other) => other === field) >= fields.length);
}

const isSameWork = (title: string, work: string): boolean =>
  compareTitles(title, titleLikeness(work) >= 0.8 ? work : `${work} specialist`) !== 'different';

function showingOfTerm({ title, bullets }: Entry, term: Term, wording: string): Showing {
  const inTitle =
    tellingWords(wording).every((word) => holdsWord(tokensOf(title), word)) || showingOf(title, wording);
  if (
    inTitle ||
    (term.kind !== 'tool' && titleFamilyOf(`${wording} specialist`) && isSameWork(title, wording))
  )
    return 'central';
  const lines = countOf(bullets, ({ text }) => showingOf(text, wording));
  const isUsual = usualTerms(title).includes(term);
  if (lines > 0 && (term.kind === 'tool' || isUsual)) return 'central';
  return lines > 0 || isUsual ? 'passing' : 'absent';
}

function showingOfWord({ title, organization, bullets }: Entry, word: Token): Showing {
  if (holdsWord(tokensOf(title), word)) return 'central';
  return [organization, ...bullets.map(({ text }) => text)].some((text) => holdsWord(tokensOf(text), word))
    ? 'passing'
    : 'absent';
}

function relevanceToChoice(entry: Entry, choice: string): Relevance {
  const terms = findTerms(choice);
  const words = tellingWords(choice, EMPTY).filter(
    (word) => !terms.some(({ start, end }) => start <= word.start && word.end <= end),
  );
  const byTerms = terms.map(({ term, start, end }) => showingOfTerm(entry, term, choice.slice(start, end)));
  const byWords = words.map((word) => showingOfWord(entry, word));
  const all = [...byTerms, ...byWords];
  const isTitle = titleLikeness(choice) >= 0.8 && compareTitles(entry.title, choice) !== 'different';
  // One word of a title is no proof: a store manager's line about a project is not project management.
  const isAnchored =
    byTerms.includes('central') || (byWords.length > 0 && byWords.every((one) => one === 'central'));
  const isWhole = !byTerms.includes('absent') && 3 * countOf(all, (one) => one === 'absent') <= all.length;
  if ((isAnchored && isWhole) || compareTitles(entry.title, choice) === 'exact') return 'sure';
  return isTitle ||
    byTerms.some((one) => one !== 'absent') ||
    (all.length > 0 && 2 * countOf(all, (one) => one !== 'absent') >= all.length)
    ? 'perhaps'
    : 'unrelated';
}

function relevanceToList(entry: Entry, list: string): Relevance {
  if (SUPERVISORY.test(list)) return relevanceToChoice(entry, 'staff supervision');
  const found = choicesIn(list)
    .filter(isTelling)
    .map((choice) => relevanceToChoice(entry, choice));
  // A list with no "or" asks for all of it.
  if (/\bor\b|[/;]/.test(list) ? found.includes('sure') : found.every((one) => one === 'sure')) return 'sure';
  return found.some((one) => one !== 'unrelated') ? 'perhaps' : 'unrelated';
}

/** Whether we know the work well enough to say that a job is not it. */
export function isKnownWork(work: string[], jobTitle: string): boolean {
  const main = work.find(isTelling);
  return main ? findTerms(main).length > 0 || Boolean(titleFamilyOf(main)) : Boolean(titleFamilyOf(jobTitle));
}

/** `work` is what the posting asks experience in, and `jobTitle` its title. */
export function relevanceOf(entry: Entry, work: string[], jobTitle: string): Relevance {
  const isLikeJob = compareTitles(entry.title, jobTitle) !== 'different';
  const lists = work.filter(isTelling);
  const found = lists.map((list) => relevanceToList(entry, list));
  if (lists.length ? found.every((one) => one === 'sure') : isLikeJob) return 'sure';

  const [main = 'unrelated'] = found;
  const trade = tradeOf(entry.title);
  const trades = [tradeOf(jobTitle), ...findTerms(lists[0] ?? '').map(({ term }) => term.field)];
  const isUnknownJob = !titleFamilyOf(entry.title) && !entry.bullets.length;
  return isLikeJob || isUnknownJob || main !== 'unrelated' || (trade && trades.includes(trade))
    ? 'perhaps'
    : 'unrelated';
}
