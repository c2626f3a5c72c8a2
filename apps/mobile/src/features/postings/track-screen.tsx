import { router, useLocalSearchParams } from 'expo-router';
import { isTailored } from '@/storage/applications';
import { useAnyApplication } from '@/storage/use-application';
import { Button } from '@/ui/button';
import { Screen } from '@/ui/screen';
import { PostingHeading } from './posting-heading';
import { Progress } from './progress';

/** Opens at once from Home or a reminder, for any posting, tailored or not. */
export function TrackScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const [application, update] = useAnyApplication(id);
  return (
    <Screen
      title="Track"
      parent="/postings"
      footer={
        isTailored(application) && (
          <Button
            kind="primary"
            label="Open the application"
            onPress={() => router.push(`/application/${id}`)}
          />
        )
      }
    >
      <PostingHeading application={application} update={update} />
      <Progress application={application} update={update} />
    </Screen>
  );
}
