import type { SkillGroup } from '@honest-resume/core/resume';
import { Card } from '@/ui/layout';
import { Heading } from '@/ui/text';
import type { ItemProps } from './editable-list';
import { keyOfField } from './field-keys';
import { newLine } from './new-items';
import { ResumeField } from './resume-field';

export function SkillGroupEditor({ item: group, update, name, head }: ItemProps<SkillGroup, null>) {
  const setSkills = (typed: string) =>
    update((old) => ({
      ...old,
      skills: typed.split('\n').map((text, index) => ({ ...(old.skills[index] ?? newLine()), text })),
    }));
  return (
    <Card role="group" aria-label={name}>
      {head(<Heading level={3}>{name}</Heading>)}
      <ResumeField
        fieldKey={keyOfField(group.id, 'label')}
        label="Label (optional)"
        value={group.label}
        onChangeText={(label) => update((old) => ({ ...old, label }))}
      />
      <ResumeField
        fieldKey={group.id}
        multiline
        label="Skills, one on each line"
        value={group.skills.map(({ text }) => text).join('\n')}
        onChangeText={setSkills}
      />
    </Card>
  );
}
