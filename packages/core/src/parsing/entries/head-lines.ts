import { commonest, countOf, flatMap } from '../../lists';
import { mayHoldDate, namesCareerBreak, type Period } from '../../resume';
import { headPeriodsOf, isAside } from '../fields/head-text';
import { closesWith, mentions } from '../languages';
import { styleOf } from '../layout/cells';
import type { Paragraph } from '../paragraphs/paragraphs';
import { when } from '../when';
import { shareOf } from '../words/dates';
import { readJobSentence } from '../words/job-sentence';
import { capitalizedShare, countWords, opensInLowerCase, readsAsSentence } from '../words/letters';
import { CERTAIN, hasPlaceholder, isLikelyOrganization, isLikelyTitle, wordsOf } from '../words/names';
import { labelOf, namesIn } from '../words/punctuation';
import { isLink } from '../words/reach';
import { opensWithVerb } from '../words/verbs';
import { FIELD_LABEL, LIST_LABEL } from './labels';
import type { Reader } from './reader';

/** A paragraph, with how much it looks like part of an entry's head rather than of its description. */
export interface JudgedLine extends Paragraph {
  headScore: number;
  period?: Period;
}

interface Habits {
  /** Whether the jobs are dated by ranges. */
  usesRanges: boolean;
  /** Whether the section is typed in lower case, so that a name has no capital to show for it. */
  isCaseless: boolean;
}

/** A line that scores this much is part of a head, and one that scores this little is a description. */
export const HEAD_SCORE = 1.5;
const SURE_HEAD_SCORE = 3;
const DESCRIPTION_SCORE = -2;
const PLAINLY_DESCRIPTION = -10;

const LONGEST_HEAD = 220;
const FEW_WORDS = 8;
/** A link or a remark in brackets says nothing of what the rest of the line is. */
const REMARK = /(?<=\S )(?:\([^()]*\)|(?:https?:|www\.)\S+)/g;

/** The texts of a paragraph's cells, or its whole text where it wrapped. */
export const textsOf = ({ cells, text, rows }: Paragraph): string[] =>
  rows.length > 1 ? [text] : cells.map((cell) => cell.text);

const isSetOff = ({ start, end }: Period, text: string): boolean =>
  /(?:^|[,|(·•–—:-] ?|\p{Lu}\S* in )$/u.test(text.slice(0, start)) || /^\)?$/.test(text.slice(end));

/** The date that an entry's head would carry: a range anywhere, or a single date set off from the words. */
function headPeriod(paragraph: Paragraph): Period | undefined {
  const periods = flatMap(textsOf(paragraph), (text) =>
    headPeriodsOf(text).filter((period) => !period.bareYear || isSetOff(period, text)),
  );
  return periods.find(({ isRange }) => isRange) ?? periods[0];
}

/** Heads are short and capitalized; descriptions are long and are not. */
function scoreCase(capitalized: number, words: number): number {
  if (capitalized >= 0.65) return words <= 14 ? 1.5 : 0;
  if (words <= FEW_WORDS) return capitalized < 0.35 ? -1 : 0;
  return words <= 14 ? -2.5 : -5;
}

/** Five things or more, unless they are the partners of a firm. */
const isList = (text: string): boolean =>
  text.split(',').length > 4 && !wordsOf(text).some(({ isLegalForm, key }) => isLegalForm && key.length > 2);

/** With a period that ends neither an abbreviation nor "Cook, Fennel Bistro." */
const endsClause = (text: string): boolean =>
  /(?<!\b[a-z]\.[a-z])\.$|;$/i.test(text) &&
  !closesWith(text, 'abbreviations') &&
  !(text.includes(', ') && capitalizedShare(text) === 1 && isLikelyTitle(text));

function scorePunctuation(text: string, period: Period | undefined): number {
  const ending = when(endsClause(text), -2);
  if (period) return ending;
  return ending + (text.endsWith(':') ? -3 : when(labelOf(text), -2.5)) + when(isList(text), -2);
}

function scoreNames(text: string, capitalized: number, reader: Reader): number {
  const namesStudy =
    reader.kind === 'education' &&
    (capitalized > 0.5 || (wordsOf(text)[0]?.isDegree && text.length < 70)) &&
    reader.title(text) + reader.organization(text.slice(0, 40)) > 0;
  const namesEither = reader.title(text) === CERTAIN || isLikelyOrganization(text);
  return when(namesStudy, 2.5) + (hasPlaceholder(text) ? 3 : when(namesEither, 1));
}

function scoreWords({ text, period }: JudgedLine, reader: Reader, isCaseless: boolean): number {
  if (FIELD_LABEL.test(text) || (period && (readJobSentence(text) || namesCareerBreak(text)))) return 5;
  if (isLink(text) || isAside(text)) return HEAD_SCORE;
  if (LIST_LABEL.test(text)) return 2 * DESCRIPTION_SCORE;
  const bare = text.replace(REMARK, '');
  if (!period && countWords(bare) > 2 * FEW_WORDS && readsAsSentence(bare)) return 3 * DESCRIPTION_SCORE;
  const words = countOf(wordsOf(bare), ({ isNumber }) => !isNumber);
  // Other languages write a title in sentence case, with its noun first.
  const isTitleFirst = words <= 12 && wordsOf(bare)[0]?.isRole && mentions(bare, 'nounFirstJoints');
  const capitalized = isTitleFirst || (isCaseless && words <= FEW_WORDS) ? 1 : capitalizedShare(bare);
  return (
    when(period, period?.isRange ? 3.5 : 2) +
    scoreCase(capitalized, words) +
    scorePunctuation(text, period) +
    scoreNames(text, capitalized, reader) -
    when(opensWithVerb(text), 2.5)
  );
}

function isSentence(text: string): boolean {
  const closesInLowerCase = /[a-z]{3}\.$/.test(text) && / [a-z]+ [a-z]/.test(text);
  const runsInLowerCase = () => text.length > 50 && /(?: [a-z]+){5}/.test(text) && !text.includes('(');
  return (closesInLowerCase || runsInLowerCase()) && !text.includes('|') && !hasPlaceholder(text);
}

/** Most lines are bullets or sentences without a year, and need no closer look. */
const isPlainlyDescription = ({ text, mark, cells }: Paragraph): boolean =>
  text.length > LONGEST_HEAD ||
  (cells.length === 1 && (mark === 'bullet' || isSentence(text)) && !mayHoldDate(text));

/** Among jobs with ranges, a single date is a job's if it stands apart or beside a title: not so "Star Award, May 2021". */
const datesAPost = ({ text, cells }: Paragraph, period: Period): boolean =>
  period.isRange ||
  cells.length > 1 ||
  shareOf(period, text) > 0.5 ||
  hasPlaceholder(text) ||
  isLikelyTitle(text);

/** A line with its date, and a score only if it is plainly a description. */
function firstLookAt(paragraph: Paragraph): JudgedLine {
  const isPlain = isPlainlyDescription(paragraph);
  return Object.assign(paragraph, {
    headScore: when(isPlain, PLAINLY_DESCRIPTION),
    period: isPlain ? undefined : headPeriod(paragraph),
  });
}

/** Two names and their dates, on one line. */
const isWholeHead = (line?: JudgedLine): boolean =>
  line?.period !== undefined && namesIn(line.text).length > 2;

function habitsOf(lines: JudgedLine[], reader: Reader): Habits {
  const undated = lines.filter(({ period }) => !period);
  return {
    usesRanges: reader.isWork && lines.some(({ period }) => period?.isRange),
    isCaseless: countOf(undated, ({ text }) => opensInLowerCase(text)) > (2 / 3) * undated.length,
  };
}

/** Scores a line's mark, style and indent against those of the section's descriptions. */
function settingScorer(lines: JudgedLine[]): (line: JudgedLine) => number {
  const descriptions = lines.filter(({ headScore }) => headScore <= DESCRIPTION_SCORE);
  const bodyStyles = new Set(descriptions.filter(({ lead }) => !lead).map(styleOf));
  const bodyX = commonest(descriptions, ({ x }) => Math.round(x)) ?? 0;
  const headX = lines.find(({ headScore }) => headScore >= HEAD_SCORE)?.x ?? 0;
  const listsAreIndented = descriptions.length > 0 && bodyX > headX + 4;

  return (line) => {
    const { x, mark, period, cells, rows } = line;
    const isOutdented = x < bodyX - 4;
    const mayLead = isOutdented && !period?.bareYear;
    const isInList = !mark && Math.abs(x - bodyX) < 2;
    return (
      when(mark === 'bullet' && !(period && readJobSentence(line.text)), mayLead ? -2 : -5) +
      when(bodyStyles.size > 0 && !bodyStyles.has(styleOf(line)), 1) +
      when(listsAreIndented, isInList ? -2 : when(isOutdented, 0.5)) +
      when(cells.length > 1 && rows.length === 1, 1)
    );
  };
}

/** The styles that heads have, and no description has. */
function headStylesOf(lines: JudgedLine[]): Set<number> {
  const styles = new Set(lines.filter(({ headScore }) => headScore >= SURE_HEAD_SCORE).map(styleOf));
  for (const line of lines)
    if (line.mark === 'bullet' || line.headScore <= PLAINLY_DESCRIPTION) styles.delete(styleOf(line));
  return styles.size < new Set(lines.map(styleOf)).size ? styles : new Set();
}

const isSetAsHead = (line: JudgedLine, headStyles: Set<number>): boolean =>
  headStyles.has(styleOf(line)) &&
  line.rows.length === 1 &&
  line.text.length < 100 &&
  !/[.:]$|: /.test(line.text) &&
  line.headScore > DESCRIPTION_SCORE;

/** Weighs each paragraph's words, style and indent against the section's own descriptions. */
export function judgeLines(paragraphs: Paragraph[], reader: Reader): JudgedLine[] {
  const lines = paragraphs.map(firstLookAt);
  const habits = habitsOf(lines, reader);
  const doubtful = lines.filter(({ headScore }) => headScore > PLAINLY_DESCRIPTION);
  for (const [i, line] of lines.entries()) {
    if (line.headScore === PLAINLY_DESCRIPTION) continue;
    if (habits.usesRanges && line.period && !datesAPost(line, line.period)) line.period = undefined;
    line.headScore = scoreWords(line, reader, habits.isCaseless && !isWholeHead(lines[i - 1]));
  }
  const scoreSetting = settingScorer(lines);
  for (const line of doubtful) line.headScore += scoreSetting(line);
  const headStyles = headStylesOf(lines);
  for (const line of doubtful)
    if (isSetAsHead(line, headStyles)) line.headScore = Math.max(line.headScore, HEAD_SCORE);
  return lines;
}
