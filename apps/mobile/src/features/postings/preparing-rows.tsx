import { router } from 'expo-router';
import { ClipboardPasteIcon, MessagesSquareIcon } from '@/ui/icons';
import { ListRow } from '@/ui/list-row';

export function PreparingRows({ id }: { id: string }) {
  return (
    <>
      <ListRow
        card
        icon={ClipboardPasteIcon}
        title="Form answers"
        detail="Paste a question from the application form"
        onPress={() => router.push(`/application/${id}/answers`)}
      />
      <ListRow
        card
        icon={MessagesSquareIcon}
        title="Interview notes"
        detail="What to talk about, and what to be ready for"
        onPress={() => router.push(`/application/${id}/interview`)}
      />
    </>
  );
}
