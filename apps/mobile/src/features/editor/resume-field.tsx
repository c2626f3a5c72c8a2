import type { ParseMark } from '@honest-resume/core/resume';
import { memo, use, useDeferredValue, useEffect, useRef, useState } from 'react';
import type { TextInput } from 'react-native';
import { Field, type FieldProps } from '@/ui/field';
import { placeCursor } from '@/ui/focus';
import { Row } from '@/ui/layout';
import { useReveal } from '@/ui/pane';
import { AttentionContext, useEditorTools, type Jump } from './editor-context';
import { RepairButton, settle } from './mark-parts';

type ResumeFieldProps = FieldProps & { fieldKey: string };

/** A field of the resume, which the editor can jump to. If it is marked, it says why until it is changed. */
export function ResumeField(props: ResumeFieldProps) {
  const { marks, wanted } = use(AttentionContext);
  const jump = wanted?.key === props.fieldKey ? wanted : undefined;
  return <MarkedField {...props} marks={marks.get(props.fieldKey)} jump={jump} />;
}

type MarkedFieldProps = ResumeFieldProps & { marks: ParseMark[] | undefined; jump: Jump | undefined };

/** Memoized, so that a jump or a settled mark draws only the fields that it concerns. */
const MarkedField = memo(function MarkedField({
  fieldKey,
  marks,
  jump,
  problem,
  value,
  onChangeText,
  ...props
}: MarkedFieldProps) {
  const { editor } = useEditorTools();
  const input = useRef<TextInput>(null);
  const reveal = useReveal();
  useEffect(() => {
    if (!jump || !input.current) return;
    input.current.focus();
    if (jump.cursor !== undefined) placeCursor(input.current, jump.cursor);
    reveal(input.current);
  }, [jump, reveal]);

  // `value` comes through rows that are drawn after the keystroke. Until they are, the field shows what was typed.
  const [typed, setTyped] = useState<{ text: string }>();
  const ahead = useDeferredValue(typed) === typed ? undefined : typed;
  function type(text: string) {
    editor.asOneStep(() => {
      onChangeText?.(text);
      if (marks) settle(editor, marks);
    }, fieldKey);
    setTyped(editor.typingIn() ? { text } : undefined);
  }
  const repairs = marks?.filter(({ repair }) => repair) ?? [];
  return (
    <Field
      {...props}
      ref={input}
      value={ahead?.text ?? value}
      problem={problem ?? marks?.map(({ message }) => message).join(' ')}
      onChangeText={type}
      below={
        repairs.length > 0 && (
          <Row wrap>
            {repairs.map((mark, index) => (
              <RepairButton key={index} mark={mark} />
            ))}
          </Row>
        )
      }
    />
  );
});
