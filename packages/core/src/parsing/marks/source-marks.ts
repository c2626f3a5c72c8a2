import type { InvisibleText, Page, Pages } from '../../pages';
import { linesOf, WHOLE_RESUME, type ParseMark, type Resume } from '../../resume';
import { markAt } from './mark';

const MOST_INVISIBLE = 20;

function pageMessage({ unread, pictures, origin, picturesRead }: Page, number: number): string | undefined {
  if (unread && origin === 'recognition')
    return `Page ${number} could not be read. Use a sharper picture of it, or type in what it says.`;
  if (unread)
    return `Page ${number} could not be read, and is left out. If it is not blank, import a fresh copy or type in what it says.`;
  if (pictures?.length && !picturesRead)
    return `A picture ${origin === 'word' ? 'in this file' : `on page ${number}`} may show text, which is left out.`;
  return undefined;
}

function invisibleMark({ text, beside }: InvisibleText, resume: Resume): ParseMark {
  const shown = linesOf(resume).find(
    ({ line }) => line.text.length > beside.length / 2 && beside.includes(line.text),
  );
  const id = shown?.line.id ?? WHOLE_RESUME;
  const message = `The file hides “${text}” from the eye, so it is left out. Employers can take hidden words for cheating.`;
  return markAt(id, text, message, { kind: 'keep', id, text });
}

/** What the file holds and the resume does not. */
export function sourceMarks(resume: Resume, pages: Pages): ParseMark[] {
  const invisible = pages.flatMap((page) => page.invisible ?? []);
  const rest = invisible.splice(MOST_INVISIBLE).map(({ text }) => text);
  if (rest.length > 0) invisible.push({ text: rest.join(' '), beside: '' });
  const messages = pages.flatMap((page, index) => pageMessage(page, index + 1) ?? []);
  return [
    ...messages.map((message) => markAt(WHOLE_RESUME, '', message)),
    ...invisible.map((each) => invisibleMark(each, resume)),
  ];
}
