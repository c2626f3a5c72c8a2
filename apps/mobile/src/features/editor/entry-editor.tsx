import { isCareerBreak, SECTIONS, type Entry, type SectionKind } from '@honest-resume/core/resume';
import { memo } from 'react';
import { Button } from '@/ui/button';
import { CornerDownRightIcon } from '@/ui/icons';
import { Card, Stack } from '@/ui/layout';
import { Heading, Text } from '@/ui/text';
import { Toggle } from '@/ui/toggle';
import { Cutouts } from '../pictures/cutouts';
import { AddButton } from './add-button';
import { DateFields } from './date-fields';
import { useMemberUpdater, type ItemProps, type Updater } from './editable-list';
import { useEdited, useEditorTools } from './editor-context';
import { keyOfField } from './field-keys';
import { LinesEditor } from './lines-editor';
import { newLine } from './new-items';
import { ResumeField } from './resume-field';

export function EntryEditor({ item, update, name, last, head, shared: kind }: ItemProps<Entry, SectionKind>) {
  const { bullets, ...facts } = item;
  const { repair } = useEditorTools();
  const updateBullets = useMemberUpdater(update, 'bullets');
  const words = SECTIONS[kind].entry;
  const isBreak = kind === 'experience' && isCareerBreak(item);
  // The last one may be half drawn, and the cutouts of a photo come late.
  const mayGrow = useEdited(({ review }) => !!review?.clippings) || last;

  const options = () => (
    <>
      <Button
        icon={CornerDownRightIcon}
        label="Move to…"
        onPress={() => repair({ kind: 'move', id: item.id })}
      />
      <Button
        label={`Swap ${words.title.toLowerCase()} and ${words.organization.toLowerCase()}`}
        onPress={() => update((old) => ({ ...old, title: old.organization, organization: old.title }))}
      />
      {kind === 'experience' && (
        <Stack style={{ width: '100%' }}>
          <Toggle
            label="Career break"
            detail="Time away from work. It needs no employer, and is not scored as a job."
            value={isBreak}
            onChange={(careerBreak) => update((old) => ({ ...old, careerBreak }))}
          />
        </Stack>
      )}
    </>
  );
  return (
    <Card lazy={!mayGrow} role="group" aria-label={name}>
      {head(<Heading level={3}>{isBreak ? 'Career break' : name}</Heading>, options)}
      <EntryFacts {...facts} kind={kind} isBreak={isBreak} update={update} />
      {bullets.length > 0 && (
        <Text variant="label" tone="muted">
          Bullets
        </Text>
      )}
      <LinesEditor lines={bullets} update={updateBullets} holder={kind === 'experience' ? 'job' : 'entry'} />
      <AddButton noun="bullet" create={newLine} update={updateBullets} />
    </Card>
  );
}

type EntryFactsProps = Omit<Entry, 'bullets'> & {
  kind: SectionKind;
  isBreak: boolean;
  update: Updater<Entry>;
};

const EntryFacts = memo(function EntryFacts({ kind, isBreak, update, ...facts }: EntryFactsProps) {
  const { cutoutsOf } = useEditorTools();
  const words = SECTIONS[kind].entry;
  const bind = (field: 'title' | 'organization' | 'location') => ({
    value: facts[field],
    fieldKey: keyOfField(facts.id, field),
    autoCapitalize: 'words' as const,
    onChangeText: (typed: string) => update((old) => ({ ...old, [field]: typed })),
  });
  return (
    <>
      <ResumeField label={isBreak ? 'What to call it' : words.title} {...bind('title')} />
      <ResumeField
        label={isBreak ? 'Organization (optional)' : words.organization}
        {...bind('organization')}
      />
      <ResumeField label="Place" {...bind('location')} />
      <DateFields entryId={facts.id} dates={facts} />
      <Cutouts cutouts={cutoutsOf(keyOfField(facts.id, 'startDate'))} />
    </>
  );
});
