// One entry for all, because a web bundler moves whatever two on-demand parts share into the first load.
import { InputError } from '@honest-resume/core/errors';
import type { SourceDocument } from '@honest-resume/core/pages';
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

const asWord = (document: FlowedDocument): SourceDocument => ({
  kind: 'word',
  pages: [setPage(document)],
  unreadablePages: [],
});

export function readZipped(bytes: Uint8Array): SourceDocument {
  const archive = openZip(bytes);
  const holds = (pattern: RegExp) => archive.names.some((name) => pattern.test(name));
  if (holds(/^word\/document/)) return asWord(readDocx(archive));
  if (holds(/^content\.xml$/)) return asWord(readOdt(archive));
  const isPages = holds(/(?:^|\/)(?:Index\/Document\.iwa|Index\.zip|QuickLook\/Thumbnail\.jpg)$/);
  throw fileProblem(isPages ? 'pages-file' : 'wrong-type');
}

export function readCompound(bytes: Uint8Array): SourceDocument {
  try {
    return asWord(readDoc(bytes));
  } catch (error) {
    throw error instanceof InputError ? error : fileProblem('damaged-file');
  }
}

export const readRichText = (bytes: Uint8Array): SourceDocument => asWord(readRtf(bytes));

export function readMarkup(text: string): SourceDocument {
  if (/<w:wordDocument\b/.test(text)) return asWord(readWordXml(parseXml(text)));
  if (/<(?:html|!doctype html)\b/i.test(text)) return asWord(readHtml(text));
  throw fileProblem('wrong-type');
}

export const readMarkdownText = async (text: string): Promise<SourceDocument> => ({
  kind: 'text',
  text,
  pages: [setPage(await readMarkdown(text))],
});
