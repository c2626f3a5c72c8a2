import { sumOf } from '@honest-resume/core/lists';
import type { Score } from '@honest-resume/core/scoring';
import { router } from 'expo-router';
import { memo } from 'react';
import { Button } from '@/ui/button';
import { DownloadIcon, PencilIcon, TargetIcon } from '@/ui/icons';
import { Notice } from '@/ui/notice';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { NextSteps } from '../score/next-steps';
import { PointsLost } from '../score/points-lost';
import type { OpenPlace } from '../score/points-row';
import { ScoreSummary } from '../score/score-summary';
import { TermChips } from '../score/term-chips';
import { ResumeTools } from './resume-tools';
import type { ShowPlace } from './use-selection';

interface ScorePanelProps {
  resumeId: string;
  score: Score;
  /** The target title, which may be empty. */
  title: string;
  onShowPlace: ShowPlace;
  onSetTitle: () => void;
}

/** The score of a file exported from here, if that is higher: it has none of the imported file's columns or images. */
function exportedTotalOf({ total, deductions }: Score): number | undefined {
  const lost = deductions.filter(({ place }) => place.kind === 'layout');
  return lost.length > 0 ? total + sumOf(lost, ({ points }) => points) : undefined;
}

/** A resume's own score, and where each of its steps and deductions leads. */
export const ScorePanel = memo(function ScorePanel({
  resumeId,
  score,
  title,
  onShowPlace,
  onSetTitle,
}: ScorePanelProps) {
  const hasTerms = score.matches.length > 0;
  const exportedTotal = exportedTotalOf(score);
  const openLoss: OpenPlace = ({ part, place }, comeBack) => {
    // With no terms to measure, the fix is a title and not a line.
    if (part === 'keyword' && !hasTerms) onSetTitle();
    else if (place.kind === 'layout')
      router.push({ pathname: `/resume/${resumeId}/original`, params: { view: 'parser' } });
    else if (place.kind === 'no-roles') router.push(`/resume/${resumeId}/edit`);
    else onShowPlace(place, comeBack);
  };
  const takeStep: OpenPlace = (step, comeBack) => {
    if (step.part === 'quantification' && step.place.kind === 'line')
      router.push(`/resume/${resumeId}/numbers`);
    else if (step.place.kind === 'layout') router.push(`/resume/${resumeId}/export`);
    else openLoss(step, comeBack);
  };

  return (
    <>
      {!title && (
        <Notice
          tone="accent"
          icon={TargetIcon}
          title="Which job do you want?"
          message="Your score is not complete until we know which terms to look for."
        >
          <Button label="Name the job" onPress={onSetTitle} />
        </Notice>
      )}
      <ScoreSummary score={score}>
        <Text variant="small" tone="muted">
          {`Out of ${score.outOf}, ${title ? 'for the job of' : 'so far'}`}
        </Text>
        <Button
          kind="quiet"
          icon={PencilIcon}
          label={title || 'Set a target title'}
          aria-label={`Target title: ${title || 'not set'}`}
          onPress={onSetTitle}
        />
      </ScoreSummary>
      {exportedTotal && (
        <Notice
          tone="accent"
          icon={DownloadIcon}
          title={`Exported from here, it scores ${exportedTotal}`}
          message="The score above is for the file that you imported. Ours is one column of real text."
        />
      )}
      <NextSteps steps={score.nextSteps} onOpen={takeStep} />
      <ResumeTools id={resumeId} />
      <PointsLost score={score} onOpen={openLoss} />
      {hasTerms && (
        <Section
          title="Usual terms for this job"
          hint="Postings for this title often ask for these. Add one only if it is true."
        >
          <TermChips matches={score.matches} />
        </Section>
      )}
    </>
  );
});
