import { counted, countOf } from '@honest-resume/core/lists';
import type { Target } from '@honest-resume/core/posting';
import { linesOf } from '@honest-resume/core/resume';
import type { Resume } from '@honest-resume/core/resume';
import { diffWords, withheldNote } from '@honest-resume/core/tailoring';
import type { Change, ChangeCard, Decisions, Tailoring } from '@honest-resume/core/tailoring';
import { section, styled } from '../terminal/print';
import type { OutputLine, Piece } from '../terminal/print';

function wordDiff({ before, after }: Pick<Change, 'before' | 'after'>): OutputLine[] {
  const words = diffWords(before.replaceAll('\n', ' / '), after);
  const side = (own: 'removed' | 'added', mark: (text: string) => Piece) =>
    words
      .filter(({ kind }) => kind === 'same' || kind === own)
      .map(({ text, kind }) => (kind === own ? mark(text) : text));
  return [
    ...(before ? [['  - ', ...side('removed', (text) => styled(text, 'dim', 'strikethrough'))]] : []),
    ...(after ? [['  + ', ...side('added', (text) => styled(text, 'green', 'underline'))]] : []),
  ];
}

const droppedLine = (phrase: string): OutputLine => styled(`    It no longer says “${phrase}”.`, 'yellow');

export const rewordingLines = (before: string, after: string, dropped: string[]): OutputLine[] => [
  '',
  ...wordDiff({ before, after }),
  ...dropped.map(droppedLine),
];

/** Bullets in their new order, marking those that moved up. A list of skills is one line, shown both ways. */
function newOrder({ before, after }: Change): OutputLine[] {
  const [was, now] = [before.split('\n'), after.split('\n')];
  if (now.length === 1) return [styled(`  - ${before}`, 'dim'), `  + ${after}`];
  return now.map((line, index) =>
    was.indexOf(line) > index ? styled(`  ↑ ${line}`, 'green') : styled(`    ${line}`, 'dim'),
  );
}

function bodyOf(change: Change): OutputLine[] {
  const why = styled(`    ${change.explanation}`, 'dim');
  if (change.kind === 'remove') return [`  - ${change.before}`, why];
  if (change.kind === 'addSkill') return [styled(`  + ${change.after}`, 'green'), why];
  if (change.kind === 'split') return change.parts.map((part) => `  • ${part}`);
  return change.kind === 'reorder' ? newOrder(change) : wordDiff(change);
}

const HEADLINES: Partial<Record<Change['kind'], string>> = {
  remove: 'Leave out of this application:',
  addSkill: 'Add to the list:',
};

export function cardLines({ place, changes }: ChangeCard, index: number, all: ChangeCard[]): OutputLine[] {
  const [{ kind, reason, explanation, question, dropped = [], sentences = [] }] = changes;
  const sources = [...new Set(sentences.flatMap((sentence) => sentence.sources))];
  return [
    '',
    [
      styled(`${index + 1} of ${all.length}`, 'bold'),
      ` [${reason}] ${place}. ${HEADLINES[kind] ?? explanation}`,
    ],
    ...changes.flatMap(bodyOf),
    ...sources.map((source) => styled(`    From: ${source}`, 'dim')),
    ...dropped.map(droppedLine),
    ...(question ? [styled(`  ? ${question}`, 'yellow')] : []),
  ];
}

export const tailoringHeading = (
  cards: ChangeCard[],
  { withoutModel }: Tailoring,
  { title }: Target,
): OutputLine[] => [
  styled(`${counted(cards.length, 'change')} for ${title || 'this posting'}`, 'bold'),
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
  cards: ChangeCard[],
  decisions: Decisions,
  { before, after, pages }: { before: number; after: number; pages: number },
): OutputLine[] {
  const accepted = countOf(cards, ({ changes }) => changes.some(({ id }) => decisions[id]?.accepted));
  const unanswered = cards.some(({ changes: [{ id, question }] }) => question && !decisions[id]);
  return [
    '',
    [
      styled(`Score: ${before} → ${after}`, 'bold'),
      ` with ${accepted} of ${cards.length} accepted, on ${counted(pages, 'page')}`,
    ],
    ...(unanswered ? ['A change marked "?" is accepted only when you answer it on a terminal.'] : []),
  ];
}
