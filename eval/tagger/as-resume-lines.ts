// Task statements are all in the plain form, and all open with a verb. These make resume lines of them.
import { inflect, isPreposition, type VerbForm } from '@honest-resume/core/text';
import { asVerb } from '../../packages/core/src/text/verb-forms';
import type { Random } from '../training/random';
import type { Labeled, Lesson } from './teacher';

const capitalized = (word: Labeled): Labeled => ({
  ...word,
  text: word.text.charAt(0).toUpperCase() + word.text.slice(1),
});
const opening = ([first, ...rest]: Lesson, gap: string): Lesson =>
  first ? [{ ...first, gap, text: first.text.toLowerCase() }, ...rest] : [];
const small = (words: string, gap = ' '): Lesson =>
  words.split(' ').map((text, at) => ({ gap: at === 0 ? gap : ' ', text, part: undefined }));

/** Puts the main verbs in another form. Those after "to" or "that" stay. */
function inForm(lesson: Lesson, form: VerbForm): Lesson {
  const end = lesson.findIndex(
    ({ text }, at) => /^(?:to|that|which|who|help)$/i.test(text) && lesson[at + 1]?.part !== 'noun' && at > 0,
  );
  return lesson.map((word, at) => {
    const base = word.text.toLowerCase();
    const isMain = word.part === 'verb' && (end < 0 || at < end) && asVerb(base).forms[0] === 'base';
    return isMain ? { ...word, text: inflect(base, form) } : word;
  });
}

/** Up to the end of one of its first phrases. */
function shortened(lesson: Lesson, random: Random): Lesson {
  const ends = lesson.flatMap(({ part }, at) => {
    const next = lesson[at + 1];
    return part === 'noun' && (!next || isPreposition(next.text) || next.gap === ', ') ? [at + 1] : [];
  });
  return lesson.slice(0, random.pick(ends.slice(0, 3)));
}

function withoutVerbs(lesson: Lesson): Lesson {
  const first = lesson.findIndex(({ part }) => part === 'noun' || part === 'adjective');
  return opening(lesson.slice(first), '');
}

const helping = (form: VerbForm, random: Random): Lesson => [
  { gap: ' ', text: inflect('help', form), part: 'verb' },
  {
    gap: ' ',
    text: random.pick(['clients', 'customers', 'patients', 'students', 'teams', 'users']),
    part: 'noun',
  },
];

function joined(first: Lesson, second: Lesson, form: VerbForm, random: Random): Lesson {
  const [same, gerund] = [inForm(second, form), inForm(second, 'gerund')];
  const rest = random.pick([
    [...small('and'), ...opening(same, ' ')],
    [...small('and'), ...opening(same, ' ')],
    [...small('and'), ...opening(same, ' ')],
    [...small('and', ', '), ...opening(same, ' ')],
    opening(same, ', '),
    opening(gerund, ', '),
    [...small(random.pick(['by', 'while', 'for', 'in'])), ...opening(gerund, ' ')],
    [...small('to'), ...opening(second, ' ')],
    [...small('and'), ...helping(form, random), ...opening(second, ' ')],
    [
      ...small(random.pick(['that', 'which', 'who'])),
      ...opening(inForm(second, form === 'past' ? form : 'third'), ' '),
    ],
    [...small('and'), ...opening(withoutVerbs(second), ' ')],
    [...small(random.pick(['for', 'with', 'to', 'in'])), ...opening(withoutVerbs(second), ' ')],
  ]);
  return [...inForm(first, form), ...rest];
}

const FORMS: VerbForm[] = ['past', 'past', 'past', 'past', 'past', 'base', 'base', 'base', 'third', 'gerund'];

export function asResumeLine(lesson: Lesson, other: Lesson, random: Random): Lesson {
  const [form, chance] = [random.pick(FORMS), random.next()];
  const line =
    chance < 0.06
      ? withoutVerbs(shortened(lesson, random))
      : chance < 0.5
        ? joined(shortened(lesson, random), shortened(other, random), form, random)
        : inForm(lesson, form);
  const inTitleCase = random.next() < 0.04;
  return line.map((word, at) => (at === 0 || (inTitleCase && word.part) ? capitalized(word) : word));
}
