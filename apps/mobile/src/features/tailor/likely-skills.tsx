import { linesOf } from '@honest-resume/core/resume';
import type { TermMatch } from '@honest-resume/core/scoring';
import { useMemo } from 'react';
import { useEngine } from '@/on-demand';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { Card, Row, Stack } from '@/ui/layout';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import type { SkillClaim } from './skill-sheet';

interface LikelySkillsProps {
  resume: SavedResumeHandle;
  matches: TermMatch[];
  onYes: (claim: SkillClaim) => void;
}

/** People leave true things out, so ask about the missing terms that their own lines make likely. */
export function LikelySkills({ resume: { saved, update }, matches, onYes }: LikelySkillsProps) {
  const engine = useEngine();
  const { content, declinedSkills } = saved;
  const questions = useMemo(
    () => engine.likelySkills(content, matches, declinedSkills),
    [engine, content, matches, declinedSkills],
  );
  if (questions.length === 0) return null;

  const decline = (wording: string) =>
    update((old) => ({ ...old, declinedSkills: [...old.declinedSkills, wording] }));
  return (
    <Section
      level={3}
      title="Did you leave something out?"
      hint="The posting asks for these. Say yes only if you could talk about it in an interview."
    >
      {questions.map(({ wording, question, lineId }) => (
        <Card key={wording} role="group" aria-label={question}>
          <Stack gap="xs">
            <Text variant="strong">{question}</Text>
            <Text variant="small" tone="muted" numberOfLines={3}>
              You wrote: “{linesOf(content).find(({ line }) => line.id === lineId)?.line.text}”
            </Text>
          </Stack>
          <Row wrap>
            <Button grow label="Yes" onPress={() => onYes({ wordings: [wording], lineId })} />
            <Button grow label="No" onPress={() => decline(wording)} />
          </Row>
        </Card>
      ))}
    </Section>
  );
}
