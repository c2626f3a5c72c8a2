import type { Evidence } from '../../evidence';
import { inflect, isAcronym, isFunctionWord, isPlural, readLine, tokensOf, wordSet, type Token, type Word } from '../../text';
import { lookUp } from '../../vocabulary';
import { inMidSentence, readsAsName } from './posting-wording';
import { replaced, swap, withoutStop, type Rewording } from './sentence-edits';
import { voiceOf } from './tense';

/** A posting's wording, and the words of a line that show it. */
interface Site {
  line: string;
  wording: string;
  how: Evidence['how'];
  /** The user saw how the line would read, and said yes. */
  isConfirmed: boolean;
  words: readonly Word[];
  /** Empty where the whole line shows it. */
  own: readonly Word[];
}

type Way = (site: Site) => string | undefined;

/** Work that one performs. Of other deeds the verb reads better than the noun: nobody performs the design of a logo. */
const PERFORMED = wordSet(`reconciliation installation inspection analysis testing maintenance repair assessment
  audit calibration troubleshooting evaluation`);

/** Fewer is an item of a list, which has no room for a second name. */
const FEWEST_WORDS = 4;

const textOf = ({ line, own }: Site): string => line.slice(own[0]?.start, own.at(-1)?.end);
const instead = (site: Site, text: string): string =>
  replaced(site.line, [{ start: site.own[0]?.start ?? 0, end: site.own.at(-1)?.end ?? 0, text }]);

const isName = ({ own }: Site): boolean => own.length > 0 && !own.some(({ verb }) => verb);

function touchesBrackets({ line, own }: Site): boolean {
  const [before, after] = [line.slice(0, own[0]?.start), line.slice(own.at(-1)?.end)];
  return before.lastIndexOf('(') > before.lastIndexOf(')') || /[-/]$/.test(before) || /^(\s*\(|[-/'’])/.test(after);
}

/** The long name comes first: "accounts payable (A/P)". */
const pairAcronym: Way = (site) => {
  const [own, { wording, how }] = [textOf(site), site];
  const isHalfOfPair = /\w\w\/\w\w/.test(own);
  if (how !== 'otherName' || !isName(site) || isHalfOfPair || touchesBrackets(site) || isAcronym(own) === isAcronym(wording) || !`${own}${wording}`.includes(' '))
    return undefined;
  return instead(site, isAcronym(own) ? `${wording} (${own})` : `${own} (${wording})`);
};

/** "Planned online marketing" becomes "Planned digital marketing". */
const swapName: Way = (site) => {
  const { own, wording, how, words } = site;
  const [first, head] = [own[0], tokensOf(wording).at(-1)];
  const isSameNoun = own.length > 1 && head?.text.toLowerCase() === own.at(-1)?.lower;
  const followsArticle = /^an?$/.test(words[(first?.index ?? 0) - 1]?.lower ?? '');
  const holdsName = own.some(({ text, lower, index }) => text !== lower && index > 0);
  return how === 'otherName' && isName(site) && isSameNoun && !followsArticle && !holdsName && !touchesBrackets(site)
    ? instead(site, wording)
    : undefined;
};

/** "In Workday" becomes "in Workday HRIS". */
const nameKind: Way = (site) => {
  const { own, wording, how, words } = site;
  const next = words[(own.at(-1)?.index ?? 0) + 1];
  const endsName = next?.part !== 'noun' || next.gap !== ' ';
  const isTool = lookUp(wording)?.kind === 'tool';
  const fits = how === 'narrower' && isTool && isAcronym(wording) && isName(site) && endsName;
  return fits && !touchesBrackets(site) ? instead(site, `${textOf(site)} ${wording}`) : undefined;
};

/** "Reconciled 4 accounts" becomes "Performed reconciliations of 4 accounts". */
const nameDeed: Way = ({ line, wording }) => {
  const { opening, words } = readLine(line);
  const [voice, named] = [voiceOf(line), tokensOf(wording)];
  const [head, [object]] = [named.at(-1), opening?.objects ?? []];
  if (!voice || !head || !object || !PERFORMED.has(head.key) || opening?.word.stem !== head.stem) return undefined;
  const followsAtOnce = opening.clause.deeds.length === 1 && words[opening.word.index + 1] === object.words[0];
  if (!followsAtOnce || named.some(({ stem }) => stem === object.head.stem)) return undefined;
  const link = named.length > 1 || isPlural(head) ? 'for' : 'of';
  return replaced(line, [swap(opening.word, `${inflect('perform', voice)} ${wording} ${link}`)]);
};

/** "Took blood pressure and pulse (vital signs)": only where the name tells a reader something that the line does not. */
const gloss: Way = (site) => {
  const { line, wording, words, own, isConfirmed } = site;
  const isSaid = ({ stem }: Token) => words.some((word) => word.stem === stem || (stem.length > 2 && word.key.includes(stem)));
  const telling = tokensOf(wording).filter(({ key }) => !isFunctionWord(key));
  const echoes = isConfirmed ? telling.every(isSaid) : telling.some(isSaid);
  if (echoes || words.length < FEWEST_WORDS || line.includes('(') || !readsAsName(wording)) return undefined;
  const last = own.at(-1);
  const next = last && words[last.index + 1];
  const endsPhrase = last?.part === 'noun' && (next?.part === 'preposition' || next?.gap.includes(';'));
  const at = last && endsPhrase && next?.key !== 'of' ? last.end : withoutStop(line).length;
  return replaced(line, [{ start: at, end: at, text: ` (${wording})` }]);
};

/** The line with a term in it, where there is a way that is sure to read well. */
export function writeIn(line: string, evidence: Evidence): Rewording | undefined {
  const { how, text, start, end, certainty } = evidence;
  const shown = text.slice(start, end);
  // Earlier edits may have moved the words.
  const from = shown === text ? -1 : line.indexOf(shown, line === text ? start : 0);
  const { words } = readLine(line);
  const own = from < 0 ? [] : words.filter((word) => word.start >= from && word.end <= from + shown.length);
  const wording = inMidSentence(evidence.wording);
  const site = { line, wording, how, words, own, isConfirmed: certainty === 'confirmed' };
  // A tool's kind beside it, as in "Python (programming)", would tell nobody anything.
  const ways = how === 'narrower' && isName(site) ? [nameKind] : [pairAcronym, swapName, nameDeed, gloss];
  for (const way of ways) {
    const written = way(site);
    if (written) return { text: written, does: `Uses the posting’s wording “${wording}”.` };
  }
  return undefined;
}
