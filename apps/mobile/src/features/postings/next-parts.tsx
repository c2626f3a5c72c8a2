import { router } from 'expo-router';
import type { TailoredApplication } from '@/storage/applications';
import { ClipboardPasteIcon, MailIcon, MessagesSquareIcon } from '@/ui/icons';
import { Card } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { space } from '@/ui/tokens';

/** The rest of an application, beside its resume. */
export function NextParts({ application: { id, letter } }: { application: TailoredApplication }) {
  return (
    <Card gap="none" style={{ paddingVertical: space.sm }}>
      <ListRow
        icon={MailIcon}
        title="Cover letter"
        detail={letter ? 'Read, edit and export it' : 'Write one from your own work'}
        onPress={() => router.push(`/application/${id}/letter`)}
      />
      <ListRow
        icon={ClipboardPasteIcon}
        title="Form answers"
        detail="Paste a question, copy the answer"
        onPress={() => router.push(`/application/${id}/answers`)}
      />
      <ListRow
        icon={MessagesSquareIcon}
        title="Interview notes"
        detail="Your stories, figures and gaps"
        onPress={() => router.push(`/application/${id}/interview`)}
      />
    </Card>
  );
}
