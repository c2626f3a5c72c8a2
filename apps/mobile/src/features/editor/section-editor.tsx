import { headingOf, SECTIONS, STANDARD_HEADINGS, type Section } from '@honest-resume/core/resume';
import { Choice } from '@/ui/choice';
import { Card, Row, Stack } from '@/ui/layout';
import { Labeled } from '@/ui/section';
import { Heading } from '@/ui/text';
import { AddButton } from './add-button';
import { EditableList, useMemberUpdater, type ItemProps } from './editable-list';
import { useEdited, useEditorTools } from './editor-context';
import { EntryEditor } from './entry-editor';
import { keyOfField } from './field-keys';
import { LinesEditor } from './lines-editor';
import { MarkNotices } from './mark-parts';
import { newCareerBreak, newEntry, newLine, newSkillGroup } from './new-items';
import { ResumeField } from './resume-field';
import { SkillGroupEditor } from './skill-group-editor';

export function SectionEditor({ item: section, update, head }: ItemProps<Section, null>) {
  const { id, kind, lines, skillGroups, entries } = section;
  const { shownId } = useEditorTools();
  const updateLines = useMemberUpdater(update, 'lines');
  const updateGroups = useMemberUpdater(update, 'skillGroups');
  const updateEntries = useMemberUpdater(update, 'entries');
  const heading = headingOf(
    section,
    useEdited(({ content }) => content.language),
  );
  const { holds, entry } = SECTIONS[kind];
  const { noun } = entry;
  const takesEntries = holds === 'entries' || entries.length > 0;
  const takesSkills = holds === 'skills' || skillGroups.length > 0;
  const takesLines = lines.length > 0 || !(takesEntries || takesSkills);

  const headingField = (
    <ResumeField
      fieldKey={keyOfField(id, 'heading')}
      label="Heading"
      value={section.heading}
      onChangeText={(heading) => update((old) => ({ ...old, heading }))}
    />
  );
  return (
    <Stack role="group" aria-label={heading}>
      {head(<Heading>{heading}</Heading>, () => (
        <Stack gap="sm" style={{ width: '100%' }}>
          {shownId !== id && headingField}
          <Labeled label="This section holds" gap="sm">
            <Choice
              label="This section holds"
              options={STANDARD_HEADINGS}
              value={kind}
              onChange={(chosen) => update((old) => ({ ...old, kind: chosen }))}
            />
          </Labeled>
        </Stack>
      ))}
      {shownId === id && headingField}
      <MarkNotices place={id} />
      {lines.length > 0 && (
        <Card>
          <LinesEditor lines={lines} update={updateLines} holder="section" />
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
        {kind === 'experience' && (
          <AddButton noun="career break" create={newCareerBreak} update={updateEntries} />
        )}
      </Row>
    </Stack>
  );
}
