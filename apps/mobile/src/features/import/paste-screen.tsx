import { counted } from '@honest-resume/core/lists';
import { PASTE_LIMITS } from '@honest-resume/core/pages';
import { router } from 'expo-router';
import { useEffect } from 'react';
import { preloadEngine } from '@/on-demand';
import { useDraft } from '@/storage/use-draft';
import { ProgressBar } from '@/ui/bar';
import { Button } from '@/ui/button';
import { messageOf } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { LockIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { useJob } from '@/ui/use-job';
import { ImportError } from '../resume/import-error';
import { NotAResume, useAddResume } from '../resume/use-add-resume';
import { parsePaste } from './parse-in-turns';

export function PasteScreen() {
  const [draft, updateDraft] = useDraft<string>('paste');
  const text = draft ?? '';
  const addResume = useAddResume();
  useEffect(preloadEngine, []);

  function open(resumeId: string) {
    void updateDraft(() => null);
    router.replace(`/resume/${resumeId}/edit`);
  }
  const read = useJob({
    work: async (rawText: string, signal, onProgress) =>
      addResume({ kind: 'paste', rawText, parsed: await parsePaste(rawText, { signal, onProgress }) }),
    onResult: open,
  });
  const isInDoubt = read.error instanceof NotAResume;

  return (
    <Screen
      title="Paste your resume"
      parent="/"
      footer={
        <>
          {isInDoubt && <ImportError error={read.error} onCreated={open} />}
          <ProgressBar progress={read.progress} />
          <Button kind="primary" label="Continue" busy={read.isPending} onPress={() => read.start(text)} />
        </>
      }
    >
      <Field
        tall
        label="Resume text"
        placeholder="Copy all of your resume and paste it here"
        value={text}
        onChangeText={(typed) => {
          read.reset();
          void updateDraft(() => typed);
        }}
        hint={`${counted(text.length, 'character')}. It takes ${PASTE_LIMITS.min} to ${PASTE_LIMITS.max.toLocaleString('en-US')}.`}
        problem={read.error && !isInDoubt ? messageOf(read.error) : undefined}
      />
      <Notice
        icon={LockIcon}
        message="It is read on this device. You can correct anything on the next screen."
      />
    </Screen>
  );
}
