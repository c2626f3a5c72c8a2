import type { SourceDocument } from '@honest-resume/core/pages';
import { useMutation } from '@tanstack/react-query';
import { router, type Href } from 'expo-router';
import { useState } from 'react';
import { loadEngine } from '@/on-demand';
import type { SourceFile } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { CameraIcon, ClipboardPasteIcon, FilePlusIcon, FileTextIcon, TargetIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Loading } from '@/ui/loading';
import { addPhotos } from '../photos/add-photos';
import { ScanOffer, type Scan } from '../photos/scan-offer';
import { SAMPLE_NAME, SAMPLE_RESUME } from '../sample/sample';
import { BLANK_RESUME } from './blank-resume';
import { pickResumeFile } from './pick-resume-file';
import { useAddResume, type Imported } from './use-add-resume';

/** `replace` where the options are a screen of their own, so that Back from the resume leads Home. */
export function ImportOptions({ navigation }: { navigation: 'push' | 'replace' }) {
  const { db } = useStorage();
  const addResume = useAddResume();
  const [scan, setScan] = useState<Scan>();
  const go = (href: Href) => router[navigation](href);

  async function review(imported: Imported) {
    go(`/resume/${await addResume(imported)}/edit`);
  }

  async function importText(file: SourceFile, document: Exclude<SourceDocument, { kind: 'image' }>) {
    const parsed = (await loadEngine()).parseDocument(document);
    const rawText = 'text' in document ? document.text : undefined;
    await review({ kind: document.kind, parsed, rawText, files: [file] });
  }

  async function importFile() {
    const picked = await pickResumeFile();
    if (!picked) return;
    const { file, document } = picked;
    if (document.kind === 'image') {
      await addPhotos(db, [file.bytes]);
      go('/import/photo');
    } else if (document.kind === 'pdf' && document.unreadablePages.length > 0) setScan({ ...document, file });
    else await importText(file, document);
  }

  async function openSample() {
    const parsed = (await loadEngine()).parsePasted(SAMPLE_RESUME);
    const id = await addResume({ kind: 'paste', parsed, rawText: SAMPLE_RESUME, finishedAs: SAMPLE_NAME });
    go(`/resume/${id}`);
  }

  const startBlank = () => review({ kind: 'blank', parsed: BLANK_RESUME });

  const work = useMutation({ mutationFn: (step: () => Promise<void>) => step() });
  const { mutate: run, isPending, error } = work;

  return (
    <Stack gap="sm">
      <ErrorNotice error={error} />
      <ListRow
        card
        icon={FileTextIcon}
        title="PDF"
        detail="Or a Word, text or JSON Resume file"
        onPress={() => run(importFile)}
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
      <Row wrap spread>
        <Button
          kind="quiet"
          icon={TargetIcon}
          label="Try a sample"
          disabled={isPending}
          onPress={() => run(openSample)}
        />
        <Button
          kind="quiet"
          icon={FilePlusIcon}
          label="Start blank"
          disabled={isPending}
          onPress={() => run(startBlank)}
        />
      </Row>
      {isPending && <Loading message="Reading on this device…" />}
      {scan && (
        <ScanOffer
          scan={scan}
          onClose={() => setScan(undefined)}
          onSkip={() => {
            setScan(undefined);
            run(() => importText(scan.file, { ...scan, kind: 'pdf' }));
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
