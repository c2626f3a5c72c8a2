import { hasFigure } from '../../resume';
import { readLine } from '../../text';
import { after, type Edit } from './place';
import { placesIn } from './places';
import { plainEnd } from './results';
import { readTyped, type TypedFigure, type UserFigure } from './typed-figure';

function editsFor(sentence: string, { unit, amount, rate, noun }: TypedFigure): Edit[] | undefined {
  if (noun === 'time') {
    const end = plainEnd(readLine(sentence));
    return end && rate ? [after(end, ` ${amount}${rate}`)] : undefined;
  }
  // Only the place that was asked about, or that the user named: the figure is not true of any other.
  return placesIn(sentence)
    .find((place) => place.unit === unit && (!noun || place.counts === noun))
    ?.fill(amount, rate);
}

/** A line, and the sentence of it that a question is about. */
export interface Asked {
  text: string;
  sentence: string;
}

/**
 * The line with the user's figure worded into it, for them to edit and approve. Nothing, where no sentence is
 * sure to read well: then it is theirs to write.
 */
export function draftWithFigure({ text, sentence }: Asked, figure: UserFigure): string | undefined {
  const typed = readTyped(figure);
  const edits = typed && editsFor(sentence, typed);
  const draft = edits?.reduceRight(
    (old, edit) => old.slice(0, edit.start) + edit.text + old.slice(edit.end),
    sentence,
  );
  if (draft === undefined || !hasFigure(draft)) return undefined;
  const at = text.indexOf(sentence);
  return text.slice(0, at) + draft + text.slice(at + sentence.length);
}

const escaped = (text: string): string => text.replace(/[$+.()[\]{}*?^|\\]/g, '\\$&');

/** The user's own wording, with a figure that they have since corrected. Nothing if it never held that figure. */
export function withFigureCorrected(wording: string, was: UserFigure, now: UserFigure): string | undefined {
  const [old, corrected] = [readTyped(was), readTyped(now)];
  if (!old || !corrected) return undefined;
  const matches = [
    ...wording.matchAll(new RegExp(`(?<![\\w$£€.,–])${escaped(old.amount)}(?![\\w%–]|[.,]\\d)`, 'g')),
  ];
  const [match] = matches;
  if (!match || matches.length > 1) return undefined;
  const rest = wording.slice(match.index + old.amount.length);
  // Without the old period in the line, there is no sure place for a new one.
  if (old.rate !== corrected.rate && !(old.rate && rest.includes(old.rate))) return undefined;
  return wording.slice(0, match.index) + corrected.amount + rest.replace(old.rate, corrected.rate);
}
