// One entry for all, because a web bundler moves whatever two on-demand parts share into the first load.
import { InputError } from '@honest-resume/core/errors';
import type { Pages, SourceDocument } from '@honest-resume/core/pages';
import { pacer, type Pause } from '../../pace';
import { fileProblem } from '../problems';
import type { FlowedDocument } from './blocks';
import { readDoc } from './doc/read-doc';
import { readDocx, readWordXml } from './docx/read-docx';
import { readHtml } from './read-html';
import { readMarkdown } from './read-markdown';
import { readOdt } from './read-odt';
import { readRtf } from './rtf/read-rtf';
import { setPage } from './set-page';
import { parseXml } from './xml';
import { openZip } from './zip';

export { readJobPage } from './read-job-page';

async function pagesOf(read: (pause: Pause) => Promise<FlowedDocument>): Promise<Pages> {
  const pause = pacer();
  const document = await read(pause);
  await pause();
  return [setPage(document)];
}

const asWord = async (read: Parameters<typeof pagesOf>[0]): Promise<SourceDocument> => ({
  kind: 'word',
  pages: await pagesOf(read),
  unreadablePages: [],
});

export const readZipped = (bytes: Uint8Array): Promise<SourceDocument> =>
  asWord(async (pause) => {
    const archive = await openZip(bytes, pause);
    const holds = (pattern: RegExp) => archive.names.some((name) => pattern.test(name));
    if (holds(/^word\/document/)) return readDocx(archive);
    if (holds(/^content\.xml$/)) return readOdt(archive);
    const isPages = holds(/(?:^|\/)(?:Index\/Document\.iwa|Index\.zip|QuickLook\/Thumbnail\.jpg)$/);
    throw fileProblem(isPages ? 'pages-file' : 'wrong-type');
  });

export const readCompound = (bytes: Uint8Array): Promise<SourceDocument> =>
  asWord(async () => {
    try {
      return readDoc(bytes);
    } catch (error) {
      throw error instanceof InputError ? error : fileProblem('damaged-file');
    }
  });

export const readRichText = (bytes: Uint8Array): Promise<SourceDocument> =>
  asWord((pause) => readRtf(bytes, pause));

export const readMarkup = (text: string): Promise<SourceDocument> =>
  asWord(async (pause) => {
    if (/<w:wordDocument\b/.test(text)) return readWordXml(await parseXml(text, pause));
    if (/<(?:html|!doctype html)\b/i.test(text)) return readHtml(text, pause);
    throw fileProblem('wrong-type');
  });

export const readMarkdownText = async (text: string): Promise<SourceDocument> => ({
  kind: 'text',
  text,
  pages: await pagesOf((pause) => readMarkdown(text, pause)),
});
