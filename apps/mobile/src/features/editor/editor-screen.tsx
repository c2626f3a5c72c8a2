import { WHOLE_RESUME } from '@honest-resume/core/resume';
import { router, useLocalSearchParams } from 'expo-router';
import { useDeferredValue, useLayoutEffect, useState } from 'react';
import type { SavedResume } from '@/storage/resumes';
import { updateRow, type Cell } from '@/storage/store';
import { tidied } from '@/storage/tidy';
import { noSuchResume } from '@/storage/use-saved-resume';
import { useCell } from '@/storage/use-stored';
import { Button, IconButton } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Redo2Icon, TrashIcon, Undo2Icon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { goBack, Screen } from '@/ui/screen';
import { useIsWide } from '@/ui/theme';
import { showToast } from '@/ui/toast';
import { OriginalPictures } from '../pictures/original-pictures';
import { defaultNameOf } from '../resume/resume-name';
import { ResumePaper } from '../resume/resume-paper';
import { useDeleteResume } from '../resume/use-delete-resume';
import { useScoreAhead } from '../resume/use-own-score';
import { useTidyOnLeaving } from '../resume/use-tidy';
import { ContactEditor } from './contact-editor';
import { Editor } from './editor';
import { useEdited, useEditorTools } from './editor-context';
import { EditorProvider } from './editor-provider';
import { MarkNotices, NextMark } from './mark-parts';
import { newSection } from './new-items';
import { CheckFigures, ReviewIntro } from './review-intro';
import { SectionAdder } from './section-adder';
import { SectionsEditor } from './sections-editor';
import { firstFaultyDate } from './typed-dates';

const STARTER_SECTIONS = ['experience', 'education', 'skills'] as const;

/** Review Parse after an import, and the editor from then on. A keystroke draws none of this frame. */
export function EditorScreen() {
  const cell = useCell('resume', useLocalSearchParams<{ id: string }>().id);
  const [opened] = useState(cell.get);
  if (!opened) throw noSuchResume();
  const { id, sourceId, review } = opened;
  const [editor] = useState(() => new Editor(cell, opened));
  const wide = useIsWide();
  const discard = useDeleteResume(id);
  useScoreAhead(opened);
  useTidyOnLeaving(id);
  useLayoutEffect(() => {
    if (cell.get()?.content.sections.length !== 0) return;
    const sections = STARTER_SECTIONS.map((kind) => newSection(kind));
    void updateRow(cell, (row) => ({ ...row, content: { ...row.content, sections } }));
  }, [cell]);

  return (
    <EditorProvider editor={editor}>
      <Screen
        title={review ? 'Check your resume' : 'Edit resume'}
        parent={review ? '/' : `/resume/${id}`}
        actions={
          review && (
            <IconButton label="Discard this import" icon={TrashIcon} onPress={() => discard.mutate()} />
          )
        }
        footer={<Footer onSave={() => save(cell, opened)} />}
        aside={review?.clippings ? <OriginalPictures sourceId={sourceId} /> : wide && <Preview />}
      >
        <ErrorNotice error={discard.error} />
        {review && <ReviewIntro id={id} isBlank={review.isBlank} />}
        <MarkNotices place={WHOLE_RESUME} />
        {review?.clippings && <CheckFigures />}
        <ContactEditor />
        <SectionsEditor />
        <SectionAdder />
      </Screen>
    </EditorProvider>
  );
}

/** Every edit is stored already. This ends the check of an import, and leaves. */
async function save(cell: Cell<SavedResume>, { id, review }: SavedResume): Promise<void> {
  const isStored = await updateRow(cell, (row) => ({
    ...row,
    content: tidied(row.content),
    review: null,
    name: row.review ? defaultNameOf(row.content) : row.name,
  }));
  if (!isStored) return;
  showToast('Saved');
  if (review) router.replace(`/resume/${id}`);
  else goBack(`/resume/${id}`);
}

/** It follows the typing, and never holds it up. */
const Preview = () => <ResumePaper resume={useDeferredValue(useEdited(({ content }) => content))} />;

function Footer({ onSave }: { onSave: () => unknown }) {
  const { editor, goToField } = useEditorTools();
  const [canUndo, canRedo] = [useEdited(editor.canUndo), useEdited(editor.canRedo)];
  const [refused, setRefused] = useState<string>();
  const isStillFaulty = useEdited((saved) => !!refused && firstFaultyDate(saved)?.text === refused);
  function trySaving() {
    const faulty = firstFaultyDate(editor.get());
    setRefused(faulty?.text);
    if (faulty) goToField(faulty.key);
    else onSave();
  }
  return (
    <>
      {isStillFaulty && <Notice tone="attention" message={`Check the date “${refused}”, then save again.`} />}
      <Row wrap>
        <Row gap="none">
          <IconButton repeats label="Undo" icon={Undo2Icon} disabled={!canUndo} onPress={editor.undo} />
          <IconButton repeats label="Redo" icon={Redo2Icon} disabled={!canRedo} onPress={editor.redo} />
        </Row>
        <NextMark />
        <Button grow kind="primary" label="Save" onPress={trySaving} />
      </Row>
    </>
  );
}
