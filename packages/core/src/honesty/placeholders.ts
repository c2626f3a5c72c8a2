/** Stands for a private detail while a line is away from the device: `[EMPLOYER_A]`. */
export const PLACEHOLDER = /\[[A-Z]{1,12}_[A-Z]{1,4}\]/g;

/** One source must keep its placeholders. Of several, some may be left out with their facts. */
export function hasOwnPlaceholders(sources: string[], after: string): boolean {
  const own = new Set(sources.join(' ').match(PLACEHOLDER));
  const written = new Set(after.match(PLACEHOLDER));
  return [...written].every((each) => own.has(each)) && (sources.length > 1 || written.size === own.size);
}

/** Makes each placeholder one word of the same length, so that it reads as the name it stands for. */
export const withNamesForPlaceholders = (text: string): string =>
  text.replace(PLACEHOLDER, (placeholder) => placeholder.replace(/[^A-Za-z\d]/g, 'X'));
