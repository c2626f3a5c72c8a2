import { counted } from '@honest-resume/core/lists';
import { router, useLocalSearchParams } from 'expo-router';
import { useCallback, useDeferredValue, useMemo, useState } from 'react';
import { FlatList } from 'react-native';
import { listApplications, type ApplicationSummary } from '@/storage/applications';
import { listResumes } from '@/storage/resumes';
import { useStoredList } from '@/storage/use-stored';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/choice';
import { EmptyState } from '@/ui/empty-state';
import { Field } from '@/ui/field';
import { BriefcaseIcon } from '@/ui/icons';
import { Row, Stack } from '@/ui/layout';
import { columnStyle } from '@/ui/pane';
import { Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useSteps } from '@/ui/use-steps';
import { DeleteSheet } from './delete-sheet';
import { ExportTable } from './export-table';
import { PostingRow } from './posting-row';
import { indexInSteps, search } from './search';
import { inView, viewsOf, type View } from './views';

export function PostingsScreen() {
  const { resumeId, view: firstView } = useLocalSearchParams<{ resumeId?: string; view?: View }>();
  const [applications, reload] = useStoredList(`applications:${resumeId ?? 'all'}`, (db) =>
    listApplications(db, resumeId),
  );
  const [resumes] = useStoredList('resumes', listResumes);
  const latestResume = resumes.find(({ deletedAt, unreviewed }) => !deletedAt && !unreviewed);
  const [query, setQuery] = useState('');
  const [deleting, setDeleting] = useState<ApplicationSummary>();
  const [chosenView, setView] = useState(firstView ?? 'all');
  const views = useMemo(() => viewsOf(applications), [applications]);
  const view = Object.keys(views).includes(chosenView) ? chosenView : 'all';
  const index = useSteps(useCallback(() => indexInSteps(applications), [applications])).result;
  const settledQuery = useDeferredValue(query);
  const found = useMemo(
    () => search(inView(applications, view), settledQuery, index),
    [applications, view, settledQuery, index],
  );
  const severalResumes = applications.some((row) => row.resumeId !== applications[0]?.resumeId);
  const total = counted(applications.length, 'application');

  const header = (
    <Stack>
      <Field
        label="Search"
        hideLabel
        placeholder="Search title, company, note or stage"
        hint={found.length === applications.length ? total : `${found.length} of ${total}`}
        inputMode="search"
        autoCorrect={false}
        value={query}
        onChangeText={setQuery}
      />
      {Object.keys(views).length > 2 && (
        <Choice label="Show" options={views} value={view} onChange={setView} />
      )}
    </Stack>
  );
  const empty =
    applications.length > 0 ? (
      <Text tone="muted">Nothing matches. Try fewer words.</Text>
    ) : (
      <EmptyState
        icon={BriefcaseIcon}
        title="No applications yet"
        message={`${resumeId ? 'Tailor this resume to a posting' : 'Add a posting by its link, text or file'}. Each application is kept here with the exact resume you sent.`}
      />
    );

  return (
    <Screen
      list
      title="Postings"
      parent={resumeId ? `/resume/${resumeId}` : '/'}
      actions={found.length > 0 && <ExportTable applications={found} />}
      footer={<Footer resumeId={resumeId} canCompare={inView(applications, 'saved').length > 1} />}
    >
      <FlatList
        data={found}
        renderItem={({ item }) => (
          <PostingRow
            application={item}
            showResume={severalResumes}
            otherResumeId={latestResume?.id}
            onDelete={setDeleting}
          />
        )}
        ListHeaderComponent={applications.length > 0 ? header : undefined}
        ListEmptyComponent={empty}
        contentContainerStyle={[columnStyle, { gap: space.md }]}
        keyboardShouldPersistTaps="handled"
        windowSize={7}
      />
      {deleting && (
        <DeleteSheet application={deleting} onDeleted={reload} onClose={() => setDeleting(undefined)} />
      )}
    </Screen>
  );
}

function Footer({ resumeId, canCompare }: { resumeId?: string; canCompare: boolean }) {
  return (
    <Row wrap>
      {canCompare && <Button grow label="Compare" onPress={() => router.push('/compare')} />}
      <Button
        grow
        kind="primary"
        label={resumeId ? 'Tailor to Posting' : 'Add a posting'}
        onPress={() => router.push(resumeId ? `/resume/${resumeId}/tailor` : '/posting/new')}
      />
    </Row>
  );
}
