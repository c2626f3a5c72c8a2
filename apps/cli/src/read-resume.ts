import type { SourceDocument } from '@honest-resume/core/pages';
import { parseDocument, type ParsedResume } from '@honest-resume/core/parsing';
import type { PictureSource, RecognitionProgress } from '@honest-resume/core/recognition';
import { readDocument } from '@honest-resume/documents/read';

type OnRecognizing = (progress: RecognitionProgress) => void;

/** Pictures, and PDF pages with no readable text, go through text recognition, which loads only then. */
export async function parseOrRecognize(
  document: SourceDocument,
  bytes: Uint8Array,
  onRecognizing?: OnRecognizing,
): Promise<ParsedResume> {
  const recognize = async (source: PictureSource) =>
    (await import('./recognize')).recognize(source, onRecognizing);

  if (document.kind === 'image')
    return recognize({ photos: await (await import('./recognize')).pagesOfPicture(bytes) });
  if (document.kind === 'pdf' && document.unreadablePages.length > 0)
    return recognize({ ...document, pdf: bytes });
  return parseDocument(document);
}

export const readResume = async (bytes: Uint8Array, onRecognizing?: OnRecognizing): Promise<ParsedResume> =>
  parseOrRecognize(await readDocument(bytes), bytes, onRecognizing);
