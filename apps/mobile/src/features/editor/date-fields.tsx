import {
  dateTextOf,
  readWrittenDate,
  withDate,
  type DateField,
  type EntryDates,
} from '@honest-resume/core/resume';
import { useState } from 'react';
import { Row } from '@/ui/layout';
import { useEdited, useEditorTools } from './editor-context';
import { keyOfField } from './field-keys';
import { ResumeField } from './resume-field';
import { dateProblem, dateTextsOf, withTypedDates } from './typed-dates';

export function DateFields({ entryId, dates }: { entryId: string; dates: EntryDates }) {
  const { editor } = useEditorTools();
  const language = useEdited(({ content }) => content.language);
  const unread = useEdited(({ unreadDates }) => unreadDates[entryId]);
  const [typing, setTyping] = useState<{ field: DateField; text: string; good: EntryDates }>();
  const texts = { ...dateTextsOf(dates, language), ...unread };
  // "3/2019" stays as typed until the field is left, or Undo gives it another date.
  const typedDate = typing && readWrittenDate(typing.text);
  if (
    typedDate &&
    dateTextOf(withDate(dates, typing.field, typedDate), typing.field, language) === texts[typing.field]
  )
    texts[typing.field] = typing.text;

  const bind = (field: DateField) => ({
    value: texts[field],
    fieldKey: keyOfField(entryId, field),
    // A date is not called wrong while it is still being typed.
    problem: typing?.field === field ? undefined : dateProblem(texts, field),
    onBlur: () => setTyping(undefined),
    onChangeText(text: string) {
      const good = typing?.good ?? dates;
      setTyping({ field, text, good });
      editor.change((edited) => withTypedDates(edited, { entryId, typed: { [field]: text }, good }));
    },
  });
  return (
    <Row wrap align="flex-start">
      <ResumeField grow label="Start" placeholder="Month and year" {...bind('startDate')} />
      <ResumeField grow label="End" placeholder="Or “Present”" {...bind('endDate')} />
    </Row>
  );
}
