import { Redirect, router } from 'expo-router';
import { memo, useCallback, useDeferredValue, useState } from 'react';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button, IconButton } from '@/ui/button';
import { DownloadIcon, EllipsisIcon, TargetIcon } from '@/ui/icons';
import { Loading } from '@/ui/loading';
import { Screen } from '@/ui/screen';
import { useIsWide } from '@/ui/theme';
import { ResumeMenu } from './resume-menu';
import { ResumePaper } from './resume-paper';
import { ScorePanel } from './score-panel';
import { TargetTitleSheet } from './target-title-sheet';
import { useOwnScore } from './use-own-score';
import { useRouteResume } from './use-route-resume';
import { useSelection } from './use-selection';

export function ResumeScreen() {
  const resume = useRouteResume();
  // A keystroke draws its field, which reads the resume by itself. The sheet and the score follow.
  const settled = useDeferredValue(resume);
  if (resume.saved.review) return <Redirect href={`/resume/${resume.saved.id}/edit`} />;
  return <ScoredResume key={settled.saved.id} resume={settled} />;
}

const ScoredResume = memo(function ScoredResume({ resume }: { resume: SavedResumeHandle }) {
  const { id, name, content } = resume.saved;
  const { result: own, progress } = useOwnScore(resume);
  const [sheet, setSheet] = useState<'menu' | 'title'>();
  const { selection, showPlace } = useSelection(own);
  const wide = useIsWide();
  const askForTitle = useCallback(() => setSheet('title'), []);
  const closeSheet = () => setSheet(undefined);

  return (
    <Screen
      title={name}
      tabTitle="Your score"
      parent="/"
      actions={
        <>
          <IconButton
            label="Export"
            icon={DownloadIcon}
            onPress={() => router.push(`/resume/${id}/export`)}
          />
          <IconButton
            label="Rename, duplicate or delete"
            icon={EllipsisIcon}
            onPress={() => setSheet('menu')}
          />
        </>
      }
      footer={
        <Button
          kind="primary"
          icon={TargetIcon}
          label="Tailor to Posting"
          onPress={() => router.push(`/resume/${id}/tailor`)}
        />
      }
      aside={(own || wide) && <ResumePaper resume={content} selection={selection} />}
    >
      {own ? (
        <ScorePanel
          resumeId={id}
          score={own.score}
          title={own.title}
          onShowPlace={showPlace}
          onSetTitle={askForTitle}
        />
      ) : (
        <Loading progress={progress} />
      )}
      {sheet === 'menu' && <ResumeMenu onClose={closeSheet} />}
      {sheet === 'title' && own && <TargetTitleSheet title={own.title} onClose={closeSheet} />}
    </Screen>
  );
});
