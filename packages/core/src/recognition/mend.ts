import { isTitleCase } from '../text';
import type { Phrase } from './phrases';
import { respell } from './respell';
import { lettersIn, type Word } from './words';

/** A bullet is read as whichever small glyph looks nearest. These are never a line's first word. */
const BULLET_SYMBOLS = /^[•●○◦▪■·¢«»<>=°®©*+~.,_‘’'"]{1,2}$/;
/** These can be, but not when they are small and stand well apart from a capitalized word. */
const BULLET_LETTERS = /^(?:[aceomns0O]|[eo¢«+*°]{2})$/;
const GLUED_BULLET = /^[•●▪·¢«»°*](?=\p{Lu})/u;
const CONTACT_DETAIL = /^(?:\+\d|\(\d{3}\)|\S+@|\S+\.com\b)/;

const isBullet = (mark: Word, next: Word): boolean =>
  BULLET_SYMBOLS.test(mark.text) ||
  (BULLET_LETTERS.test(mark.text) &&
    isTitleCase(next) &&
    mark.seen.height < 0.9 * next.seen.height &&
    next.left - mark.right > 0.33 * next.size);

/** The little telephone or envelope before a contact detail. */
const isIcon = (mark: Word, next: Word): boolean =>
  mark.text.length <= 2 &&
  !/^\+\d|:$/.test(mark.text) &&
  CONTACT_DETAIL.test(next.text) &&
  !(/^\d+$/.test(mark.text) && next.text.startsWith('('));

const leadsTo = (mark: Word, word: Word): boolean =>
  word.left > mark.left &&
  word.left - mark.right < 3.5 * word.size &&
  Math.abs(word.middle - mark.middle) < 0.5 * word.size;

/** A mark may hang too far from its text to have joined it as a word would. */
function joinHangingMarks(phrases: Phrase[]): Phrase[] {
  const lone = new Set(phrases.filter((phrase) => phrase.length === 1 && phrase[0].text.length <= 2).flat());
  const joined = new Set<Word>();
  const led = phrases.map((phrase): Phrase => {
    const [first] = phrase;
    if (lone.has(first) || !lettersIn(first)) return phrase;
    const mark = [...lone].find(
      (word) =>
        !joined.has(word) && leadsTo(word, first) && (isBullet(word, first) || /^[-–—]$/.test(word.text)),
    );
    if (mark) joined.add(mark);
    return mark ? [mark, ...phrase] : phrase;
  });
  return led.filter((phrase) => phrase.length > 1 || !joined.has(phrase[0]));
}

function withMarkMended([first, next, ...rest]: Phrase): Phrase {
  if (!next) return [first];
  if (first.text !== '•' && isIcon(first, next)) return [next, ...rest];
  const text = isBullet(first, next) ? '•' : first.text.replace(GLUED_BULLET, '• ');
  return [{ ...first, text }, next, ...rest];
}

/** Specks, the paper's edge and pieces of pictures come back as short words that the recognizer doubts. */
const isNoise = (phrase: Phrase): boolean =>
  phrase.every((word) => {
    // A stray upright stroke passes for these with every confidence.
    const letters = /^[1lI]$/.test(word.text) ? 0 : lettersIn(word);
    return letters === 0 || (letters <= 4 && word.seen.confidence < (letters <= 2 ? 0.7 : 0.3));
  });

/** Restores bullet marks, mends look-alike letters, and drops what was never text. */
export const mend = (phrases: Phrase[]): Phrase[] =>
  joinHangingMarks(phrases)
    .filter((phrase) => !isNoise(phrase))
    .map((phrase) => respell(withMarkMended(phrase)));
