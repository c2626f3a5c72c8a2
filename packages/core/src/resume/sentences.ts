import { wordSet } from '../text/word-sets';
import { linesOf, mapLineLists } from './lines';
import type { Line, Resume } from './resume';

export interface Sentence {
  text: string;
  start: number;
  end: number;
}

/** A full stop after one of these, or after an initial, does not end a sentence. */
const ABBREVIATIONS =
  wordSet(`mr mrs ms messrs dr drs prof profs rev sgt capt lt ofc sr jr st mt ft inc corp co ltd dept
  univ no vs approx est avg incl sq rs asst ph jan feb apr aug sep sept oct nov dec`);
/** The letters of "$2M", "P&L" and "A/P" are no initials. */
const LAST_WORD = /(?<![\p{L}\d&+#/])\p{L}{1,6}$/u;
const BOUNDARY = /[.!?]["'”’)]?\s+(?=["'“‘(]?[\p{Lu}\d$£€])/gu;
/** In characters: the longest abbreviation, and what comes before it. */
const LOOK_BACK = 8;

function endsSentence(text: string, markAt: number): boolean {
  if (text[markAt] !== '.') return true;
  const word = LAST_WORD.exec(text.slice(Math.max(0, markAt - LOOK_BACK), markAt))?.[0].toLowerCase();
  return word === undefined || (word.length > 1 && !ABBREVIATIONS.has(word));
}

/** The sentences of a text, without the space around them. */
export function sentencesOf(text: string): Sentence[] {
  const sentences: Sentence[] = [];
  let from = 0;
  const closeAt = (end: number) => {
    const stretch = text.slice(from, end).trimStart();
    const sentence = stretch.trimEnd();
    const start = end - stretch.length;
    if (sentence) sentences.push({ text: sentence, start, end: start + sentence.length });
    from = end;
  };
  for (let mark = BOUNDARY.exec(text); mark; mark = BOUNDARY.exec(text))
    if (endsSentence(text, mark.index)) closeAt(mark.index + mark[0].length);
  closeAt(text.length);
  return sentences;
}

function bulletsFrom({ prose: _prose, ...line }: Line, isTaken: (id: string) => boolean): Line[] {
  let suffix = 1;
  const freshId = (): string => {
    do suffix += 1;
    while (isTaken(`${line.id}-${suffix}`));
    return `${line.id}-${suffix}`;
  };
  const sentences = sentencesOf(line.text);
  if (sentences.length === 0) return [line];
  return sentences.map(({ text }, index) => ({ ...line, id: index === 0 ? line.id : freshId(), text }));
}

/** Turns a paragraph into a bullet for each sentence. The first keeps the paragraph's id. */
export function splitParagraph(resume: Resume, lineId: string): Resume {
  const ids = new Set(linesOf(resume).map(({ line }) => line.id));
  return mapLineLists(resume, (lines) =>
    lines.flatMap((line) => (line.id === lineId ? bulletsFrom(line, (id) => ids.has(id)) : line)),
  );
}
