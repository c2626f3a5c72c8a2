import { counted } from '@honest-resume/core/lists';
import type { Target } from '@honest-resume/core/posting';
import { linesOf } from '@honest-resume/core/resume';
import type { Resume } from '@honest-resume/core/resume';
import { diffWords, withheldNote } from '@honest-resume/core/tailoring';
import type { Change, Decisions, Tailoring } from '@honest-resume/core/tailoring';
import { section, styled } from '../terminal/print';
import type { OutputLine, Piece } from '../terminal/print';

function wordDiff({ before, after }: Change): OutputLine[] {
  const words = diffWords(before, after);
  const side = (own: 'removed' | 'added', mark: (text: string) => Piece) =>
    words
      .filter(({ kind }) => kind === 'same' || kind === own)
      .map(({ text, kind }) => (kind === own ? mark(text) : text));
  return [
    ...(before ? [['  - ', ...side('removed', (text) => styled(text, 'dim', 'strikethrough'))]] : []),
    ...(after ? [['  + ', ...side('added', (text) => styled(text, 'green', 'underline'))]] : []),
  ];
}

/** Bullets in their new order, marking those that moved up. A list of skills is one line, shown both ways. */
function newOrder({ before, after }: Change): OutputLine[] {
  const [was, now] = [before.split('\n'), after.split('\n')];
  if (now.length === 1) return [styled(`  - ${before}`, 'dim'), `  + ${after}`];
  return now.map((line, index) =>
    was.indexOf(line) > index ? styled(`  ↑ ${line}`, 'green') : styled(`    ${line}`, 'dim'),
  );
}

export const changeCard = (change: Change, index: number, all: Change[]): OutputLine[] => [
  '',
  [styled(`${index + 1} of ${all.length}`, 'bold'), ` [${change.reason}] ${change.explanation}`],
  ...(change.kind === 'reorder' ? newOrder(change) : wordDiff(change)),
  ...(change.question ? [styled(`  ? ${change.question}`, 'yellow')] : []),
];

export const tailoringHeading = ({ changes, withoutModel }: Tailoring, { title }: Target): OutputLine[] => [
  styled(`${counted(changes.length, 'change')} for ${title || 'this posting'}`, 'bold'),
  ...(withoutModel ? ['No model was used, so these are only the edits that rules can word.'] : []),
];

/** What tailoring would not do for the user. */
export function tailoringNotes(
  { withheld, needsNumberIds, missingSkills }: Tailoring,
  resume: Resume,
): OutputLine[] {
  const needNumbers = linesOf(resume).filter(({ line }) => needsNumberIds.includes(line.id));
  return [
    ...(withheld.length ? ['', withheldNote(withheld.length)] : []),
    ...section(
      'Stronger with a number, if you have the real one',
      needNumbers.map(({ line }) => `  “${line.text}”`),
    ),
    ...section(
      "Missing skills. Not found in your resume; don't claim it",
      missingSkills.map((skill) => `  ${skill}`),
    ),
  ];
}

export function tailoringResult(
  changes: Change[],
  decisions: Decisions,
  { before, after }: { before: number; after: number },
): OutputLine[] {
  const accepted = changes.filter(({ id }) => decisions[id]?.accepted).length;
  const unanswered = changes.some(({ id, question }) => question && !decisions[id]);
  return [
    '',
    [styled(`Score: ${before} → ${after}`, 'bold'), ` with ${accepted} of ${changes.length} accepted`],
    ...(unanswered ? ['A change marked "?" is accepted only when you answer it on a terminal.'] : []),
  ];
}
