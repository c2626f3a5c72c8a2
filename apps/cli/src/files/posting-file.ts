import type { Target } from '@honest-resume/core/posting';
import { fetchPage, readPostingFile, type PostingText } from '@honest-resume/documents/read';
import { tell } from '../terminal/print';
import { JOBS } from '../threads/jobs';
import { startJob } from '../threads/start-job';
import { blame, readBytes } from './inputs';

const LINK = /^https?:\/\//i;

/** `source` is a link, a file or standard input. */
async function textOf(source: string, title?: string): Promise<PostingText> {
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
    .then((posting) => ({ ...posting, title: title || posting.title }))
    .catch(blame(source));
}

/** Starts on the posting, so that whatever the caller does before `read` is done meanwhile. */
export async function openPosting(source: string, title?: string) {
  const reading = startJob('readPosting');
  const posting = await textOf(source, title);
  reading.give(posting.text, posting);
  return { read: () => reading.result().catch(blame(source)) };
}

export async function loadPosting(source: string, title?: string): Promise<Target> {
  const posting = await textOf(source, title);
  return JOBS.readPosting()
    .then((read) => read(posting.text, posting))
    .catch(blame(source));
}
