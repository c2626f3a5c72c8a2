import { remarksOn, type CheckedLine } from '@honest-resume/core/honesty';
import { counted } from '@honest-resume/core/lists';
import { section, styled } from '../terminal/print';
import type { OutputLine } from '../terminal/print';

function lineReport({ before, after, verdict }: CheckedLine): OutputLine[] {
  const mark = verdict.kind === 'madeUp' ? '!' : '?';
  return [
    '',
    `  Rewrite:  ${after}`,
    styled(`  Original: ${before ?? 'no such line'}`, 'dim'),
    ...remarksOn(verdict, after).map((remark) => styled(`  ${mark} ${remark}`, 'yellow')),
  ];
}

function outcomeOf(madeUp: number, reworded: number): string {
  if (madeUp) return `Something is made up in ${madeUp} of them.`;
  return reworded
    ? `We found nothing made up, but only you can vouch for ${reworded} of them.`
    : 'Nothing was made up.';
}

export function checkReport(lines: CheckedLine[]): OutputLine[] {
  const madeUp = lines.filter(({ verdict }) => verdict.kind === 'madeUp');
  const reworded = lines.filter(({ verdict }) => verdict.kind === 'reworded');
  return [
    styled(`Checked ${counted(lines.length, 'line')}. ${outcomeOf(madeUp.length, reworded.length)}`, 'bold'),
    ...section('Made up', madeUp.flatMap(lineReport)),
    ...section('Reworded: is this still true?', reworded.flatMap(lineReport)),
  ];
}
