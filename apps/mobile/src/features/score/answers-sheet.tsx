import type { Answer } from '@honest-resume/core/resume';
import { Fragment } from 'react';
import { useEngine } from '@/on-demand';
import { useSavedResume } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/choice';
import { Row, Rule, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { useGradually } from '@/ui/use-gradually';

const subjectOf = (answer: Answer): string => (answer.kind === 'term' ? answer.wording : answer.question);

/** All that the user has told us about a resume, newest first, to change or take back. */
export function AnswersSheet({ resumeId, onClose }: { resumeId: string; onClose: () => void }) {
  const engine = useEngine();
  const { saved, edit } = useSavedResume(resumeId);
  const answers = useGradually([...(saved.content.answers ?? [])].reverse());
  return (
    <Sheet title="Your answers" onClose={onClose}>
      <Text variant="small" tone="muted">
        {answers.length > 0
          ? 'They serve every posting that you check with this resume. Changing one does not change the resume’s own lines.'
          : 'None yet. When you check a posting we ask a few questions, and keep your answers here.'}
      </Text>
      {answers.map((answer) => (
        <Fragment key={engine.answerId(answer)}>
          <Rule />
          <Stack gap="sm">
            <Text variant="strong">{subjectOf(answer)}</Text>
            {answer.kind === 'term' && answer.place.kind === 'line' && <Quote>{answer.place.text}</Quote>}
            <Row spread wrap>
              <Choice
                label={subjectOf(answer)}
                options={{ yes: 'Yes', no: 'No' }}
                value={answer.yes ? 'yes' : 'no'}
                onChange={(value) =>
                  edit((old) => engine.setAnswer(old, { ...answer, yes: value === 'yes' }))
                }
              />
              <Button
                kind="quiet"
                label="Forget"
                aria-label={`Forget: ${subjectOf(answer)}`}
                onPress={() => edit((old) => engine.withoutAnswer(old, engine.answerId(answer)))}
              />
            </Row>
          </Stack>
        </Fragment>
      ))}
    </Sheet>
  );
}
