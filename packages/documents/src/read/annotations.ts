import type { Box, Hyperlink, TextRun } from '@honest-resume/core/pages';
import { boxOf, type Matrix } from './shapes';

/** What lies over a page, as pdf.js gives it: links, form fields and typed notes. */
export interface Annotation {
  subtype: string;
  rect: number[];
  url?: string;
  hidden?: boolean;
  fieldType?: string;
  fieldValue?: string | string[] | null;
  multiLine?: boolean;
  contentsObj?: { str: string };
  defaultAppearanceData?: { fontSize?: number };
}

const USUAL_SIZE = 10;
/** In ems. */
const CHARACTER_WIDTH = 0.5;
const LINE_SPACING = 1.2;

/** The words that lie mostly inside the box. Where each lies in its run is estimated. */
function wordsIn(box: Box, runs: TextRun[]): string {
  const isLevel = ({ y, height }: TextRun) => y + height / 2 > box.y && y + height / 2 < box.y + box.height;
  const words = runs.filter(isLevel).flatMap(({ text, x, width }) =>
    [...text.matchAll(/\S+/g)].flatMap(({ 0: word, index }) => {
      const middle = x + (width * (index + word.length / 2)) / text.trimEnd().length;
      return middle > box.x && middle < box.x + box.width ? word : [];
    }),
  );
  return words.join(' ');
}

export const linksOf = (annotations: Annotation[], viewport: Matrix, runs: TextRun[]): Hyperlink[] =>
  annotations.flatMap((annotation) => {
    if (!annotation.url) return [];
    const box = boxOf(annotation.rect, viewport);
    return { url: annotation.url, label: wordsIn(box, runs), y: box.y + box.height / 2 };
  });

function typedText({ subtype, hidden, fieldType, fieldValue, contentsObj }: Annotation): string {
  if (subtype === 'FreeText') return contentsObj?.str ?? '';
  return !hidden && (fieldType === 'Tx' || fieldType === 'Ch') ? [fieldValue ?? []].flat().join(', ') : '';
}

/** A line too long for its box is squeezed into it, and so stays one line. */
function typedRuns(annotation: Annotation, viewport: Matrix): TextRun[] {
  const lines = typedText(annotation).split(/\r\n?|\n/);
  const box = boxOf(annotation.rect, viewport);
  const fontSize = annotation.defaultAppearanceData?.fontSize || USUAL_SIZE;
  const step = Math.min(LINE_SPACING * fontSize, Math.max(fontSize, box.height / lines.length));
  const isOneLine = annotation.subtype === 'Widget' && !annotation.multiLine;
  const top = isOneLine ? box.y + (box.height - fontSize) / 2 : box.y;
  return lines.flatMap((text, index) => {
    const width = Math.min(box.width, text.length * CHARACTER_WIDTH * fontSize);
    return text.trim() ? { text, x: box.x, y: top + index * step, width, height: fontSize, fontSize } : [];
  });
}

/** What was typed into a form's fields, or onto the page. It is no part of the page's own text. */
export const typedRunsOf = (annotations: Annotation[], viewport: Matrix): TextRun[] =>
  annotations.flatMap((annotation) => typedRuns(annotation, viewport));
