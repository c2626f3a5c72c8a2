import type { Resume } from '@honest-resume/core/resume';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { FileTextIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { SAMPLE_POSTING, SAMPLE_RESUME } from '../sample/sample';
import { withText } from './posting-draft';
import type { TailorFlow } from './use-tailor-flow';

const LONGEST_NAME = 200;

const isSample = ({ contact }: Resume) => !!contact.email && SAMPLE_RESUME.includes(contact.email);

export function PostingFields({ flow, resume }: { flow: TailorFlow; resume: Resume }) {
  const { draft, changeDraft, reading, problem } = flow;
  const setText = (text: string) => changeDraft((old) => withText(old, text));
  return (
    <Stack>
      <Field
        label="Job description"
        placeholder="Paste the whole posting here"
        tall
        folded={!!reading.target}
        value={draft.text}
        problem={problem}
        onChangeText={setText}
      />
      {!draft.text && isSample(resume) && (
        <Button label="Use the sample posting" icon={FileTextIcon} onPress={() => setText(SAMPLE_POSTING)} />
      )}
      <Field
        label="Job title"
        placeholder="Optional"
        maxLength={LONGEST_NAME}
        value={draft.title ?? reading.title}
        onChangeText={(title) => changeDraft((old) => ({ ...old, title }))}
      />
      <Field
        label="Company"
        placeholder="Optional"
        maxLength={LONGEST_NAME}
        value={draft.company ?? reading.company}
        onChangeText={(company) => changeDraft((old) => ({ ...old, company }))}
      />
    </Stack>
  );
}
