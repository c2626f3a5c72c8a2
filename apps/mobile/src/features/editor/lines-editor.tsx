import { REPAIR_LABELS, sentencesOf, splitParagraph, type Line } from '@honest-resume/core/resume';
import { useMemo } from 'react';
import { newId } from '@/platform/new-id';
import { Button } from '@/ui/button';
import { BriefcaseIcon, CornerDownRightIcon, ScissorsIcon } from '@/ui/icons';
import { Stack } from '@/ui/layout';
import { Cutouts } from '../pictures/cutouts';
import { EditableList, type ItemProps, type Updater } from './editable-list';
import { useEditorTools } from './editor-context';
import { firstFieldOf } from './field-keys';
import { newEntry } from './new-items';
import { ResumeField } from './resume-field';
import { splitEntry } from './split-entry';

interface Lines {
  update: Updater<Line[]>;
  /** What the lines stand under. */
  holder: 'job' | 'entry' | 'section';
}

export function LinesEditor({ lines, update, holder }: Lines & { lines: Line[] }) {
  const shared = useMemo(() => ({ update, holder }), [update, holder]);
  const noun = holder === 'section' ? 'line' : 'bullet';
  return <EditableList items={lines} update={update} noun={noun} Item={LineEditor} shared={shared} />;
}

const BULLET_MARK = /^\s*(?:[•*–-]\s+)?/;

function LineEditor({ item: line, update, name, index, head, shared: list }: ItemProps<Line, Lines>) {
  const { id, text, prose } = line;
  const { editor, cutoutsOf, goToField, repair } = useEditorTools();

  /** Return starts the next line, and so does each break in what is pasted. */
  function type(typed: string) {
    const [first = '', ...rest] = typed.split('\n');
    const added = rest.map((part) => ({ id: newId(), text: part.replace(BULLET_MARK, ''), prose }));
    const last = added.at(-1);
    list.update((lines) =>
      lines.flatMap((each) => (each.id === id ? [{ ...each, text: first }, ...added] : each)),
    );
    if (last) goToField(last.id, typed.length > text.length + 1 ? last.text.length : 0);
  }
  function makeTitle() {
    const entry = newEntry();
    editor.edit((resume) => ({ ...resume, sections: splitEntry(resume.sections, id, entry) }));
    goToField(firstFieldOf(entry));
  }

  return head(
    <Stack gap="xs">
      <ResumeField multiline hideLabel label={name} value={text} fieldKey={id} onChangeText={type} />
      <Cutouts cutouts={cutoutsOf(id)} />
    </Stack>,
    () => (
      <>
        <Button
          icon={CornerDownRightIcon}
          label={REPAIR_LABELS.move}
          onPress={() => repair({ kind: 'move', id })}
        />
        <Button icon={BriefcaseIcon} label={REPAIR_LABELS.job} onPress={() => repair({ kind: 'job', id })} />
        {list.holder === 'entry' && <Button label="This is a title" onPress={makeTitle} />}
        {index > 0 && <Button label={REPAIR_LABELS.join} onPress={() => repair({ kind: 'join', id })} />}
        <Button
          label={prose ? 'Make it a bullet' : 'Make it a paragraph'}
          onPress={() => update((old) => ({ ...old, prose: !prose }))}
        />
        {sentencesOf(text).length > 1 && (
          <Button
            icon={ScissorsIcon}
            label="Split into bullets"
            onPress={() => editor.edit((resume) => splitParagraph(resume, id))}
          />
        )}
      </>
    ),
  );
}
