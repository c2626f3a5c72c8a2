import { HEADLINE_ID, type Contact } from '@honest-resume/core/resume';
import { Card, Stack } from '@/ui/layout';
import { Heading } from '@/ui/text';
import { Cutouts } from '../pictures/cutouts';
import { useEdited, useEditorTools } from './editor-context';
import { keyOfField } from './field-keys';
import { ResumeField } from './resume-field';

export function ContactEditor() {
  const { editor, cutoutsOf } = useEditorTools();
  const contact = useEdited(({ content }) => content.contact);
  const headline = useEdited(({ content }) => content.headline);
  const onContact = (contact: Contact) => editor.edit((resume) => ({ ...resume, contact }));
  const bind = (field: Exclude<keyof Contact, 'links'>) => ({
    value: contact[field],
    fieldKey: keyOfField('contact', field),
    onChangeText: (typed: string) => onContact({ ...contact, [field]: typed }),
  });
  return (
    <Stack role="group" aria-label="Contact">
      <Heading>Contact</Heading>
      <Card>
        <ResumeField label="Full name" autoComplete="name" autoCapitalize="words" {...bind('fullName')} />
        <ResumeField
          label="Headline (optional)"
          value={headline}
          fieldKey={HEADLINE_ID}
          onChangeText={(headline) => editor.edit((resume) => ({ ...resume, headline }))}
        />
        <Cutouts cutouts={cutoutsOf(HEADLINE_ID)} />
        <ResumeField
          label="Email"
          autoComplete="email"
          inputMode="email"
          autoCapitalize="none"
          {...bind('email')}
        />
        <Cutouts cutouts={cutoutsOf('contact.email')} />
        <ResumeField label="Phone" autoComplete="tel" inputMode="tel" {...bind('phone')} />
        <Cutouts cutouts={cutoutsOf('contact.phone')} />
        <ResumeField label="Location" autoCapitalize="words" {...bind('location')} />
        <ResumeField
          fieldKey={keyOfField('contact', 'links')}
          multiline
          label="Links, one on each line"
          inputMode="url"
          autoCapitalize="none"
          value={contact.links.join('\n')}
          onChangeText={(typed) => onContact({ ...contact, links: typed.split('\n') })}
        />
      </Card>
    </Stack>
  );
}
