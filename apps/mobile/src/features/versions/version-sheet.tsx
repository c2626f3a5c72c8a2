import type { Resume } from '@honest-resume/core/resume';
import type { Letter } from '@honest-resume/core/tailoring';
import { FORMAT_DETAILS } from '@honest-resume/documents/designs';
import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { newId } from '@/platform/new-id';
import { SHARE_VERB, shareFile } from '@/platform/share-file';
import { replaceLetter } from '@/storage/letters';
import { insertCopy, readResume } from '@/storage/resumes';
import type { ExportedFile } from '@/storage/schema';
import { useStorage } from '@/storage/storage-context';
import { readExportedBytes, type Version } from '@/storage/versions';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { ResumePaper } from '../resume/resume-paper';
import { KeptText } from './kept-text';
import { useStartFrom, useVersions } from './use-versions';
import { detailOf, titleOf } from './wording';

interface VersionSheetProps {
  ownerId: string;
  version: Version;
  onClose: () => void;
}

export function VersionSheet({ ownerId, version, onClose }: VersionSheetProps) {
  const { db, store } = useStorage();
  const { file, resume, page, review, letter } = version;
  const { refreshVersions } = useVersions(ownerId);
  const send = useMutation({
    async mutationFn({ name, format }: ExportedFile) {
      const { mimeType, uti } = FORMAT_DETAILS[format];
      const bytes = await readExportedBytes(db, version.id);
      if (bytes) await shareFile({ name, bytes, mimeType, uti });
    },
  });
  const reopen = useStartFrom(ownerId);
  const duplicate = useMutation({
    async mutationFn(content: Resume) {
      const [id, owner] = [newId(), await readResume(db, ownerId)];
      if (owner) await insertCopy(db, { ...owner, content }, { id, now: Date.now() });
      onClose();
      router.replace(`/resume/${id}`);
    },
  });
  const reopenLetter = useMutation({
    async mutationFn(kept: Letter) {
      await store.rewrite((open) => replaceLetter(open, ownerId, { letter: kept, now: Date.now() }));
      await refreshVersions();
      onClose();
      router.dismissTo(`/application/${ownerId}/letter`);
    },
  });
  function start() {
    const onSuccess = () => {
      onClose();
      router.dismissTo(`/application/${ownerId}`);
    };
    if (review) reopen.mutate(review, { onSuccess });
    else if (letter) reopenLetter.mutate(letter);
    else if (resume) duplicate.mutate(resume);
  }

  const footer = (
    <>
      <ErrorNotice error={send.error ?? reopen.error ?? reopenLetter.error ?? duplicate.error} />
      {file && (
        <Button
          kind="primary"
          label={`${SHARE_VERB} this file`}
          busy={send.isPending}
          onPress={() => send.mutate(file)}
        />
      )}
      {page?.kind !== 'notes' && (
        <Button
          label="Start another from this"
          busy={reopen.isPending || reopenLetter.isPending || duplicate.isPending}
          onPress={start}
        />
      )}
    </>
  );
  return (
    <Sheet title={titleOf(version)} onClose={onClose} footer={footer}>
      <Text tone="muted">{detailOf(version)}</Text>
      {resume ? (
        <ResumePaper resume={resume} />
      ) : page || letter ? (
        <KeptText version={version} />
      ) : (
        <Text>Start from it to see it. Your present review is kept too.</Text>
      )}
    </Sheet>
  );
}
