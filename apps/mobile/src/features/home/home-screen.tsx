import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { memo } from 'react';
import { readAgenda } from '@/storage/agenda';
import { listResumes, setDeleted, type ResumeSummary } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { useStoredList } from '@/storage/use-stored';
import { Button, IconButton } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { formatDay } from '@/ui/format';
import { BriefcaseIcon, PlusIcon, SettingsIcon, TrashIcon, Undo2Icon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Notice } from '@/ui/notice';
import { ScoreRing } from '@/ui/score-ring';
import { APP_NAME, Screen } from '@/ui/screen';
import { Heading } from '@/ui/text';
import { useIsWide } from '@/ui/theme';
import { useGradually } from '@/ui/use-gradually';
import { ImportOptions } from '../import/import-options';
import { Agenda } from './agenda';
import { Specimen } from './specimen';
import { Welcome } from './welcome';

const CARDS_IN_A_SCREEN = 8;

export function HomeScreen() {
  const { store } = useStorage();
  const [all, reload] = useStoredList('resumes', listResumes);
  const [agenda] = useStoredList('agenda', readAgenda);
  const undoDelete = useMutation({
    mutationFn: (id: string) => store.rewrite((db) => setDeleted(db, id, null)),
    onSuccess: reload,
  });
  const resumes = all.filter(({ deletedAt }) => !deletedAt);
  const drawn = useGradually(resumes, CARDS_IN_A_SCREEN);
  const deleted = all.filter(({ deletedAt }) => deletedAt);
  const wide = useIsWide();

  return (
    <Screen
      title={APP_NAME}
      aside={wide && (resumes.length > 0 ? <AddAnother /> : <Specimen />)}
      actions={<IconButton label="Settings" icon={SettingsIcon} onPress={() => router.push('/settings')} />}
      footer={
        resumes.length > 0 &&
        !wide && (
          <Button
            kind="primary"
            icon={PlusIcon}
            label="Add a resume"
            onPress={() => router.push('/import')}
          />
        )
      }
    >
      {deleted.map(({ id, name }) => (
        <Notice
          key={id}
          icon={TrashIcon}
          title={`Deleted “${name}”`}
          message="You can bring it back until you close the app."
        >
          <Button kind="quiet" icon={Undo2Icon} label="Undo" onPress={() => undoDelete.mutate(id)} />
        </Notice>
      ))}
      <ErrorNotice error={undoDelete.error} />
      <Agenda {...agenda} />
      {resumes.length > 0 && (
        <Stack gap="sm">
          <Heading variant="subtitle">Your resumes</Heading>
          {drawn.map((resume) => (
            <ResumeCard key={resume.id} resume={resume} />
          ))}
        </Stack>
      )}
      {(resumes.length > 0 || agenda.hasApplications) && <PostingsLink />}
      {resumes.length === 0 && <Welcome />}
    </Screen>
  );
}

const PostingsLink = () => (
  <ListRow
    card
    icon={BriefcaseIcon}
    title="Postings"
    detail="The jobs you tailored for"
    onPress={() => router.push('/postings')}
  />
);

const AddAnother = () => (
  <Stack gap="sm">
    <Heading variant="subtitle">Add a resume</Heading>
    <ImportOptions navigation="push" />
  </Stack>
);

const ResumeCard = memo(function ResumeCard({ resume }: { resume: ResumeSummary }) {
  const { id, name, lastScore, updatedAt, unreviewed } = resume;
  return (
    <ListRow
      card
      leading={<ScoreRing score={lastScore} size={52} />}
      title={name}
      detail={unreviewed ? 'Draft. Finish checking it to see your score' : `Edited ${formatDay(updatedAt)}`}
      onPress={() => router.push(unreviewed ? `/resume/${id}/edit` : `/resume/${id}`)}
    />
  );
});
