import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { CheckIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Labeled } from '@/ui/section';

interface WordingFieldProps {
  typed: string;
  /** Undefined closes the field. */
  onType: (text: string | undefined) => void;
  onUse: (text: string) => void;
}

/** Nothing typed here is used before the user says so. */
export function WordingField({ typed, onType, onUse }: WordingFieldProps) {
  return (
    <>
      <Field label="Your wording" multiline autoFocus value={typed} onChangeText={onType} />
      <Row wrap>
        <Button
          grow
          label="Use my wording"
          icon={CheckIcon}
          disabled={!typed.trim()}
          onPress={() => onUse(typed)}
        />
        <Button kind="quiet" label="Cancel" onPress={() => onType(undefined)} />
      </Row>
    </>
  );
}

/** What the user wrote and then undid, or has not confirmed. */
export function UnusedWording({ text, onUse }: { text: string; onUse: (text: string) => void }) {
  return (
    <Stack gap="none">
      <Labeled label="Your wording, not in use" gap="xs">
        <Quote>{text}</Quote>
      </Labeled>
      <Row>
        <Button kind="quiet" label="Use this wording" icon={CheckIcon} onPress={() => onUse(text)} />
      </Row>
    </Stack>
  );
}
