import { use, useDeferredValue } from 'react';
import { useDrawnSections } from '../resume/use-drawn-sections';
import { EditableList, useMemberUpdater } from './editable-list';
import { AttentionContext, useEdited, useEditorTools } from './editor-context';
import { ownerOfField } from './field-keys';
import { SectionEditor } from './section-editor';

export function SectionsEditor() {
  const { editor, shownId } = useEditorTools();
  const { wanted } = use(AttentionContext);
  const latest = useEdited(({ content }) => content.sections);
  // A keystroke draws its field alone, and the rows around it follow. Any other change shows at once.
  const typingIn = useEdited(editor.typingIn);
  const [settled, settledIn] = [useDeferredValue(latest), useDeferredValue(typingIn)];
  const sections = typingIn && typingIn === settledIn ? settled : latest;
  const update = useMemberUpdater(editor.edit, 'sections');
  const wantedId = wanted ? ownerOfField(wanted.key) : shownId;
  // The contact details fill the first screen.
  const drawn = useDrawnSections(sections, { wantedId, inView: false });
  return <EditableList items={drawn} update={update} noun="section" Item={SectionEditor} shared={null} />;
}
