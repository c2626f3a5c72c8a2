import type { Resume } from '../../resume';
import type { CheckedLine } from '../old-verdict';
import { checkEntry } from './check-entry';
import { checkSentence } from './check-sentence';
import { checkSkill } from './check-skill';
import { checkSummary } from './check-summary';
import { indexOriginal, sentencesIn } from './original';

/** Every line, skill and job of any tool's rewrite, in reading order, judged against the original resume. */
export function checkResume(resume: Resume, rewritten: Resume): CheckedLine[] {
  const original = indexOriginal(resume);
  return [
    ...sentencesIn(rewritten.headline).map((sentence) => checkSummary(sentence, original)),
    ...rewritten.sections.flatMap(({ kind, lines, skillGroups, entries }) => {
      const check = kind === 'summary' ? checkSummary : checkSentence;
      return [
        ...lines.flatMap(({ text }) => sentencesIn(text)).map((sentence) => check(sentence, original)),
        ...skillGroups.flatMap(({ skills }) => skills).map(({ text }) => checkSkill(text, original)),
        ...entries.flatMap((entry) => checkEntry(entry, original)),
      ];
    }),
  ];
}
