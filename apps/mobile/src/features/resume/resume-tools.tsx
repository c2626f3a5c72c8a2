import { router } from 'expo-router';
import { memo, useState } from 'react';
import {
  BriefcaseIcon,
  FileTextIcon,
  HashIcon,
  ListChecksIcon,
  PencilIcon,
  ShieldCheckIcon,
} from '@/ui/icons';
import { Card } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { space } from '@/ui/tokens';
import { AnswersSheet } from '../score/answers-sheet';

export const ResumeTools = memo(function ResumeTools({ id }: { id: string }) {
  const open = (page: string) => () => router.push(`/resume/${id}/${page}`);
  const [showsAnswers, setShowsAnswers] = useState(false);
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
      <ListRow icon={ListChecksIcon} title="Your answers" onPress={() => setShowsAnswers(true)} />
      {showsAnswers && <AnswersSheet resumeId={id} onClose={() => setShowsAnswers(false)} />}
    </Card>
  );
});
