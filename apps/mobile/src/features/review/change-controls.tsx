import type { Change, Decision } from '@honest-resume/core/tailoring';
import { Button } from '@/ui/button';
import { CheckIcon, PencilIcon, Undo2Icon, XIcon } from '@/ui/icons';
import { Row } from '@/ui/layout';
import { Tag } from '@/ui/tag';
import type { ChangeActions } from './use-review';

export interface ChangeControlsProps {
  change: Change;
  decision: Decision | undefined;
  /** Set while the user words the line themselves. */
  typed: string | undefined;
  /** Unset once the application is saved. */
  actions: ChangeActions | undefined;
}

function Verdict({ decision }: { decision: Decision | undefined }) {
  if (!decision?.accepted) return <Tag icon={XIcon} label={decision ? 'Rejected' : 'Not used'} />;
  return (
    <Tag tone="accent" icon={CheckIcon} label={decision.text ? 'Accepted, in your words' : 'Accepted'} />
  );
}

export function ChangeControls({ change, decision, typed, actions }: ChangeControlsProps) {
  if (!actions) return <Verdict decision={decision} />;
  if (typed !== undefined) {
    return (
      <>
        <Button
          grow
          label="Use my wording"
          icon={CheckIcon}
          disabled={!typed.trim()}
          onPress={() => actions.acceptTyped(change, typed)}
        />
        <Button kind="quiet" label="Cancel" onPress={() => actions.type(change, undefined)} />
      </>
    );
  }

  const edit = (change.kind === 'reword' || change.kind === 'seeking') && (
    <Button
      kind="quiet"
      label="Edit"
      icon={PencilIcon}
      onPress={() => actions.type(change, decision?.text ?? change.after)}
    />
  );
  // Undo takes the key of the button that was pressed, so the keyboard's focus stays put.
  return decision ? (
    <>
      <Row key="verdict" style={{ flexGrow: 1, flexShrink: 1 }}>
        <Verdict decision={decision} />
      </Row>
      <Button
        key={decision.accepted ? 'accept' : 'reject'}
        kind="quiet"
        label="Undo"
        icon={Undo2Icon}
        onPress={() => actions.decide(change, undefined)}
      />
      {decision.accepted && edit}
    </>
  ) : (
    <>
      <Button
        key="accept"
        grow
        label={change.question ? 'Yes' : 'Accept'}
        icon={CheckIcon}
        onPress={() => actions.decide(change, { accepted: true })}
      />
      <Button
        key="reject"
        grow
        label={change.question ? 'No' : 'Reject'}
        icon={XIcon}
        onPress={() => actions.decide(change, { accepted: false })}
      />
      {edit}
    </>
  );
}
