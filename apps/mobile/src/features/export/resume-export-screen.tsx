import { useLocalSearchParams } from 'expo-router';
import { useSavedResume } from '@/storage/use-saved-resume';
import { ExportScreen } from './export-screen';

export function ResumeExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { content } = useSavedResume(id).saved;
  // An employer sees the file's name, so it is not the name that the user gave this copy.
  return (
    <ExportScreen
      ownerId={id}
      resume={content}
      fileName={`${content.contact.fullName} Resume`}
      parent={`/resume/${id}`}
    />
  );
}
