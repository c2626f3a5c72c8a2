import { isDeterminer, wordSet } from '../../text';
import { findTerms } from '../../vocabulary';
import { conjugate, isContent, wordsOf, type VerbForm, type Word } from '../../vocabulary/wording';
import { isBetterAsVerb } from '../keywords/wording';
import { startsItem } from '../noun-phrases';
import { inForm, replaced, swap, type Edit, type Replacement } from '../sentence-edits';
import { isVerbInIng, listedDeeds } from './listed-deeds';

const SUBJECT = '(?:I )?(?:(?:was|were|am|is) )?(?:also )?(?:the (?:person|one) )?';
const ANSWERABLE = 'responsible for|in charge of|tasked with|accountable for';
const DUTIES = '(?:my |job |main |daily )?(?:duties|responsibilities|tasks) include[sd]?:?';
const DUTY_OPENING = new RegExp(`^${SUBJECT}(?:${ANSWERABLE}|${DUTIES})(?: the (?:task|job) of)? `, 'i');
const VAGUE_OPENING = /^(?:I|Was|Did|Worked on|Helped (?:to|with|out)|Took the time)\b/;

/** One can be responsible for these, but does not handle them. */
const OUTCOMES = wordSet('safety satisfaction growth sale compliance quality retention');
const KINDS_OF_WORK =
  wordSet(`administration preparation coordination maintenance processing scheduling planning
  installation ordering billing reconciliation collection distribution`);
const LONGEST_NAME_OF_WORK = 6;

/** A sentence that opens with a duty: "Responsible for …". */
interface Duty {
  sentence: string;
  words: Word[];
  opening: string;
  /** The word after the opening. */
  first: Word;
  tense: VerbForm;
}

function readDuty(sentence: string, usualTense: VerbForm): Duty | undefined {
  const opening = DUTY_OPENING.exec(sentence)?.[0];
  const words = wordsOf(sentence);
  const first = words.find(({ start }) => start === opening?.length);
  if (!opening || !first) return undefined;
  const goesOnInPast = words.some(
    ({ main, verb, index }) =>
      main &&
      verb?.forms.join() === 'past' &&
      words[index - 1]?.key === 'and' &&
      isDeterminer(words[index + 1]),
  );
  const isPast = goesOnInPast || /\b(was|were|included)\b/i.test(opening);
  return { sentence, words, opening, first, tense: isPast ? 'past' : usualTense };
}

const withoutOpening = (sentence: string, opening: string, replacements: Replacement[]): Edit => ({
  text: replaced(sentence, replacements),
  does: `Starts with what you did, in place of “${opening.trim()}”.`,
});

/** Whether the duty is work that one handles, unlike "a team of six" or "a 20% rise". */
function namesWork({ sentence, first, words }: Duty): boolean {
  const following = words.slice(first.index, first.index + LONGEST_NAME_OF_WORK);
  const end = following.findIndex(
    (word) => word !== first && (/[,;(]/.test(word.gap) || !(isContent(word) || isDeterminer(word))),
  );
  const name = end < 0 ? following : following.slice(0, end);
  const head = name.at(-1);
  if (!head || OUTCOMES.has(head.key) || name.some(({ key }) => /\d/.test(key))) return false;
  const goesOnWithDeed = words.some(
    (word) => word.verb && !word.main && word.lower.endsWith('ing') && words[word.index - 1]?.key === 'and',
  );
  const isSkill = findTerms(sentence).some(({ term, end }) => end === head.end && term.kind === 'skill');
  return !goesOnWithDeed && (isSkill || KINDS_OF_WORK.has(head.key));
}

/** The verb for a duty that is a noun. */
function verbFor(duty: Duty): string | undefined {
  const { opening, words } = duty;
  const listsDeeds = words.some((word) => isVerbInIng(word) && startsItem(word, words));
  if (/in charge of/i.test(opening) && !listsDeeds) return 'manage';
  return namesWork(duty) ? 'handle' : undefined;
}

/** "Responsible for ordering stock" becomes "Ordered stock". */
export function leadWithVerb(sentence: string, usualTense: VerbForm): Edit | undefined {
  const duty = readDuty(sentence, usualTense);
  if (!duty) return undefined;
  const { opening, first, words, tense } = duty;
  const openWith = (text: string, others: Replacement[] = []) =>
    withoutOpening(sentence, opening, [{ start: 0, end: first.start, text }, ...others]);
  if (isVerbInIng(first)) {
    const verbs = listedDeeds(first, words).map((deed) => swap(deed, inForm(deed, tense) ?? deed.text));
    return verbs.length ? openWith('', verbs) : undefined;
  }
  const verb = verbFor(duty);
  return verb ? openWith(`${conjugate(verb, tense)} `) : undefined;
}

/** Where "charting" is the posting's own word, it has to stay: "Handled the charting of assessments". */
export function leadWithHandle(sentence: string, usualTense: VerbForm): Edit | undefined {
  const duty = readDuty(sentence, usualTense);
  if (!duty) return undefined;
  const { opening, first, words, tense } = duty;
  const next = words[first.index + 1];
  const isTerm = findTerms(sentence).some(({ start, end }) => start === first.start && end === first.end);
  if (!next || !isTerm || isBetterAsVerb(first) || listedDeeds(first, words).length !== 1) return undefined;
  const work = isContent(next) || isDeterminer(next) ? `the ${first.lower} of` : first.lower;
  return withoutOpening(sentence, opening, [
    { start: 0, end: first.end, text: `${conjugate('handle', tense)} ${work}` },
  ]);
}

/** "I answered phones" becomes "Answered phones", as the lines of a resume usually read. */
export function dropSubject(sentence: string): Edit | undefined {
  const [subject, verb, ...rest] = wordsOf(sentence);
  const speaksOfSelfAgain = rest.some(({ text }) => /^(I|I['’]\w+|me|my|myself)$/.test(text));
  if (subject?.text !== 'I' || !verb?.main || speaksOfSelfAgain) return undefined;
  return withoutOpening(sentence, 'I', [{ start: 0, end: verb.start, text: '' }]);
}

export const hasWeakOpening = (sentence: string): boolean =>
  DUTY_OPENING.test(sentence) || VAGUE_OPENING.test(sentence);
