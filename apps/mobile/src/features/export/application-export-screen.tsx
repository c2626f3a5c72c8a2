import { counted } from '@honest-resume/core/lists';
import { useLocalSearchParams } from 'expo-router';
import { useMemo } from 'react';
import { useEngine } from '@/on-demand';
import { useApplication } from '@/storage/use-application';
import { Notice } from '@/ui/notice';
import { changesOf, finalResume } from '../review/review';
import { ExportScreen } from './export-screen';

export function ApplicationExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const engine = useEngine();
  const [application] = useApplication(id);
  const { title, company, decisions } = application;
  const resume = useMemo(() => finalResume(engine, application), [engine, application]);
  const changes = changesOf(application);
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
