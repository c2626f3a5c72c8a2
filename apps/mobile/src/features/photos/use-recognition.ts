import { InputError } from '@honest-resume/core/errors';
import type { PictureSource, RecognitionProgress } from '@honest-resume/core/recognition';
import { useState } from 'react';
import { clearPickedPhotos } from '@/storage/picked-photos';
import type { SourceFile } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { useJob } from '@/ui/use-job';
import { recognize } from '../pictures/recognize';
import { useAddResume } from '../resume/use-add-resume';

interface Reading {
  source: PictureSource;
  /** The scanned PDF, which is kept with the pictures of its pages. */
  pdf?: SourceFile;
}

/** Photos that gave no text. Pages are counted from 0. */
export class UnreadPhotos extends InputError {
  constructor(readonly pages: number[]) {
    const [these, them] = pages.length > 1 ? ['Pages', 'them'] : ['Page', 'it'];
    super(
      'unread-photos',
      `${these} ${pages.map((page) => page + 1).join(' and ')} could not be read. Retake ${them}, or remove ${them}.`,
    );
  }
}

const pageFile = (bytes: Uint8Array, page: number): SourceFile => ({
  name: `page-${page + 1}.jpg`,
  mimeType: 'image/jpeg',
  bytes,
});

/** Reads pictures into a new resume. Canceling, or leaving the screen, stops it and creates nothing. */
export function useRecognition(onCreated: (resumeId: string) => unknown) {
  const { db } = useStorage();
  const addResume = useAddResume();
  const [progress, setProgress] = useState<RecognitionProgress>();

  const job = useJob({
    async work({ source, pdf }: Reading, signal) {
      setProgress(undefined);
      const result = await recognize(source, signal, setProgress).catch((error: unknown) => {
        if (!signal.aborted) throw error;
      });
      if (!result) return undefined;
      const { parsed, pictures } = result;
      if (!pdf && parsed.unreadPages.length > 0) throw new UnreadPhotos(parsed.unreadPages);
      const pages = pictures.map((bytes, at) =>
        pageFile(bytes, 'pdf' in source ? (source.unreadablePages[at] ?? at) : at),
      );
      const resumeId = await addResume({
        kind: pdf ? 'pdf' : 'photo',
        parsed,
        clippings: parsed.clippings,
        files: pdf ? [pdf, ...pages] : pages,
      });
      if (!pdf) await clearPickedPhotos(db);
      return resumeId;
    },
    onResult: (resumeId) => resumeId && onCreated(resumeId),
  });
  return { ...job, progress };
}
