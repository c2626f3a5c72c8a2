import { counted } from '@honest-resume/core/lists';
import { PASTE_LIMITS } from '@honest-resume/core/pages';
import { router } from 'expo-router';
import { useEffect } from 'react';
import { loadEngine } from '@/on-demand';
import { useDraft } from '@/storage/use-draft';
import { Button } from '@/ui/button';
import { messageOf } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { LockIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { useJob } from '@/ui/use-job';
import { prepareParser } from './prepare-parser';
import { useAddResume } from '../resume/use-add-resume';

export function PasteScreen() {
  const [draft, updateDraft] = useDraft<string>('paste');
  const text = draft ?? '';
  const addResume = useAddResume();
  useEffect(prepareParser, []);

  const read = useJob({
    async work(rawText: string) {
      const id = await addResume({
        kind: 'paste',
        rawText,
        parsed: (await loadEngine()).parsePasted(rawText),
      });
      void updateDraft(() => null);
      return id;
    },
    onResult: (id) => router.replace(`/resume/${id}/edit`),
  });

  return (
    <Screen
      title="Paste your resume"
      parent="/"
      footer={
        <Button kind="primary" label="Continue" busy={read.isPending} onPress={() => read.start(text)} />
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
        problem={read.error ? messageOf(read.error) : undefined}
      />
      <Notice
        icon={LockIcon}
        message="It is read on this device. You can correct anything on the next screen."
      />
    </Screen>
  );
}
