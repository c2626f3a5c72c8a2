import { irregularPastOf, lazy, wordSet } from '../../text';
import VERBS from './verbs.json';

export type VerbForm = 'base' | 'third' | 'past' | 'gerund';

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

export function conjugate(base: string, form: VerbForm): string {
  const withI = base.replace(/(?<=[^aeiou])y$/, 'i');
  if (form === 'base') return base;
  if (form === 'gerund') return `${beforeVowel(base)}ing`;
  if (form === 'third') return /(s|sh|ch|x|z|o|i)$/.test(withI) ? `${withI}es` : `${base}s`;
  return irregularPastOf(base) ?? `${beforeVowel(withI)}ed`;
}

const verbsByWord = lazy(() => {
  const verbs = new Map<string, Verb>();
  for (const base of VERBS.flatMap((line) => line.split(' ')))
    for (const form of ['base', 'third', 'past', 'gerund'] as const) {
      const word = conjugate(base, form);
      verbs.set(word, { base, forms: [...(verbs.get(word)?.forms ?? []), form] });
    }
  return verbs;
});

/** The verb of work that a word can be a form of. Whether it is used as one depends on its place. */
export function verbOf(word: string): Verb | undefined {
  const lower = word.toLowerCase();
  return verbsByWord().get(lower) ?? verbsByWord().get(lower.replace(/([iy])s(e|es|ed|ing)$/, '$1z$2'));
}
