import { InputError } from '@honest-resume/core/errors';
import { useMutation } from '@tanstack/react-query';
import type { shareFile } from '@/platform/share-file';
import { useStorage } from '@/storage/storage-context';
import { keepExport, type Export } from '@/storage/versions';
import { track } from '../monitoring/monitor';
import type { ExportOptions } from '../resume/page-setup';
import { useVersions } from '../versions/use-versions';
import { writeExport } from './write-export';

/** Writes the file, keeps it, and hands it to whatever shares or prints it. */
export function useSend(
  exported: Omit<Export, 'createdAt' | 'file' | 'bytes'>,
  fileName: string,
  options: ExportOptions,
) {
  const { db } = useStorage();
  const { refreshVersions } = useVersions(exported.ownerId);
  return useMutation({
    async mutationFn(deliver: typeof shareFile) {
      const outgoing = await writeExport(exported.source, fileName, options);
      const file = { name: outgoing.name, ...options };
      // Kept first, since a phone may close the app while the file is being shared. A full disk stops no export.
      const kept = await keepExport(db, {
        ...exported,
        createdAt: Date.now(),
        file,
        bytes: outgoing.bytes,
      }).then(
        () => true,
        () => false,
      );
      void refreshVersions();
      await deliver(outgoing);
      if (!kept)
        throw new InputError(
          'not-saved',
          'Exported, but no copy could be kept. The device may be out of space.',
        );
    },
    onSuccess: () => track('exported'),
  });
}
