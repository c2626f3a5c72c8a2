import { InputError } from '../errors';
import type { Box, Page, RecognizedPicture } from '../pages';
import { parsePages, type ParsedResume } from '../parsing';
import { sum } from '../parsing/lists';
import { HEADLINE_ID, linesOf, type Resume } from '../resume';
import { boxesOfFigures, cropAround, type Clippings } from './clippings';
import { pageFromPicture, type SeenRun } from './page-from-picture';
import { lettersIn } from './words';

export interface ParsedPictures extends ParsedResume {
  /** For each field that has a figure or a date. */
  clippings: Clippings;
}

/** A word that the recognizer trusts less than this is pointed out. */
const DOUBTFUL = 0.45;
/** Fewer trusted letters than this are a caption or a sign, not a resume. */
const FEWEST_LETTERS = 60;

const isTrusted = ({ seen }: SeenRun): boolean => seen.confidence >= DOUBTFUL;

function isInside({ x, y, width, height }: Box, run: SeenRun): boolean {
  const [across, down] = [run.x + run.width / 2 - x, run.y + run.height / 2 - y];
  return across > 0 && across < width && down > 0 && down < height;
}

/** By the keys of `sources`. A role's dates are one field here, as they are one phrase on the page. */
function fieldsOf(resume: Resume): Map<string, string> {
  const { links, ...contact } = resume.contact;
  return new Map([
    [HEADLINE_ID, resume.headline],
    ...Object.entries(contact).map(([field, text]) => [`contact.${field}`, text] as const),
    ...linesOf(resume).map(({ line }) => [line.id, line.text] as const),
    ...resume.sections
      .flatMap(({ entries }) => entries)
      .flatMap(({ id, title, organization, startDate, endDate }) => [
        [`${id}.title`, title] as const,
        [`${id}.organization`, organization] as const,
        [`${id}.startDate`, `${startDate ?? ''} ${endDate ?? ''}`] as const,
      ]),
  ]);
}

/**
 * Reads a resume whose pages are pictures, or some pictures and some text. Throws an InputError if the
 * pictures were all there was, and held no resume.
 */
export function parseRecognized(sheets: (Page | RecognizedPicture)[]): ParsedPictures {
  const pictures = sheets.flatMap((sheet, index) =>
    'words' in sheet ? { index, picture: sheet, page: pageFromPicture(sheet) } : [],
  );
  const trusted = pictures.flatMap(({ page }) => page.runs).filter(isTrusted);
  if (pictures.length === sheets.length && sum(trusted.map(lettersIn)) < FEWEST_LETTERS)
    throw new InputError(
      'nothing-recognized',
      'We could not find a resume’s text here. Use a sharp, well-lit picture of the whole page, or paste the text.',
    );

  const pages = sheets.map(
    (sheet, at) => pictures.find(({ index }) => index === at)?.page ?? (sheet as Page),
  );
  // A blank page in a text PDF is no text in an image.
  const parsed = parsePages(pages.map((page) => (page.runs.length > 0 ? page : { ...page, origin: 'pdf' })));

  const clippings: Clippings = {};
  for (const [key, text] of fieldsOf(parsed.resume)) {
    const source = parsed.sources[key];
    const position = pictures.findIndex(({ index }) => index === source?.page);
    const { picture, page } = pictures[position] ?? {};
    if (!source || !picture || !page) continue;

    const runs = page.runs.filter((run) => isInside(source.box, run));
    const isDate = key.endsWith('Date');
    const own = runs.filter(
      (run) => lettersIn(run) > 1 && (isDate ? /\d/.test(run.text) : text.includes(run.text.trim())),
    );
    if (!own.every(isTrusted)) source.sure = false;
    if (/\d/.test(text))
      clippings[key] = boxesOfFigures(runs).map((box) => ({
        picture: position,
        box,
        crop: cropAround(box, picture),
      }));
  }
  return { ...parsed, clippings };
}
