// A part of its own, which loads only for a page that holds no data about its posting.
import { Readability } from '@mozilla/readability';
import { parseHTML } from 'linkedom/worker';
import type { Pause } from '../../pace';
import type { XmlElement } from '../flowed/xml';

/** Far more than a posting's page has. It bounds the time that scoring them takes. */
const MOST_ELEMENTS = 20_000;
const NOT_TEXT = ['script', 'style', 'noscript', 'template', 'svg', 'img', 'link'];
/** HTML may leave these out, so the copy has its own. */
const FRAME = ['html', 'head', 'body'];
/** So many links, with no words between them, are a menu or a list of other pages. */
const FEWEST_IN_MENU = 4;

/** How many links an element holds; NaN if it has words outside them. */
function linksAloneIn({ name, text, children }: XmlElement): number {
  if (name === 'a' || NOT_TEXT.includes(name)) return Number(name === 'a');
  let links = text.trim() || name === 'h1' ? NaN : 0;
  for (const child of children) if (links >= 0) links += linksAloneIn(child);
  return links;
}

const wordsIn = ({ name, text, children }: XmlElement): string =>
  NOT_TEXT.includes(name) ? '' : name ? children.map(wordsIn).join(' ') : text;

/** Readability cannot be interrupted, so it gets only what it weighs: a menu counts as one long link. */
async function lightCopyOf(page: XmlElement, pause: Pause) {
  const { document } = parseHTML('<html><head></head><body></body></html>');
  let count = 0;
  async function copy(children: XmlElement[], parent: { append(child: unknown): void }): Promise<void> {
    for (const child of children) {
      const { name, attributes } = child;
      if (!name) parent.append(child.text);
      else if (FRAME.includes(name)) await copy(child.children, parent);
      else if (!NOT_TEXT.includes(name) && ++count <= MOST_ELEMENTS) {
        await pause();
        const element = document.createElement(name);
        for (const [key, value = ''] of Object.entries(attributes)) element.setAttribute(key, value);
        (name === 'title' ? document.head : parent).append(element);
        if (linksAloneIn(child) >= FEWEST_IN_MENU)
          element.appendChild(document.createElement('a')).append(wordsIn(child));
        else await copy(child.children, element);
      }
    }
  }
  await copy(page.children, document.body);
  return count <= MOST_ELEMENTS ? document : undefined;
}

/** A page's heading, and its markup without the menus, banners and lists of other jobs. */
export async function mainContentOf(
  page: XmlElement,
  pause: Pause,
): Promise<{ heading: string; html: string }> {
  const document = await lightCopyOf(page, pause);
  if (!document) return { heading: '', html: '' };
  const heading = document.querySelector('h1')?.textContent;
  await pause();
  const article = new Readability(document, { disableJSONLD: true }).parse();
  return { heading: heading?.trim() || (article?.title ?? ''), html: article?.content ?? '' };
}
