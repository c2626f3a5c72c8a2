export interface Rewording {
  text: string;
  /** What it does, as a sentence for the user. */
  does: string;
}

export interface Replacement {
  start: number;
  end: number;
  text: string;
}

export const swap = ({ start, end }: Omit<Replacement, 'text'>, text: string): Replacement => ({
  start,
  end,
  text,
});

/** A name with a capital further in, such as "iOS", stays as it is. */
export const capitalized = (text: string): string =>
  /^\p{L}+\p{Lu}/u.test(text) ? text : text.charAt(0).toUpperCase() + text.slice(1);

export const uncapitalized = (text: string): string => text.charAt(0).toLowerCase() + text.slice(1);

/** Makes replacements that do not overlap. A sentence that began with a capital still does. */
export function replaced(sentence: string, replacements: Replacement[]): string {
  const result = [...replacements]
    .sort((a, b) => b.start - a.start)
    .reduce((text, part) => text.slice(0, part.start) + part.text + text.slice(part.end), sentence);
  return /^\p{Lu}/u.test(sentence) ? capitalized(result) : result;
}

export const withoutStop = (text: string): string => text.trim().replace(/\s*[.;,]$/, '');

/** "A, B and C". */
export const listed = (items: string[]): string =>
  [items.slice(0, -1).join(', '), items.at(-1)].filter(Boolean).join(' and ');

export const quoted = (texts: string[]): string => listed(texts.map((text) => `“${text}”`));

/** "RN" and "M.S." are read letter by letter. */
const VOWEL_SOUND = /^(?:[AEFHILMNORSX](?![a-z])|(?![Uu](?:ni|s[ae]|ti)|[Ee]u|U[^a-z])[AEIOUaeiou]|[Hh]our)/;

export const withArticle = (name: string): string => `${VOWEL_SOUND.test(name) ? 'an' : 'a'} ${name}`;
