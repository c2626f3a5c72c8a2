import { hasCapital, isPlural, wordSet } from '../../text';
import { broaderTerms, findWording, lookUp, termMeantBy, termsShownBy, type Term } from '../../vocabulary';
import { isOrdinaryWord, wordsOf, type Word } from '../../vocabulary/wording';

/** A posting's wording, with the grammar needed to fit it into a sentence. */
export interface Wording {
  /** Cased for mid-sentence. */
  text: string;
  words: Word[];
  term: Term | undefined;
  /** The word that the others describe. */
  head: Word;
  /** "Onboarding" is work, "vital signs" a thing, "drawing blood" a deed and "arrange travel" a command. */
  shape: 'work' | 'thing' | 'deed' | 'command';
  /** The verb that goes with it: one provides care, performs inspections and handles the rest. */
  verb: string;
}

const PROVIDED =
  wordSet(`care service support training education instruction counseling coaching mentoring mentorship
  tutoring therapy assistance supervision guidance aid leadership childcare advocacy interpretation vaccination
  immunization injection`);
const PERFORMED =
  wordSet(`analysis testing inspection maintenance reconciliation repair assessment audit check count
  phlebotomy venipuncture installation calibration troubleshooting entry welding diagnostic triage review work`);
const CONDUCTED = wordSet('research outreach investigation interview visit demonstration orientation');
/** Plurals that name what a deed makes, or each time that it is done: one prepares estimates and performs matches. */
const PREPARED = wordSet('estimate forecast projection calculation');
const REPEATED = wordSet('match overhaul upgrade');
const ONLY_VERBS = wordSet(
  'provide perform conduct manage create maintain develop prepare ensure operate generate',
);
const BETTER_AS_VERB = wordSet(
  'resolution sale selling negotiating typing writing cooking teaching driving leadership communication',
);
const ABILITIES = wordSet('skill literacy proficiency experience knowledge');
const THINGS = wordSet(`statement document equipment medication prescription application drawing specification
  regulation correction nutrition`);

const namesOf = (term: Term | undefined): string[] => (term ? [term.name, ...term.aka] : []);

export const hasWording = (text: string, wording: string): boolean =>
  findWording(text, wording)?.how === 'literal';

export const keepsWordings = (before: string, after: string, wordings: string[]): boolean =>
  wordings.every((wording) => !hasWording(before, wording) || hasWording(after, wording));

/** Whether a deed shows a wording only by being part of it: sending a newsletter is not handling digital marketing. */
export function showsOnlyPart(sentence: string, wording: string): boolean {
  const [term, showing] = [termMeantBy(wording), findWording(sentence, wording)];
  if (!term || showing?.how !== 'described') return false;
  return termsShownBy(sentence).some(
    (shown) => shown.start === showing.start && broaderTerms(shown.term).includes(term),
  );
}

/** Postings capitalize freely; a resume line keeps capitals for names. */
export function inMidSentence(wording: string): string {
  const term = termMeantBy(wording);
  const names = namesOf(term);
  const listed = names.find((name) =>
    [name, `${name}s`].some((form) => form.toLowerCase() === wording.toLowerCase()),
  );
  if (listed && hasCapital(listed))
    return wording.endsWith('s') && !/s$/i.test(listed) ? `${listed}s` : listed;
  const isName = (word: string) =>
    names.some((name) => name.includes(word)) || (!term && !isOrdinaryWord(word));
  return wording.replace(/(?<!\p{L})\p{Lu}\p{Ll}+(?!\p{L})/gu, (word) =>
    isName(word) ? word : word.toLowerCase(),
  );
}

/** The verb that the head of a wording calls for, if there is a better one than "handle". */
function ownVerbOf(head: Word): string | undefined {
  const isSeveral = isPlural(head);
  if (isSeveral && head.key === 'entry') return undefined;
  if (PROVIDED.has(head.key)) return 'provide';
  if (PERFORMED.has(head.key) || (isSeveral && REPEATED.has(head.key))) return 'perform';
  if (isSeveral && PREPARED.has(head.key)) return 'prepare';
  return CONDUCTED.has(head.key) ? 'conduct' : undefined;
}

export const namesAction = (head: Word): boolean =>
  !!ownVerbOf(head) || (/.{3}(ing|ion|ment|ance|ery|ship)$|^design$/.test(head.key) && !THINGS.has(head.key));

/** Whether words are a verb's phrase ("drawing blood", "arrange travel", "troubleshoot") and not a name. */
function isVerbPhrase({ text, words, term }: Pick<Wording, 'text' | 'words' | 'term'>, head: Word): boolean {
  const [first = head, second] = words;
  const isListed = !!lookUp(text);
  const isSkillInOtherForm = !isListed && term?.kind === 'skill';
  if (!second) return isSkillInOtherForm && !namesAction(head) && !isPlural(head);
  if (!first.verb || second.key === 'of') return false;
  if (first.lower.endsWith('ing'))
    return namesAction(head) ? isPlural(head) && !isListed : term?.name !== text;
  // "Arrange travel" is the term "travel arrangements" as a command.
  const names = namesOf(term);
  const isTermsVerb =
    ONLY_VERBS.has(first.key) || names.some((name) => wordsOf(name).at(-1)?.stem === first.stem);
  if (first.verb.base === first.key && isTermsVerb) return true;
  return isSkillInOtherForm && isPlural(head) && !namesAction(head);
}

function shapeOf(wording: Pick<Wording, 'text' | 'words' | 'term'>, head: Word): Wording['shape'] {
  const { text, words, term } = wording;
  if (isVerbPhrase(wording, head)) return words[0]?.lower.endsWith('ing') ? 'deed' : 'command';
  // A field, such as external audit, is something that one may only have been part of.
  if (term && term.kind !== 'skill' && term.kind !== 'method') return 'thing';
  const isSkillsOwnName = term?.name === text && !isPlural(head) && !/(ism|ics|ogy)$/.test(text);
  return namesAction(head) || isSkillsOwnName ? 'work' : 'thing';
}

/** Nobody "handles the writing of" a report who could say that they wrote it. */
export const isBetterAsVerb = ({ key }: Word): boolean => BETTER_AS_VERB.has(key);

/** The wording's plural, if it is known to have one. */
export function pluralOf({ text, term }: Wording): string | undefined {
  const isListed = namesOf(term).some((name) => name === `${text}s` || name === `${text}es`);
  const isCountable = term?.kind === 'tool' && !/(ware|ment|ing)$/.test(text);
  if (!isListed && !isCountable) return undefined;
  return /(s|x|ch|sh)$/.test(text) ? `${text}es` : text.replace(/(?<=[^aeiou])y$/, 'ie') + 's';
}

/** "Computer skills" and "supervisory experience" can head a list, but have no place in a line of work. */
export const namesAbility = ({ head }: Wording): boolean => ABILITIES.has(head.key);

export function readWording(wording: string): Wording | undefined {
  const term = termMeantBy(wording);
  // "AFE’s" is a plural as postings often spell it.
  const cased = inMidSentence(wording).replace(/(?<=[A-Z]{2})['’]s$/, 's');
  // "Cross-browser" needs its noun.
  const text = term?.name.startsWith(`${cased} `) && cased.includes('-') ? term.name : cased;
  const words = wordsOf(text);
  const head = words[1]?.key === 'of' ? words[0] : words.at(-1);
  if (!head) return undefined;
  const plainVerb = term?.kind === 'method' && !namesAction(head) ? 'use' : 'handle';
  const shape = shapeOf({ text, words, term }, head);
  return { text, words, head, term, shape, verb: ownVerbOf(head) ?? plainVerb };
}
