import { readPosting, type Target } from '@honest-resume/core/posting';
import { fetchPage, readPostingFile } from '@honest-resume/documents/read';
import { tell } from '../terminal/print';
import { blame, readBytes } from './inputs';

const LINK = /^https?:\/\//i;

/** `source` is a link, a file or standard input. */
export async function loadPosting(source: string, title?: string): Promise<Target> {
  const file = LINK.test(source)
    ? await fetchPage(source).catch(blame(source))
    : { bytes: await readBytes(source) };
  return readPostingFile(file, async (document) => {
    const { readingOrder, layout } = await (
      await import('../read-resume')
    ).parseOrRecognize(document, file.bytes);
    if (layout.textInImages) tell(`${source} was read from a picture, so a word or a figure may be wrong.`);
    return readingOrder;
  })
    .then((posting) => readPosting(posting.text, { ...posting, title: title || posting.title }))
    .catch(blame(source));
}
