import type { WriteStream } from 'node:tty';
import { InputError } from '@honest-resume/core/errors';
import type { ParsedResume } from '@honest-resume/core/parsing';
import type { Target } from '@honest-resume/core/posting';
import type { Resume } from '@honest-resume/core/resume';
import { scoreTotal } from '@honest-resume/core/scoring';
import {
  acceptAll,
  applyChanges,
  cardsOf,
  fitted,
  planTailoring,
  reviewReply,
} from '@honest-resume/core/tailoring';
import type { ChangeCard, Decisions } from '@honest-resume/core/tailoring';
import { countPages } from '@honest-resume/documents/write';
import { askModel } from '../ask-model';
import { EXIT } from '../exit-codes';
import { requireOneStandardInput, STANDARD_STREAM } from '../files/inputs';
import { openOutput, pageOptionsOf } from '../files/output';
import type { OutputOptions } from '../files/output';
import { loadPosting } from '../files/posting-file';
import { openResume, type ReadOptions } from '../files/resume-file';
import { slipLines } from '../reports/slips-report';
import { loadMeanings } from '../meanings';
import { askQuestions, confirming, unansweredLines } from '../questions';
import { cardLines, tailoringHeading, tailoringNotes, tailoringResult } from '../reports/tailoring-report';
import { reviewChanges } from '../review';
import { thisMonth } from '../scoring';
import { print, tell } from '../terminal/print';

interface TailorOptions extends Partial<OutputOptions>, ReadOptions {
  posting: string;
  title?: string;
  model?: string;
  hide?: string[];
  yes?: string[];
  pages?: string;
  acceptAll?: boolean;
}

function requireTerminal(inputs: string[]): void {
  if (process.stdin.isTTY && !inputs.includes(STANDARD_STREAM)) return;
  throw new InputError(
    'no-terminal',
    'Accepting changes one by one needs a terminal. Add --accept-all, or leave out --out to see them first.',
  );
}

function showAndAccept(cards: ChangeCard[], screen: WriteStream): Decisions {
  print(cards.flatMap(cardLines), screen);
  return acceptAll(
    cards.flatMap(({ changes }) => changes),
    {},
  );
}

/** Both use the original's layout, so that our clean export is never credited to tailoring. */
const scoresOf = (original: ParsedResume, tailored: Resume, target: Target) => ({
  before: scoreTotal({ ...original, target, today: thisMonth() }, loadMeanings()),
  after: scoreTotal({ ...original, resume: tailored, target, today: thisMonth() }, loadMeanings()),
});

export async function run(path: string, options: TailorOptions): Promise<void> {
  const { posting, out, hide = [] } = options;
  const inputs = [path, posting];
  const asksEach = out !== undefined && !options.acceptAll;
  requireOneStandardInput(...inputs);
  const output = out === undefined ? undefined : await openOutput({ ...options, out }, inputs);
  if (asksEach) requireTerminal(inputs);
  const screen = out === STANDARD_STREAM ? process.stderr : process.stdout;

  const file = await openResume(path, options);
  const target = await loadPosting(posting, options.title);
  const original = await file.parse();
  // Nobody should review every change only to hear that the result cannot be printed.
  await output?.requirePrintable(original.resume);
  const confirmed = confirming(original.resume, target, options.yes ?? []);
  const resume = asksEach ? await askQuestions(confirmed, target, process.stdin, process.stderr) : confirmed;

  const plan = planTailoring({
    resume,
    target,
    hiddenWords: hide,
    today: thisMonth(),
    meanings: loadMeanings(),
  });
  const reply = await askModel('Wording the changes', plan.content, options.model);
  if (reply.status !== 'done') {
    tell(reply.message, 'Nothing was saved. With "--model none" you get the edits that need no model.');
    process.exitCode = EXIT.failed;
    return;
  }
  const pagesOf = (version: Resume) => countPages(version, pageOptionsOf(options));
  const pages = Number(options.pages) || original.layout.pageCount;
  const tailoring = await fitted(
    reviewReply(plan, reply),
    { resume, pages, isAsked: !!options.pages },
    pagesOf,
  );
  const { changes } = tailoring;
  const cards = cardsOf(resume, changes);
  print(tailoringHeading(cards, tailoring, target), screen);
  const decisions = asksEach
    ? await reviewChanges(cards, process.stdin, process.stderr)
    : showAndAccept(cards, screen);

  const tailored = applyChanges(resume, changes, decisions);
  print([...(asksEach ? [] : unansweredLines(resume, target)), ...tailoringNotes(tailoring, resume)], screen);
  print(
    tailoringResult(cards, decisions, {
      ...scoresOf(original, tailored, target),
      pages: await pagesOf(tailored),
    }),
    screen,
  );
  tell(...slipLines(tailored));
  if (output) await output.save(tailored);
  else tell('Nothing was saved. Add --out FILE to choose changes and save the result.');
}
