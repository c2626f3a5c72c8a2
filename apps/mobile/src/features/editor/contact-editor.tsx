import { HEADLINE_ID, type Contact } from '@honest-resume/core/resume';
import type { FieldProps } from '@/ui/field';
import { Card, Stack } from '@/ui/layout';
import { Heading } from '@/ui/text';
import { Cutouts } from '../pictures/cutouts';
import { useEdited, useEditorTools } from './editor-context';
import { keyOfField } from './field-keys';
import { ResumeField } from './resume-field';

export function ContactEditor() {
  const { cutoutsOf } = useEditorTools();
  return (
    <Stack role="group" aria-label="Contact">
      <Heading>Contact</Heading>
      <Card>
        <ContactField name="fullName" label="Full name" autoComplete="name" autoCapitalize="words" />
        <HeadlineField />
        <Cutouts cutouts={cutoutsOf(HEADLINE_ID)} />
        <ContactField
          name="email"
          label="Email"
          autoComplete="email"
          inputMode="email"
          autoCapitalize="none"
        />
        <Cutouts cutouts={cutoutsOf('contact.email')} />
        <ContactField name="phone" label="Phone" autoComplete="tel" inputMode="tel" />
        <Cutouts cutouts={cutoutsOf('contact.phone')} />
        <ContactField name="location" label="Location" autoCapitalize="words" />
        <ContactField
          name="links"
          multiline
          label="Links, one on each line"
          inputMode="url"
          autoCapitalize="none"
        />
      </Card>
    </Stack>
  );
}

function ContactField({ name, ...props }: FieldProps & { name: keyof Contact }) {
  const { editor } = useEditorTools();
  const text = useEdited(({ content: { contact } }) =>
    name === 'links' ? contact.links.join('\n') : contact[name],
  );
  function type(typed: string) {
    const value = name === 'links' ? typed.split('\n') : typed;
    editor.edit((resume) => ({ ...resume, contact: { ...resume.contact, [name]: value } }));
  }
  return <ResumeField {...props} fieldKey={keyOfField('contact', name)} value={text} onChangeText={type} />;
}

function HeadlineField() {
  const { editor } = useEditorTools();
  return (
    <ResumeField
      label="Headline (optional)"
      value={useEdited(({ content }) => content.headline)}
      fieldKey={HEADLINE_ID}
      onChangeText={(headline) => editor.edit((resume) => ({ ...resume, headline }))}
    />
  );
}
