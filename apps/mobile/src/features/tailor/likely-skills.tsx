import type { Question, TermMatch } from '@honest-resume/core/evidence';
import { useMemo } from 'react';
import { useEngine } from '@/on-demand';
import type { SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { Card, Row, Stack } from '@/ui/layout';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';

interface LikelySkillsProps {
  resume: SavedResumeHandle;
  matches: TermMatch[];
}

/** People leave true things out, so ask about the missing terms that their own lines make likely. */
export function LikelySkills({ resume: { saved, edit }, matches }: LikelySkillsProps) {
  const engine = useEngine();
  const { content } = saved;
  const questions = useMemo(() => engine.questionsFor(content, matches), [engine, content, matches]);
  if (questions.length === 0) return null;

  const answer = (asked: Question, yes: boolean) => edit((old) => engine.withAnswer(old, asked, yes));
  return (
    <Section
      level={3}
      title="Did you leave something out?"
      hint="The posting asks for these. Say yes only if you could talk about it in an interview."
    >
      {questions.map((asked) => (
        <Card key={asked.id} role="group" aria-label={asked.question}>
          <Stack gap="xs">
            <Text variant="strong">{asked.question}</Text>
            <Text variant="small" tone="muted" numberOfLines={3}>
              You wrote: “{asked.quote}”
            </Text>
          </Stack>
          <Row wrap>
            <Button grow label="Yes" onPress={() => answer(asked, true)} />
            <Button grow label="No" onPress={() => answer(asked, false)} />
          </Row>
        </Card>
      ))}
    </Section>
  );
}
