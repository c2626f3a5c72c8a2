import { isAndOr, isGerund, readLine, verbOf, type Deed, type Reading, type Word } from '../../text';
import { replaced, swap, type Rewording } from './sentence-edits';
import { inflected, opensItem, type Voice } from './tense';

const SUBJECT = '(?:I )?(?:(?:was|were|am|is) )?(?:also |personally |directly )?(?:the (?:person|one) )?';
const ANSWERABLE = 'responsible for|in charge of|tasked with|accountable for';
const DUTIES = '(?:my |job |main |daily )?(?:duties|responsibilities|tasks) include[sd]?:?';
const DUTY_OPENING = new RegExp(`^${SUBJECT}(?:${ANSWERABLE}|${DUTIES})(?: the (?:task|job) of)? `, 'i');

export const opensWithDuty = (line: string): boolean => DUTY_OPENING.test(line);

/** The verbs in -ing that a line lists from `first` on; none where they cannot all be told from nouns and asides. */
function listedDeeds({ words, deeds }: Reading, first: Word): Deed[] {
  const rest = words.slice(first.index + 1);
  const items = [first, ...rest.filter((word) => opensItem(word, words))];
  const listed = items.filter(({ lower }) => isGerund(lower) || verbOf(lower)?.forms.includes('gerund'));
  const found = listed.flatMap((word) => deeds.find((deed) => deed.word === word) ?? []);
  const aside = rest.find((word) => !listed.includes(word) && word.verb?.form === 'gerund');
  // "…, and the preparation of reports" hangs on "responsible for", and cannot follow a verb.
  const hangsOnOpening = (item: Word) =>
    item.key === 'for' || words.slice(item.index, item.index + 3).some(({ key }) => key === 'of');
  // In "planning, design and running events", the noun would be left standing as a verb.
  const standsAmongVerbs = (item: Word) =>
    listed.some(({ index }) =>
      index > item.index ? item.gap.includes(',') : words.slice(index + 1, item.index).every(isAndOr),
    );
  const isClear =
    found[0]?.word === first &&
    found.length === listed.length &&
    found.every(({ word, objects, phrases }) => verbOf(word.lower) && objects.length + phrases.length > 0) &&
    !items.some((item) => !listed.includes(item) && (hangsOnOpening(item) || standsAmongVerbs(item))) &&
    !listed.some(({ index }) => aside && index > aside.index) &&
    !rest.some(({ key }) => key === 'including' || key === 'well');
  return isClear ? found : [];
}

/** "Responsible for ordering stock" becomes "Ordered stock", and so does a bare "Ordering stock". */
export function leadWithVerb(line: string, usual: Voice): Rewording | undefined {
  const opening = DUTY_OPENING.exec(line)?.[0] ?? '';
  const reading = readLine(line);
  const first = reading.words.find(({ start }) => start === opening.length);
  const deeds = first?.verb?.form === 'gerund' ? listedDeeds(reading, first) : [];
  if (deeds.length === 0 || (!opening && reading.tense)) return undefined;
  const voice = /\b(was|were|included)\b/i.test(opening) ? 'past' : usual;
  return {
    text: replaced(line, [
      { start: 0, end: opening.length, text: '' },
      ...deeds.map((deed) => swap(deed.word, inflected(deed, voice))),
    ]),
    does: opening
      ? `Starts with what you did, in place of “${opening.trim()}”.`
      : 'Starts with what you did.',
  };
}

/** "I answered phones" becomes "Answered phones", as the lines of a resume usually read. */
export function dropSubject(line: string): Rewording | undefined {
  const [subject, verb, ...rest] = readLine(line).words;
  const speaksOfSelfAgain = rest.some(({ text }) => /^(I|I['’]\w+|me|my|myself)$/.test(text));
  if (subject?.text !== 'I' || !verb?.verb || /^(be|have)$/.test(verb.verb.base) || speaksOfSelfAgain)
    return undefined;
  return {
    text: replaced(line, [{ start: 0, end: verb.start, text: '' }]),
    does: 'Starts with what you did, in place of “I”.',
  };
}
