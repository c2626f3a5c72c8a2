import type { Resume } from '@honest-resume/core/resume';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { FileTextIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { SAMPLE_POSTING, SAMPLE_RESUME } from '../sample/sample';
import { withInput } from './posting-draft';
import { PostingSource } from './posting-source';
import type { TailorFlow } from './use-tailor-flow';

const LONGEST_NAME = 200;

const isSample = ({ contact }: Resume) => !!contact.email && SAMPLE_RESUME.includes(contact.email);

export function PostingFields({ flow, resume }: { flow: TailorFlow; resume: Resume }) {
  const engine = useEngine();
  const { draft, changeDraft, reading, problem } = flow;
  const setText = (text: string) => changeDraft((old) => withInput(engine, old, text));
  return (
    <Stack>
      <Field
        label="Job description"
        placeholder="Paste the whole posting here, or its link"
        tall
        folded={!!reading.target || reading.isAwaited || !!draft.link}
        value={draft.text}
        problem={problem}
        onChangeText={setText}
      />
      <PostingSource draft={draft} changeDraft={changeDraft} />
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
