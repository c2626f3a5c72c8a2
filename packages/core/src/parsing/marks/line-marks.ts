import { countOf } from '../../lists';
import type { Entry, Line, ParseMark } from '../../resume';
import { mentions, opensWith } from '../languages';
import { hasRange } from '../words/dates';
import { isHeadingText } from '../words/headings';
import { readJobSentence } from '../words/job-sentence';
import { capitalizedShare, countWords, startsLow } from '../words/letters';
import { isOpenEnded } from '../words/line-ends';
import { isTitle } from '../words/names';
import { opensWithVerb, subjectOf } from '../words/verbs';
import { brokenOffMark, lineMark, runOnMark } from './mark';

const CAPITALS_AT_END = /(?<=^|[\p{Ll}\d.] )\p{Lu}[\p{Lu} &]{4,30}:?$/u;
const INNER_BULLET = / [•●▪] /;
/** A capital after a word in lower case, with no period between them. */
const UNMARKED_START = / (?<=[a-z]{3} )[A-Z][a-z]+ed [a-z]/;

/** A line that names a job and its dates. */
export function lostJobMark(line: Line): ParseMark | undefined {
  const { text } = line;
  const isHead =
    hasRange(text) && ((text.length < 140 && capitalizedShare(text) > 0.6) || readJobSentence(text));
  return isHead ? lineMark(line, 'job', 'This has dates, as a job has.') : undefined;
}

function twoLinesMark(line: Line): ParseMark | undefined {
  const { text } = line;
  const capitals = /[A-Z:]$/.test(text) ? CAPITALS_AT_END.exec(text) : null;
  if (capitals && isHeadingText(capitals[0]))
    return runOnMark(line, capitals.index, 'A heading may have been taken for text here.');
  const bullet = text.search(INNER_BULLET) + 1;
  const start = bullet || text.search(UNMARKED_START) + 1;
  const isTwo =
    start > 25 && (bullet || (opensWithVerb(text.slice(start)) && !isOpenEnded(text.slice(0, start - 1))));
  return isTwo ? runOnMark(line, start) : undefined;
}

/** Whether a job's first line tells of the employer, and not of the work. */
function isBlurb({ text }: Line, employer: string): boolean {
  const subject = subjectOf(text);
  if (subject) return employer.toLowerCase().includes(subject.toLowerCase()) && subject.length > 1;
  return opensWith(text, 'articles') && mentions(text.split(' ', 8).join(' '), 'kindsOfFirm');
}

/** What is implausible among one job's bullets, judged by how the rest of them are written. */
export function bulletMarks({ bullets: lines, organization }: Entry): ParseMark[] {
  const isCased = countOf(lines, ({ text }) => startsLow(text)) < lines.length / 2;
  const areSentences = countOf(lines, ({ text }) => text.endsWith('.')) > lines.length / 2;
  const areLong = countOf(lines, ({ text }) => text.length > 50) > lines.length / 2;
  const hasBullets = lines.some(({ prose }) => !prose);
  return lines.flatMap((line, i) => {
    const { text, prose } = line;
    const above = lines[i - 1]?.text;
    const found = lostJobMark(line) ?? twoLinesMark(line);
    if (found) return found;
    if (i === 0 && lines.length > 1 && isBlurb(line, organization))
      return lineMark(line, 'move', 'This may tell of the employer, and not of your work.');
    const isBrokenOff =
      above !== undefined &&
      !/[.:;!?]$/.test(above) &&
      ((isCased && startsLow(text)) ||
        (isOpenEnded(above) && !opensWithVerb(text)) ||
        (areSentences && text.endsWith('.') && !opensWithVerb(text) && text.length < above.length / 2));
    if (isBrokenOff) return brokenOffMark(line);
    const isName =
      text.length < 70 && countWords(text) < 8 && capitalizedShare(text) === 1 && !/[.:,]/.test(text);
    const isAtEdge = i === 0 || i === lines.length - 1;
    if (isName && isTitle(text) && !/^\p{L}+ed /u.test(text) && (prose || isAtEdge))
      return lineMark(line, 'job', 'This reads like a job title.');
    const isSubheading = isName && !isAtEdge && areLong;
    const isOdd =
      prose && hasBullets && (text.startsWith('(') || (i > 0 && (isName || /^[\p{L} ]{3,25}:/u.test(text))));
    return isOdd || isSubheading ? lineMark(line, 'move', 'This may not be one of the job’s bullets.') : [];
  });
}
