// A part of its own, which loads only for a page that holds no data about its posting.
import { Readability } from '@mozilla/readability';
import { parseHTML } from 'linkedom/worker';

/** Far more than a posting's page has. It bounds the time that scoring them takes. */
const MOST_ELEMENTS = 20_000;

/** A page's heading, and its markup without the menus, banners and lists of other jobs. */
export function mainContentOf(html: string): { heading: string; html: string } {
  // HTML may leave these tags out, and this parser does not supply them.
  const { document } = parseHTML(
    /<body\b/i.test(html) ? html : `<html><body>${html.replace(/<!doctype html>/i, '')}</body></html>`,
  );
  if (document.querySelectorAll('*').length > MOST_ELEMENTS) return { heading: '', html: '' };
  const heading = document.querySelector('h1')?.textContent;
  const article = new Readability(document, { disableJSONLD: true }).parse();
  return { heading: heading?.trim() || (article?.title ?? ''), html: article?.content ?? '' };
}
