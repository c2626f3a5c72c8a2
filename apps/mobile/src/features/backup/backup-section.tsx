import { InputError } from '@honest-resume/core/errors';
import { counted } from '@honest-resume/core/lists';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { Platform } from 'react-native';
import { today } from '@/platform/clock';
import { pickFile } from '@/platform/pick-file';
import { shareFile } from '@/platform/share-file';
import { restoreBackup, writeBackup, type Restored } from '@/storage/backup';
import { LARGEST_BACKUP } from '@/storage/backup-file';
import { useStorage } from '@/storage/storage-context';
import { ProgressBar } from '@/ui/bar';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { CheckIcon, DownloadIcon, Undo2Icon } from '@/ui/icons';
import { Card, Row } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { useJob } from '@/ui/use-job';
import { track } from '../monitoring/monitor';
import { backupTools } from './backup-tools';

const WHERE_WORK_LIVES = Platform.select({
  web: 'Your resumes are only in this browser, and clearing its site data removes them.',
  default: 'Your resumes are only on this device. They are left out of its cloud backups.',
});

function describe({ resumes, applications, versions, drafts }: Restored): string {
  const counts = { resume: resumes, application: applications, 'kept version': versions, draft: drafts };
  const restored = Object.entries(counts).flatMap(([noun, count]) => (count ? [counted(count, noun)] : []));
  if (restored.length === 0) return 'Nothing in this backup is newer than what is here.';
  return `Restored ${restored.join(', ').replace(/, (?!.*, )/, ' and ')}.`;
}

export function BackupSection() {
  const { db, autosave, store } = useStorage();
  const client = useQueryClient();

  const backUp = useJob({
    async work(name: string, _, onProgress) {
      if (!(await autosave.flush())) {
        throw new InputError(
          'not-saved',
          'Your latest changes are not saved yet, so a backup would miss them. Free some space, then try again.',
        );
      }
      const bytes = await writeBackup(db, { ...backupTools, onProgress });
      await shareFile({ name, bytes, mimeType: 'application/octet-stream', uti: 'public.data' });
      track('backed-up');
    },
  });
  const restore = useJob({
    async work(file: Uint8Array, _, onProgress) {
      const restored = await store.rewrite(() => restoreBackup(db, { ...backupTools, onProgress }, file));
      track('restored');
      // The backup may have raised the month's count, which this screen shows.
      void client.invalidateQueries({ queryKey: ['plan'] });
      return restored;
    },
  });
  const pick = useMutation({
    onMutate: restore.reset,
    mutationFn: () => pickFile(['*/*'], LARGEST_BACKUP),
    onSuccess: (file) => file && restore.start(file.bytes),
  });

  return (
    <Section title="Backup">
      <Card>
        <Text>{WHERE_WORK_LIVES} A backup file keeps them safe, and moves them to another device.</Text>
        <Text variant="small" tone="muted">
          It holds your resumes, originals, applications and drafts, and has no password, so keep it somewhere
          private. Restoring adds to what is here and keeps whatever is newer.
        </Text>
        <Row wrap>
          <Button
            grow
            icon={DownloadIcon}
            label="Save a backup"
            busy={backUp.isPending}
            onPress={() => backUp.start(`Backup-${today()}.honestresume`)}
          />
          <Button
            grow
            icon={Undo2Icon}
            label="Restore a backup"
            busy={pick.isPending || restore.isPending}
            onPress={() => pick.mutate()}
          />
        </Row>
        <ProgressBar progress={backUp.progress ?? restore.progress} />
        <ErrorNotice error={backUp.error} />
        <ErrorNotice error={pick.error ?? restore.error} />
        {restore.result && <Notice tone="accent" icon={CheckIcon} message={describe(restore.result)} />}
      </Card>
    </Section>
  );
}
