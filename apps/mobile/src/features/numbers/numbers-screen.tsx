import { bulletsOf, splitParagraph, updateLine, type Resume } from '@honest-resume/core/resume';
import type { Score } from '@honest-resume/core/scoring';
import { useLocalSearchParams } from 'expo-router';
import { useCallback, useState } from 'react';
import { useEngine } from '@/on-demand';
import { Bar } from '@/ui/bar';
import { Button } from '@/ui/button';
import { CheckIcon, ScissorsIcon } from '@/ui/icons';
import { Card, Row, Stack } from '@/ui/layout';
import { Loading } from '@/ui/loading';
import { Notice } from '@/ui/notice';
import { ScrollHere } from '@/ui/pane';
import { goBack, Screen } from '@/ui/screen';
import { Text } from '@/ui/text';
import { showToast } from '@/ui/toast';
import { space } from '@/ui/tokens';
import { useSteps } from '@/ui/use-steps';
import { useOwnScore } from '../resume/use-own-score';
import { useRouteResume } from '../resume/use-route-resume';
import { NumberForm } from './number-form';
import { LaterPrompts, SetAside } from './other-bullets';

export function NumbersScreen() {
  const { numberPromptsInSteps } = useEngine();
  const resume = useRouteResume();
  const { id, content } = resume.saved;
  const scoring = useOwnScore(resume);
  const [chosenId, setChosenId] = useState(useLocalSearchParams<{ line?: string }>().line);

  const bullets = bulletsOf(content).map(({ line }) => line);
  const asking = useSteps(useCallback(() => numberPromptsInSteps(content), [numberPromptsInSteps, content]));
  // A prompt goes as soon as its line is answered, before the next ones are worked out.
  const unanswered = new Map(bullets.map((line) => [line.id, !line.declinedFigure && line.text]));
  const prompts = asking.result?.filter(({ lineId, text }) => unanswered.get(lineId) === text) ?? [];
  const prompt =
    prompts.find(({ lineId }) => lineId === chosenId) ?? prompts.find(({ worthAsking }) => worthAsking);
  const change = (edit: (resume: Resume) => Resume) =>
    void resume.edit(edit).then((saved) => saved && showToast('Saved'));
  const leave = () => goBack(`/resume/${id}`);
  const frame = { title: 'Add Numbers', parent: `/resume/${id}` };

  if (!scoring.result || (!prompt && !asking.isCurrent))
    return (
      <Screen {...frame}>
        <Loading progress={asking.progress ?? scoring.progress} />
      </Screen>
    );
  return (
    <Screen
      {...frame}
      actions={
        prompt && <Button kind="quiet" label="Done" onPress={leave} style={{ marginRight: space.sm }} />
      }
      footer={!prompt && <Button kind="primary" label="Done" onPress={leave} />}
    >
      <Progress score={scoring.result.score} />
      {prompt ? (
        <Card key={`${prompt.lineId} ${prompt.text}`}>
          <ScrollHere />
          <NumberForm
            resumeId={id}
            prompt={prompt}
            onSave={(text) => change((old) => updateLine(old, prompt.lineId, { text }))}
            onDecline={() => change((old) => updateLine(old, prompt.lineId, { declinedFigure: true }))}
          />
          {prompt.canSplit && (
            <Notice message="This is part of a paragraph, and “No figure” sets all of it aside. As bullets, its sentences are easier to read and can be answered one by one.">
              <Button
                kind="quiet"
                icon={ScissorsIcon}
                label="Split into bullets"
                onPress={() => change((old) => splitParagraph(old, prompt.lineId))}
              />
            </Notice>
          )}
        </Card>
      ) : (
        <Notice
          tone="accent"
          icon={CheckIcon}
          message={
            prompts.length
              ? 'No other bullet suggests a figure. If you know one, choose its bullet below.'
              : bullets.length
                ? 'No bullet is waiting for a figure.'
                : 'There are no bullets yet. Add some under Edit resume.'
          }
        />
      )}
      <LaterPrompts prompts={prompts.filter((other) => other !== prompt)} onChoose={setChosenId} />
      <SetAside
        bullets={bullets.filter(({ declinedFigure }) => declinedFigure)}
        onAskAgain={(lineId) => change((old) => updateLine(old, lineId, { declinedFigure: undefined }))}
      />
    </Screen>
  );
}

function Progress({ score }: { score: Score }) {
  const { PART_NAMES, PART_WEIGHTS } = useEngine();
  const name = PART_NAMES.quantification;
  const points = score.parts.quantification;
  const weight = PART_WEIGHTS.quantification;
  return (
    <Stack gap="xs">
      <Row spread wrap>
        <Text variant="label">
          {name} {points} of {weight}
        </Text>
        <Text variant="label" aria-live="polite">
          Score now {score.total}
        </Text>
      </Row>
      <Bar label={name} value={points} max={weight} />
      <Text variant="small" tone="muted">
        {score.notes.quantification}
      </Text>
    </Stack>
  );
}
