import type { PictureSource, RecognitionProgress } from '@honest-resume/core/recognition';
import { inTurns } from '@honest-resume/documents/pace';
import { loadEngine, loadPictures } from '@/on-demand';

/** The signal stops it at once, with an error. */
export async function recognize(
  source: PictureSource,
  signal: AbortSignal,
  onProgress?: (progress: RecognitionProgress) => void,
) {
  const canceled = new Promise<never>((_, reject) => {
    const cancel = () => reject(new Error('Recognition was canceled'));
    if (signal.aborted) cancel();
    signal.addEventListener('abort', cancel);
  });
  const opening = loadPictures().then(({ openRecognizer }) => openRecognizer());
  const work = Promise.all([loadEngine(), opening]).then(([engine, recognizer]) =>
    engine.recognizeResume(source, recognizer, { signal, onProgress, run: inTurns }),
  );
  try {
    return await Promise.race([canceled, work]);
  } finally {
    void opening.then((recognizer) => recognizer.close()).catch(() => undefined);
  }
}
