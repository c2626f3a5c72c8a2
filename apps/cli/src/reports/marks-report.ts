import type { ParseMark } from '@honest-resume/core/resume';
import { section, styled, type OutputLine } from '../terminal/print';

const MOST_SHOWN = 10;

/** What may have been misread in the resume's file. */
export const markLines = (marks: ParseMark[]): OutputLine[] =>
  section('Check how this resume was read', [
    ...marks
      .slice(0, MOST_SHOWN)
      .map(({ quote, message }) => [`  ${message}`, styled(quote && ` “${quote}”`, 'dim')]),
    ...(marks.length > MOST_SHOWN ? [`  And ${marks.length - MOST_SHOWN} more.`] : []),
  ]);
