import { ASCENT, type Page, type RecognizedPicture, type RecognizedWord, type TextRun } from '../pages';
import { groupByLine } from '../parsing';
import type { Steps } from '../steps';
import { medianOf } from './averages';
import { mend } from './mend';
import { medianBaselineOf, phrasesOf } from './phrases';
import { straighten } from './straighten';
import { boldLeads, typeSizes } from './type-styles';
import { lettersInAll, levelWords } from './words';

/** A run that remembers where in the picture it was seen. */
export interface SeenRun extends TextRun {
  seen: RecognizedWord;
}

export interface SeenPage extends Page {
  runs: SeenRun[];
}

// In points. A picture has no scale, so its running text is given the usual size and its page the usual margins.
const BODY_SIZE = 10;
const MARGIN = 50;
const SMALLEST_PAGE = { width: 520, height: 720 };

const isUsable = ({ text, x, y, width, height, angle }: RecognizedWord): boolean =>
  text.trim() !== '' && width >= 1 && height >= 1 && Number.isFinite(x + y + width + height + angle);

/** Sets recognized words as a PDF would have them: level, in lines, in a few sizes and in reading order. */
export function* pageFromPicture({ words }: RecognizedPicture): Steps<SeenPage> {
  const phrases = phrasesOf(levelWords(words.filter(isUsable)));
  yield;
  const sizes = typeSizes(yield* straighten(mend(phrases)));
  yield;
  const boldLeadOf = boldLeads(sizes);
  const bodySize = medianOf(
    [...sizes],
    ([, size]) => size,
    ([phrase]) => lettersInAll(phrase),
  );
  const scale = BODY_SIZE / bodySize;

  const lines = [...sizes].map(([phrase, size]) => ({
    phrase,
    x: phrase[0].left * scale,
    y: (medianBaselineOf(phrase) - ASCENT * size) * scale,
    height: size * scale,
  }));
  const left = lines.reduce((least, { x }) => Math.min(least, x), Infinity) - MARGIN;
  const top = lines.reduce((least, { y }) => Math.min(least, y), Infinity) - MARGIN;

  const runs = groupByLine(lines)
    .flat()
    .flatMap(({ phrase, y, height }) => {
      const boldLead = boldLeadOf(phrase);
      return phrase.map((word, i): SeenRun => ({
        text: `${word.text} `,
        x: word.left * scale - left,
        y: y - top,
        width: (word.right - word.left) * scale,
        height,
        fontSize: height,
        bold: i < boldLead,
        seen: word.seen,
      }));
    });
  return {
    origin: 'recognition',
    width: runs.reduce((most, run) => Math.max(most, run.x + run.width + MARGIN), SMALLEST_PAGE.width),
    height: runs.reduce((most, run) => Math.max(most, run.y + run.height + MARGIN), SMALLEST_PAGE.height),
    runs,
  };
}
