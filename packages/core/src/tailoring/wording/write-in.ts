import type { Evidence } from '../../evidence';
import {
  hasCapital,
  isAcronym,
  isPossessive,
  isFunctionWord,
  isPlural,
  readLine,
  tokensOf,
  type Token,
  type Word,
} from '../../text';
import { lookUp } from '../../vocabulary';
import { inMidSentence, readsAsName } from './posting-wording';
import { replaced, swap, withoutStop, type Rewording } from './sentence-edits';
import { isWellFormed } from './well-formed';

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

/** An item of a list has no room for a second name, and at the end of a long line it would read as a tag. */
const WORDS = { fewest: 4, most: 18 };
const ROOT = 4;

const textOf = ({ line, own }: Site): string => line.slice(own[0]?.start, own.at(-1)?.end);
const instead = (site: Site, text: string): string =>
  replaced(site.line, [{ start: site.own[0]?.start ?? 0, end: site.own.at(-1)?.end ?? 0, text }]);

const isName = ({ own, line }: Site): boolean =>
  own.length > 0 &&
  !own.some((word) => word.verb && (word.text === word.lower || word === readLine(line).opening?.word));

function touchesBrackets({ line, own }: Site): boolean {
  const [before, after] = [line.slice(0, own[0]?.start), line.slice(own.at(-1)?.end)];
  return (
    before.lastIndexOf('(') > before.lastIndexOf(')') || /[-/]$/.test(before) || /^(\s*\(|[-/'’])/.test(after)
  );
}

/** The long name comes first: "accounts payable (A/P)". */
const pairAcronym: Way = (site) => {
  const [own, { wording, how }] = [textOf(site), site];
  // "GA4" is a kind of Google Analytics, and a short name for it too.
  const isSame = how === 'otherName' || (how === 'narrower' && isAcronym(own) && own[0] === wording[0]);
  const isHalfOfPair = /\w\w\/\w\w/.test(own);
  if (!isSame || !isName(site) || isHalfOfPair || touchesBrackets(site)) return undefined;
  if (isAcronym(own)) return isAcronym(wording) ? undefined : instead(site, `${wording} (${own})`);
  return isAcronym(wording) ? instead(site, `${own} (${wording})`) : undefined;
};

/** "Planned online marketing" becomes "Planned digital marketing". A word of the trade is not given up: it is searched for too. */
const swapName: Way = (site) => {
  const { own, wording, how, words } = site;
  const [said, named] = [textOf(site), tokensOf(wording)];
  const isAlike = own.length > 1 || said.includes(wording);
  const opensWithVowel = (text: string) => /^[aeiou]/i.test(text);
  const followsArticle = /^an?$/.test(words[(own[0]?.index ?? 0) - 1]?.lower ?? '');
  const agrees =
    isPlural(own.at(-1)) === isPlural(named.at(-1)) &&
    !named.some(({ key }) => isFunctionWord(key)) &&
    said.endsWith('ing') === wording.endsWith('ing') &&
    (!followsArticle || opensWithVowel(said) === opensWithVowel(wording));
  const isProperName =
    own.some(({ text, lower, index }) => text !== lower && index > 0) && !hasCapital(wording);
  const fits =
    how === 'otherName' && isName(site) && isAlike && agrees && !isProperName && !own.some(isPossessive);
  return fits && !touchesBrackets(site) ? instead(site, wording) : undefined;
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

/** "Took blood pressure and pulse (vital signs)": only where the name tells a reader something that the line does not. */
const gloss: Way = (site) => {
  const { line, wording, words, own, isConfirmed } = site;
  const isSaid = ({ stem }: Token) =>
    words.some(
      (word) =>
        word.stem.slice(0, ROOT) === stem.slice(0, ROOT) || (stem.length > 2 && word.key.includes(stem)),
    );
  const telling = tokensOf(wording).filter(({ key }) => !isFunctionWord(key));
  const echoes = isConfirmed ? telling.every(isSaid) : telling.some(isSaid);
  // A tool's kind beside it, as in "Excel (Microsoft Office)", would tell nobody anything.
  const term = lookUp(wording);
  const isObvious = site.how === 'narrower' && !isConfirmed && (term?.kind === 'tool' || term?.commonplace);
  const isPlainLine =
    words.length >= WORDS.fewest && words.length <= WORDS.most && !line.includes('(') && isWellFormed(line);
  if (echoes || isObvious || !isPlainLine || !readLine(line).opening || !term || !readsAsName(wording))
    return undefined;
  const last = own.at(-1);
  const next = last && words[last.index + 1];
  const endsPhrase =
    site.how !== 'narrower' &&
    last?.part === 'noun' &&
    (next?.part === 'preposition' || next?.gap.includes(';'));
  if (last && endsPhrase && next?.key !== 'of')
    return replaced(line, [swap(last, `${last.text} (${wording})`)]);
  const end = withoutStop(line).length;
  // Work has parts, and things do not.
  const isWork = (term.kind === 'skill' || term.kind === 'method') && !isPlural(telling.at(-1));
  const text = isWork ? ` as part of ${wording}` : ` (${wording})`;
  return isWork || isConfirmed ? replaced(line, [{ start: end, end, text }]) : undefined;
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
  for (const way of [pairAcronym, swapName, nameKind, gloss]) {
    const written = way(site);
    if (written) return { text: written, does: `Uses the posting’s wording “${wording}”.` };
  }
  return undefined;
}
