import type { CheckedLine } from '@honest-resume/core/honesty';
import { counted } from '@honest-resume/core/lists';
import { section, styled } from '../terminal/print';
import type { OutputLine } from '../terminal/print';

function lineReport({ before, after, verdict }: CheckedLine): OutputLine[] {
  if (verdict.kind === 'supported') return [];
  const notes =
    verdict.kind === 'question'
      ? [styled(`  ? ${verdict.question}`, 'yellow')]
      : verdict.findings.map(({ why }) => styled(`  ! ${why}`, 'yellow'));
  return ['', `  Rewrite:  ${after}`, styled(`  Original: ${before ?? 'no such line'}`, 'dim'), ...notes];
}

export function checkReport(lines: CheckedLine[]): OutputLine[] {
  const ofKind = (kind: CheckedLine['verdict']['kind']) =>
    lines.filter(({ verdict }) => verdict.kind === kind);
  const madeUp = ofKind('unsupported');
  const checked = counted(lines.length, 'line');
  return [
    styled(
      madeUp.length
        ? `Checked ${checked}. The original does not support ${madeUp.length} of them.`
        : `Checked ${checked}. Nothing was made up.`,
      'bold',
    ),
    ...section('Not supported by the original', madeUp.flatMap(lineReport)),
    ...section('Only you can confirm', ofKind('question').flatMap(lineReport)),
  ];
}
