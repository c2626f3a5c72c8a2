import type { TailoredApplication } from '@/storage/applications';
import type { Update } from '@/storage/use-stored';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { PencilIcon } from '@/ui/icons';
import { useStartFrom, useVersions } from '../versions/use-versions';
import { Versions } from '../versions/versions';
import { Progress } from './progress';

interface TrackerProps {
  application: TailoredApplication;
  update: Update<TailoredApplication>;
}

/** Its progress and the kept versions. It shows once an application has been saved or exported. */
export function Tracker({ application, update }: TrackerProps) {
  const { id, savedAt } = application;
  const { versions } = useVersions(id);
  const startFrom = useStartFrom(id);
  if (savedAt === null && versions.length === 0) return null;
  return (
    <>
      <Progress application={application} update={update} />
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
