import { memoizeWords } from './memoize';
import VERBS from './verbs.json';
import { irregularVerbOf } from './word-forms';
import { wordSet } from './word-sets';

export type VerbForm = 'base' | 'third' | 'past' | 'participle' | 'gerund';

export interface Verb {
  base: string;
  /** Two for "cut" and "set", whose past is spelled like their base. */
  forms: VerbForm[];
}

const FORMS = ['base', 'third', 'past', 'gerund', 'participle'] as const;

const verbsOfWork = wordSet(VERBS.join(' '));
const stressedAtEnd =
  wordSet(`acquit admit allot babysit begin commit compel confer control debug defer deter equip
  excel expel forget format incur infer input occur omit outfit output patrol permit prefer program propel recap
  recur refer refit remit rerun reset resubmit submit transfer transmit unclog unplug unwrap unzip`);

function beforeVowel(base: string): string {
  if (/^(?:[^aeiou]+|s?qu)[aeiou][^aeiouwxy]$/.test(base) || stressedAtEnd.has(base))
    return base + base.slice(-1);
  return base.endsWith('ee') ? base : base.replace(/e$/, '');
}

/** Where two words are the same form, `inflect` gives the first. */
const ODD_FORMS: { word: string; base: string; form: VerbForm }[] = [
  { word: 'am', base: 'be', form: 'base' },
  { word: 'are', base: 'be', form: 'base' },
  { word: 'is', base: 'be', form: 'third' },
  { word: 'was', base: 'be', form: 'past' },
  { word: 'were', base: 'be', form: 'past' },
  { word: 'been', base: 'be', form: 'participle' },
  { word: 'being', base: 'be', form: 'gerund' },
  { word: 'has', base: 'have', form: 'third' },
  { word: 'had', base: 'have', form: 'past' },
  { word: 'had', base: 'have', form: 'participle' },
  { word: 'tying', base: 'tie', form: 'gerund' },
];

/** A verb in the form wanted: "write" as writes, wrote, written or writing. */
export function inflect(base: string, form: VerbForm): string {
  if (form === 'base') return base;
  const odd = ODD_FORMS.find((one) => one.base === base && one.form === form);
  if (odd) return odd.word;
  if (form === 'gerund') return `${beforeVowel(base)}ing`;
  const withI = base.replace(/([^aeiou])y$/, '$1i');
  if (form === 'third') return /(?:s|sh|ch|x|z|[dg]o|i)$/.test(withI) ? `${withI}es` : `${base}s`;
  const irregular = irregularVerbOf(base);
  if (irregular?.base === base) return irregular[form];
  return base.endsWith('e') ? `${base}d` : `${beforeVowel(withI)}ed`;
}

/** Every base that the word's spelling allows. */
function possibleBases(word: string): string[] {
  const irregular = irregularVerbOf(word)?.base;
  if (irregular) return [word, irregular];
  const stem = word.replace(/(?:ed|ing|es|s)$/, '');
  return stem === word ? [word] : [word, `${stem}e`, stem, stem.slice(0, -1), `${stem.slice(0, -1)}y`];
}

function formsOf(word: string, base: string): VerbForm[] {
  const forms = FORMS.filter((form) => inflect(base, form) === word);
  return forms.length > 1 ? forms.filter((form) => form !== 'participle') : forms;
}

function listedVerb(word: string): Verb | undefined {
  for (const base of possibleBases(word)) {
    const forms = verbsOfWork.has(base) ? formsOf(word, base) : [];
    if (forms.length > 0) return { base, forms };
  }
  return undefined;
}

const verbOrNull = memoizeWords((word) => {
  const lower = word.toLowerCase();
  const american = lower.replace(/([iy])s(e|es|ed|ing)$/, '$1z$2').replace(/(..[aeiou]l)l(ed|ing)$/, '$1$2');
  return listedVerb(lower) ?? (american === lower ? undefined : listedVerb(american)) ?? null;
});

/** The verb of work that a word can be a form of. Whether it is used as one depends on its place. */
export const verbOf = (word: string): Verb | undefined => verbOrNull(word) ?? undefined;

/** Stems that lost an "e" to their ending: "expedit", "triag", "serv". */
const LOST_E =
  /(?:[cuvz]|(?<!focu|bia|s)s|typ|[cb]om|pet|^ow|[^gn]g|[ae]ng|[bcdfgkpt]l|[^aeo]at|creat|[^aeiou](?:[aiu][bdkmr]|[aiou][kp]|in|ut|ot|od|ol|ul|il)|ped[i]t|[cnv]it|[^i]let|uir|uid|^[^aeiou]+[aeiou][^aeiouwxy])$/;

function guessBase(word: string): string {
  if (/..ie[ds]$/.test(word)) return `${word.slice(0, -3)}y`;
  if (/[^su]s$/.test(word)) return word.slice(0, /(?:ss|sh|ch|x|focus)es$/.test(word) ? -2 : -1);
  if (/(?:[rt]eed|eeing)$/.test(word)) return word.replace(/(?:d|ing)$/, '');
  const stem = /^(.*[aeiouy].*)(?:(?<!e)ed|ing)$/.exec(word)?.[1];
  if (!stem) return word;
  if (/([^lsfzd])\1$/.test(stem) || stressedAtEnd.has(stem.slice(0, -1))) return stem.slice(0, -1);
  return LOST_E.test(stem) ? `${stem}e` : stem;
}

/** A word in lower case as the verb that it would be, listed or not. */
export const asVerb = memoizeWords((word): Verb => {
  const known = verbOf(word);
  if (known) return known;
  const odd = ODD_FORMS.find((one) => one.word === word);
  if (odd) return { base: odd.base, forms: [odd.form] };
  const irregular = irregularVerbOf(word)?.base;
  if (irregular) return { base: irregular, forms: formsOf(word, irregular) };
  const base = guessBase(word);
  if (base === word) return { base, forms: ['base'] };
  return { base, forms: [word.endsWith('ing') ? 'gerund' : word.endsWith('ed') ? 'past' : 'third'] };
});
