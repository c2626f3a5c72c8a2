import { conjugate, verbOf, type VerbForm, type Word } from '../vocabulary/wording';

/** One rule's rewording of a sentence. */
export interface Edit {
  text: string;
  /** What it does, as a sentence for the user. */
  does: string;
  /** It builds a phrase on to the sentence. A second would read as stuffing. */
  addsPhrase?: boolean;
}

export interface Replacement {
  start: number;
  end: number;
  text: string;
}

export const insert = (at: number, text: string): Replacement => ({ start: at, end: at, text });
export const swap = ({ start, end }: Word, text: string): Replacement => ({ start, end, text });

/** A name with a capital further in, such as "iOS", stays as it is. */
export const capitalized = (text: string): string =>
  /^\p{L}+\p{Lu}/u.test(text) ? text : text.charAt(0).toUpperCase() + text.slice(1);

/** Makes replacements that do not overlap. A sentence that began with a capital still does. */
export function replaced(sentence: string, replacements: Replacement[]): string {
  const result = [...replacements]
    .sort((a, b) => b.start - a.start)
    .reduce((text, part) => text.slice(0, part.start) + part.text + text.slice(part.end), sentence);
  return /^\p{Lu}/u.test(sentence) ? capitalized(result) : result;
}

/** The verb in another form, keeping a British "-ise". */
export function inForm(word: Word, form: VerbForm): string | undefined {
  const base = verbOf(word.lower)?.base;
  if (!base)
    return form === 'gerund' && /[^ie]ed$/.test(word.lower) ? `${word.lower.slice(0, -2)}ing` : undefined;
  return conjugate(/[iy]s(e|es|ed|ing)$/.test(word.lower) ? base.replace(/ze$/, 'se') : base, form);
}

/** The tense of the first main verb that tells it; "cut" and "set" do not. */
export const mainTenseOf = (words: Word[]): VerbForm | undefined =>
  words.find(({ main, verb }) => main && verb?.forms.length === 1)?.verb?.forms[0];

/** "RN" and "K12" are read letter by letter. */
const SPELLED_OUT = /^[A-Z](?:[A-Z]{0,3}|\d\w*)(?![A-Za-z])/;
const LETTER_WITH_VOWEL_SOUND = /^[AEFHILMNORSX]/;
const WORD_WITH_VOWEL_SOUND = /^(?!uni|us[ae]|uti|eu|one\b)(?:[aeiou]|hour|hon[eo])/i;

export function articleFor(phrase: string): 'a' | 'an' {
  const vowelSound = SPELLED_OUT.test(phrase) ? LETTER_WITH_VOWEL_SOUND : WORD_WITH_VOWEL_SOUND;
  return vowelSound.test(phrase) ? 'an' : 'a';
}
