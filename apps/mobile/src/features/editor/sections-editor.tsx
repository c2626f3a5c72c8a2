import { use } from 'react';
import { useDrawnSections } from '../resume/use-drawn-sections';
import { EditableList, useMemberUpdater } from './editable-list';
import { AttentionContext, useEdited, useEditorTools } from './editor-context';
import { ownerOfField } from './field-keys';
import { SectionEditor } from './section-editor';

export function SectionsEditor() {
  const { editor, shownId } = useEditorTools();
  const { wanted } = use(AttentionContext);
  const sections = useEdited(({ content }) => content.sections);
  const update = useMemberUpdater(editor.edit, 'sections');
  const wantedId = wanted ? ownerOfField(wanted.key) : shownId;
  // The contact details fill the first screen.
  const drawn = useDrawnSections(sections, { wantedId, inView: false });
  return <EditableList items={drawn} update={update} noun="section" Item={SectionEditor} shared={null} />;
}
