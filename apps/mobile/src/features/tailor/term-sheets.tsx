import type { TermMatch } from '@honest-resume/core/evidence';
import type { Resume } from '@honest-resume/core/resume';
import { useState } from 'react';
import { useEngine } from '@/on-demand';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { Highlighted } from '@/ui/highlighted';
import { Card } from '@/ui/layout';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { wordingsIn } from './posting-draft';
import { OpenQuestion } from './term-questions';

const STANDINGS = {
  found: 'Your resume uses the posting’s own words here:',
  saidDifferently:
    'You say this in other words. Recruiters search for the posting’s wording, and tailoring can bring it in:',
  confirmed: 'You told us that you have this. Tailoring can bring in the posting’s wording.',
  question: 'Your resume may show this, but only you can say.',
  missing: "Not found in your resume; don't claim it. If you have it and left it out, you can add it.",
};

interface TermSheetProps {
  resume: Resume;
  match: TermMatch;
  onChange: SavedResumeHandle['edit'];
  onClose: () => void;
  onClaim: () => void;
  /** Unset for the last term, without which there would be nothing to score. */
  onDismiss: (() => void) | undefined;
}

export function TermSheet({ resume, match, onChange, onClose, onClaim, onDismiss }: TermSheetProps) {
  const { term, state, evidence } = match;
  const [asked] = useEngine().questionsFor(resume, [match]);
  const isConfirmed = state === 'saidDifferently' && evidence[0]?.certainty === 'confirmed';
  const quoted = asked ? [] : evidence.filter(({ start, end }) => end > start).slice(0, 3);
  return (
    <Sheet
      title={term.wordings.join(' or ')}
      onClose={onClose}
      footer={
        <>
          {(state === 'missing' || state === 'question') && (
            <Button label="I do have this" onPress={onClaim} />
          )}
          {onDismiss && <Button label="Dismiss: the job does not need this" onPress={onDismiss} />}
        </>
      }
    >
      <Text variant="label" tone="muted">
        {term.required ? 'Required by the posting' : 'Mentioned in the posting'}
      </Text>
      <Text>{STANDINGS[isConfirmed ? 'confirmed' : state]}</Text>
      {asked && (
        <Card>
          <OpenQuestion resume={resume} asked={asked} onChange={onChange} />
        </Card>
      )}
      {quoted.map(({ id, text, start, end }, at) => (
        <Card key={`${id}:${at}`}>
          <Highlighted text={text} spans={[{ start, end }]} />
        </Card>
      ))}
    </Sheet>
  );
}

interface AddTermSheetProps {
  /** False if that would add nothing. */
  onAdd: (wordings: string[]) => boolean;
  onClose: () => void;
}

export function AddTermSheet({ onAdd, onClose }: AddTermSheetProps) {
  const [wording, setWording] = useState('');
  const [problem, setProblem] = useState<string>();
  const add = () => {
    const wordings = wordingsIn(wording);
    if (wordings.length === 0) setProblem('Type the term as the posting words it.');
    else if (onAdd(wordings)) onClose();
    else setProblem('That term is on the list already.');
  };
  return (
    <Sheet title="Add a term" onClose={onClose} footer={<Button kind="primary" label="Add" onPress={add} />}>
      <Field
        label="Skill, tool or license"
        hint="One that the posting asks for and we missed. It joins the check, not your resume. Put commas between several."
        autoFocus
        maxLength={200}
        value={wording}
        problem={problem}
        onChangeText={setWording}
        onSubmitEditing={add}
      />
    </Sheet>
  );
}
