import type { SourceDocument } from '@honest-resume/core/pages';
import { parseDocument, type ParsedResume } from '@honest-resume/core/parsing';
import type { PictureSource, RecognitionProgress } from '@honest-resume/core/recognition';
import { readDocument } from '@honest-resume/documents/read';

type OnRecognizing = (progress: RecognitionProgress) => void;

const PRACTICE_RESUME = `Ann Lee
ann@example.com | 937-555-0142
Experience
Cook, Acme Inc, Dayton, OH, Mar 2020 - Present
- Cooked 40 meals
Skills
Excel`;

/** Most of a first parse is compiling and building the vocabulary, which need not wait for the file. */
export const warmUpParser = (): ParsedResume => parseDocument({ kind: 'text', text: PRACTICE_RESUME });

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
