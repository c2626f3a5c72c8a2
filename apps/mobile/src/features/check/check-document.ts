import type { CheckedLine } from '@honest-resume/core/honesty';
import type { TextDocument } from '@honest-resume/core/pages';
import type { Resume } from '@honest-resume/core/resume';
import { stretch, type Steps } from '@honest-resume/core/steps';
import type { Engine } from '@/on-demand';
import { thisMonth } from '@/platform/clock';

/** Reads another tool's version of a resume, and judges each of its lines. */
export function* checkDocument(engine: Engine, resume: Resume, document: TextDocument): Steps<CheckedLine[]> {
  const rewritten =
    document.kind === 'text'
      ? yield* stretch(0, 0.3, engine.parseRewriteInSteps(document.text))
      : (yield* stretch(0, 0.3, engine.parseDocumentInSteps(document))).resume;
  return yield* stretch(0.3, 1, engine.checkResumeInSteps(resume, rewritten, thisMonth()));
}
