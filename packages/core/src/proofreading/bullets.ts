import { bulletsOf, linesOf, rolesOf, type Entry, type Resume } from '../resume';
import { mapInSteps, type Steps } from '../steps';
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
import type { Slip } from './slip';

/** What a template leaves for its user to fill in: "[Number]". */
const BLANK =
  /\[(?:number|amount|name|type|company|job title|title|software|skill|product|industry|task|result|x+)\b[^\]]{0,30}\]/i;

export function unfinishedLines(resume: Resume): Slip[] {
  const scraps = bulletsOf(resume).filter(({ line: { text } }) => /^\p{L}+\.?$/u.test(text.trim()));
  return [
    ...linesOf(resume).flatMap(({ line: { id, text } }): Slip[] => {
      const blank = BLANK.exec(text)?.[0];
      return blank
        ? [
            {
              kind: 'unfinished',
              message: `“${blank}” is still to be filled in.`,
              quote: text,
              placeId: id,
              canRetype: true,
            },
          ]
        : [];
    }),
    ...scraps.map(({ line: { id, text } }): Slip => ({
      kind: 'unfinished',
      message: 'This bullet is one word. Say more, or remove it.',
      quote: text,
      placeId: id,
      canRetype: true,
      fix: { label: 'Remove it', corrections: [{ placeId: id, text: '' }] },
    })),
  ];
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

function pastOf(word: Word): string {
  const past = inflect(word.verb?.base ?? word.lower, 'past');
  return isCapitalized(word) ? past.charAt(0).toUpperCase() + past.slice(1) : past;
}

function mixedTense({ id, title, organization, bullets }: Entry): Slip[] {
  const lines = bullets.map((line) => ({ line, reading: readLine(line.text) }));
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
  if (sure.length === 0)
    return [
      {
        kind: 'tense',
        message,
        quote: present[0]?.line.text ?? '',
        placeId: present[0]?.line.id ?? id,
        canRetype: true,
      },
    ];
  return [
    {
      kind: 'tense',
      message,
      quote: [...new Set(changes)].join(', '),
      placeId: id,
      canRetype: false,
      fix: { label: 'Use the past', corrections },
    },
  ];
}

/** A current job rightly has duties in the present and results in the past. */
export function* mixedTenses(resume: Resume, today: string): Steps<Slip[]> {
  const past = rolesOf(resume).filter(
    ({ endDate }) => endDate && endDate !== 'present' && endDate < today.slice(0, endDate.length),
  );
  return (yield* mapInSteps(past, mixedTense)).flat();
}
