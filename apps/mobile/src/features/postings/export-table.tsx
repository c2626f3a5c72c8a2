import { useMutation } from '@tanstack/react-query';
import { today } from '@/platform/clock';
import { shareFile } from '@/platform/share-file';
import type { ApplicationSummary } from '@/storage/applications';
import { IconButton } from '@/ui/button';
import { messageOf } from '@/ui/error-notice';
import { DownloadIcon } from '@/ui/icons';
import { showToast } from '@/ui/toast';
import { csvOf } from './table';

export function ExportTable({ applications }: { applications: ApplicationSummary[] }) {
  const share = useMutation({
    async mutationFn() {
      await shareFile({
        name: `Applications-${today()}.csv`,
        bytes: await csvOf(applications),
        mimeType: 'text/csv',
        uti: 'public.comma-separated-values-text',
      });
    },
    onError: (error) => showToast(messageOf(error)),
  });
  return (
    <IconButton
      label="Export this list as CSV"
      icon={DownloadIcon}
      disabled={share.isPending}
      onPress={() => share.mutate()}
    />
  );
}
