import { counted, countOf } from '@honest-resume/core/lists';
import { letterPageOf, planLetter, reviewLetter, withheldNote } from '@honest-resume/core/tailoring';
import { PAGE_FORMATS } from '@honest-resume/documents/designs';
import { askModel } from '../ask-model';
import { EXIT } from '../exit-codes';
import { requireOneStandardInput, STANDARD_STREAM } from '../files/inputs';
import { localRegion, openOutput, type OutputOptions } from '../files/output';
import { loadPosting } from '../files/posting-file';
import { openResume, type ReadOptions } from '../files/resume-file';
import { loadMeanings } from '../meanings';
import { confirming } from '../questions';
import { askAboutRewordings } from '../review-letter';
import { thisMonth } from '../scoring';
import { tell } from '../terminal/print';

interface LetterOptions extends Partial<OutputOptions>, ReadOptions {
  posting: string;
  title?: string;
  company?: string;
  why?: string;
  mentionChange?: boolean;
  model?: string;
  hide?: string[];
  yes?: string[];
}

export async function run(path: string, options: LetterOptions): Promise<void> {
  const { posting, why = '', mentionChange = false, hide = [], out = STANDARD_STREAM } = options;
  const inputs = [path, posting];
  requireOneStandardInput(...inputs);
  const output = await openOutput({ ...options, out }, inputs, PAGE_FORMATS);
  const file = await openResume(path, options);
  const posted = await loadPosting(posting, options.title);
  const target = { ...posted, company: options.company ?? posted.company };
  const resume = confirming((await file.parse()).resume, target, options.yes ?? []);
  const plan = planLetter({
    ...{ resume, target, why, meetsTurn: mentionChange },
    hiddenWords: [...hide, posted.company],
    today: thisMonth(),
    meanings: loadMeanings(),
  });
  const posts = { on: new Date(), region: localRegion() };
  await output.requirePrintable(letterPageOf(plan.letter, resume, posts));

  const reply = await askModel('Wording the letter', plan.content, options.model);
  if (reply.status !== 'done') {
    tell(reply.message, 'Nothing was saved. With "--model none" you get a letter that needs no model.');
    process.exitCode = EXIT.failed;
    return;
  }
  const offered = reviewLetter(plan, reply);
  const reworded = countOf(offered.paragraphs, (paragraph) => !!paragraph.reworded);
  const asks = reworded > 0 && process.stdin.isTTY && !inputs.includes(STANDARD_STREAM);
  const letter = asks ? await askAboutRewordings(offered, process.stdin, process.stderr) : offered;
  await output.save(letterPageOf(letter, resume, posts));

  if (letter.withheld > 0) tell(withheldNote(letter.withheld));
  if (reworded > 0 && !asks)
    tell(
      `Left out ${counted(reworded, 'rewording')} by the model, which only you can confirm, on a terminal.`,
    );
  if (!why.trim()) tell('Add --why "…" to say, in your own words, why you want this employer.');
  if (plan.hasTurn && !mentionChange) tell('Add --mention-change to speak of your career change or break.');
}
