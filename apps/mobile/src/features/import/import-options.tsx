import type { TextDocument } from '@honest-resume/core/pages';
import type { Pace } from '@honest-resume/documents/pace';
import { router, type Href } from 'expo-router';
import { useState } from 'react';
import type { SourceFile } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { Button } from '@/ui/button';
import { CameraIcon, ClipboardPasteIcon, FilePlusIcon, FileTextIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Loading } from '@/ui/loading';
import { useJob } from '@/ui/use-job';
import { addPhotos } from '../photos/add-photos';
import { ScanOffer, type Scan } from '../photos/scan-offer';
import { ImportError } from '../resume/import-error';
import { useAddResume, type Imported } from '../resume/use-add-resume';
import { BLANK_RESUME } from './blank-resume';
import { parseFile } from './parse-in-turns';
import { pickResumeFile } from './pick-resume-file';

/** Resolves to the screen that follows it, if one does. */
type Step = (pace: Pace) => Promise<Href | undefined>;

/** `replace` where the options are a screen of their own, so that Back from the resume leads Home. */
export function ImportOptions({ navigation }: { navigation: 'push' | 'replace' }) {
  const { db } = useStorage();
  const addResume = useAddResume();
  const [scan, setScan] = useState<Scan>();
  const go = (href: Href) => router[navigation](href);

  const review = async (imported: Imported): Promise<Href> => `/resume/${await addResume(imported)}/edit`;

  async function importText(file: SourceFile, document: TextDocument, pace: Pace) {
    const parsed = await parseFile(document, pace);
    const rawText = 'text' in document ? document.text : undefined;
    return review({ kind: document.kind, parsed, rawText, files: [file] });
  }

  const importFile: Step = async (pace) => {
    const picked = await pickResumeFile(pace);
    if (!picked) return undefined;
    const { file, document } = picked;
    if (document.kind === 'image') {
      await addPhotos(db, [file.bytes]);
      return '/import/photo';
    }
    if (document.kind !== 'pdf' || document.unreadablePages.length === 0)
      return importText(file, document, pace);
    setScan({ ...document, file });
    return undefined;
  };

  const startBlank: Step = () => review({ kind: 'blank', parsed: BLANK_RESUME });

  const { start, isPending, progress, error } = useJob({
    work: (step: Step, signal, onProgress) => step({ signal, onProgress }),
    onResult: (next) => next && go(next),
  });

  return (
    <Stack gap="sm">
      <ImportError error={error} onCreated={(id) => go(`/resume/${id}/edit`)} />
      <ListRow
        card
        icon={FileTextIcon}
        title="PDF"
        detail="Or Word, OpenDocument, text and more"
        onPress={() => start(importFile)}
      />
      <ListRow
        card
        icon={CameraIcon}
        title="Photo"
        detail="A printed resume, up to 5 pages"
        onPress={() => go('/import/photo')}
      />
      <ListRow
        card
        icon={ClipboardPasteIcon}
        title="Paste"
        detail="Text copied from anywhere"
        onPress={() => go('/import/paste')}
      />
      <Row>
        <Button
          kind="quiet"
          icon={FilePlusIcon}
          label="Start blank"
          disabled={isPending}
          onPress={() => start(startBlank)}
        />
      </Row>
      {isPending && <Loading message="Reading on this device…" progress={progress} />}
      {scan && (
        <ScanOffer
          scan={scan}
          onClose={() => setScan(undefined)}
          onSkip={() => {
            setScan(undefined);
            start((pace) => importText(scan.file, { ...scan, kind: 'pdf' }, pace));
          }}
          onCreated={(id) => {
            setScan(undefined);
            go(`/resume/${id}/edit`);
          }}
        />
      )}
    </Stack>
  );
}
