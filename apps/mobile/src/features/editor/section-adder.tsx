import { SECTION_KINDS, STANDARD_HEADINGS, type SectionKind } from '@honest-resume/core/resume';
import { Button } from '@/ui/button';
import { PlusIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { Heading } from '@/ui/text';
import { useEditorTools } from './editor-context';
import { firstFieldOf } from './field-keys';
import { newSection } from './new-items';

export function SectionAdder() {
  const { editor, goToField } = useEditorTools();
  function add(kind: SectionKind) {
    const section = newSection(kind, editor.get().content.language);
    editor.edit((resume) => ({
      ...resume,
      sections: kind === 'summary' ? [section, ...resume.sections] : [...resume.sections, section],
    }));
    goToField(firstFieldOf(section));
  }
  return (
    <Stack role="group" aria-label="Add a section">
      <Heading>Add a section</Heading>
      <Row wrap>
        {SECTION_KINDS.map((kind) => (
          <Button key={kind} icon={PlusIcon} label={STANDARD_HEADINGS[kind]} onPress={() => add(kind)} />
        ))}
      </Row>
    </Stack>
  );
}
