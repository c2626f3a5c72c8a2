import type { Resume } from '@honest-resume/core/resume';
import { useStore } from '@tanstack/react-form';
import { router } from 'expo-router';
import { useDeferredValue } from 'react';
import { Button, IconButton } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { TrashIcon, Undo2Icon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { goBack, Screen } from '@/ui/screen';
import { useIsWide } from '@/ui/theme';
import { showToast } from '@/ui/toast';
import { OriginalPictures } from '../photos/original-pictures';
import { defaultNameOf } from '../resume/resume-name';
import { ResumePaper } from '../resume/resume-paper';
import { useDeleteResume } from '../resume/use-delete-resume';
import { useScoreAhead } from '../resume/use-own-score';
import { useRouteResume } from '../resume/use-route-resume';
import { AttentionContext, EditorContext } from './editor-context';
import { MoveSheet } from './move-sheet';
import { NextDoubt } from './next-doubt';
import { ResumeFields } from './resume-fields';
import { CheckFigures, ReviewIntro } from './review-intro';
import { faultyDates } from './typed-resume';
import { useEditing } from './use-editing';
import { useResumeForm } from './use-resume-form';

/** It follows the typing, and never holds it up. */
const Preview = ({ resume }: { resume: Resume }) => <ResumePaper resume={useDeferredValue(resume)} />;

/** Review Parse after an import, and the editor from then on. */
export function EditorScreen() {
  const resume = useRouteResume();
  const { id, sourceId, content } = resume.saved;
  const wide = useIsWide();
  const discard = useDeleteResume(id);
  useScoreAhead(resume.saved);

  const form = useResumeForm(resume, leave);
  const problem = useStore(form.store, ({ errorMap }) => errorMap.onSubmit);
  const { review, tools, attention, updateSections, undoDelete, moving } = useEditing(resume, form);

  async function leave(): Promise<void> {
    const stored = await resume.update((old) => ({
      ...old,
      review: null,
      name: old.review ? defaultNameOf(old.content) : old.name,
    }));
    if (!stored) return;
    showToast('Saved');
    if (review) router.replace(`/resume/${id}`);
    else goBack(`/resume/${id}`);
  }

  function save() {
    const [faulty] = Object.keys(faultyDates(form.state.values));
    if (faulty) tools.goToField(faulty);
    void form.handleSubmit();
  }

  const footer = (
    <>
      {!!problem && <Notice tone="attention" message={problem} />}
      <Row wrap>
        {undoDelete && <Button icon={Undo2Icon} label="Undo delete" onPress={undoDelete} />}
        {review && <NextDoubt resume={content} />}
        <Button grow kind="primary" label="Save" onPress={save} />
      </Row>
    </>
  );
  return (
    <EditorContext value={tools}>
      <AttentionContext value={attention}>
        <Screen
          title={review ? 'Check your resume' : 'Edit resume'}
          parent={review ? '/' : `/resume/${id}`}
          actions={
            review && (
              <IconButton label="Discard this import" icon={TrashIcon} onPress={() => discard.mutate()} />
            )
          }
          footer={footer}
          aside={
            review?.clippings ? (
              <OriginalPictures sourceId={sourceId} />
            ) : (
              wide && <Preview resume={content} />
            )
          }
        >
          <ErrorNotice error={discard.error} />
          {review && <ReviewIntro saved={resume.saved} review={review} />}
          {review?.clippings && <CheckFigures />}
          <ResumeFields form={form} updateSections={updateSections} />
          {!!moving && <MoveSheet {...moving} />}
        </Screen>
      </AttentionContext>
    </EditorContext>
  );
}
