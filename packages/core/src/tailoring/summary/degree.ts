import { maxBy } from '../../lists';
import { findDegreeNames } from '../../requirements';
import { entriesOf } from '../../resume';
import { relevanceTo } from '../selection/relevance';
import type { Background, SourcedSentence } from '../tailoring-types';
import { withArticle } from '../wording/sentence-edits';

const NEAR_ENOUGH = 0.3;
const SUBJECT = /^\s*(?:degree)?\s*(?:in |[,:–-] ?)(\p{Lu}[\p{L}&/ ]{2,45})$/u;

/** "a B.S. in Biology": a finished degree in a subject that bears on the posting. */
export function degreeOf({ resume, target, today, meanings }: Background): SourcedSentence | undefined {
  const degrees = entriesOf(resume, 'education').flatMap(({ title, endDate, endWritten }) => {
    const [degree] = findDegreeNames(title);
    const subject = degree?.start === 0 && SUBJECT.exec(title.slice(degree.end))?.[1];
    const isFinished =
      endDate && endDate !== 'present' && endDate < today.slice(0, endDate.length) && !endWritten;
    return subject && isFinished ? { title, subject, name: title.slice(0, degree.end).trim() } : [];
  });
  const relevanceOf = relevanceTo(target, meanings).ofLine;
  const best = maxBy(degrees, ({ subject }) => relevanceOf(subject));
  if (!best || relevanceOf(best.subject) < NEAR_ENOUGH) return undefined;
  return {
    text: `${withArticle(best.name)} in ${best.subject}`,
    sources: [best.title],
  };
}
