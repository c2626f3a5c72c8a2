import type { NotesPage } from '@honest-resume/documents/write';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import { useEngine } from '@/on-demand';
import { useApplication } from '@/storage/use-application';
import { Loading } from '@/ui/loading';
import { Notice } from '@/ui/notice';
import { ExportScreen } from '../export/export-screen';
import { countPages, useExportChoices, type PageSetup } from '../resume/page-setup';
import { useInterviewNotes } from './use-interview-notes';

/** The fullest form that fits one page. Where none does, or the pages cannot be set, nothing is left out. */
async function fullestToFit(forms: NotesPage[], setup: PageSetup): Promise<number> {
  for (const [at, form] of forms.entries())
    if ((await countPages(form, setup).catch(() => 1)) === 1) return at;
  return 0;
}

export function InterviewExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { notesPagesOf } = useEngine();
  const [application] = useApplication(id);
  const [{ design, paper }] = useExportChoices();
  const { title, company, interviewNotes } = application;
  const subtitle = [title, company].filter(Boolean).join(', ');
  const { result: notes, progress } = useInterviewNotes(application);
  const forms = (notes ? notesPagesOf(notes, interviewNotes) : []).map((parts): NotesPage => ({
    kind: 'notes',
    title: 'Interview Notes',
    subtitle,
    parts,
  }));
  const { data: at } = useQuery({
    queryKey: ['notes-fit', forms[0], design, paper],
    queryFn: () => fullestToFit(forms, { design, paper }),
    enabled: !!notes,
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  const page = at === undefined ? undefined : forms[at];
  if (!page) return <Loading message="Setting the page" progress={progress} />;
  return (
    <ExportScreen
      title="Export Notes"
      ownerId={id}
      source={page}
      fileName={`Interview Notes ${company}`}
      parent={`/application/${id}/interview`}
    >
      {at !== 0 && (
        <Notice message="To fit one page, the last few points of each part are left out. Every point with a note of yours is in." />
      )}
    </ExportScreen>
  );
}
