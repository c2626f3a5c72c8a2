import { FILE_LIMITS, type SourceDocument } from '@honest-resume/core/pages';
import { inTurns } from '@honest-resume/documents/pace';
import type { PostingFile, PostingText } from '@honest-resume/documents/read';
import { loadEngine, loadPictures, loadReader } from '@/on-demand';
import { pickFile } from '@/platform/pick-file';
import { recognize } from '../pictures/recognize';

async function linesOf(document: SourceDocument, bytes: Uint8Array, signal: AbortSignal): Promise<string[]> {
  const engine = await loadEngine();
  const isScan = document.kind === 'pdf' && document.unreadablePages.length > 0;
  if (document.kind !== 'image' && !isScan)
    return (await inTurns(engine.parseDocumentInSteps(document), { signal })).readingOrder;
  const { pagesOfPicture, plainPhoto } = await loadPictures();
  const source = isScan
    ? { ...document, pdf: bytes }
    : { photos: await Promise.all((await pagesOfPicture(bytes)).map(plainPhoto)) };
  return (await recognize(source, signal)).parsed.readingOrder;
}

const read = async (file: PostingFile, signal: AbortSignal): Promise<PostingText> =>
  (await loadReader()).readPostingFile(file, (document) => linesOf(document, file.bytes, signal));

export const fetchPosting = async (link: string, signal: AbortSignal): Promise<PostingText> =>
  read(await (await loadReader()).fetchPage(link, signal), signal);

/** Undefined if the user closed the picker. A file is told by its content, so any may be chosen. */
export async function pickPosting(signal: AbortSignal): Promise<PostingText | undefined> {
  const file = await pickFile(['*/*'], FILE_LIMITS.bytes);
  return file && read(file, signal);
}
