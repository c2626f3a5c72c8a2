// One entry for all, because a web bundler moves whatever two on-demand parts share into the first load.
import type { SourceDocument } from '@honest-resume/core/pages';
import { inTurns, type Pause } from '../../pace';
import { fileProblem, takeForDamage } from '../problems';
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

async function asWord(document: FlowedDocument, pause: Pause): Promise<SourceDocument> {
  await pause();
  return { kind: 'word', pages: [setPage(document)], unreadablePages: [] };
}

export async function readZipped(bytes: Uint8Array, pause: Pause): Promise<SourceDocument> {
  const archive = await openZip(bytes, pause);
  const holds = (pattern: RegExp) => archive.names.some((name) => pattern.test(name));
  if (holds(/^word\/document/)) return asWord(await inTurns(readDocx(archive)), pause);
  if (holds(/^content\.xml$/)) return asWord(readOdt(archive), pause);
  const isPages = holds(/(?:^|\/)(?:Index\/Document\.iwa|Index\.zip|QuickLook\/Thumbnail\.jpg)$/);
  throw fileProblem(isPages ? 'pages-file' : 'wrong-type');
}

export const readCompound = async (bytes: Uint8Array, pause: Pause): Promise<SourceDocument> =>
  asWord(await readDoc(bytes, pause).catch(takeForDamage), pause);

export const readRichText = async (bytes: Uint8Array, pause: Pause): Promise<SourceDocument> =>
  asWord(await readRtf(bytes, pause), pause);

export async function readMarkup(text: string, pause: Pause): Promise<SourceDocument> {
  if (/<w:wordDocument\b/.test(text)) return asWord(readWordXml(await parseXml(text, pause)), pause);
  if (/<(?:html|!doctype html)\b/i.test(text)) return asWord(await readHtml(text, pause), pause);
  throw fileProblem('wrong-type');
}

export const readMarkdownText = async (text: string, pause: Pause): Promise<SourceDocument> => ({
  kind: 'text',
  text,
  pages: [setPage(await readMarkdown(text, pause))],
});
