// Questions that bring back the story behind a line. They state nothing, so they can make nothing up.
import { hasFigure, type Figure } from '../resume';
import { readLine } from '../text';

const BY_DEED: [verbs: string, prompt: string][] = [
  ['assist help support participate contribute collaborate partner', 'Which part was yours alone?'],
  ['train teach mentor coach tutor instruct', 'Who struggled at first, and what did you change for them?'],
  ['lead supervise direct oversee', 'What was the hardest call that you had to make?'],
  [
    'build design develop create write launch implement establish',
    'What was the need, and why did you do it that way?',
  ],
  [
    'cut reduce increase improve raise grow save streamline',
    'What was wrong before, and what did you change?',
  ],
  [
    'resolve fix repair troubleshoot diagnose investigate',
    'Which case was hardest, and how did you find the cause?',
  ],
  ['sell negotiate close win', 'Which deal was hardest, and what turned it?'],
];
const FOR_ANY_WORK = [
  'Pick one time when this was hard. What did you do?',
  'How did you go about it, step by step?',
  'When did it go wrong, and how did you put it right?',
];

/** Below this, nobody wonders how a thing was counted. */
const FEW = 10;

/** `turn` varies the questions from one story to the next. */
export function storyPrompts(line: string, turn: number): string[] {
  const verb = readLine(line).opening?.base ?? '';
  const [, prompt = FOR_ANY_WORK[turn % FOR_ANY_WORK.length] ?? ''] =
    BY_DEED.find(([verbs]) => verbs.split(' ').includes(verb)) ?? [];
  return [prompt, hasFigure(line) ? 'How would that help in this job?' : 'What came of it?'];
}

export function figurePrompt(line: string, { start, end, unit, value }: Figure): string {
  const figure = `“${line.slice(start, end)}”`;
  if (unit === 'percent' || unit === 'multiple')
    return `${figure} of what, over how long, and who measured it?`;
  if (unit === 'currency') return `What does ${figure} cover, and how much of it was your doing?`;
  if (unit === 'rank' || unit === 'ratio') return `Who judged ${figure}, and against what?`;
  if (unit === 'time') return `How did you work out ${figure}?`;
  const counted = readLine(line).nounPhrases.find((phrase) => phrase.start < end && end <= phrase.end);
  return `“${line.slice(start, counted?.end ?? end)}”: ${value < FEW ? 'when was that, and for how long?' : 'where does that figure come from?'}`;
}
