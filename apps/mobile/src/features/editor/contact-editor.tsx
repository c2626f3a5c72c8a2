import { HEADLINE_ID, type Contact } from '@honest-resume/core/resume';
import { Field } from '@/ui/field';
import { Card, Stack } from '@/ui/layout';
import { Heading } from '@/ui/text';
import { Cutouts } from '../photos/cutouts';
import { useEditorTools } from './editor-context';
import { keyOfField } from './field-keys';
import { ResumeField } from './resume-field';

interface ContactEditorProps {
  contact: Contact;
  headline: string;
  onContact: (contact: Contact) => void;
  onHeadline: (headline: string) => void;
}

export function ContactEditor({ contact, headline, onContact, onHeadline }: ContactEditorProps) {
  const { cutoutsOf } = useEditorTools();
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
          onChangeText={onHeadline}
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
        <Field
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
