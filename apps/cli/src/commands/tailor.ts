import type { WriteStream } from 'node:tty';
import type { TailorContent, TailorReply } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import type { ParsedResume } from '@honest-resume/core/parsing';
import type { Target } from '@honest-resume/core/posting';
import type { Resume } from '@honest-resume/core/resume';
import { acceptAll, applyChanges, planTailoring, reviewReply } from '@honest-resume/core/tailoring';
import type { Change, Decisions } from '@honest-resume/core/tailoring';
import { openModel, tailorLines } from '@honest-resume/server';
import { EXIT } from '../exit-codes';
import { requireOneStandardInput, STANDARD_STREAM } from '../files/inputs';
import { openOutput } from '../files/output';
import type { OutputOptions } from '../files/output';
import { loadPosting } from '../files/posting-file';
import { openResume } from '../files/resume-file';
import { slipLines } from '../reports/slips-report';
import { changeCard, tailoringHeading, tailoringNotes, tailoringResult } from '../reports/tailoring-report';
import { reviewChanges } from '../review';
import { scoreToday } from '../scoring';
import { print, tell } from '../terminal/print';
import { withProgress } from '../terminal/progress';

interface TailorOptions extends Partial<OutputOptions> {
  posting: string;
  title?: string;
  model?: string;
  hide?: string[];
  acceptAll?: boolean;
}

async function askModel(content: TailorContent, spec?: string): Promise<TailorReply> {
  // A download draws a bar of its own, which a running count would overwrite.
  const model = await withProgress('Opening the model', openModel(spec), { counts: false });
  try {
    return await withProgress('Wording the changes', tailorLines(content, model));
  } finally {
    await model?.close();
  }
}

function requireTerminal(inputs: string[]): void {
  if (process.stdin.isTTY && !inputs.includes(STANDARD_STREAM)) return;
  throw new InputError(
    'no-terminal',
    'Accepting changes one by one needs a terminal. Add --accept-all, or leave out --out to see them first.',
  );
}

function showAndAccept(changes: Change[], screen: WriteStream): Decisions {
  print(changes.flatMap(changeCard), screen);
  return acceptAll(changes, {});
}

/** Both use the original's layout, so that our clean export is never credited to tailoring. */
const scoresOf = (original: ParsedResume, tailored: Resume, target: Target) => ({
  before: scoreToday(original, target).total,
  after: scoreToday({ ...original, resume: tailored }, target).total,
});

export async function run(path: string, options: TailorOptions): Promise<void> {
  const { posting, out, hide = [] } = options;
  const inputs = [path, posting];
  const asksEach = out !== undefined && !options.acceptAll;
  requireOneStandardInput(...inputs);
  const output = out === undefined ? undefined : await openOutput({ ...options, out }, inputs);
  if (asksEach) requireTerminal(inputs);
  const screen = out === STANDARD_STREAM ? process.stderr : process.stdout;

  const file = await openResume(path);
  const target = await loadPosting(posting, options.title);
  const original = await file.parse();
  const { resume } = original;
  // Nobody should review every change only to hear that the result cannot be printed.
  await output?.requirePrintable(resume);

  const plan = planTailoring({ resume, target, hiddenWords: hide });
  const reply = await askModel(plan.content, options.model);
  if (reply.status !== 'done') {
    tell(reply.message, 'Nothing was saved. With "--model none" you get the edits that need no model.');
    process.exitCode = EXIT.failed;
    return;
  }
  const tailoring = reviewReply(plan, reply);
  const { changes } = tailoring;
  print(tailoringHeading(tailoring, target), screen);
  const decisions = asksEach
    ? await reviewChanges(changes, process.stdin, process.stderr)
    : showAndAccept(changes, screen);

  const tailored = applyChanges(resume, changes, decisions);
  print(tailoringNotes(tailoring, resume), screen);
  print(tailoringResult(changes, decisions, scoresOf(original, tailored, target)), screen);
  tell(...slipLines(tailored));
  if (output) await output.save(tailored);
  else tell('Nothing was saved. Add --out FILE to choose changes and save the result.');
}
