import { tokenize, wordSet } from '../text';
import type { Credential } from './credentials';
import { findDegreeNames } from './degree-names';
import { rankOf, type DegreeCriterion, type Finding } from './requirement';
import { clipped, holdsWord, tellingWords } from './words';

interface Degree extends Credential {
  rank: number;
  /** Its words that may name a field, without the school's. */
  field: string;
}

const NO_FIELD = wordSet(
  'science art degree applied bachelor master associate general study gpa hon honor cum laude magna summa minor major city state',
);
/** With no comma before it, all but one of the words before "University" may be the field. */
const SCHOOL =
  /(?:, (?:[A-Z][\w.'’&-]* ){0,3}|\b[A-Z][\w.'’&-]* )(?:University|College|Institute|Academy|School)\b(?: of [A-Z]\w+)?/g;

function degreesIn(credential: Credential): Degree[] {
  const { text, section } = credential;
  if (section !== 'education' && section !== 'name' && section !== 'certificates') return [];
  const names = findDegreeNames(text).filter(
    ({ start, end }) =>
      section === 'education' || !/^(degree|master|associate|MA)$/i.test(text.slice(start, end)),
  );
  const degrees = names.map(({ level, start, end, field = '' }, at) => {
    const words = text.slice(at ? end : 0, names[at + 1]?.start).replace(/\bminor\b[^,;]*/gi, '');
    return {
      ...credential,
      rank: rankOf(level),
      field: `${field} ${words.replace(text.slice(start, end), '').replace(SCHOOL, '')}`,
    };
  });
  if (degrees.length || section !== 'education') return degrees;
  if (/\bmaster of\b/i.test(text)) return [{ ...credential, rank: rankOf('master'), field: text }];
  const level = /\b(?:high school|secondary|HS|A[- ]levels?|GCSEs?)\b/i.test(text)
    ? 'highSchool'
    : /\b(?:diploma|certificate)\b/i.test(text) && 'certificate';
  return level ? [{ ...credential, rank: rankOf(level), field: text }] : [];
}

/** An engineering technology degree is no engineering degree, nor is one in teaching a subject a degree in it. */
const isIn = ({ field }: Degree, wanted: string): boolean => {
  const words = tellingWords(wanted);
  return (
    words.length > 0 &&
    words.every((word) => holdsWord(tokenize(field), word)) &&
    (!/engineering technology/i.test(field) || /technology/i.test(wanted))
  );
};

const quoted = ({ text }: Credential): string => `“${clipped(text, 16)}”`;

/** `job` is the posting's title, which tells what "a related field" is. */
export function judgeDegree(
  { level, fields, orRelated }: DegreeCriterion,
  credentials: Credential[],
  job: string,
): Finding {
  const degrees = credentials.flatMap(degreesIn).sort((a, b) => b.rank - a.rank);
  const highEnough = degrees.filter(
    ({ rank }) => rank >= rankOf(level) && (level !== 'highSchool' || rank !== rankOf('certificate')),
  );
  // Whoever is at college has finished high school.
  const earned = highEnough.filter(
    ({ isPending, rank }) => !isPending || (level === 'highSchool' && rank > rankOf(level)),
  );
  const isOfJob = ({ field }: Degree) =>
    tellingWords(field, NO_FIELD)
      .slice(0, 2)
      .some((word) => holdsWord(tokenize(job), word));
  const fits = (degree: Degree) =>
    fields.length ? fields.some((field) => isIn(degree, field)) : !orRelated || isOfJob(degree);
  const met = earned.find(fits);
  if (met) return { verdict: 'met', evidence: `You list ${quoted(met)}.` };

  const pending = highEnough.find(fits);
  if (pending) return { verdict: 'ask', evidence: `You list ${quoted(pending)}, which may not be finished.` };
  const [other] = earned;
  if (other) {
    const isUnsaid = earned.some(({ field }) => !tellingWords(field, NO_FIELD).length);
    if (orRelated || isUnsaid)
      return { verdict: 'ask', evidence: `You list ${quoted(other)}. Its field may or may not count.` };
    return { verdict: 'notMet', evidence: `You list ${quoted(other)}, which is in another field.` };
  }
  const unnamed = credentials.find(
    (one) =>
      one.section === 'education' &&
      !one.isPending &&
      /\b(?:university|college|institute)\b/i.test(one.text) &&
      !degreesIn(one).length,
  );
  if (unnamed) return { verdict: 'ask', evidence: `You list ${quoted(unnamed)}, with no degree named.` };
  const [highest] = degrees;
  if (!highest || level === 'highSchool') return { verdict: 'ask', evidence: 'Your resume does not say.' };
  return { verdict: 'notMet', evidence: `The highest that you list is ${quoted(highest)}.` };
}
