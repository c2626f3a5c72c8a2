import { countOf } from '../../lists';
import { standardKindOf, type Entry, type Line, type ParseMark, type Repair } from '../../resume';
import { readJobSentence } from '../entries/head-text';
import { hasRange } from '../words/dates';
import { capitalizedShare, countWords, startsLow } from '../words/letters';
import { isOpenEnded } from '../words/line-ends';
import { isTitle } from '../words/names';
import { opensWithVerb } from '../words/verbs';

const CAPITALS_AT_END = /(?<=^|[\p{Ll}\d.] )\p{Lu}[\p{Lu} &]{4,30}:?$/u;
const KIND_OF_FIRM =
  /^(?:An?|Une?|Una|Eine?|Uma?) (?:\S+ ){0,6}?(?:company|firm|start-?up|provider|agency|manufacturer|entreprise|empresa|Unternehmen)\b/;
const INNER_BULLET = / [•●▪] /;
/** A capital after a word in lower case, with no period between them. */
const UNMARKED_START = / (?<=[a-z]{3} )[A-Z][a-z]+ed [a-z]/;

const mark = ({ id, text }: Line, message: string, repair?: Repair): ParseMark => ({
  key: id,
  quote: text,
  message,
  repair,
});

/** A line that names a job and its dates. */
export function lostJobMark(line: Line): ParseMark | undefined {
  const { id, text } = line;
  const isHead =
    hasRange(text) && ((text.length < 140 && capitalizedShare(text) > 0.6) || readJobSentence(text));
  return isHead ? mark(line, 'This has dates, as a job has.', { kind: 'job', id }) : undefined;
}

function runOnMark(line: Line): ParseMark | undefined {
  const { id, text } = line;
  const capitals = /[A-Z:]$/.test(text) ? CAPITALS_AT_END.exec(text) : null;
  if (capitals && standardKindOf(capitals[0]))
    return mark(line, 'A heading may have been taken for text here.', {
      kind: 'split',
      id,
      at: capitals.index,
    });
  const bullet = text.search(INNER_BULLET);
  const start = bullet > 0 ? bullet + 1 : text.search(UNMARKED_START) + 1;
  const isTwo =
    start > 25 &&
    (bullet > 0 || (opensWithVerb(text.slice(start)) && !isOpenEnded(text.slice(0, start - 1))));
  return isTwo
    ? mark(line, 'This may be two lines run together.', { kind: 'split', id, at: start })
    : undefined;
}

/** Whether a job's first line tells of the employer, and not of the work. */
function isBlurb({ text }: Line, employer: string): boolean {
  const [, subject] = /^\(?(?:The )?(\S+).{0,50}? (?:is|was) (?:an?|the|one of) /.exec(text) ?? [];
  if (subject) return employer.toLowerCase().includes(subject.toLowerCase()) && subject.length > 1;
  return KIND_OF_FIRM.test(text);
}

/** What is implausible among one job's bullets, judged by how the rest of them are written. */
export function bulletMarks({ bullets: lines, organization }: Entry): ParseMark[] {
  const isCased = countOf(lines, ({ text }) => startsLow(text)) < lines.length / 2;
  const areSentences = countOf(lines, ({ text }) => text.endsWith('.')) > lines.length / 2;
  const hasBullets = lines.some(({ prose }) => !prose);
  return lines.flatMap((line, i) => {
    const { id, text, prose } = line;
    const above = lines[i - 1]?.text;
    const found = lostJobMark(line) ?? runOnMark(line);
    if (found) return found;
    if (i === 0 && lines.length > 1 && isBlurb(line, organization))
      return mark(line, 'This may tell of the employer, and not of your work.', { kind: 'move', id });
    const isBrokenOff =
      above !== undefined &&
      !/[.:;!?]$/.test(above) &&
      ((isCased && startsLow(text)) ||
        (isOpenEnded(above) && !opensWithVerb(text)) ||
        (areSentences && text.endsWith('.') && !opensWithVerb(text) && text.length < above.length / 2));
    if (isBrokenOff) return mark(line, 'This may be the end of the line above.', { kind: 'join', id });
    const isName =
      text.length < 70 && countWords(text) < 8 && capitalizedShare(text) === 1 && !/[.:,]/.test(text);
    if (isName && isTitle(text) && !/^\p{L}+ed /u.test(text) && (prose || i === 0 || i === lines.length - 1))
      return mark(line, 'This reads like a job title.', { kind: 'job', id });
    const isSubheading =
      isName &&
      i > 0 &&
      i < lines.length - 1 &&
      countOf(lines, (each) => each.text.length > 50) > lines.length / 2;
    const isOdd =
      prose && hasBullets && (text.startsWith('(') || (i > 0 && (isName || /^[\p{L} ]{3,25}:/u.test(text))));
    return isOdd || isSubheading
      ? mark(line, 'This may not be one of the job’s bullets.', { kind: 'move', id })
      : [];
  });
}
