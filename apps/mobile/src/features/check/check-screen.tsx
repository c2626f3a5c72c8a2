import { InputError } from '@honest-resume/core/errors';
import type { TextDocument } from '@honest-resume/core/pages';
import { inTurns } from '@honest-resume/documents/pace';
import { useMutation } from '@tanstack/react-query';
import { useEngine } from '@/on-demand';
import { useDraft } from '@/storage/use-draft';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { FileTextIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { ScrollHere } from '@/ui/pane';
import { Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { useJob } from '@/ui/use-job';
import { pickResumeFile } from '../import/pick-resume-file';
import { useRouteResume } from '../resume/use-route-resume';
import { checkDocument } from './check-document';
import { Findings } from './findings';

/** Undefined if the user closed the picker. */
async function pickRewrite() {
  const document = (await pickResumeFile())?.document;
  if (document?.kind === 'image')
    throw new InputError('image', 'This file is a picture. Paste the rewrite’s text instead.');
  return document;
}

export function CheckScreen() {
  const engine = useEngine();
  const { id, name, content } = useRouteResume().saved;
  const [draft, updateDraft] = useDraft<string>('rewrite', id);

  const check = useJob({
    work: async (read: () => TextDocument, signal, onProgress) =>
      inTurns(checkDocument(engine, content, read()), { signal, onProgress }),
  });
  const pick = useMutation({
    mutationFn: pickRewrite,
    onMutate: check.reset,
    onSuccess: (document) => document && check.start(() => document),
  });
  const error = pick.error ?? check.error;
  function checkPasted() {
    pick.reset();
    check.start(() => {
      if (!draft?.trim())
        throw new InputError('no-rewrite', 'Paste the other version first, or check a file.');
      engine.refuseLongPaste(draft);
      return { kind: 'text', text: draft };
    });
  }

  return (
    <Screen
      title="Check a rewrite"
      parent={`/resume/${id}`}
      footer={<Button kind="primary" label="Check" busy={check.isPending} onPress={checkPasted} />}
    >
      <Text tone="muted">
        Did another tool rewrite your resume? We compare its version with “{name}”, mark the facts that it
        made up, and show you what it only reworded. This is free, and stays on this device.
      </Text>
      <Stack gap="sm">
        <Field
          tall
          label="The rewritten resume"
          placeholder="Paste the whole answer, or a single bullet"
          value={draft ?? ''}
          onChangeText={(typed) => {
            pick.reset();
            check.cancel();
            check.reset();
            void updateDraft(() => typed);
          }}
        />
        {!!error && (
          <Stack>
            <ScrollHere />
            <ErrorNotice error={error} />
          </Stack>
        )}
        <Button
          icon={FileTextIcon}
          label="Check a file instead"
          disabled={check.isPending}
          onPress={() => pick.mutate()}
        />
      </Stack>
      {check.progress !== undefined && <Loading progress={check.progress} />}
      {check.result && <Findings lines={check.result} />}
    </Screen>
  );
}
