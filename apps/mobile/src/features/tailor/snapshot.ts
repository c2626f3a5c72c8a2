import type { Target } from '@honest-resume/core/posting';
import { inTurns } from '@honest-resume/documents/pace';
import type { Engine } from '@/on-demand';
import { thisMonth } from '@/platform/clock';
import type { NewApplication } from '@/storage/applications';
import type { SavedResume } from '@/storage/resumes';
import type { Snapshot } from '@/storage/schema';
import { postingIdOf } from './known-posting';

/** All that a score against a posting depends on. */
export const snapshotOf = (
  { content, layout }: Pick<SavedResume, 'content' | 'layout'>,
  target: Target,
): Snapshot => ({ resume: content, layout, target, today: thisMonth() });

export interface CheckedPosting {
  saved: Pick<SavedResume, 'id' | 'content' | 'layout' | 'hiddenWords'>;
  postingText: string;
  link?: string;
  target: Target;
}

export async function applicationFor(
  engine: Engine,
  { saved, postingText, link, target }: CheckedPosting,
): Promise<NewApplication> {
  const snapshot = snapshotOf(saved, target);
  return {
    id: postingIdOf(postingText),
    resumeId: saved.id,
    createdAt: Date.now(),
    scoreBefore: await inTurns(engine.scoreTotalInSteps(snapshot, engine.meanings)),
    postingText,
    link,
    snapshot,
  };
}
