// The marks that part a line into fields, labels and remarks.

/** What stands between the fields of a line. */
export const SEPARATOR_GLYPHS = '|‖丨│•·∙◦▪●♦◆⋄◇';
const LOOSE_MARKS = ' ,;:/|•·-–—';

/** One that parts two things, as a hyphen does not. */
export const DASH = /\s+[-–—]{1,2}\s+|\s*—\s*|(?<=\p{L})\s?–\s?(?=\p{Lu})/u;

/** Without the marks that are left at its ends once something has been cut out of a line. */
export function trimMarks(text: string): string {
  let start = 0;
  let end = text.length;
  while (start < end && (text[start] === ')' || LOOSE_MARKS.includes(text.charAt(start)))) start++;
  while (start < end && (text[end - 1] === '(' || LOOSE_MARKS.includes(text.charAt(end - 1)))) end--;
  return text.slice(start, end);
}

/** The names that a line may hold: "Cook, Fennel Bistro | Reno". */
export const namesIn = (text: string): string[] => text.split(/[,|•·]| [-–—] | at /);

/** Takes the brackets off the end of "Acme (Remote)". `inside` is empty where there are none. */
export function splitBrackets(text: string): { before: string; inside: string } {
  const open = text.endsWith(')') ? text.lastIndexOf('(') : -1;
  return open < 0 || text.indexOf(')', open) < text.length - 1
    ? { before: text, inside: '' }
    : { before: trimMarks(text.slice(0, open)), inside: text.slice(open + 1, -1).trim() };
}

/** The "Tools" of "Tools: Git, Make". */
export const labelOf = (text: string): string | undefined =>
  /^\p{L}[\p{L} &/]{2,29}(?=: \S)/u.exec(text)?.[0];

export const withoutColon = (label: string): string => label.replace(/ ?:$/, '');
