import { inflect, type VerbForm } from '../verb-forms';
import { wordSet } from '../word-sets';
import { isTitleCase } from '../word-shapes';
import type { Deed, DeedRole, NounPhrase, Word } from './reading';
import { followsBreak, startsSentence } from './spans';

/** What is known of a deed from the words before it. */
export type Lead = Pick<
  Deed,
  'form' | 'role' | 'link' | 'parent' | 'subject' | 'passive' | 'negated' | 'byWriter'
> & {
  /** The index of the first word of its clause. */
  from: number;
  /** The deed whose list it carries on. */
  sibling?: Deed;
};

export interface Context {
  words: readonly Word[];
  /** By the index of each of its words. */
  nounPhraseAt: readonly (NounPhrase | undefined)[];
  /** The deeds so far in this sentence. */
  earlier: readonly Deed[];
}

const NEGATIONS = /^(?:not|never|cannot|without)$|n['’]t$/;
const BE = wordSet('am is are was were be been being get got gets getting');
const WRITER = /^(?:i|we)(?:['’]\w+)?$/;
const OWN_WORK = wordSet('duty responsibility task job role position work');
const RELATIVES = wordSet('that which who whom whose where');
const MEANS = wordSet('by through via use utilize leverage');
/** Their object does what follows: "trained staff to use Epic". */
const SETS_TO_WORK =
  wordSet(`advise allow ask assign assist challenge coach convince direct educate empower enable
  encourage engage equip get guide help hire influence inspire instruct invite lead let mentor motivate persuade
  prepare recruit remind require support teach tell train urge`);
/** With no object, these were done to the writer: "Promoted to lead", "Trained in CPR". */
const DONE_TO_WRITER =
  wordSet(`appoint assign award certify choose commend educate elect employ entrust hire honor
  invite license name nominate praise promote rank rate recognize recruit select task train trust vote`);
/** A clause can follow these with no "that". */
const REPORTS = wordSet('ensure assure insure');
const CONFERS = wordSet('award name vote elect appoint rank rate');
const FARTHEST_SIBLING = 12;

/** Whether the writer does what serves this deed: "Hired to lead", "Duties included training". */
const actsFor = ({ byWriter, role, subject }: Deed): boolean =>
  byWriter ||
  (role === 'main' && (!subject || WRITER.test(subject.head.lower) || OWN_WORK.has(subject.head.key)));

/** The adverbs and auxiliaries just before a verb. */
function helpersOf(words: readonly Word[], verb: Word): Word[] {
  const helpers: Word[] = [];
  for (let word = verb; helpers.length < 6 && !followsBreak(word);) {
    const before = words[word.index - 1];
    if (before?.part !== 'adverb' && before?.part !== 'auxiliary') break;
    helpers.unshift((word = before));
  }
  return helpers;
}

function readsAsPassive(words: readonly Word[], verb: Word, base: string): boolean {
  const next = words[verb.index + 1];
  if (!next || followsBreak(next)) return false;
  if (next.lower === 'by') return !/^(?:number|verb)$/.test(words[verb.index + 2]?.part ?? '');
  if (CONFERS.has(base)) return next.part !== 'conjunction' && !/^\p{Ll}+s$/u.test(next.text);
  const following = next.part === 'adverb' ? words[next.index + 1] : next;
  return DONE_TO_WRITER.has(base) && (following?.part === 'preposition' || following?.lower === 'to');
}

const isFinite = (form: VerbForm): boolean => form !== 'gerund' && form !== 'participle';

/** The nearest deed in the same form, else the main one: the list that a verb after "and" carries on. */
function siblingOf(earlier: readonly Deed[], form: VerbForm): Deed | undefined {
  const near = earlier.slice(-FARTHEST_SIBLING);
  const main = near.findLast(({ role }) => role === 'main');
  const same = near.findLast((deed) => deed.form === form);
  const isBare =
    same && same === near.at(-1) && same.word.index + 2 >= (same.clause.words.at(-1)?.index ?? 0);
  if (form === 'gerund') return same?.role === 'relative' && same !== near.at(-1) ? undefined : same;
  if (form === 'past') return same?.role === 'relative' && (same.link || isBare) ? same : main;
  return same ?? main;
}

/** The noun phrase that heads "the cost of parts in stock", given its last one. */
function subjectEndingAt({ words, nounPhraseAt }: Context, last: NounPhrase): NounPhrase {
  let subject = last;
  for (let steps = 0; steps < 4; steps += 1) {
    const first = subject.words[0];
    if (!first || followsBreak(first) || words[first.index - 1]?.part !== 'preposition') break;
    const earlier = nounPhraseAt[first.index - 2];
    if (!earlier) break;
    subject = earlier;
  }
  return subject;
}

function afterNoun(context: Context, lead: Lead, noun: NounPhrase, base: string): Partial<Lead> {
  const { words } = context;
  const { parent } = lead;
  const subject = subjectEndingAt(context, noun);
  const from = subject.words[0]?.index ?? 0;
  const before = startsSentence(words, from) ? undefined : words[from - 1];
  const byWriter = WRITER.test(subject.head.lower);
  const isObject = parent !== undefined && words[(noun.words[0]?.index ?? 0) - 1] === parent.word;
  if (lead.form === 'gerund' && words[lead.from]?.part !== 'auxiliary') {
    if (MEANS.has(base)) return { role: 'means' };
    return isObject && base !== 'ensure' && base !== 'result'
      ? { role: 'relative', subject: noun, byWriter: false }
      : { role: 'accompanying' };
  }
  if (before?.part === 'linker')
    return { role: 'subordinate', link: before.lower, subject, byWriter, from: before.index };
  if (lead.form === 'base' && isObject && SETS_TO_WORK.has(parent.base))
    return { role: 'purpose', subject: noun, byWriter: false };
  const isReduced = !isFinite(lead.form) || lead.form === 'past';
  const isReported = isObject && REPORTS.has(parent.base) && words[lead.from + 1]?.lower !== 'by';
  if (
    isReduced &&
    !byWriter &&
    !isReported &&
    words[lead.from]?.part !== 'auxiliary' &&
    (parent || lead.passive)
  )
    return { role: 'relative', subject: noun, form: 'participle', passive: true, byWriter: false };
  const isJoined = !before || before.part === 'conjunction' || followsBreak(words[from] ?? before);
  const role = isJoined || !parent ? 'main' : 'subordinate';
  return { role, subject, byWriter, from: before?.part === 'conjunction' ? before.index : from };
}

function afterLink({ words, nounPhraseAt }: Context, lead: Lead, link: Word): Partial<Lead> {
  const { parent } = lead;
  const brought = { link: link.lower, from: link.index };
  if (link.lower === 'to' && lead.form !== 'gerund') {
    const object =
      parent && !parent.passive && SETS_TO_WORK.has(parent.base) && nounPhraseAt[parent.word.index + 1];
    const between = object
      ? words.slice(object.head.index, Math.min(link.index, object.head.index + 12))
      : [];
    const doer = between.every(({ part, lower }) => part !== 'preposition' || lower === 'of') && object;
    const byWriter = !doer && (!parent || actsFor(parent));
    return { ...brought, role: 'purpose', form: 'base', subject: doer || undefined, byWriter };
  }
  const noun = nounPhraseAt[link.index - 1];
  if (RELATIVES.has(link.lower) && isFinite(lead.form))
    return { ...brought, role: 'relative', subject: noun, byWriter: false };
  const role: DeedRole =
    lead.form !== 'gerund' ? 'subordinate' : MEANS.has(link.lower) ? 'means' : 'accompanying';
  const passive = lead.passive || (role === 'subordinate' && lead.form === 'past');
  const isTaught =
    parent && /^(?:train|teach|coach|educate|instruct)$/.test(parent.base) && link.lower !== 'by';
  const byWriter = lead.byWriter && !(isTaught && link.part === 'preposition');
  return {
    ...brought,
    role,
    passive,
    byWriter,
    negated: lead.negated || NEGATIONS.test(words[link.index]?.lower ?? ''),
  };
}

function placeOf(context: Context, lead: Lead, base: string): Partial<Lead> {
  const { words, nounPhraseAt, earlier } = context;
  const [first, before] = [words[lead.from], words[lead.from - 1]];
  if (!first || !before || startsSentence(words, lead.from)) return { role: 'main' };
  if (before.part === 'conjunction' || followsBreak(first) || first.gap.includes('/')) {
    const from = before.part === 'conjunction' && !followsBreak(first) ? before.index : lead.from;
    const sibling = siblingOf(earlier, lead.form);
    if (!sibling && lead.form === 'gerund') return { from, role: MEANS.has(base) ? 'means' : 'accompanying' };
    // A capital marks a bullet that was run into the one before.
    if (!sibling || (sibling.subject && isTitleCase(first))) return { from, role: 'main' };
    const { role, link, parent, subject, passive, negated } = sibling;
    const byWriter = sibling.byWriter || (passive && role === 'main' && !subject);
    return {
      from,
      sibling,
      role,
      link,
      parent,
      subject,
      byWriter,
      negated: lead.negated || (negated && /or$/.test(before.lower)),
    };
  }
  const noun = nounPhraseAt[before.index];
  if (noun) return afterNoun(context, lead, noun, base);
  if (before.part !== 'verb' && (before.part !== 'particle' || before.lower === 'to'))
    return afterLink(context, lead, before);
  return { role: lead.form === 'gerund' ? (MEANS.has(base) ? 'means' : 'accompanying') : 'purpose' };
}

/** The deed before, unless a comma has closed it or it only describes a noun: "drawings prepared by firms". */
function servedBy(earlier: readonly Deed[], first: Word): Deed | undefined {
  let deed = earlier.at(-1);
  while (deed?.parent && (followsBreak(first) || (deed.role === 'relative' && deed.passive)))
    deed = deed.parent;
  return deed;
}

/** Reads a verb's part in its sentence from what leads up to it. */
export function leadOf(context: Context, verb: Word, { base, form }: NonNullable<Word['verb']>): Lead {
  const helpers = helpersOf(context.words, verb);
  const auxiliary = helpers.findLast(({ part }) => part === 'auxiliary');
  const canBeParticiple = form === 'past' || verb.lower === inflect(base, 'participle');
  const afterBe = auxiliary !== undefined && BE.has(auxiliary.lower);
  const isPerfect = auxiliary !== undefined && /^ha/.test(auxiliary.lower);
  const parent = servedBy(context.earlier, helpers[0] ?? verb);
  const lead: Lead = {
    form: canBeParticiple && (afterBe || isPerfect) ? 'participle' : form,
    role: 'main',
    link: '',
    parent,
    subject: undefined,
    passive:
      canBeParticiple &&
      !isPerfect &&
      (afterBe || form === 'participle' || readsAsPassive(context.words, verb, base)),
    negated: helpers.some(({ lower }) => NEGATIONS.test(lower)),
    byWriter: !parent || actsFor(parent),
    from: helpers[0]?.index ?? verb.index,
  };
  Object.assign(lead, placeOf(context, lead, base));
  if (lead.role === 'main') lead.parent = undefined;
  if (lead.role === 'main' && !lead.subject) lead.byWriter = true;
  if (lead.passive) lead.byWriter = false;
  return lead;
}
