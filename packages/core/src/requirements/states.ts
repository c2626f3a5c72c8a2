import { regionNames } from '../resume';

/** As codes, these are more often a word, a degree or a license. */
const DOUBTFUL_CODE = /^(IN|OR|ME|OK|HI|ID|MA|MS|MD|PA|PE|DC|CT|ON|ACT|SC|MT|VA|AB|PR)$/;

/** The state that a text names, by name or code. "Virginia" is not found in "West Virginia". */
export function stateIn(text: string): string | undefined {
  const lower = ` ${text.toLowerCase().replace(/[^a-z]+/g, ' ')} `;
  const [named] = [...regionNames().values()]
    .filter((name) => lower.includes(` ${name.toLowerCase()} `))
    .sort((a, b) => b.length - a.length);
  const codes = [...text.matchAll(/(, |\()?\b([A-Z]{2,3})\b(?=( \d{5}| State|\)|$)?)/g)].flatMap(
    ([, lead, code = '', tail]) =>
      DOUBTFUL_CODE.test(code) && !(lead && tail !== undefined)
        ? []
        : (regionNames().get(code.replace('NYS', 'NY')) ?? []),
  );
  return named ?? codes[0];
}
