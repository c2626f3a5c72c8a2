import { InputError } from '@honest-resume/core/errors';

const MOST_NAMED = 5;

function named(characters: string[]): string {
  const first = characters.slice(0, MOST_NAMED).map((character) => {
    const code = (character.codePointAt(0) ?? 0).toString(16).toUpperCase().padStart(4, '0');
    return `${character} (U+${code})`;
  });
  const others = characters.length - first.length;
  return first.join(', ') + (others ? ` and ${others} more` : '');
}

/** Text that none of the PDF fonts has. */
export class UnprintableError extends InputError {
  /** Symbols can be left out. Letters and digits cannot, or the line would say something else. */
  readonly onlySymbols: boolean;

  constructor(
    readonly characters: string[],
    /** The user's own lines that hold them: for showing, never for a log. */
    readonly lines: string[],
  ) {
    const them = characters.length > 1 ? 'them' : 'it';
    super(
      'unprintable-character',
      `The PDF fonts cannot print ${named(characters)}. Export as Word to keep ${them}.`,
    );
    this.onlySymbols = !/[\p{L}\p{Nd}]/u.test(characters.join(''));
  }
}

export function withoutCharacters<T extends object>(source: T, characters: string[]): T {
  const unwanted = new Set(characters);
  function without(text: string): string {
    // A space takes the symbol's place, since one may stand between two words.
    const spaced = [...text].map((character) => (unwanted.has(character) ? ' ' : character)).join('');
    return spaced === text
      ? text
      : spaced
          .replace(/(?: |\u200d|\ufe0f)+/g, ' ')
          .replace(/ (?=[.,;:!?)](?: |$))/g, '')
          .trim();
  }
  return JSON.parse(JSON.stringify(source), (_, value) =>
    typeof value === 'string' ? without(value) : value,
  );
}
