import { Redirect, router } from 'expo-router';
import { useCallback, useDeferredValue, useState } from 'react';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button, IconButton } from '@/ui/button';
import { DownloadIcon, EllipsisIcon, TargetIcon } from '@/ui/icons';
import { Screen } from '@/ui/screen';
import { ResumeMenu } from './resume-menu';
import { ResumePaper } from './resume-paper';
import { ScorePanel } from './score-panel';
import { TargetTitleSheet } from './target-title-sheet';
import { useOwnScore } from './use-own-score';
import { useRouteResume } from './use-route-resume';
import { useSelection } from './use-selection';

export function ResumeScreen() {
  const resume = useRouteResume();
  if (resume.saved.review) return <Redirect href={`/resume/${resume.saved.id}/edit`} />;
  return <ScoredResume resume={resume} />;
}

function ScoredResume({ resume }: { resume: SavedResumeHandle }) {
  const { id, name, content } = resume.saved;
  const { score, title } = useOwnScore(resume);
  const [sheet, setSheet] = useState<'menu' | 'title'>();
  const { selection, showPlace } = useSelection(resume, score);
  // A keystroke draws its line and the new score under it first. The panel follows.
  const settledScore = useDeferredValue(score);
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
      aside={<ResumePaper resume={content} selection={selection} />}
    >
      <ScorePanel
        resumeId={id}
        score={settledScore}
        title={title}
        onShowPlace={showPlace}
        onSetTitle={askForTitle}
      />
      {sheet === 'menu' && <ResumeMenu resume={resume} onClose={closeSheet} />}
      {sheet === 'title' && <TargetTitleSheet resume={resume} title={title} onClose={closeSheet} />}
    </Screen>
  );
}
