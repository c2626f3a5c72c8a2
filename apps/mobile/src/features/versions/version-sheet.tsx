import type { Resume } from '@honest-resume/core/resume';
import { FORMAT_DETAILS } from '@honest-resume/documents/designs';
import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { newId } from '@/platform/new-id';
import { SHARE_VERB, shareFile } from '@/platform/share-file';
import { insertCopy, readResume } from '@/storage/resumes';
import type { ExportedFile } from '@/storage/schema';
import { useStorage } from '@/storage/storage-context';
import { readExportedBytes, type Version } from '@/storage/versions';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { ResumePaper } from '../resume/resume-paper';
import { useStartFrom } from './use-versions';
import { detailOf, titleOf } from './wording';

interface VersionSheetProps {
  ownerId: string;
  version: Version;
  onClose: () => void;
}

export function VersionSheet({ ownerId, version, onClose }: VersionSheetProps) {
  const { db } = useStorage();
  const { file, resume, review } = version;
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
  function start() {
    const onSuccess = () => {
      onClose();
      router.dismissTo(`/application/${ownerId}`);
    };
    if (review) reopen.mutate(review, { onSuccess });
    else if (resume) duplicate.mutate(resume);
  }

  const footer = (
    <>
      <ErrorNotice error={send.error ?? reopen.error ?? duplicate.error} />
      {file && (
        <Button
          kind="primary"
          label={`${SHARE_VERB} this file`}
          busy={send.isPending}
          onPress={() => send.mutate(file)}
        />
      )}
      <Button
        label="Start another from this"
        busy={reopen.isPending || duplicate.isPending}
        onPress={start}
      />
    </>
  );
  return (
    <Sheet title={titleOf(version)} onClose={onClose} footer={footer}>
      <Text tone="muted">{detailOf(version)}</Text>
      {resume ? (
        <ResumePaper resume={resume} />
      ) : (
        <Text>Start from it to see it. Your present review is kept too.</Text>
      )}
    </Sheet>
  );
}
