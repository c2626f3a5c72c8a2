import { summaryOf, VERDICT_NAMES, type Judgment } from '@honest-resume/core/requirements';
import { styled, type OutputLine } from '../terminal/print';

const INDENT = ' '.repeat(14);

const judgmentLines = ({ verdict, name, quote, evidence, otherRoutes }: Judgment): OutputLine[] => [
  [styled(`  ${VERDICT_NAMES[verdict].padEnd(12)}`, verdict === 'met' ? 'green' : 'yellow'), name],
  styled(
    `${INDENT}“${quote}”${otherRoutes ? ` (the nearest of ${otherRoutes + 1} ways to qualify)` : ''}`,
    'dim',
  ),
  `${INDENT}${evidence}`,
];

export const requirementsReport = (judgments: Judgment[]): OutputLine[] => [
  [styled('Do I qualify?', 'bold'), ` ${summaryOf(judgments)}`],
  ...judgments.flatMap(judgmentLines),
  '',
];
