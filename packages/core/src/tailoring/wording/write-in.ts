import type { Evidence } from '../../evidence';
import { inflect, isAcronym, isFunctionWord, isPlural, readLine, tokensOf, wordSet, type Word } from '../../text';
import { lookUp } from '../../vocabulary';
import { inMidSentence, readsAsName } from './posting-wording';
import { replaced, swap, withoutStop, type Rewording } from './sentence-edits';
import { voiceOf } from './tense';

/** A posting's wording, and the words of a line that show it. */
interface Site {
  line: string;
  wording: string;
  how: Evidence['how'];
  words: readonly Word[];
  /** Empty where the whole line shows it. */
  own: readonly Word[];
}

type Way = (site: Site) => string | undefined;

/** Work that one performs. Of other deeds the verb reads better than the noun: nobody performs the design of a logo. */
const PERFORMED = wordSet(`reconciliation installation inspection analysis testing maintenance repair assessment
  audit calibration troubleshooting evaluation`);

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
  if (how !== 'otherName' || !isName(site) || touchesBrackets(site) || isAcronym(own) === isAcronym(wording))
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
  if (how !== 'narrower' || !isTool || !isName(site) || !endsName || touchesBrackets(site)) return undefined;
  return instead(site, isAcronym(wording) ? `${textOf(site)} ${wording}` : `${textOf(site)} (${wording})`);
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
  const { line, wording, words, own } = site;
  const isSaid = (stem: string) => words.some((word) => word.stem === stem);
  const saysNothingNew = tokensOf(wording).every(({ key, stem }) => isFunctionWord(key) || isSaid(stem));
  if (saysNothingNew || line.includes('(') || !readsAsName(wording)) return undefined;
  const last = own.at(-1);
  const next = last && words[last.index + 1];
  const endsPhrase = last?.part === 'noun' && (next?.part === 'preposition' || next?.gap.includes(';'));
  const at = last && endsPhrase && next?.key !== 'of' ? last.end : withoutStop(line).length;
  return replaced(line, [{ start: at, end: at, text: ` (${wording})` }]);
};

/** The line with a term in it, where there is a way that is sure to read well. */
export function writeIn(line: string, { wording: posted, how, text, start, end }: Evidence): Rewording | undefined {
  const shown = text.slice(start, end);
  // Earlier edits may have moved the words.
  const from = shown === text ? -1 : line.indexOf(shown, line === text ? start : 0);
  const { words } = readLine(line);
  const own = from < 0 ? [] : words.filter((word) => word.start >= from && word.end <= from + shown.length);
  const wording = inMidSentence(posted);
  const site = { line, wording, how, words, own };
  // A tool's kind beside it, as in "Python (programming)", would tell nobody anything.
  const ways = how === 'narrower' && isName(site) ? [nameKind] : [pairAcronym, swapName, nameDeed, gloss];
  for (const way of ways) {
    const written = way(site);
    if (written) return { text: written, does: `Uses the posting’s wording “${wording}”.` };
  }
  return undefined;
}
