import { fstatSync, statSync } from 'node:fs';
import type { Stats } from 'node:fs';
import { access, constants, readFile } from 'node:fs/promises';
import { dirname, extname } from 'node:path';
import { InputError } from '@honest-resume/core/errors';
import {
  FORMATS,
  paperForRegion,
  UnprintableError,
  withoutCharacters,
} from '@honest-resume/documents/designs';
import type { Design, Format, LoadFont, Paper } from '@honest-resume/documents/designs';
import { layOutDocument, writeDocument, type Printable } from '@honest-resume/documents/write';
import { fontPath } from '../assets';
import { tell } from '../terminal/print';
import { STANDARD_STREAM } from './inputs';
import { replaceFile } from './replace-file';
import { cannot, IS_A_FOLDER, systemProblem } from './system-problem';

export interface OutputOptions {
  out: string;
  format?: Format;
  design?: Design;
  paper?: Paper;
  dropSymbols?: boolean;
}

function formatOf({ out, format }: OutputOptions, formats: readonly Format[]): Format {
  const extension = out === STANDARD_STREAM ? 'txt' : extname(out).slice(1).toLowerCase();
  const chosen = formats.find((known) => known === (format ?? extension));
  if (!chosen) {
    const endings = formats.map((known) => `.${known}`).join(', ');
    throw new InputError('unknown-format', `End the output's name in one of ${endings}, or give --format.`);
  }
  if (out === STANDARD_STREAM && process.stdout.isTTY && (chosen === 'pdf' || chosen === 'docx'))
    throw new InputError('binary-output', 'A terminal cannot show this format. Give --out a file name.');
  return chosen;
}

/** Compares files, not names, so that a link, another spelling or a redirection is caught too. */
function isAnInput(existing: Stats, inputs: string[]): boolean {
  return inputs
    .map((path) =>
      path === STANDARD_STREAM ? fstatSync(process.stdin.fd) : statSync(path, { throwIfNoEntry: false }),
    )
    .some((input) => input?.dev === existing.dev && input.ino === existing.ino);
}

async function requireWritable(path: string, inputs: string[]): Promise<void> {
  try {
    const existing = statSync(path, { throwIfNoEntry: false });
    if (existing && isAnInput(existing, inputs))
      throw new InputError(
        'overwrites-input',
        `${path} is an input, and is never changed. Give --out another name.`,
      );
    if (existing?.isDirectory()) throw cannot('write', path, IS_A_FOLDER);
    await access(existing ? path : dirname(path), constants.W_OK);
  } catch (error) {
    throw systemProblem('write', path, error);
  }
}

export const localRegion = () => new Intl.Locale(Intl.DateTimeFormat().resolvedOptions().locale).region;

const loadFont: LoadFont = (id) => readFile(fontPath(id));

export const pageOptionsOf = ({ design, paper = paperForRegion(localRegion()) }: Partial<OutputOptions>) => ({
  design,
  paper,
  loadFont,
});

/** Checks the destination before any work is done. */
export async function openOutput(
  options: OutputOptions,
  inputs: string[],
  formats: readonly Format[] = FORMATS,
) {
  const { out } = options;
  const format = formatOf(options, formats);
  if (out !== STANDARD_STREAM) await requireWritable(out, inputs);

  const page = pageOptionsOf(options);
  /** Only a PDF can lack a character. */
  async function printable(source: Printable): Promise<Printable> {
    try {
      if (format === 'pdf') await layOutDocument(source, page);
      return source;
    } catch (error) {
      if (!(error instanceof UnprintableError)) throw error;
      if (error.onlySymbols && options.dropSymbols) return withoutCharacters(source, error.characters);
      tell(...error.lines.map((line) => `Cannot print: ${line}`));
      const offer = error.onlySymbols ? ' Or add --drop-symbols to print without.' : '';
      throw new InputError(error.code, error.message + offer);
    }
  }
  return {
    /** Throws what saving would throw about the resume's text. */
    requirePrintable: printable,
    async save(source: Printable): Promise<void> {
      const bytes = await writeDocument(await printable(source), { ...page, format });
      if (out === STANDARD_STREAM) return void process.stdout.write(bytes);
      await replaceFile(out, bytes).catch((error: unknown) => {
        throw systemProblem('write', out, error);
      });
      tell(`Saved ${out}`);
    },
  };
}
