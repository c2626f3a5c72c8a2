import type { TailoredApplication } from '@/storage/applications';
import type { Update } from '@/storage/use-stored';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/choice';
import { ErrorNotice } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { PencilIcon } from '@/ui/icons';
import { Section } from '@/ui/section';
import { useStartFrom, useVersions } from '../versions/use-versions';
import { Versions } from '../versions/versions';
import { STAGES } from './wording';

export interface TrackerProps {
  application: TailoredApplication;
  update: Update<TailoredApplication>;
}

/** The stage, the note and the kept versions. It shows once an application has been saved or exported. */
export function Tracker({ application, update }: TrackerProps) {
  const { id, savedAt, stage, note } = application;
  const { versions } = useVersions(id);
  const startFrom = useStartFrom(id);
  if (savedAt === null && versions.length === 0) return null;
  return (
    <>
      <Section title="Where it stands">
        <Choice
          label="Stage"
          options={STAGES}
          value={stage}
          onChange={(stage) => update((old) => ({ ...old, stage }))}
        />
        <Field
          label="Note"
          placeholder="Who you spoke to, what comes next"
          multiline
          value={note}
          onChangeText={(note) => update((old) => ({ ...old, note }))}
        />
      </Section>
      <Versions ownerId={id} />
      <ErrorNotice error={startFrom.error} />
      {savedAt !== null && (
        <Button
          label="Start another version"
          icon={PencilIcon}
          busy={startFrom.isPending}
          onPress={() => startFrom.mutate(application)}
        />
      )}
    </>
  );
}
