import { router } from 'expo-router';
import type { TailoredApplication } from '@/storage/applications';
import { MailIcon } from '@/ui/icons';
import { ListRow } from '@/ui/list-row';

export function LetterRow({ application: { id, letter } }: { application: TailoredApplication }) {
  return (
    <ListRow
      card
      icon={MailIcon}
      title="Cover letter"
      detail={letter ? 'Read, edit and export it' : 'Write one from your own work'}
      onPress={() => router.push(`/application/${id}/letter`)}
    />
  );
}
