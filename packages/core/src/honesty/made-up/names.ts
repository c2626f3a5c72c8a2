import { certainlyShows } from '../../evidence';
import { countOf } from '../../lists';
import { endingOf, hasCapital, isAcronym, opensSentence, type Word } from '../../text';
import { findTerms, type Term } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';
import { initialsOf, isContent, type Comparison } from '../comparison';
import { runsOf, spanOver, within } from '../line';
import type { Finding } from '../verdict';
import { isAddedSkill, meansIn } from './added-skills';
import { isCredential, newCredentials, unearnedCredentials } from './credentials';
import { finding, quote } from './finding';

/** A skill, tool or other name that the rewrite brings in. */
interface Name {
  words: Word[];
  /** Undefined for one that the vocabulary lacks. */
  term?: Term;
}

/** "RFIs" for "requests for information", either way round. A product shortens nothing. */
function isAbbreviation({ words, term }: Name, { source }: Comparison): boolean {
  const [first] = words;
  const initials = (all: readonly Word[]) => [initialsOf(all), all.map(({ key }) => key.charAt(0)).join('')];
  if (first && words.length === 1 && isAcronym(first.text))
    return (
      first.key.length > 2 &&
      term?.kind !== 'tool' &&
      term?.kind !== 'licence' &&
      initials(source.words).some((all) => all.includes(first.key))
    );
  return source.words.some(({ text, key }) => isAcronym(text) && initials(words).includes(key));
}

/** A capital marks a name. Where it opens a sentence, or most words have one, the word must also not look English. */
function looksLikeName(word: Word, { rewrite: { words } }: Comparison, isTitleCased: boolean): boolean {
  if (/^\d/.test(word.text) || /^I(?:['’]|$)/.test(word.text) || !hasCapital(word.text)) return false;
  if (/.[\p{Lu}\d]/u.test(word.text) && word.text !== word.text.toUpperCase()) return true;
  if (word.verb) return false;
  if (!isTitleCased && !opensSentence(words, word.index)) return true;
  return (
    !isOrdinaryWord(word.key) &&
    (isAcronym(word.text) || !(endingOf(word.key) || /(?:ed|ing)$/.test(word.key)))
  );
}

function newNames(comparison: Comparison): Name[] {
  const { source, rewrite, linkOf, confirmed } = comparison;
  const stems = new Set(source.words.map(({ stem }) => stem));
  const vouched = new Set(confirmed.flat());
  const isNew = (word: Word) =>
    isContent(word) && !linkOf.has(word) && !stems.has(word.stem) && !vouched.has(word);
  const terms = findTerms(rewrite.text).map((span): Name => ({
    term: span.term,
    words: within(rewrite, span),
  }));
  const inTerms = new Set(terms.flatMap(({ words }) => words));
  const isTitleCased =
    countOf(rewrite.words, ({ text }) => hasCapital(text)) > 0.6 * rewrite.words.length &&
    rewrite.words.length > 5;
  const named = rewrite.words.filter(
    (word) => !inTerms.has(word) && isNew(word) && looksLikeName(word, comparison, isTitleCased),
  );
  return [
    ...terms.filter(({ words }) => words.some(isNew)),
    ...runsOf(named, rewrite, (word) => !isContent(word) && word.part !== 'conjunction').map((words) => ({
      words,
    })),
    ...meansIn(comparison)
      .filter((words) => words.every((word) => isNew(word) && !inTerms.has(word) && !named.includes(word)))
      .filter(([first]) => first && isAddedSkill(first, undefined, comparison))
      .map((words) => ({ words })),
  ];
}

function isFact(name: Name, comparison: Comparison): boolean {
  const { words, term } = name;
  if (!term || term.kind === 'licence' || term.kind === 'language') return true;
  const isProper = words.some(
    (word) =>
      !comparison.linkOf.has(word) && looksLikeName(word, comparison, false) && !word.text.includes('/'),
  );
  return (
    isProper ||
    (term.kind === 'tool' && hasCapital(term.name)) ||
    (!!words[0] && isAddedSkill(words[0], term, comparison))
  );
}

/** Whether a product that the source names has gone, perhaps swapped for another. */
const dropsProduct = ({ source, linkOf }: Comparison): boolean =>
  findTerms(source.text).some(
    (span) =>
      span.term.kind === 'tool' &&
      hasCapital(span.term.name) &&
      !within(source, span).some((word) => linkOf.has(word)),
  );

/** The skills, tools, credentials and names that the sources lack, apart from those worth a question. */
export function madeUpNames(
  comparison: Comparison,
  elsewhere: string[],
): { findings: Finding[]; toAsk: string[] } {
  const { rewrite } = comparison;
  const findings: Finding[] = [];
  const toAsk: string[] = [];
  const names = newNames(comparison);
  for (const name of names) {
    if (isAbbreviation(name, comparison) || !isFact(name, comparison)) continue;
    const span = spanOver(name.words);
    const wording = rewrite.text.slice(span.start, span.end);
    const isLicence = name.term?.kind === 'licence' || name.words.some(isCredential);
    if (!isLicence && !dropsProduct(comparison) && elsewhere.some((line) => certainlyShows(line, wording)))
      toAsk.push(wording);
    else
      findings.push(
        finding(isLicence ? 'credential' : 'skill', span, `The original does not mention “${wording}”.`),
      );
  }
  const unnamed = newCredentials(comparison).filter(
    (word) => !names.some(({ words }) => words.includes(word)),
  );
  return {
    findings: [
      ...findings,
      ...unearnedCredentials(comparison),
      ...unnamed.map((word) =>
        finding('credential', word, `The original does not say ${quote(rewrite, word)}.`),
      ),
    ],
    toAsk,
  };
}
