import { styleText } from 'node:util';
import type { WriteStream } from 'node:tty';

type Style = 'bold' | 'dim' | 'green' | 'yellow' | 'underline' | 'strikethrough';

/** Text is styled only as it is written, after it has been made harmless, so no caller handles escape codes. */
export type Piece = string | { text: string; style: Style[] };
export type OutputLine = Piece | Piece[];

export const styled = (text: string, ...style: Style[]): Piece => ({ text, style });

/** What a terminal would obey rather than show: control codes and changes of writing direction. */
const TERMINAL_CODES = /[\p{Cc}\u202A-\u202E\u2066-\u2069]/gu;

export const harmless = (text: string): string =>
  text.replace(TERMINAL_CODES, (code) => (/\s/.test(code) ? ' ' : '\uFFFD'));

/** False in a pipe or a file, and where NO_COLOR is set. */
const showsColor = (stream: WriteStream): boolean => stream.isTTY && stream.hasColors();

export function print(lines: OutputLine[], stream: WriteStream = process.stdout): void {
  const color = showsColor(stream);
  const render = (piece: Piece) => {
    const { text, style } = typeof piece === 'string' ? { text: piece, style: [] } : piece;
    return color && style.length
      ? styleText(style, harmless(text), { validateStream: false })
      : harmless(text);
  };
  stream.write(lines.map((line) => `${[line].flat().map(render).join('')}\n`).join(''));
}

/** For what is not the command's result, so that the result can be piped. */
export const tell = (...lines: OutputLine[]): void => print(lines, process.stderr);

export function printJson(value: unknown): void {
  const escaped = (code: string) => `\\u${code.charCodeAt(0).toString(16).padStart(4, '0')}`;
  const json = JSON.stringify(value, null, 2).replace(TERMINAL_CODES, (code) =>
    code === '\n' ? code : escaped(code),
  );
  process.stdout.write(`${json}\n`);
}

/** Lines under a title, or nothing where there are no lines. */
export const section = (title: string, lines: OutputLine[]): OutputLine[] =>
  lines.length ? ['', styled(title, 'bold'), ...lines] : [];
