import { bulletsOf, linesOf, rolesOf, type Entry, type Resume } from '../resume';
import { mapInSteps, stretch, type Steps } from '../steps';
import {
  inflect,
  isCapitalized,
  isPastForm,
  isPlural,
  readLine,
  verbOf,
  type Reading,
  type Word,
} from '../text';
import { slipIn, type Slip } from './slip';
import { casedLike } from './words';

/** What a template leaves for its user to fill in: "[Number]". */
const BLANK =
  /\[(?:number|amount|name|type|company|job title|title|software|skill|product|industry|task|result|x+)\b[^\]]{0,30}\]/i;

export function unfinishedLines(resume: Resume): Slip[] {
  const scraps = bulletsOf(resume).filter(({ line: { text } }) => /^\p{L}+\.?$/u.test(text.trim()));
  const blanks = linesOf(resume).flatMap(({ line }) => {
    const blank = BLANK.exec(line.text)?.[0];
    return blank ? slipIn(line, 'unfinished', `“${blank}” is still to be filled in.`) : [];
  });
  const [message, fix] = [
    'This bullet is one word. Say more, or remove it.',
    { label: 'Remove it', text: '' },
  ];
  return [...blanks, ...scraps.map(({ line }) => slipIn(line, 'unfinished', message, fix))];
}

/** "Design lead for …" and "Schedule Changes" open with a verb's spelling too. */
function opensInPresent({ opening, tense, words }: Reading): boolean {
  if (tense !== 'present' || !opening || opening.form === 'gerund' || !verbOf(opening.word.lower))
    return false;
  const next = words[opening.word.index + 1];
  const isNoun =
    opening.base === 'key' ||
    (next?.part === 'conjunction' && !words[next.index + 1]?.verb) ||
    (opening.form === 'third' && isPastForm(next?.key ?? ''));
  return words.length > 3 && !opening.subject && !isCapitalized(next) && !next?.verb && !isNoun;
}

/** The verbs to put in the past, unless a word in one of the line's lists could be read either way. */
function presentVerbs({ words, deeds }: Reading): Word[] | undefined {
  const verbs = deeds
    .filter(({ role, form }) => role === 'main' && (form === 'base' || form === 'third'))
    .map(({ word }) => word);
  const isInDoubt = (word: Word) => {
    const isListed = word.gap.includes(',') || words[word.index - 1]?.part === 'conjunction';
    const next = words[word.index + 1];
    if (isListed && !word.verb && next?.part === 'conjunction' && words[word.index + 2]?.verb)
      return !isPlural(word);
    if (!isListed || verbOf(word.lower)?.forms[0] !== verbs[0]?.verb?.form) return false;
    return word.verb
      ? deeds.some((deed) => deed.word === word && deed.role !== 'main')
      : next?.gap === ' ' && next.part !== 'preposition';
  };
  const hasHelper = deeds.some(
    ({ word, role }) =>
      role === 'main' &&
      words.slice(Math.max(0, word.index - 2), word.index).some(({ part }) => part === 'auxiliary'),
  );
  return hasHelper || words.some(isInDoubt) ? undefined : verbs;
}

const pastOf = (word: Word): string => casedLike(word, inflect(word.verb?.base ?? word.lower, 'past'));

function* mixedTense({ id, title, organization, bullets }: Entry): Steps<Slip[]> {
  const lines = yield* mapInSteps(bullets, (line) => ({ line, reading: readLine(line.text) }));
  const present = lines.filter(({ reading }) => opensInPresent(reading));
  const hasPast = lines.some(
    ({ reading }) => reading.tense === 'past' && reading.opening && !reading.opening.passive,
  );
  if (present.length === 0 || !hasPast) return [];
  const sure = present.flatMap(({ line, reading }) => {
    const verbs = presentVerbs(reading);
    return verbs ? { line, verbs } : [];
  });
  const corrections = sure.map(({ line, verbs }) => ({
    placeId: line.id,
    text: verbs.reduceRight(
      (text, verb) => text.slice(0, verb.start) + pastOf(verb) + text.slice(verb.end),
      line.text,
    ),
  }));
  const changes = sure.flatMap(({ verbs }) => verbs.map((verb) => `${verb.text} → ${pastOf(verb)}`));
  const message = `The bullets under ${title || organization || 'a past job'} mix the past and present tenses.`;
  if (sure.length === 0) return present.slice(0, 1).map(({ line }) => slipIn(line, 'tense', message));
  const [quote, fix] = [[...new Set(changes)].join(', '), { label: 'Use the past', corrections }];
  return [{ kind: 'tense', message, quote, placeId: id, canRetype: false, fix }];
}

/** A current job rightly has duties in the present and results in the past. */
export function* mixedTenses(resume: Resume, today: string): Steps<Slip[]> {
  const past = rolesOf(resume).filter(
    ({ endDate }) => endDate && endDate !== 'present' && endDate < today.slice(0, endDate.length),
  );
  const slips: Slip[] = [];
  for (const [at, job] of past.entries())
    slips.push(...(yield* stretch(at / past.length, (at + 1) / past.length, mixedTense(job))));
  return slips;
}
