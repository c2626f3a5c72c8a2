import { certainlyShows } from '../../evidence';
import { countOf } from '../../lists';
import { endingOf, hasCapital, isAcronym, opensSentence, wordSet, type Word } from '../../text';
import { findTerms, type Term } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';
import { isContent, type Comparison } from '../comparison';
import { runsOf, spanOver, within } from '../line';
import type { Finding } from '../verdict';
import { finding, quote } from './finding';

/** A skill, tool or other name that the rewrite brings in. */
interface Name {
  words: Word[];
  /** Undefined for one that the vocabulary lacks. */
  term?: Term;
}

const CREDENTIALS =
  /^(?:certifi|licen[sc]|accredit|chartered$|credential|registered$|diploma$|degree$|bachelor|doctorate|laude$|honors$|valedictorian|award|patent|mba$|phd$|[bm][as]c?$)/;
const HOLDING = /^(?:certifi|cert$|licen[sc]|accredit|credential|card$|ticket$|permit$|endors)/;

export const isCredential = ({ lower }: Word): boolean => CREDENTIALS.test(lower.replaceAll('.', ''));

const initialsOf = (words: readonly Word[]): string => words.map(({ lower }) => lower[0]).join('');

/** "RFIs" for "requests for information", either way round. A product shortens nothing. */
function isAbbreviation({ words, term }: Name, { source }: Comparison): boolean {
  const [first] = words;
  const initials = (all: readonly Word[]) => [initialsOf(all), initialsOf(all.filter(isContent))];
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
  if (/^\d/.test(word.text) || word.text === 'I' || !hasCapital(word.text)) return false;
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
    ...newMeans(comparison).filter(({ words }) =>
      words.every((word) => !inTerms.has(word) && !named.includes(word) && !vouched.has(word)),
    ),
  ];
}

const MEANS = wordSet('using with via through including applying leveraging utilizing');

/** Whether a phrase stands between words that were neighbours in the source, and so in the place of nothing. */
function isInserted(first: Word, { source, rewrite, linkOf }: Comparison): boolean {
  const before = rewrite.words
    .slice(0, first.index)
    .findLast((word) => isContent(word) && !MEANS.has(word.lower));
  const said = before && linkOf.get(before)?.said.at(-1);
  const next = said && source.words.slice(said.index + 1).find(isContent);
  return !!said && (!next || linkOf.has(next));
}

/**
 * A skill in plain words may be the trade's name for what the line tells of. It is an addition only where it has
 * nothing of the source in it, and is put in beside the line's own work or as its means.
 */
function isAddedSkill([first]: Word[], comparison: Comparison): boolean {
  const { source, rewrite, linkOf, hasKin } = comparison;
  const phrase = first && rewrite.nounPhraseOf(first)?.words;
  const opener = phrase?.[0];
  if (!opener || phrase.some((word) => isContent(word) && hasKin(word))) return false;
  const before = rewrite.words[opener.index - 1];
  const isBeside =
    before?.part === 'conjunction' || opener.gap.includes(',') || MEANS.has(before?.lower ?? '');
  const keepsAll = source.words.every((word) => (word.part !== 'noun' && !word.verb) || linkOf.has(word));
  return keepsAll || (isBeside && isInserted(opener, comparison));
}

/** "With thermal imaging": a method that the vocabulary lacks. */
const newMeans = (comparison: Comparison): Name[] =>
  comparison.rewrite.nounPhrases
    .filter(
      ({ words: [first, second] }) =>
        second &&
        first &&
        isContent(first) &&
        MEANS.has(comparison.rewrite.words[first.index - 1]?.lower ?? ''),
    )
    .map(({ words }) => ({ words: [...words] }))
    .filter(({ words }) => words.every(({ part }) => part !== 'number') && isAddedSkill(words, comparison));

function isFact(name: Name, comparison: Comparison): boolean {
  const { words, term } = name;
  if (!term || term.kind === 'licence' || term.kind === 'language') return true;
  const isProper = words.some(
    (word) =>
      !comparison.linkOf.has(word) && looksLikeName(word, comparison, false) && !word.text.includes('/'),
  );
  return isProper || (term.kind === 'tool' && hasCapital(term.name)) || isAddedSkill(words, comparison);
}

/** Whether a product that the source names has gone, perhaps swapped for another. */
const dropsProduct = ({ source, linkOf }: Comparison): boolean =>
  findTerms(source.text).some(
    (span) =>
      span.term.kind === 'tool' &&
      hasCapital(span.term.name) &&
      !within(source, span).some((word) => linkOf.has(word)),
  );

/** Years, versions and grades, which are no quantities. */
function newNumbers({ source, rewrite, linkOf, confirmed }: Comparison): Finding[] {
  const accounted = new Set([
    ...rewrite.amounts.flatMap(({ words }) => words),
    ...rewrite.rates.flatMap(({ words }) => words),
    ...confirmed.flat(),
  ]);
  const known = new Set([
    ...source.words.map(({ text }) => parseFloat(text)),
    ...source.amounts.map(({ value }) => value),
  ]);
  return rewrite.words
    .filter(
      (word) =>
        /^\d/.test(word.text) &&
        !linkOf.has(word) &&
        !accounted.has(word) &&
        !known.has(parseFloat(word.text)),
    )
    .map((word) => finding('figure', word, `The original does not have ${quote(rewrite, word)}.`));
}

function newCredentials({ source, rewrite, linkOf, confirmed }: Comparison): Word[] {
  const isHeld = source.words.some(({ lower }) => HOLDING.test(lower));
  const vouched = confirmed.flat();
  return rewrite.words.filter(
    (word) =>
      isCredential(word) &&
      !word.verb?.form.match(/base|third|gerund/) &&
      !linkOf.has(word) &&
      !vouched.includes(word) &&
      !(isHeld && HOLDING.test(word.lower)) &&
      !(
        word.verb &&
        rewrite.deeds.some((deed) => deed.word === word && deed.objects.length > 0 && !deed.passive)
      ),
  );
}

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
      ...newNumbers(comparison),
      ...findings,
      ...unnamed.map((word) =>
        finding('credential', word, `The original does not say ${quote(rewrite, word)}.`),
      ),
    ],
    toAsk,
  };
}
