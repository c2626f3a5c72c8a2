import { counted, countOf } from '@honest-resume/core/lists';
import { getLocales } from 'expo-localization';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { useEngine } from '@/on-demand';
import { useApplication } from '@/storage/use-application';
import { Notice } from '@/ui/notice';
import { ExportScreen } from '../export/export-screen';
import { isAsked } from './edits';
import { useSentResume } from './use-sent-resume';

export function LetterExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { letterPageOf } = useEngine();
  const [application] = useApplication(id);
  const resume = useSentResume(application);
  const { letter, title, company } = application;
  const parent = `/application/${id}/letter` as const;
  if (!letter) return <Redirect href={parent} />;
  const asked = countOf(letter.paragraphs, isAsked);
  const leftOut = asked ? ` It leaves out ${counted(asked, 'rewording')} that you did not decide on.` : '';
  return (
    <ExportScreen
      title="Export Letter"
      ownerId={id}
      letter={letter}
      source={letterPageOf(letter, resume, { on: new Date(), region: getLocales()[0].regionCode })}
      fileName={`${resume.contact.fullName} Cover Letter ${company}`}
      parent={parent}
    >
      <Notice
        title={[title, company].filter(Boolean).join(', ')}
        message={`The letter has today’s date, and the same design and contact details as your resume.${leftOut}`}
      />
    </ExportScreen>
  );
}
