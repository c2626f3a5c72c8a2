import { useEngine } from '@/on-demand';
import { Field } from '@/ui/field';
import { Stack } from '@/ui/layout';
import { withInput } from './posting-draft';
import { PostingSource } from './posting-source';
import type { TailorFlow } from './use-tailor-flow';

const LONGEST_NAME = 200;

export function PostingFields({ flow }: { flow: TailorFlow }) {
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
