import { Button } from '@/ui/button';
import { Field } from '@/ui/field';
import { Sheet } from '@/ui/sheet';
import { useRouteResume } from './use-route-resume';

interface TargetTitleSheetProps {
  /** The one that was scored against, which shows until the user types another. */
  title: string;
  onClose: () => void;
}

export function TargetTitleSheet({ title, onClose }: TargetTitleSheetProps) {
  const { saved, update } = useRouteResume();
  function close() {
    if (saved.targetTitle?.trim() === '') void update((old) => ({ ...old, targetTitle: null }));
    onClose();
  }
  return (
    <Sheet
      title="The job you want"
      onClose={close}
      footer={<Button kind="primary" label="Done" onPress={close} />}
    >
      <Field
        label="Target title"
        hint="With no posting, your resume is scored against this title and its usual terms. It is not added to your resume."
        autoCapitalize="words"
        value={saved.targetTitle ?? title}
        onChangeText={(targetTitle) => update((old) => ({ ...old, targetTitle }))}
        onSubmitEditing={close}
      />
    </Sheet>
  );
}
