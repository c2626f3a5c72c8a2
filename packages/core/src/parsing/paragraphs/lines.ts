import { countOf } from '../../lists';
import { sentencesOf, type Line } from '../../resume';
import type { Recorder } from '../recorder';
import type { Paragraph } from './paragraphs';
import { isAtMargin } from './wrapping';

/**
 * A paragraph without a mark is prose, unless it is one of a list: bullets drawn as shapes leave only
 * their indent, and copied ones leave nothing but their number.
 */
export function linesFrom(paragraphs: Paragraph[], margin: number, recorder: Recorder): Line[] {
  const isList =
    paragraphs.length > 1 &&
    paragraphs.every(({ mark }) => !mark) &&
    paragraphs.some((paragraph) => isAtMargin(paragraph, margin)) &&
    countOf(paragraphs, ({ text }) => sentencesOf(text).length > 1) < paragraphs.length / 2;
  return paragraphs.map((paragraph) => {
    const { text, rows, mark } = paragraph;
    const prose = !mark && (text.endsWith(':') || (!isList && isAtMargin(paragraph, margin)));
    return recorder.line(text, rows, { prose });
  });
}
