import { counted } from '@honest-resume/core/lists';
import { useLocalSearchParams } from 'expo-router';
import { Notice } from '@/ui/notice';
import { useReview } from '../review/use-review';
import { ExportScreen } from './export-screen';

export function ApplicationExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { application, resume, changes, correct } = useReview(id);
  const { title, company, decisions } = application;
  const accepted = changes.filter((change) => decisions[change.id]?.accepted).length;
  const undecided = changes.filter((change) => !decisions[change.id]).length;
  const leftOut = undecided
    ? ` It leaves out ${counted(undecided, 'change')} that you did not decide on.`
    : '';
  return (
    <ExportScreen
      ownerId={id}
      review={application}
      resume={resume}
      mending={{ onCorrect: correct }}
      fileName={`${resume.contact.fullName} Resume ${company}`}
      parent={`/application/${id}`}
    >
      <Notice
        title={[title, company].filter(Boolean).join(', ')}
        message={`This version has ${counted(accepted, 'accepted change')}.${leftOut}`}
      />
    </ExportScreen>
  );
}
