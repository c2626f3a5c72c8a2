import { loadMeanings } from '@honest-resume/cli/meanings';
import { InputError } from '@honest-resume/core/errors';
import { parsePasted } from '@honest-resume/core/parsing';
import { readPosting, type Target } from '@honest-resume/core/posting';
import { bulletsOf, localMonth } from '@honest-resume/core/resume';
import { draftOf, planTailoring } from '@honest-resume/core/tailoring';

/** The app would stop at a posting with no key terms. The resume's masking can be measured all the same. */
function targetOf(posting: string): Target {
  try {
    return readPosting(posting, {});
  } catch (error) {
    if (error instanceof InputError) return { source: 'posting', title: '', company: '', terms: [] };
    throw error;
  }
}

export function answer({ text, posting }: { text: string; posting: string }) {
  const { resume } = parsePasted(text);
  const input = {
    resume,
    target: targetOf(posting),
    hiddenWords: [],
    today: localMonth(new Date()),
    meanings: loadMeanings(),
  };
  // Every bullet is sent, so that masking is measured wherever a private detail is.
  const { content } = planTailoring(input, () => bulletsOf(resume).map((placed) => draftOf(placed, 'past')));
  return { body: content };
}
