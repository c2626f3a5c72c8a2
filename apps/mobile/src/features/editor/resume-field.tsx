import { memo, use, useEffect, useRef } from 'react';
import type { TextInput } from 'react-native';
import { Field, type FieldProps } from '@/ui/field';
import { useReveal } from '@/ui/pane';
import { AttentionContext, useEditorTools, type Attention } from './editor-context';

type ResumeFieldProps = FieldProps & { fieldKey: string };

/** A field of the resume, which the editor can jump to. If we were unsure of it, it says so until it is changed. */
export function ResumeField(props: ResumeFieldProps) {
  const { doubts, wanted } = use(AttentionContext);
  const jump = wanted?.key === props.fieldKey ? wanted : undefined;
  return <MarkedField {...props} doubt={doubts.get(props.fieldKey)} jump={jump} />;
}

type MarkedFieldProps = ResumeFieldProps & { doubt: string | undefined; jump: Attention['wanted'] };

/** Memoized, so that a jump or a settled doubt draws only the fields that it concerns. */
const MarkedField = memo(function MarkedField({
  fieldKey,
  doubt,
  jump,
  problem,
  onChangeText,
  ...props
}: MarkedFieldProps) {
  const { settle } = useEditorTools();
  const input = useRef<TextInput>(null);
  const reveal = useReveal();
  useEffect(() => {
    if (!jump) return;
    input.current?.focus();
    reveal(input.current);
  }, [jump, reveal]);

  return (
    <Field
      {...props}
      ref={input}
      problem={problem ?? doubt}
      onChangeText={(typed) => {
        onChangeText?.(typed);
        if (doubt) settle(fieldKey);
      }}
    />
  );
});
