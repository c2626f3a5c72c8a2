import type { Resume } from '@honest-resume/core/resume';
import { Suspense, useState } from 'react';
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
  /** The line that made us ask. */
  lineId?: string;
}

interface SkillSheetProps {
  resumeId: string;
  resume: Resume;
  claim: SkillClaim;
  /** Gets the way to add the approved line to a resume. */
  onApprove: Update<Resume>;
  onClose: () => void;
}

const WHICH = 'Which one do you have?';

const PLACES = {
  bullet: 'in place of that line in your resume',
  skills: 'under Skills in your resume',
  certificates: 'under Certifications in your resume',
};

/** "I do have this": a drafted line that joins the resume only once the user approves it. */
export const SkillSheet = (props: SkillSheetProps) => (
  <Suspense>
    <SkillForm {...props} />
  </Suspense>
);

function SkillForm({ resumeId, resume, claim: { wordings, lineId }, onApprove, onClose }: SkillSheetProps) {
  const engine = useEngine();
  const [wording, setWording] = useState(wordings[0] ?? '');
  const [typed, updateTyped] = useDraft<Record<string, string | undefined>>('skill-lines', resumeId);
  const key = [wording, lineId].join(' ');
  const setTyped = (line?: string) => void updateTyped((old) => ({ ...old, [key]: line }));
  const draft = engine.draftSkillLine(resume, wording, lineId);
  const text = typed?.[key] ?? draft.text;
  const approve = async () => {
    const saving = onApprove((current) => engine.addSkillLine(current, { ...draft, text: text.trim() }));
    setTyped();
    onClose();
    if (await saving) showToast('Added to your resume');
  };
  return (
    <Sheet
      title="Add it in your own words"
      onClose={onClose}
      footer={<Button kind="primary" label="Add to my resume" disabled={!text.trim()} onPress={approve} />}
    >
      <Text>
        This goes {PLACES[draft.place]}, for this posting and later ones. Add it only if it is true.
      </Text>
      {wordings.length > 1 && (
        <Labeled label={WHICH} gap="xs">
          <Choice
            label={WHICH}
            options={Object.fromEntries(wordings.map((option) => [option, option]))}
            value={wording}
            onChange={setWording}
          />
        </Labeled>
      )}
      <Field label="Line to add" multiline value={text} onChangeText={setTyped} />
    </Sheet>
  );
}
