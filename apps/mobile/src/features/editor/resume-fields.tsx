import type { Section } from '@honest-resume/core/resume';
import { memo, use } from 'react';
import { useDrawnSections } from '../resume/use-drawn-sections';
import { ContactEditor } from './contact-editor';
import { EditableList, type Updater } from './editable-list';
import { AttentionContext, useEditorTools } from './editor-context';
import { ownerOfField } from './field-keys';
import { SectionAdder } from './section-adder';
import { SectionEditor } from './section-editor';
import type { ResumeForm } from './use-resume-form';

interface ResumeFieldsProps {
  form: ResumeForm;
  updateSections: Updater<Section[]>;
}

/** Memoized: the form itself draws the part that a keystroke changes. */
export const ResumeFields = memo(function ResumeFields({ form, updateSections }: ResumeFieldsProps) {
  return (
    <>
      <form.Field name="contact">
        {(contact) => (
          <form.Field name="headline">
            {(headline) => (
              <ContactEditor
                contact={contact.state.value}
                headline={headline.state.value}
                onContact={contact.handleChange}
                onHeadline={headline.handleChange}
              />
            )}
          </form.Field>
        )}
      </form.Field>
      <form.Field name="sections">
        {({ state }) => <Sections sections={state.value} update={updateSections} />}
      </form.Field>
      <SectionAdder update={updateSections} />
    </>
  );
});

function Sections({ sections, update }: { sections: Section[]; update: Updater<Section[]> }) {
  const { shownId } = useEditorTools();
  const { wanted } = use(AttentionContext);
  const wantedId = wanted ? ownerOfField(wanted.key) : shownId;
  // The contact details fill the first screen.
  const drawn = useDrawnSections(sections, { wantedId, inView: false });
  return <EditableList items={drawn} update={update} noun="section" Item={SectionEditor} shared={null} />;
}
