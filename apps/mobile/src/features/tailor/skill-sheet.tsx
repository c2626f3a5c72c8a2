import { isWorkSection, type Resume } from '@honest-resume/core/resume';
import { Suspense } from 'react';
import { useEngine } from '@/on-demand';
import { useDraft } from '@/storage/use-draft';
import type { Update } from '@/storage/use-stored';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/choice';
import { Field } from '@/ui/field';
import { Labeled } from '@/ui/section';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { showToast } from '@/ui/toast';

export interface SkillClaim {
  /** Several are alternatives ("Epic or Cerner"), of which the user picks one. */
  wordings: string[];
}

interface SkillSheetProps {
  /** The owner of the draft. */
  resumeId: string;
  resume: Resume;
  claim: SkillClaim;
  /** Gets the way to add the claim to a resume. */
  onApprove: Update<Resume>;
  onClose: () => void;
}

interface ClaimDraft {
  wording?: string;
  jobId?: string;
  text?: string;
}

const WHICH = 'Which one do you have?';
const WHERE = 'Where did you use it?';
const NO_JOB = 'no job';
export const LIST_NAMES = { skills: 'Skills', certificates: 'Certifications' };

const jobNamesOf = ({ sections }: Resume): Record<string, string> =>
  Object.fromEntries(
    sections
      .filter(isWorkSection)
      .flatMap(({ entries }) => entries)
      .map(({ id, title, organization }) => [
        id,
        [title, organization].filter(Boolean).join(', ') || 'Untitled job',
      ]),
  );

/** "I do have this": adds a line to the job where it was used, or lists it. */
export const SkillSheet = (props: SkillSheetProps) => (
  <Suspense>
    <SkillForm {...props} />
  </Suspense>
);

function SkillForm({ resumeId, resume, claim: { wordings }, onApprove, onClose }: SkillSheetProps) {
  const engine = useEngine();
  const [drafts, updateDrafts] = useDraft<Record<string, ClaimDraft | undefined>>('skill-claims', resumeId);
  const name = wordings.join(' or ');
  const draft = drafts?.[name] ?? {};
  const change = (changes: ClaimDraft) =>
    void updateDrafts((old) => ({ ...old, [name]: { ...old?.[name], ...changes } }));

  const wording = draft.wording ?? wordings[0] ?? '';
  const list = engine.listFor(wording);
  const jobs = list === 'skills' ? jobNamesOf(resume) : {};
  const text = draft.text ?? engine.draftFor(wording);
  const job = draft.jobId && jobs[draft.jobId] ? { id: draft.jobId, text } : undefined;

  const approve = async () => {
    const saving = onApprove((current) => engine.withClaim(current, { wording, job }));
    void updateDrafts((old) => ({ ...old, [name]: undefined }));
    onClose();
    if (await saving) showToast('Added to your resume');
  };
  return (
    <Sheet
      title={name}
      onClose={onClose}
      footer={
        <Button kind="primary" label="Add to my resume" disabled={job && !text.trim()} onPress={approve} />
      }
    >
      <Text>Add it only if you could talk about it in an interview. It then serves later postings too.</Text>
      {wordings.length > 1 && (
        <Labeled label={WHICH} gap="xs">
          <Choice
            label={WHICH}
            options={Object.fromEntries(wordings.map((option) => [option, option]))}
            value={wording}
            onChange={(chosen) => change({ wording: chosen })}
          />
        </Labeled>
      )}
      {Object.keys(jobs).length > 0 && (
        <Labeled label={WHERE} gap="xs">
          <Choice
            label={WHERE}
            options={{ [NO_JOB]: 'Just list it under Skills', ...jobs }}
            value={job?.id ?? NO_JOB}
            onChange={(jobId) => change({ jobId })}
          />
        </Labeled>
      )}
      {job ? (
        <Field
          label="Line to add"
          hint={`It goes last in that job. Say what you did, with the words “${wording}”.`}
          multiline
          value={text}
          onChangeText={(typed) => change({ text: typed })}
        />
      ) : (
        <Text variant="small" tone="muted">
          “{wording}” goes under {LIST_NAMES[list]}.
        </Text>
      )}
    </Sheet>
  );
}
