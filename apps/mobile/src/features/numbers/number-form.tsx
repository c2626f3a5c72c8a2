import { findFigures } from '@honest-resume/core/resume';
import type { FigureUnit, NumberPrompt, Period, UserFigure } from '@honest-resume/core/scoring';
import { useForm } from '@tanstack/react-form';
import { useState } from 'react';
import { useEngine } from '@/on-demand';
import { useDraft } from '@/storage/use-draft';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/choice';
import { Field } from '@/ui/field';
import { Row, Stack } from '@/ui/layout';
import { Quote } from '@/ui/quote';
import { Text } from '@/ui/text';

const UNITS: Record<FigureUnit, string> = {
  count: 'Count',
  percent: 'Percent',
  currency: 'Money',
  time: 'Time',
};

const PERIODS: Record<Period | 'all', string> = {
  shift: 'Per shift',
  day: 'A day',
  week: 'A week',
  month: 'A month',
  year: 'A year',
  all: 'In all',
};

interface Answer extends UserFigure {
  /** The user's own wording. Until they type it, we word the line. */
  sentence: string | null;
  /** The figure as it stood when they last typed their wording, so that a correction can find it there. */
  wordedWith?: UserFigure;
}

const figureOf = ({ figure, unit, period }: UserFigure): UserFigure => ({ figure, unit, period });

interface NumberFormProps {
  resumeId: string;
  prompt: NumberPrompt;
  /** Is given the whole line, as the user approved it. */
  onSave: (text: string) => void;
  onDecline: () => void;
}

/** Asks for one line's real figure. It never suggests one. */
export function NumberForm({ resumeId, prompt, onSave, onDecline }: NumberFormProps) {
  const { draftWithFigure, withFigureCorrected } = useEngine();
  const [answers, updateAnswers] = useDraft<Record<string, Answer | undefined>>('numbers', resumeId);
  const remember = (answer?: Answer) => updateAnswers((old) => ({ ...old, [prompt.text]: answer }));
  const [defaultValues] = useState<Answer>(
    answers?.[prompt.text] ?? { figure: '', unit: prompt.unit, period: prompt.period, sentence: null },
  );
  const hasNewFigure = (text: string) => findFigures(text).length > findFigures(prompt.text).length;

  /** The line with the figure as it now stands. Nothing, if only the user can put it there. */
  function worded({ sentence, wordedWith, ...figure }: Answer): string | undefined {
    if (sentence === null) return draftWithFigure(prompt, figure);
    if (!hasNewFigure(sentence)) return undefined;
    if (!wordedWith || JSON.stringify(wordedWith) === JSON.stringify(figureOf(figure))) return sentence;
    return withFigureCorrected(sentence, wordedWith, figure);
  }
  const sentenceOf = (answer: Answer) => worded(answer) ?? answer.sentence ?? prompt.text;
  const hintFor = (answer: Answer) =>
    answer.figure.trim() && worded(answer) === undefined
      ? 'Write your figure into the line yourself, where it reads best.'
      : 'Reword it until it is true and reads well.';

  const form = useForm({
    defaultValues,
    listeners: { onChange: ({ formApi }) => void remember(formApi.state.values) },
    validators: {
      onSubmit: ({ value }) =>
        hasNewFigure(sentenceOf(value))
          ? undefined
          : 'The line has no new figure yet. Write one into it, or choose “No figure”.',
    },
    onSubmit({ value }) {
      onSave(sentenceOf(value).trim());
      void remember();
    },
  });

  return (
    <Stack>
      <Quote>{prompt.sentence}</Quote>
      <Text variant="strong">{prompt.question}</Text>
      <form.Field name="figure">
        {(field) => (
          <Field
            label="Your figure"
            hint="A range is fine."
            keyboardType="numbers-and-punctuation"
            value={field.state.value}
            onChangeText={field.handleChange}
          />
        )}
      </form.Field>
      <form.Field name="unit">
        {(field) => (
          <Choice
            label="Unit"
            options={UNITS}
            value={field.state.value}
            onChange={(unit) => {
              form.setFieldValue('period', unit === prompt.unit ? prompt.period : undefined);
              field.handleChange(unit);
            }}
          />
        )}
      </form.Field>
      <form.Subscribe selector={({ values }) => values.unit === prompt.unit}>
        {(isAsAsked) =>
          isAsAsked &&
          prompt.period && (
            <form.Field name="period">
              {(field) => (
                <Choice
                  label="Period"
                  options={PERIODS}
                  value={field.state.value ?? 'all'}
                  onChange={(period) => field.handleChange(period === 'all' ? undefined : period)}
                />
              )}
            </form.Field>
          )
        }
      </form.Subscribe>
      <form.Field name="sentence">
        {(field) => (
          <form.Subscribe selector={({ values, errorMap }) => ({ values, problem: errorMap.onSubmit })}>
            {({ values, problem }) => (
              <Field
                multiline
                label="The line, with your figure"
                hint={hintFor(values)}
                value={sentenceOf(values)}
                problem={problem}
                onChangeText={(text) => {
                  form.setFieldValue('wordedWith', figureOf(values));
                  field.handleChange(text);
                }}
              />
            )}
          </form.Subscribe>
        )}
      </form.Field>
      <Row wrap>
        <Button grow kind="primary" label="Save line" onPress={() => void form.handleSubmit()} />
        <Button grow label="No figure" onPress={onDecline} />
      </Row>
    </Stack>
  );
}
