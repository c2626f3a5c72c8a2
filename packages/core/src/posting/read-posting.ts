import { InputError } from '../errors';
import { readRequirements } from '../requirements';
import { atOnce, stretch, type Steps } from '../steps';
import { languageOf } from '../text';
import { describePosting } from './features';
import { guessPostingHeader, presentableTitle, type PostingHeader } from './header';
import { findKeyTerms } from './key-terms';
import { findNeeds, statementsIn } from './needs';
import { pastedLines } from './pasted-lines';
import type { Target } from './posting';
import { readSentences } from './sentences';

const POSTING_LIMITS = { least: 100, most: 20_000 };

function checkPosting(text: string): void {
  if (text.length < POSTING_LIMITS.least) {
    throw new InputError(
      'posting-too-short',
      'This posting is under 100 characters. Paste the whole job description, with its duties and requirements.',
    );
  }
  if (text.length > POSTING_LIMITS.most) {
    throw new InputError(
      'posting-too-long',
      'This posting is over 20,000 characters. Paste just the duties and requirements.',
    );
  }
  if ((languageOf(text) ?? 'eng') !== 'eng') {
    throw new InputError(
      'posting-not-english',
      'This posting does not seem to be in English, the only language we can score. Paste an English version of it.',
    );
  }
}

/** Reads a posting's key terms. A title or company that the user left empty is taken from the posting. */
export function* readPostingInSteps(text: string, given: Partial<PostingHeader> = {}): Steps<Target> {
  const posting = text.trim();
  checkPosting(posting);
  const lines = pastedLines(posting);
  yield 0;
  const guessed = guessPostingHeader(lines);
  const header = {
    title: given.title?.trim() || guessed.title,
    company: given.company?.trim() || guessed.company,
  };
  const sentences = yield* stretch(0, 0.4, readSentences(lines, header.title));
  const candidates = yield* stretch(0.4, 0.8, describePosting(sentences, header));
  const terms = yield* findKeyTerms(candidates, header.title);
  if (!terms.length) {
    throw new InputError(
      'posting-without-terms',
      'We found no skills, tools or licenses in this posting to score against. Paste the part that lists the duties and requirements.',
    );
  }
  return {
    source: 'posting',
    ...header,
    title: presentableTitle(header.title),
    terms,
    requirements: yield* stretch(0.9, 1, readRequirements(statementsIn(sentences))),
    needs: findNeeds(sentences),
  };
}

export const readPosting = atOnce(readPostingInSteps);
