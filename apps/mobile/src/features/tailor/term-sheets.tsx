import type { TermMatch } from '@honest-resume/core/evidence';
import { useState } from 'react';
import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { Highlighted } from '@/ui/highlighted';
import { Card } from '@/ui/layout';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';

const STANDINGS: Record<TermMatch['state'], string> = {
  found: 'Your resume uses the posting’s own words here:',
  saidDifferently:
    'You say this in other words. Recruiters search for the posting’s wording, and tailoring can bring it in:',
  question: 'Your resume may show this, but only you can say:',
  missing: "Not found in your resume; don't claim it. If you have it and left it out, you can add it.",
};

interface TermSheetProps {
  match: TermMatch;
  onClose: () => void;
  onClaim: () => void;
  /** Unset for the last term, without which there would be nothing to score. */
  onDismiss: (() => void) | undefined;
}

export function TermSheet({ match: { term, state, evidence }, onClose, onClaim, onDismiss }: TermSheetProps) {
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
      <Text>{STANDINGS[state]}</Text>
      {evidence.slice(0, 3).map(({ id, text, start, end }) => (
        <Card key={`${id}:${start}`}>
          <Highlighted text={text} spans={[{ start, end }]} />
        </Card>
      ))}
    </Sheet>
  );
}

interface AddTermSheetProps {
  /** False if that would add nothing. */
  onAdd: (wording: string) => boolean;
  onClose: () => void;
}

export function AddTermSheet({ onAdd, onClose }: AddTermSheetProps) {
  const [wording, setWording] = useState('');
  const [problem, setProblem] = useState<string>();
  const add = () => {
    if (!/\p{L}/u.test(wording)) setProblem('Type the term as the posting words it.');
    else if (onAdd(wording.trim())) onClose();
    else setProblem('That term is on the list already.');
  };
  return (
    <Sheet title="Add a term" onClose={onClose} footer={<Button kind="primary" label="Add" onPress={add} />}>
      <Field
        label="Skill, tool or license"
        hint="One that the posting asks for and we missed. It joins the check, not your resume."
        autoFocus
        maxLength={60}
        value={wording}
        problem={problem}
        onChangeText={setWording}
        onSubmitEditing={add}
      />
    </Sheet>
  );
}
