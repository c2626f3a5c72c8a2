import { router, useLocalSearchParams } from 'expo-router';
import { useEngine } from '@/on-demand';
import { useSavedResume } from '@/storage/use-saved-resume';
import { BeforeYouSend } from './before-you-send';
import { ExportScreen } from './export-screen';

export function ResumeExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { withCorrections } = useEngine();
  const {
    saved: { content },
    edit,
  } = useSavedResume(id);
  // An employer sees the file's name, so it is not the name that the user gave this copy.
  return (
    <ExportScreen
      ownerId={id}
      source={content}
      fileName={`${content.contact.fullName} Resume`}
      parent={`/resume/${id}`}
    >
      <BeforeYouSend
        resume={content}
        ownerId={id}
        onCorrect={(corrections) => void edit((old) => withCorrections(old, corrections))}
        onOpen={(show) => router.push({ pathname: `/resume/${id}/edit`, params: { show } })}
      />
    </ExportScreen>
  );
}
