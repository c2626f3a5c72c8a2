import type { TermMatch } from '@honest-resume/core/evidence';
import { counted } from '@honest-resume/core/lists';
import type { Target } from '@honest-resume/core/posting';
import { PART_NAMES, PART_WEIGHTS, PARTS } from '@honest-resume/core/scoring';
import type { Deduction, Part, Score } from '@honest-resume/core/scoring';
import { section, styled } from '../terminal/print';
import type { OutputLine } from '../terminal/print';

const BAR_LENGTH = 10;

const TERM_STATES: Record<TermMatch['state'], string> = {
  found: 'Found',
  saidDifferently: 'Said differently',
  question: 'To confirm',
  missing: 'Missing',
};

function partLine(part: Part, { parts, notes, unmeasured }: Score): OutputLine {
  if (unmeasured.includes(part)) return [`  ${PART_NAMES[part].padEnd(16)} `, styled(notes[part], 'dim')];
  const filled = Math.round((parts[part] / PART_WEIGHTS[part]) * BAR_LENGTH);
  return [
    `  ${PART_NAMES[part].padEnd(16)} `,
    styled('█'.repeat(filled), 'green'),
    styled('░'.repeat(BAR_LENGTH - filled), 'dim'),
    ` ${String(parts[part]).padStart(2)}/${PART_WEIGHTS[part]}  `,
    styled(notes[part], 'dim'),
  ];
}

const termLines = (matches: TermMatch[]): OutputLine[] =>
  Object.entries(TERM_STATES).flatMap(([state, name]) => {
    const terms = matches
      .filter((match) => match.state === state)
      .map(({ term }) => term.wordings.join(' or ') + (term.required ? '*' : ''));
    return terms.length ? [`  ${name}: ${terms.join(', ')}`] : [];
  });

const deductionLines = ({ points, message, quote, remedy }: Deduction): OutputLine[] => [
  [styled(`−${points}`.padStart(5), 'yellow'), `  ${message}`],
  ...(quote ? [`       “${quote}”`] : []),
  styled(`       ${remedy}`, 'dim'),
];

function lostInPart(part: Part, score: Score): OutputLine[] {
  const deductions = score.deductions.filter((deduction) => deduction.part === part);
  const lost = counted(PART_WEIGHTS[part] - score.parts[part], 'point');
  return section(`${PART_NAMES[part]}: ${lost} lost`, deductions.flatMap(deductionLines));
}

function scoredAgainst({ source, title }: Target): string {
  if (source === 'posting') return title ? `against the posting for ${title}` : 'against the posting';
  return title ? `against the terms usual for ${title}` : 'with no target: give --posting or --title';
}

export function scoreReport(score: Score, target: Target): OutputLine[] {
  const anyRequired = score.matches.some(({ term }) => term.required);
  return [
    [styled(`Score: ${score.total} of ${score.outOf}`, 'bold'), ` ${scoredAgainst(target)}`],
    '',
    ...PARTS.map((part) => partLine(part, score)),
    ...section(anyRequired ? 'Key terms (* required)' : 'Key terms', termLines(score.matches)),
    ...PARTS.flatMap((part) => lostInPart(part, score)),
    ...section(
      'Next steps',
      score.nextSteps.map(({ points, upTo, message }) => [
        styled(`+${points}`.padStart(5), 'green'),
        `${upTo ? ' at most.' : ''}  ${message}`,
      ]),
    ),
  ];
}
