import { InputError } from '../errors';
import { isCenteredIn, type Page, type RecognizedPicture } from '../pages';
import { parsePagesInSteps, type ParsedResume } from '../parsing';
import { HEADLINE_ID, linesOf, type Resume } from '../resume';
import type { Steps } from '../steps';
import { boxesOfFigures, cropAround, type Clippings } from './clippings';
import { pageFromPicture, type SeenPage, type SeenRun } from './page-from-picture';
import { picturedText, withPicturedText } from './pictured-text';
import { lettersIn, lettersInAll } from './words';

export interface ParsedPictures extends ParsedResume {
  /** For each field that has a figure or a date. */
  clippings: Clippings;
  /** The pictures that gave no text, as pages counted from 0. */
  unreadPages: number[];
}

/** A page's own text, or a picture of it. `over` is a page of text that has pictures of more. */
export type Sheet = Page | (RecognizedPicture & { over?: Page });

interface SeenPicture {
  /** Which page of the resume it is, counted from 0. */
  sheet: number;
  picture: RecognizedPicture & { over?: Page };
  page: SeenPage;
}

/** A word that the recognizer trusts less than this is pointed out. */
const DOUBTFUL = 0.45;
/** Fewer trusted letters than this are a caption or a sign, not a resume. */
const FEWEST_LETTERS = 60;
/** On one page among others, less than this is what a blur or a photograph gives. */
const LEGIBLE = { letters: 15, share: 0.5 };

const isTrusted = ({ seen }: SeenRun): boolean => seen.confidence >= DOUBTFUL;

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

/** Whether the recognizer doubted one of a field's own words, among the `runs` in its box. */
function isDoubtful(key: string, text: string, runs: SeenRun[]): boolean {
  const isOwn = (word: string) => (key.endsWith('Date') ? /\d/.test(word) : text.includes(word.trim()));
  return runs.some((run) => !isTrusted(run) && lettersIn(run) > 1 && isOwn(run.text));
}

/** Marks the fields that hold a doubted word, and clips the figures of each out of its picture. */
function* withEvidence(
  parsed: ParsedResume,
  pictures: SeenPicture[],
): Steps<Omit<ParsedPictures, 'unreadPages'>> {
  const marks = [...parsed.marks];
  const clippings: Clippings = {};
  for (const [key, text] of fieldsOf(parsed.resume)) {
    const source = parsed.sources[key];
    const position = pictures.findIndex(({ sheet }) => sheet === source?.page);
    const seen = pictures[position];
    if (!source || !seen) continue;
    yield;
    const runs = seen.page.runs.filter((run) => isCenteredIn(run, source.box));
    if (isDoubtful(key, text, runs) && !marks.some((mark) => mark.key === key))
      marks.push({ key, quote: text, message: 'A word here was hard to make out.' });
    if (/\d/.test(text))
      clippings[key] = boxesOfFigures(runs).map((box) => ({
        picture: position,
        box,
        crop: cropAround(box, seen.picture),
      }));
  }
  return { ...parsed, marks, clippings };
}

/** A page that is mostly guesses gives nothing. */
function legible(page: SeenPage): SeenPage {
  const trusted = lettersInAll(page.runs.filter(isTrusted));
  const isLegible = trusted >= Math.max(LEGIBLE.letters, LEGIBLE.share * lettersInAll(page.runs));
  return isLegible ? page : { ...page, runs: [], unread: true };
}

/**
 * Reads a resume whose pages are pictures, or some pictures and some text. Throws an InputError if the
 * pictures were all there was, and held no resume.
 */
export function* parseRecognized(sheets: Sheet[]): Steps<ParsedPictures> {
  const pictures: SeenPicture[] = [];
  for (const [sheet, picture] of sheets.entries()) {
    if (!('words' in picture)) continue;
    const page = yield* picture.over ? picturedText(picture, picture.over) : pageFromPicture(picture);
    pictures.push({ sheet, picture, page: legible(page) });
  }
  const whole = pictures.filter(({ picture }) => !picture.over);
  const trusted = whole.flatMap(({ page }) => page.runs).filter(isTrusted);
  if (whole.length === sheets.length && lettersInAll(trusted) < FEWEST_LETTERS)
    throw new InputError(
      'nothing-recognized',
      'We could not find a resume’s text here. Use a sharp, well-lit picture of the whole page, or paste the text.',
    );
  const pages = sheets.map((own, index) => {
    const seen = pictures.find(({ sheet }) => sheet === index);
    if (!seen) return own as Page;
    return seen.picture.over ? withPicturedText(seen.picture.over, seen.page) : seen.page;
  });
  const unreadPages = whole.flatMap(({ sheet, page }) => (page.unread ? sheet : []));
  return { ...(yield* withEvidence(yield* parsePagesInSteps(pages), pictures)), unreadPages };
}
