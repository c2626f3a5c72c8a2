import type { TailoredApplication } from '@/storage/applications';
import type { Update } from '@/storage/use-stored';
import { Choice } from '@/ui/choice';
import { Field } from '@/ui/field';
import { Section } from '@/ui/section';
import { STAGES } from './wording';

interface TrackerProps {
  application: TailoredApplication;
  update: Update<TailoredApplication>;
}

export function Tracker({ application, update }: TrackerProps) {
  return (
    <Section title="Where it stands">
      <Choice
        label="Stage"
        options={STAGES}
        value={application.stage}
        onChange={(stage) => update((old) => ({ ...old, stage }))}
      />
      <Field
        label="Note"
        placeholder="Who you spoke to, what comes next"
        multiline
        value={application.note}
        onChangeText={(note) => update((old) => ({ ...old, note }))}
      />
    </Section>
  );
}
