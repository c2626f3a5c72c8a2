import { proofread } from '@honest-resume/core/proofreading';
import { RARE_WORDS } from '@honest-resume/core/rare-words';
import { localMonth, type Resume } from '@honest-resume/core/resume';
import { section, styled, type OutputLine } from '../terminal/print';

const MOST_SHOWN = 10;

/** What to mend in a resume that is about to be sent. */
export function slipLines(resume: Resume): OutputLine[] {
  const slips = proofread(resume, RARE_WORDS, localMonth(new Date()));
  return section('Before you send', [
    ...slips
      .slice(0, MOST_SHOWN)
      .map(({ quote, message }) => [`  ${message}`, styled(quote && ` “${quote}”`, 'dim')]),
    ...(slips.length > MOST_SHOWN ? [`  And ${slips.length - MOST_SHOWN} more.`] : []),
  ]);
}
