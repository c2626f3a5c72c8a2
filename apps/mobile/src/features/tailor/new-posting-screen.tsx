import { router, useLocalSearchParams } from 'expo-router';
import { useEffect, useState } from 'react';
import { useEngine } from '@/on-demand';
import { takeSharedText } from '@/platform/shared-text';
import { listResumes } from '@/storage/resumes';
import { useStoredList } from '@/storage/use-stored';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/choice';
import { EmptyState } from '@/ui/empty-state';
import { FileTextIcon } from '@/ui/icons';
import { Screen } from '@/ui/screen';
import { Labeled } from '@/ui/section';
import { withInput } from './posting-draft';
import { PostingCheck } from './tailor-screen';
import { usePostingDraft } from './use-posting-draft';

const TITLE = 'Add a Posting';

/** Where a posting comes in before a resume is chosen: from Postings, or shared by another app. */
export function NewPostingScreen() {
  const { sharedAt } = useLocalSearchParams<{ sharedAt?: string }>();
  const engine = useEngine();
  const posting = usePostingDraft(undefined, undefined);
  const { changeDraft, isEdited } = posting;
  const [all] = useStoredList('resumes', listResumes);
  const resumes = all.filter(({ deletedAt, unreviewed }) => !deletedAt && !unreviewed);
  const [chosenId, setChosenId] = useState(resumes[0]?.id);
  const resumeId = (resumes.find(({ id }) => id === chosenId) ?? resumes[0])?.id;

  useEffect(() => {
    const shared = sharedAt && takeSharedText();
    if (shared) changeDraft(() => withInput(engine, { text: '' }, shared));
  }, [sharedAt, engine, changeDraft]);

  if (!resumeId) {
    return (
      <Screen
        title={TITLE}
        parent="/"
        footer={<Button kind="primary" label="Add your resume" onPress={() => router.push('/import')} />}
      >
        <EmptyState
          icon={FileTextIcon}
          title="First, your resume"
          message={`A posting is checked against your resume.${isEdited ? ' This one will wait for you in Postings, under Add a posting.' : ''}`}
        />
      </Screen>
    );
  }
  return (
    <PostingCheck key={resumeId} title={TITLE} parent="/postings" resumeId={resumeId} posting={posting}>
      {resumes.length > 1 && (
        <Labeled label="Resume" gap="xs">
          <Choice
            label="Resume"
            options={Object.fromEntries(resumes.map(({ id, name }) => [id, name]))}
            value={resumeId}
            onChange={setChosenId}
          />
        </Labeled>
      )}
    </PostingCheck>
  );
}
