import { stemmer } from 'stemmer';
import { wordGroups, wordSet } from './word-sets';
import {
  IRREGULAR_PLURALS,
  IRREGULAR_VERBS,
  KEPT_APART,
  NOT_PLURAL,
  SELDOM_VERBS,
  WORD_FAMILIES,
} from './irregular-words';
import { lazy, memoizeWords } from './memoize';

const LONGEST_WORD = 40;

/** Maps each word of "base other other, base other" to its base. */
const baseByForm = (families: string): Map<string, string> =>
  new Map(wordGroups(families).flatMap((words) => words.map((word) => [word, words[0] ?? word])));

const singulars = lazy(() => baseByForm(IRREGULAR_PLURALS));
const families = lazy(() => baseByForm(`${IRREGULAR_VERBS}, ${WORD_FAMILIES}`));
const keptApart = lazy(() => baseByForm(KEPT_APART));
const notPlural = wordSet(NOT_PLURAL);

const SINGULAR_ENDINGS = /(?:ss|us|is|js)$/;

/** `keyOf` for a word with no accents or marks. */
export function keyOfLetters(word: string): string {
  const lower = word.toLowerCase();
  const irregular = singulars().get(lower);
  if (irregular || !lower.endsWith('s') || notPlural.has(lower)) return irregular ?? lower;
  // "KPIs" is a plural; the last letter of "HRIS" or "CMS" is not.
  if (/^[A-Z&]{2,}s$/.test(word)) return lower.slice(0, -1);
  if (lower.length < 4 || SINGULAR_ENDINGS.test(lower)) return lower;
  if (lower.length > 4 && lower.endsWith('ies')) return `${lower.slice(0, -3)}y`;
  return lower.slice(0, /(ss|sh|ch|x)es$/.test(lower) ? -2 : -1);
}

const withoutMarks = (word: string): string =>
  word
    .normalize('NFKD')
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/['’]s$/i, '')
    .replace(/['’/]|(?<=[a-z])\.(?!net)/gi, '');

/** The same for a word whatever its case, accents, possessive or plural. */
export const keyOf = memoizeWords((word) => keyOfLetters(/[^A-Za-z]/.test(word) ? withoutMarks(word) : word));

function inUsSpelling(word: string): string {
  if (!/[iy]s|our/.test(word)) return word;
  return word
    .replace(/(?<=.{3})(?<!v|rt|erc|prec|conc|prom|ra|nch|rpr)([iy])s(e|ed|ing|er|ation|ational)$/, '$1z$2')
    .replace(/(?<=.{3})our(al|ed|ing|er|able)?$/, 'or$1');
}

export const stemOf = memoizeWords((key) => {
  if (key.length > LONGEST_WORD || /[^a-z]/.test(key)) return key;
  const word = inUsSpelling(key);
  const apart = keptApart().get(word);
  // The mark keeps "animal" from ever equaling the stem of another word.
  return apart ? `${apart}_` : stemmer(families().get(word) ?? word);
});

const irregularVerbs = lazy(
  () =>
    new Map(
      wordGroups(IRREGULAR_VERBS).flatMap((forms) => {
        const [base = '', past = '', participle = past] = forms;
        return forms.map((form) => [form, { base, past, participle }] as const);
      }),
    ),
);

/** The irregular verb that a word is the base, the past or the participle of. */
export const irregularVerbOf = (word: string) => irregularVerbs().get(word);

const seldomVerbs = wordSet(SELDOM_VERBS);

/** "Draw" for "drew". Any other word stays as it is. */
const withoutIrregularPast = (key: string): string =>
  seldomVerbs.has(key) ? key : (irregularVerbOf(key)?.base ?? key);

/** Whether a token's key reads as a verb in the past: "trained", "drew". */
export const isPastForm = (key: string): boolean =>
  (key.length > 3 && key.endsWith('ed') && !key.endsWith('eed')) || withoutIrregularPast(key) !== key;

/** The ending that makes a word a doer, a deed or a quality: "er" for "manager", "" for "managed". */
export const endingOf = memoizeWords(
  (key) =>
    /(?:ion|ment|anc|enc|ship|ity|ism|ist|sis|ant|ent|iv|al|ic|er|or|ly|ery|el)$/.exec(
      key
        .replace(/(?<=.{3})(ing|ed|e)$/, '')
        .replace(/([^aeiou])\1$/, '$1')
        .replace(/our$/, 'or'),
    )?.[0] ?? '',
);

/** Equal for the tenses of one word and no more: "managed" agrees with "manage", but not with "manager". */
export const lemmaOf = memoizeWords((key) => `${stemOf(key)} ${endingOf(withoutIrregularPast(key))}`);
