import type { Question, TermMatch } from '@honest-resume/core/evidence';
import { counted } from '@honest-resume/core/lists';
import type { Resume, TermAnswer } from '@honest-resume/core/resume';
import { Fragment, useMemo, useState } from 'react';
import { useEngine } from '@/on-demand';
import { Button } from '@/ui/button';
import { Highlighted } from '@/ui/highlighted';
import { Undo2Icon } from '@/ui/icons';
import { Card, Row, Rule, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { LIST_NAMES } from './skill-sheet';

interface QuestionProps {
  resume: Resume;
  asked: Question;
  /** Gets the way to put an answer into a resume, or to take one out. */
  onChange: (change: (resume: Resume) => Resume) => unknown;
}

function Preview({ resume, asked }: Omit<QuestionProps, 'onChange'>) {
  const engine = useEngine();
  const after = useMemo(() => engine.previewOf(resume, asked, engine.meanings), [engine, resume, asked]);
  if (after) {
    const text = `With a yes: “${after}”`;
    const written = engine.certainlyShows(text, asked.wording);
    return <Highlighted variant="small" text={text} spans={written ? [written] : []} />;
  }
  const isWritten = engine.showingOf(asked.quote ?? '', asked.wording)?.how === 'literal';
  return (
    <Text variant="small">
      With a yes,{' '}
      {isWritten
        ? 'it counts as found'
        : `tailoring adds it under ${LIST_NAMES[engine.listFor(asked.wording)]}`}
      .
    </Text>
  );
}

/** A question that one tap answers. */
export function OpenQuestion({ resume, asked, onChange }: QuestionProps) {
  const engine = useEngine();
  const answer = (yes: boolean) => onChange((old) => engine.withAnswer(old, asked, yes));
  return (
    <Stack gap="sm">
      <Text variant="strong">{asked.question}</Text>
      {!!asked.quote && (
        <Quote>{asked.lineId ? asked.quote : `We ask because you wrote “${asked.quote}”`}</Quote>
      )}
      <Preview resume={resume} asked={asked} />
      <Row wrap>
        <Button grow label="Yes" onPress={() => answer(true)} />
        <Button grow label="No" onPress={() => answer(false)} />
      </Row>
    </Stack>
  );
}

export function Answered({ answer, onChange }: { answer: TermAnswer } & Pick<QuestionProps, 'onChange'>) {
  const engine = useEngine();
  return (
    <Row spread>
      <Stack grow>
        <Text aria-live="polite">
          <Text variant="strong">{answer.yes ? 'Yes' : 'No'}:</Text> {answer.wording}
        </Text>
      </Stack>
      <Button
        kind="quiet"
        label="Undo"
        aria-label={`Undo your answer about ${answer.wording}`}
        icon={Undo2Icon}
        onPress={() => onChange((old) => engine.withoutAnswer(old, engine.answerId(answer)))}
      />
    </Row>
  );
}

interface TermQuestionsProps extends Omit<QuestionProps, 'asked'> {
  matches: TermMatch[];
  /** How many show before the user asks for the rest. */
  atFirst?: number;
}

/** A posting's questions. From the first answer they keep their places, and more come only when asked for. */
export function TermQuestions({ resume, matches, onChange, atFirst = Infinity }: TermQuestionsProps) {
  const engine = useEngine();
  const open = useMemo(() => engine.questionsFor(resume, matches), [engine, resume, matches]);
  const [begun, setBegun] = useState<Question[]>([]);
  const [most, setMost] = useState(atFirst);
  const kept = begun.flatMap((asked) => {
    const match = matches.find(({ term }) => term.id === asked.id);
    if (match?.state === 'question') return engine.questionsFor(resume, [match]);
    return match && engine.answerAbout(resume, asked.wording) ? asked : [];
  });
  const shown = kept.length > 0 ? kept : open;
  if (shown.length === 0) return null;

  const change: QuestionProps['onChange'] = (edit) => {
    setBegun(shown);
    return onChange(edit);
  };
  const isDone = shown.every(({ wording }) => engine.answerAbout(resume, wording));
  return (
    <Section
      landmark
      level={3}
      title="Is this true of you?"
      hint="The posting asks for these, and your resume may show them. Say yes only if you could talk about it in an interview."
    >
      <Card>
        {shown.slice(0, most).map((asked, at) => {
          const answer = engine.answerAbout(resume, asked.wording);
          return (
            <Fragment key={asked.id}>
              {at > 0 && <Rule />}
              <Stack role="group" aria-label={asked.question}>
                {answer ? (
                  <Answered answer={answer} onChange={change} />
                ) : (
                  <OpenQuestion resume={resume} asked={asked} onChange={change} />
                )}
              </Stack>
            </Fragment>
          );
        })}
      </Card>
      {shown.length > most && (
        <Button
          label={`Show ${counted(shown.length - most, 'more question')}`}
          onPress={() => setMost(Infinity)}
        />
      )}
      {isDone && open.length > 0 && (
        <Button label={`Ask me ${counted(open.length, 'more question')}`} onPress={() => setBegun([])} />
      )}
    </Section>
  );
}
