import { REPAIR_LABELS, type ParseMark } from '@honest-resume/core/resume';
import { use } from 'react';
import { View } from 'react-native';
import { Button } from '@/ui/button';
import { ArrowDownIcon, CheckIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { useGoTo } from '@/ui/pane';
import type { Editor } from './editor';
import { AttentionContext, useEdited, useEditorTools } from './editor-context';
import { placeKeysOf } from './field-keys';
import { withoutMarks } from './marks';

export const settle = (editor: Editor, marks: ParseMark[]): void =>
  editor.change(({ review }) => ({ review: withoutMarks(review, (mark) => marks.includes(mark)) }));

export function RepairButton({ mark }: { mark: ParseMark }) {
  const tools = useEditorTools();
  const { repair } = mark;
  return repair && <Button label={REPAIR_LABELS[repair.kind]} onPress={() => tools.repair(repair)} />;
}

/** The marks of a place that is no field: a section, or the whole resume. */
export function MarkNotices({ place }: { place: string }) {
  const { marks, wanted } = use(AttentionContext);
  const goTo = useGoTo();
  return marks.get(place)?.map((mark, index) => (
    <View key={index} collapsable={false} ref={wanted?.key === place ? goTo : undefined}>
      <Notice tone="attention" message={mark.message}>
        {mark.repair && <RepairButton mark={mark} />}
      </Notice>
    </View>
  ));
}

/** The marked places that are still there, from the top down. */
export function useMarkedPlaces(): string[] {
  const { marks } = use(AttentionContext);
  // Joined, so that a keystroke that changes none of them draws nothing.
  const keys = useEdited(({ content }) =>
    marks.size === 0
      ? ''
      : placeKeysOf(content)
          .filter((key) => marks.has(key))
          .join('\n'),
  );
  return keys ? keys.split('\n') : [];
}

/** Walks through the marked places. */
export function NextMark() {
  const { editor, goToField } = useEditorTools();
  const { marks, wanted } = use(AttentionContext);
  const keys = useMarkedPlaces();
  const current = keys.find((key) => key === wanted?.key);
  const next = keys.find((key) => key !== current);
  if (keys.length === 0) return null;
  return (
    <Button
      grow
      icon={current ? CheckIcon : ArrowDownIcon}
      label={current ? `Looks right (${keys.length} left)` : `${keys.length} to check`}
      onPress={() => {
        if (current) settle(editor, marks.get(current) ?? []);
        if (next) goToField(next);
      }}
    />
  );
}
