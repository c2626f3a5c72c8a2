import { sentencesOf, type Line } from '../../resume';
import { readLine, tokensOf } from '../../text';
import type { Change } from '../tailoring-types';
import { opensWithDuty } from '../wording/openings';
import { capitalized } from '../wording/sentence-edits';

const LONGEST_BULLET = 32;
const FEWEST_WORDS = 4;

/** Such a line leans on the one before it. */
export const leansBack = (text: string): boolean =>
  /^(?:this|these|that|those|it|its|they|their|also|then|later|and|which|as a result)\b/i.test(text);

/** Any other line may introduce those after it, or go on from the one before. */
export const standsAlone = (text: string): boolean =>
  !leansBack(text) && (opensWithDuty(text) || !!readLine(text).opening?.byWriter);

/** Deeds strung together with semicolons stand alone as well as sentences do. */
function deedsOf(sentence: string): string[] {
  const parts = sentence.split(/;\s+(?:and )?/).map(capitalized);
  const standAlone = parts.every((part) => readLine(part).opening && tokensOf(part).length >= FEWEST_WORDS);
  return tokensOf(sentence).length > LONGEST_BULLET && standAlone ? parts : [sentence];
}

function partsOf({ text, prose }: Line): string[] {
  if (!prose && tokensOf(text).length <= LONGEST_BULLET) return [text];
  const parts: string[] = [];
  for (const part of sentencesOf(text).flatMap((sentence) => deedsOf(sentence.text)))
    parts.push(
      parts.length > 0 && (prose ? leansBack(part) : !standsAlone(part)) ? `${parts.pop()} ${part}` : part,
    );
  return parts;
}

/** A recruiter skims bullets and skips paragraphs. */
export function splitOf(line: Line): Change[] {
  const { id: lineId, text: before, prose } = line;
  const parts = partsOf(line);
  if (parts.length < 2) return [];
  const explanation = `Splits a ${prose ? 'paragraph' : 'long bullet'} into bullets that can be skimmed.`;
  const after = parts.join('\n');
  return [
    { id: `split:${lineId}`, kind: 'split', lineId, parts, reason: 'clarity', explanation, before, after },
  ];
}

const opensInLowerCase = (line: Line | undefined): boolean => /^\p{Ll}+\b/u.test(line?.text ?? '');

/** A line in another case than the first may be the rest of the one before it, and cannot be cut or moved alone. */
export const holdsScraps = (lines: Line[]): boolean =>
  lines.some((line) => opensInLowerCase(line) !== opensInLowerCase(lines[0]));

/** Without those that may be the rest of a line, or its start. */
export const withoutScraps = <Item extends Line>(lines: Item[]): Item[] =>
  holdsScraps(lines)
    ? lines.filter((line, at) => !opensInLowerCase(line) && !opensInLowerCase(lines[at + 1]))
    : lines;
