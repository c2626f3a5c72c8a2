import { useQuery } from '@tanstack/react-query';
import { router, useIsFocused } from 'expo-router';
import { useState } from 'react';
import { useEngine } from '@/on-demand';
import { useStorage } from '@/storage/storage-context';
import { Button } from '@/ui/button';
import { EmptyState } from '@/ui/empty-state';
import { ErrorNotice } from '@/ui/error-notice';
import { PlusIcon, ScaleIcon } from '@/ui/icons';
import { Loading } from '@/ui/loading';
import { Pane } from '@/ui/pane';
import { Screen } from '@/ui/screen';
import { RankedList } from './ranked-list';
import { rankSaved } from './rank-saved';

/** Ranks again whenever the screen comes back into view, and stops when it is left for good. */
function useRanking() {
  const engine = useEngine();
  const { db, autosave } = useStorage();
  const [progress, onProgress] = useState<number>();
  const query = useQuery({
    queryKey: ['ranking'],
    queryFn: ({ client, signal }) =>
      autosave.flush().then(() => rankSaved(db, { engine, cache: client, signal, onProgress })),
    enabled: useIsFocused(),
    staleTime: 0,
    gcTime: 0,
  });
  return { ranking: query.data, error: query.error, retry: query.refetch, progress };
}

export function CompareScreen() {
  const { ranking, error, retry, progress } = useRanking();
  return (
    <Screen
      list
      title="Compare Postings"
      parent="/postings"
      footer={
        <Button
          kind="primary"
          label="Add a posting"
          icon={PlusIcon}
          onPress={() => router.push('/posting/new')}
        />
      }
    >
      {ranking?.ranked.length && !error ? (
        <RankedList ranked={ranking.ranked} namesResume={ranking.resumeCount > 1} />
      ) : (
        <Pane>
          <ErrorNotice error={error}>
            <Button label="Try again" onPress={() => void retry()} />
          </ErrorNotice>
          {!ranking && !error && <Loading message="Comparing your postings" progress={progress} />}
          {ranking && !error && (
            <EmptyState
              icon={ScaleIcon}
              title="Nothing to compare yet"
              message={
                ranking.resumeCount > 0
                  ? 'Save the postings that you have not applied for. It is free, and shows which fit you best.'
                  : 'Postings are compared with your resume. Add one from Home first.'
              }
            />
          )}
        </Pane>
      )}
    </Screen>
  );
}
