import type { Readable } from 'node:stream';
import type { WriteStream } from 'node:tty';
import { InputError } from '@honest-resume/core/errors';
import { matchTerms, questionsFor, setAnswer, withAnswer, type Question } from '@honest-resume/core/evidence';
import type { Target } from '@honest-resume/core/posting';
import type { Resume } from '@honest-resume/core/resume';
import { previewOf } from '@honest-resume/core/tailoring';
import { phraseKey } from '@honest-resume/core/text';
import { loadMeanings } from './meanings';
import { askForKey, onTerminal } from './terminal/ask';
import { print, section, styled, type OutputLine } from './terminal/print';

const openQuestions = (resume: Resume, { terms }: Target): Question[] =>
  questionsFor(resume, matchTerms(resume, terms, loadMeanings()));

function questionLines(resume: Resume, asked: Question): OutputLine[] {
  const after = previewOf(resume, asked, loadMeanings());
  return [
    styled(`  ? ${asked.question}`, 'yellow'),
    ...(asked.quote ? [styled(`    You wrote: ${asked.quote}`, 'dim')] : []),
    `    After a yes: ${after ?? `“${asked.wording}” goes under Skills`}`,
  ];
}

/** Records a yes to each of these key terms: in the line that we would have asked about, or else under Skills. */
export const confirming = (resume: Resume, target: Target, wordings: string[]): Resume =>
  wordings.reduce((answered, given) => {
    const isGiven = (wording: string) => phraseKey(wording) === phraseKey(given);
    const term = target.terms.find((one) => one.wordings.some(isGiven));
    const wording = term?.wordings.find(isGiven);
    if (!term || !wording)
      throw new InputError('unknown-term', `“${given}” is not one of this posting’s key terms.`);
    const [asked] = openQuestions(answered, { ...target, terms: [term] });
    return asked?.wording === wording
      ? withAnswer(answered, asked, true)
      : setAnswer(answered, { kind: 'term', wording, yes: true, place: { kind: 'skills' } });
  }, resume);

/** Asks on the terminal, and gives the resume with the answers. */
export async function askQuestions(
  original: Resume,
  target: Target,
  input: Readable,
  output: WriteStream,
): Promise<Resume> {
  const questions = openQuestions(original, target);
  if (questions.length === 0) return original;
  print(
    [styled('Is this true of you? Say yes only if you could talk about it in an interview.', 'bold')],
    output,
  );
  return onTerminal(input, output, async (ask) => {
    let resume = original;
    for (const asked of questions) {
      print(['', ...questionLines(resume, asked)], output);
      const key = await askForKey(ask, '[y]es, [n]o, [s]kip, [q]uit asking: ', 'yns');
      if (key === 'q') break;
      if (key !== 's') resume = withAnswer(resume, asked, key === 'y');
    }
    return resume;
  });
}

export const unansweredLines = (resume: Resume, target: Target): OutputLine[] =>
  section(
    'Questions. Nothing is written before a yes: answer on a terminal, or with --yes TERM',
    openQuestions(resume, target).flatMap((asked) => questionLines(resume, asked)),
  );
