import type { Question } from '@honest-resume/core/evidence';
import type { FormAnswer } from '@honest-resume/core/preparing';
import { useLocalSearchParams } from 'expo-router';
import { useCallback } from 'react';
import { Keyboard } from 'react-native';
import { useEngine } from '@/on-demand';
import { thisMonth } from '@/platform/clock';
import { useApplication } from '@/storage/use-application';
import { useDraft } from '@/storage/use-draft';
import { useSourceResume, type SavedResumeHandle } from '@/storage/use-saved-resume';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Field } from '@/ui/field';
import { CopyIcon } from '@/ui/icons';
import { Card, Row, Stack } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Loading } from '@/ui/loading';
import { Notice } from '@/ui/notice';
import { Quote } from '@/ui/quote';
import { Screen } from '@/ui/screen';
import { Labeled, Section } from '@/ui/section';
import { Text } from '@/ui/text';
import { useSteps } from '@/ui/use-steps';
import { useCopy } from '../export/use-copy';
import { Answered } from '../tailor/term-questions';

interface Asking {
  typed: string;
  /** The question that the answer on show is for. */
  asked: string;
  /** The wordings that the user has said yes or no to since. */
  settled: string[];
}

const NOTHING_ASKED: Asking = { typed: '', asked: '', settled: [] };
const EXAMPLES = [
  'Tell us about your relevant experience.',
  'How many years of experience do you have?',
  'What software have you used?',
];

const textOf = ({ sentences }: FormAnswer) => sentences.map(({ text }) => text).join(' ');

function Answer({ answer }: { answer: FormAnswer }) {
  const sources = [...new Set(answer.sentences.flatMap((sentence) => sentence.sources))];
  const remarks = answer.remarks.join(' ');
  if (sources.length === 0)
    return (
      <Card>
        <Text aria-live="polite">{remarks}</Text>
      </Card>
    );
  return (
    <Section landmark level={3} title="Your answer">
      <Card>
        <Text selectable aria-live="polite">
          {textOf(answer)}
        </Text>
      </Card>
      {!!remarks && <Notice message={remarks} />}
      <Labeled label="It rests on" gap="sm">
        {sources.map((source) => (
          <Quote key={source}>{source}</Quote>
        ))}
      </Labeled>
    </Section>
  );
}

interface QuestionsProps {
  source: SavedResumeHandle;
  questions: Question[];
  settled: string[];
  onSettle: (wording: string) => void;
}

/** A yes is true of the person, so it is kept with the resume and serves later applications too. */
function Questions({ source, questions, settled, onSettle }: QuestionsProps) {
  const engine = useEngine();
  const answers = settled.flatMap((wording) => engine.answerAbout(source.saved.content, wording) ?? []);
  if (answers.length + questions.length === 0) return null;
  const reply = (asked: Question, yes: boolean) => {
    void source.edit((old) => engine.withAnswer(old, asked, yes));
    onSettle(asked.wording);
  };
  return (
    <Section level={3} title="Is this true of you?" hint="Nothing here is in your answer until you say yes.">
      <Card>
        {answers.map((answer) => (
          <Answered key={answer.wording} answer={answer} onChange={source.edit} />
        ))}
        {questions.map((asked) => (
          <Stack key={asked.id} gap="sm" role="group" aria-label={asked.question}>
            <Text variant="strong">{asked.question}</Text>
            {!!asked.quote && <Quote>{asked.quote}</Quote>}
            <Row wrap>
              <Button grow label="Yes" onPress={() => reply(asked, true)} />
              <Button grow label="No" onPress={() => reply(asked, false)} />
            </Row>
          </Stack>
        ))}
      </Card>
    </Section>
  );
}

export function AnswersScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const engine = useEngine();
  const [{ snapshot, answered, resumeId }] = useApplication(id);
  const [draft, update] = useDraft<Asking>('form-question', id);
  const { typed, asked, settled } = draft ?? NOTHING_ASKED;
  const change = (next: Partial<Asking>) => void update((old) => ({ ...(old ?? NOTHING_ASKED), ...next }));

  // The whole resume: a line that this application leaves out is still true, and its job still counts.
  const source = useSourceResume(resumeId);
  const resume = source?.saved.content ?? answered ?? snapshot.resume;
  const { result, isCurrent, progress } = useSteps(
    useCallback(
      function* () {
        const background = { resume, target: snapshot.target, today: thisMonth(), meanings: engine.meanings };
        return { asked, answer: asked ? yield* engine.formAnswerInSteps(asked, background) : undefined };
      },
      [engine, asked, resume, snapshot.target],
    ),
  );
  const shown = typed === asked && result?.asked === asked ? result.answer : undefined;
  const copy = useCopy(() => (shown ? textOf(shown) : ''));

  function ask(question: string) {
    Keyboard.dismiss();
    change({ typed: question, asked: question, settled: [] });
  }
  const footer = shown ? (
    <>
      <ErrorNotice error={copy.error} />
      <Row wrap>
        <Button grow label="Next question" onPress={() => change(NOTHING_ASKED)} />
        {shown.sentences.length > 0 && (
          <Button
            grow
            kind="primary"
            label="Copy the answer"
            icon={CopyIcon}
            disabled={!isCurrent}
            onPress={() => copy.mutate()}
          />
        )}
      </Row>
    </>
  ) : (
    <Button kind="primary" label="Answer it" disabled={!typed.trim()} onPress={() => ask(typed)} />
  );

  return (
    <Screen title="Form Answers" parent={`/application/${id}`} footer={footer}>
      <Field
        label="A question from the form"
        placeholder="Describe your experience with…"
        hint="It is answered from your resume, on this device."
        multiline
        value={typed}
        onChangeText={(text) => change({ typed: text })}
      />
      {!shown && progress !== undefined && <Loading progress={progress} />}
      {shown && <Answer answer={shown} />}
      {shown && source && (
        <Questions
          source={source}
          questions={shown.questions}
          settled={settled}
          onSettle={(wording) => change({ settled: [...new Set([...settled, wording])] })}
        />
      )}
      {!typed && (
        <Labeled label="Forms often ask" gap="sm">
          {EXAMPLES.map((question) => (
            <ListRow key={question} card title={question} onPress={() => ask(question)} />
          ))}
        </Labeled>
      )}
    </Screen>
  );
}
