import { LEGAL_FORMS, rolesOf, type Entry, type Resume } from '../../../resume';
import { keyOf, type Token } from '../../../text';
import { wordsOf } from '../../../vocabulary/wording';
import { aliasesOf, coreOf, initialsAlias, isLinking, wordsOfName, type Alias } from './alias';

/** In words. */
const LONGEST_HEADING = 7;
/** In letters. */
const INITIALS_LENGTHS = [3, 4, 5];
const CLIPPING_LENGTHS = [3, 4, 5];

/** A job that was read without an employer may have it as its first bullet. */
function strayEmployerOf({ organization, bullets: [first] }: Entry): string[] {
  if (organization || !first) return [];
  const words = wordsOf(first.text);
  const isHeading =
    first.text.includes(' | ') || (words.length <= LONGEST_HEADING && !words.some(({ verb }) => verb));
  return isHeading ? [first.text] : [];
}

export const organizationsIn = (resume: Resume): string[] => [
  ...new Set([
    ...resume.sections.flatMap(({ entries }) => entries).map(({ organization }) => organization),
    ...rolesOf(resume).flatMap(strayEmployerOf),
  ]),
];

/** The name, and each name within it: "Harbor Foods (Dock Cafe), Inc." holds two. */
export function namesWithin(name: string): string[] {
  const isNamed = (part: string) => wordsOfName(part).some(({ key }) => !LEGAL_FORMS.has(key));
  return [...new Set([name, ...name.split(/[(),|/]| [-–—] /).filter(isNamed)])];
}

const lettersOf = (words: Token[]): string[] => words.map(({ key }) => key.charAt(0));
const withoutLinks = (words: Token[]): Token[] => words.filter((word) => !isLinking(word));

/** With and without the small words and the legal form, and cut short. */
function acronymsOf(words: Token[]): string[] {
  const [core, plain] = [coreOf(words), withoutLinks(words)];
  return [withoutLinks(core), core, plain, ...INITIALS_LENGTHS.map((length) => plain.slice(0, length))]
    .filter(({ length }) => length > 1)
    .map((spelled) => lettersOf(spelled).join(''));
}

/** The initials on each side of a name's "&" or "of", closed up or apart: "O&V", "O and V", "B of A". */
function joinedInitialsOf(name: string): string[][] {
  const [left = '', joint = '', right = ''] = name.split(/([&+]|\band\b|\bof\b)/i);
  const [before = [], [after] = []] = [left, right].map((side) => lettersOf(withoutLinks(wordsOfName(side))));
  if (!before.length || !after) return [];
  return [before, [before.join('')], before.slice(0, 1), before.slice(-1)].flatMap((start) =>
    joint.toLowerCase() === 'of' ? [[...start, 'of', after]] : [[...start, after], [start.join('') + after]],
  );
}

/** "The Y" for the YMCA, "the U" for a university. */
const loneInitialOf = (words: Token[]): string[][] =>
  lettersOf(coreOf(words).slice(0, 1)).map((initial) => ['the', initial]);

/** "Pac Gas" for Pacific Gas and Electric. */
function clippingsOf([first, second]: Token[]): string[][] {
  if (!first || !second || isLinking(second)) return [];
  return CLIPPING_LENGTHS.map((length) => [keyOf(first.key.slice(0, length)), second.key]);
}

export const organizationAliases = (organization: string): Alias[] =>
  namesWithin(organization).flatMap((text) => {
    const words = wordsOfName(text);
    return [
      ...aliasesOf({ kind: 'EMPLOYER', text }),
      ...acronymsOf(words).map((letters) => initialsAlias('EMPLOYER', letters)),
      ...[...joinedInitialsOf(text), ...loneInitialOf(words)].map((keys): Alias => ({
        kind: 'EMPLOYER',
        keys,
        needs: 'capitals',
      })),
      ...clippingsOf(coreOf(words)).map((keys): Alias => ({ kind: 'EMPLOYER', keys, needs: 'capital' })),
    ];
  });
