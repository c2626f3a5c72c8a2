import type { Target } from '@honest-resume/core/posting';
import { commonGaps, demandFor, scoresOf, STANDING_NAMES, type Fit } from '@honest-resume/core/ranking';
import { section, styled, type OutputLine } from '../terminal/print';

export interface RankedPosting {
  /** The file or link, as it was given. */
  source: string;
  target: Target;
  fit: Fit;
}

const INDENT = ' '.repeat(5);
const gapsIn = (ranked: RankedPosting[]) => commonGaps(ranked.map(({ fit }) => fit));

const postingLines = ({ source, target, fit }: RankedPosting, place: number): OutputLine[] => [
  [`${String(place).padStart(3)}. `, styled(source, 'bold')],
  `${INDENT}${[target.title, target.company].filter(Boolean).join(', ') || 'Untitled posting'}`,
  styled(`${INDENT}${scoresOf(fit)}. ${fit.requirements}`, 'dim'),
  ...fit.unmet.map((name) => styled(`${INDENT}Not met: ${name}`, 'yellow')),
];

export function rankReport(ranked: RankedPosting[]): OutputLine[] {
  const groups = Object.entries(STANDING_NAMES).flatMap(([standing, name]) =>
    section(
      name,
      ranked.flatMap((one, at) => (one.fit.standing === standing ? postingLines(one, at + 1) : [])),
    ),
  );
  const gaps = gapsIn(ranked).map((gap) => [`  ${gap.wording}  `, styled(demandFor(gap), 'dim')]);
  return [...groups, ...section('Most asked for, and not on your resume', gaps)].slice(1);
}

export const rankAnswer = (ranked: RankedPosting[]) => ({
  postings: ranked.map(({ source, target: { title, company }, fit }) => {
    const { standing, score, reach, unmet } = fit;
    const missing = fit.missing.map(({ wordings }) => wordings.join(' or '));
    return { file: source, title, company, standing, score, reach, unmet, missing };
  }),
  gaps: gapsIn(ranked),
});
