import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { useJob } from '@/ui/use-job';
import { NotAResume, useAddResume, type Imported } from './use-add-resume';

/** Why an import stopped. The user may know better than we do what a resume looks like. */
export function ImportError({
  error,
  onCreated,
}: {
  error: unknown;
  onCreated: (resumeId: string) => unknown;
}) {
  const addResume = useAddResume();
  const insist = useJob({
    work: (imported: Imported) => addResume({ ...imported, anyway: true }),
    onResult: onCreated,
  });
  if (!(error instanceof NotAResume)) return <ErrorNotice error={error} />;
  return (
    <ErrorNotice error={insist.error ?? error}>
      <Button label="Import anyway" busy={insist.isPending} onPress={() => insist.start(error.imported)} />
    </ErrorNotice>
  );
}
