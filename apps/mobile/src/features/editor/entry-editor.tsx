import type { Entry, SectionKind } from '@honest-resume/core/resume';
import { memo, useState } from 'react';
import { Button } from '@/ui/button';
import { CornerDownRightIcon } from '@/ui/icons';
import { Card, Row } from '@/ui/layout';
import { Heading, Text } from '@/ui/text';
import { Cutouts } from '../photos/cutouts';
import { AddButton } from './add-button';
import { useMemberUpdater, type ItemProps, type Updater } from './editable-list';
import { useEditorTools } from './editor-context';
import { keyOfField } from './field-keys';
import { LinesEditor } from './lines-editor';
import { entryWordsOf, newLine, type EntryWords } from './new-items';
import { ResumeField } from './resume-field';
import { dateProblem, type DateField } from './typed-resume';

export function EntryEditor({ item, update, name, head, shared: kind }: ItemProps<Entry, SectionKind>) {
  const { bullets, ...facts } = item;
  const updateBullets = useMemberUpdater(update, 'bullets');
  const words = entryWordsOf(kind);
  const swap = () => update((old) => ({ ...old, title: old.organization, organization: old.title }));

  return (
    <Card role="group" aria-label={name}>
      {head(
        <Heading level={3}>{name}</Heading>,
        <Button
          icon={CornerDownRightIcon}
          label={`Swap ${words.title.toLowerCase()} and ${words.organization.toLowerCase()}`}
          onPress={swap}
        />,
      )}
      <EntryFacts {...facts} words={words} update={update} />
      {bullets.length > 0 && (
        <Text variant="label" tone="muted">
          Bullets
        </Text>
      )}
      <LinesEditor lines={bullets} update={updateBullets} noun="bullet" />
      <AddButton noun="bullet" create={newLine} update={updateBullets} />
    </Card>
  );
}

type Facts = Omit<Entry, 'bullets'>;

const EntryFacts = memo(function EntryFacts({
  words,
  update,
  ...facts
}: Facts & { words: EntryWords; update: Updater<Entry> }) {
  const { cutoutsOf } = useEditorTools();
  // A date is not called wrong while it is still being typed.
  const [typing, setTyping] = useState<DateField>();

  const bind = (field: Exclude<keyof Facts, 'id' | 'careerBreak'>) => ({
    value: facts[field] ?? '',
    fieldKey: keyOfField(facts.id, field),
    onChangeText: (typed: string) => update((old) => ({ ...old, [field]: typed })),
  });
  const bindDate = (field: DateField) => ({
    ...bind(field),
    problem: typing === field ? undefined : dateProblem(facts, field),
    onChange: () => setTyping(field),
    onBlur: () => setTyping(undefined),
  });

  return (
    <>
      <ResumeField label={words.title} autoCapitalize="words" {...bind('title')} />
      <ResumeField label={words.organization} autoCapitalize="words" {...bind('organization')} />
      <ResumeField label="Place" autoCapitalize="words" {...bind('location')} />
      <Row wrap align="flex-start">
        <ResumeField grow label="Start" placeholder="Month and year" {...bindDate('startDate')} />
        <ResumeField grow label="End" placeholder="Or “Present”" {...bindDate('endDate')} />
      </Row>
      <Cutouts cutouts={cutoutsOf(keyOfField(facts.id, 'startDate'))} />
    </>
  );
});
