import { lazy } from './memoize';
import VERBS from './verbs.json';
import { irregularParticipleOf, irregularPastOf } from './word-forms';
import { wordSet } from './word-sets';

export type VerbForm = 'base' | 'third' | 'past' | 'participle' | 'gerund';

export interface Verb {
  base: string;
  /** Two for "cut" and "set", whose past is spelled like their base. */
  forms: VerbForm[];
}

const stressedAtEnd = wordSet(
  'admit begin confer control debug format input patrol program refer reset submit transfer transmit',
);

function beforeVowel(base: string): string {
  if (/^[^aeiou]+[aeiou][^aeiouwxy]$/.test(base) || stressedAtEnd.has(base)) return base + base.slice(-1);
  return base.replace(/(?<!e)e$/, '');
}

/** A verb in the form wanted: "write" as writes, wrote, written or writing. */
export function inflect(base: string, form: VerbForm): string {
  const withI = base.replace(/(?<=[^aeiou])y$/, 'i');
  if (form === 'base') return base;
  if (form === 'gerund') return `${beforeVowel(base)}ing`;
  if (form === 'third') return /(s|sh|ch|x|z|o|i)$/.test(withI) ? `${withI}es` : `${base}s`;
  const irregular = form === 'past' ? irregularPastOf(base) : irregularParticipleOf(base);
  return irregular ?? `${beforeVowel(withI)}ed`;
}

const verbsByWord = lazy(() => {
  const verbs = new Map<string, Verb>();
  for (const base of VERBS.flatMap((line) => line.split(' ')))
    for (const form of ['base', 'third', 'past', 'gerund'] as const) {
      const word = inflect(base, form);
      verbs.set(word, { base, forms: [...(verbs.get(word)?.forms ?? []), form] });
    }
  return verbs;
});

/** The verb of work that a word can be a form of. Whether it is used as one depends on its place. */
export function verbOf(word: string): Verb | undefined {
  const lower = word.toLowerCase();
  return verbsByWord().get(lower) ?? verbsByWord().get(lower.replace(/([iy])s(e|es|ed|ing)$/, '$1z$2'));
}

/** The base of a word that is known to be a verb, listed or not. */
export function baseOf(word: string): string {
  return verbOf(word)?.base ?? word.replace(/ie[ds]$/, 'y').replace(/(?<=..)(ed|ing|(?<!s)s)$/, '');
}
