import { InputError } from '../errors';
import { PASTE_LIMITS, type Page, type TextDocument } from '../pages';
import { UNCHECKED_LAYOUT } from '../resume';
import { atOnce, type Steps } from '../steps';
import { parsePagesInSteps } from './parse-pages';
import type { ParsedResume } from './parsed-resume';
import { pagesFromText } from './text-pages';

const count = (characters: number): string => characters.toLocaleString('en-US');

export function refuseLongPaste(text: string): void {
  const { length } = text.trim();
  if (length > PASTE_LIMITS.max)
    throw new InputError(
      'paste-too-long',
      `That is ${count(length)} characters, and the limit is ${count(PASTE_LIMITS.max)}. Paste only the resume.`,
    );
}

export function* parsePastedInSteps(text: string): Steps<ParsedResume> {
  const { length } = text.trim();
  if (length < PASTE_LIMITS.min)
    throw new InputError(
      'paste-too-short',
      `That is ${count(length)} characters, and a resume needs at least ${count(PASTE_LIMITS.min)}. Paste the whole resume.`,
    );
  refuseLongPaste(text);
  return yield* parsePagesInSteps(pagesFromText(text));
}

export const parsePasted = atOnce(parsePastedInSteps);

/** What needs text recognition is left out, and marked: `recognizeResume` reads them too. */
export function* parseDocumentInSteps(document: TextDocument): Steps<ParsedResume> {
  if (document.kind === 'json')
    return {
      resume: document.resume,
      layout: UNCHECKED_LAYOUT,
      sources: {},
      isResume: true,
      marks: [],
      readingOrder: document.text.split(/\r?\n/),
    };
  if (document.kind === 'text') {
    const parsed = yield* parsePagesInSteps(document.pages ?? pagesFromText(document.text));
    return { ...parsed, layout: UNCHECKED_LAYOUT };
  }
  const { pages, unreadablePages } = document;
  const isUnread = (page: Page, index: number) => unreadablePages.includes(index) && !page.pictures?.length;
  if (pages.every(isUnread))
    throw new InputError(
      'no-text',
      'This file has no text that can be read; it may be a scan. Use text recognition, or paste the text.',
    );
  return yield* parsePagesInSteps(
    pages.map((page, index) => (isUnread(page, index) ? { ...page, runs: [], unread: true } : page)),
  );
}

export const parseDocument = atOnce(parseDocumentInSteps);
