// pdf.js's text loses some of what a page draws. The drawing commands have it all, but cost several times as much to read.
import type { TextRun } from '@honest-resume/core/pages';

/** In characters: how much that is drawn may be missing from the text between two runs. */
const FARTHEST_SKIP = 200;
const SOFT_HYPHEN = '\u00ad';
const UNSEEN = /[\s\u00ad]/g;

/** Letters with a space after nearly each, and enough of them to hide two words: "M A R Y A N N". */
const isLetterSpaced = (text: string): boolean =>
  /^(?:\S{1,3} ){5}/.test(text) && text.split(' ').length > 0.38 * text.length;

/** Some fonts call their hyphen a soft one, which pdf.js drops. A range then has nothing between its dates. */
const lacksDash = (text: string): boolean =>
  /\b(?:19|20)\d\d +(?:\p{L}{3,9}\.? (?:19|20)\d\d|Present)\b/iu.test(text);

export const seemsToHaveLost = (runs: TextRun[]): boolean =>
  runs.some(({ text }) => isLetterSpaced(text) || lacksDash(text));

/** `drawn` holds the same letters as `text`, and whatever is drawn after each. */
export function asDrawn(text: string, drawn: string): string {
  const own = drawn.trimEnd();
  if (own.includes(' ') && text.split(' ').length > 1.5 * own.split(' ').length)
    return text.endsWith(' ') ? `${own} ` : own;
  if (!drawn.includes(SOFT_HYPHEN)) return text;
  const gaps = drawn.split(/[^\s\u00ad]/).slice(1);
  let at = 0;
  return text.replace(/(\S)(\s*)/g, (whole, letter: string, space: string) =>
    gaps[at++]?.includes(SOFT_HYPHEN) ? `${letter}${space}-${space}` : whole,
  );
}

/** For each run, where its letters and then the next one lie in the drawn text. None for a run that is not found. */
export function placesDrawn(runs: TextRun[], drawn: string): number[][] {
  const places: number[] = [];
  for (const { 0: word, index } of drawn.matchAll(/[^\s\u00ad]+/g))
    for (let at = 0; at < word.length; at++) places.push(index + at);
  places.push(drawn.length);
  const letters = drawn.replace(UNSEEN, '');
  let [from, reach] = [0, FARTHEST_SKIP];
  return runs.map(({ text }) => {
    const own = text.replace(UNSEEN, '');
    reach += own.length;
    // Both lists are in drawing order, so the search never has far to go.
    const at = letters.slice(from, from + reach).indexOf(own);
    if (at < 0) return [];
    [from, reach] = [from + at + own.length, FARTHEST_SKIP];
    return places.slice(from - own.length, from + 1);
  });
}

/** Puts back the spaces between tracked words, and lost hyphens. */
export function restoreAsDrawn(runs: TextRun[], drawn: string): TextRun[] {
  const places = placesDrawn(runs, drawn);
  return runs.map((run, index) => {
    const own = places[index];
    return own?.length ? { ...run, text: asDrawn(run.text, drawn.slice(own[0], own.at(-1))) } : run;
  });
}
