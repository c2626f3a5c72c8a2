import { headingOf, STANDARD_HEADINGS, type Section } from '@honest-resume/core/resume';
import { Choice } from '@/ui/choice';
import { Field } from '@/ui/field';
import { Card, Row, Stack } from '@/ui/layout';
import { Heading, Text } from '@/ui/text';
import { AddButton } from './add-button';
import { EditableList, useMemberUpdater, type ItemProps } from './editable-list';
import { useEditorTools } from './editor-context';
import { EntryEditor } from './entry-editor';
import { LinesEditor } from './lines-editor';
import { entryWordsOf, isMadeOfEntries, newEntry, newLine, newSkillGroup } from './new-items';
import { SkillGroupEditor } from './skill-group-editor';

export function SectionEditor({ item: section, update, head }: ItemProps<Section, null>) {
  const { id, kind, lines, skillGroups, entries } = section;
  const { shownId } = useEditorTools();
  const updateLines = useMemberUpdater(update, 'lines');
  const updateGroups = useMemberUpdater(update, 'skillGroups');
  const updateEntries = useMemberUpdater(update, 'entries');
  const { noun } = entryWordsOf(kind);
  const takesEntries = isMadeOfEntries(kind) || entries.length > 0;
  const takesSkills = kind === 'skills' || skillGroups.length > 0;
  const takesLines = lines.length > 0 || !(takesEntries || takesSkills);

  const headingField = (
    <Field
      label="Heading"
      value={section.heading}
      onChangeText={(heading) => update((old) => ({ ...old, heading }))}
    />
  );
  return (
    <Stack role="group" aria-label={headingOf(section)}>
      {head(
        <Heading>{headingOf(section)}</Heading>,
        <Stack gap="sm" style={{ width: '100%' }}>
          {shownId !== id && headingField}
          <Text variant="label" tone="muted">
            This section holds
          </Text>
          <Choice
            label="This section holds"
            options={STANDARD_HEADINGS}
            value={kind}
            onChange={(chosen) => update((old) => ({ ...old, kind: chosen }))}
          />
        </Stack>,
      )}
      {shownId === id && headingField}
      {lines.length > 0 && (
        <Card>
          <LinesEditor lines={lines} update={updateLines} noun="line" />
        </Card>
      )}
      <EditableList
        items={skillGroups}
        update={updateGroups}
        noun="skill list"
        Item={SkillGroupEditor}
        shared={null}
      />
      <EditableList items={entries} update={updateEntries} noun={noun} Item={EntryEditor} shared={kind} />
      <Row wrap gap="lg">
        {takesLines && <AddButton noun="line" create={newLine} update={updateLines} />}
        {takesSkills && <AddButton noun="skill list" create={newSkillGroup} update={updateGroups} />}
        {takesEntries && <AddButton noun={noun} create={newEntry} update={updateEntries} />}
      </Row>
    </Stack>
  );
}
