import { router } from 'expo-router';
import { memo } from 'react';
import { BriefcaseIcon, FileTextIcon, HashIcon, PencilIcon, ShieldCheckIcon } from '@/ui/icons';
import { Card } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { space } from '@/ui/tokens';

export const ResumeTools = memo(function ResumeTools({ id }: { id: string }) {
  const open = (page: string) => () => router.push(`/resume/${id}/${page}`);
  return (
    <Card gap="none" style={{ paddingVertical: space.xs }}>
      <ListRow icon={HashIcon} title="Add Numbers" onPress={open('numbers')} />
      <ListRow icon={PencilIcon} title="Edit resume" onPress={open('edit')} />
      <ListRow icon={FileTextIcon} title="View Original" onPress={open('original')} />
      <ListRow
        icon={BriefcaseIcon}
        title="Postings"
        onPress={() => router.push({ pathname: '/postings', params: { resumeId: id } })}
      />
      <ListRow icon={ShieldCheckIcon} title="Check a rewrite" onPress={open('check')} />
    </Card>
  );
});
