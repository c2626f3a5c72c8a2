import type { Target } from '@honest-resume/core/posting';
import type { Fit } from '@honest-resume/core/ranking';
import { inTurns, pacer, type Pace } from '@honest-resume/documents/pace';
import type { QueryClient } from '@tanstack/react-query';
import type { Engine } from '@/on-demand';
import { listApplications, readTarget, type ApplicationSummary } from '@/storage/applications';
import type { Database } from '@/storage/database';
import { listResumes, readResume, type SavedResume } from '@/storage/resumes';
import { snapshotOf } from '../tailor/snapshot';

export interface RankedPosting<Posting = ApplicationSummary> {
  posting: Posting;
  /** The one that fits it best. */
  resume: Pick<SavedResume, 'id' | 'name'>;
  fit: Fit;
}

interface Ranking extends Pace {
  engine: Engine;
  cache: QueryClient;
}

const KEPT_MS = 60 * 60 * 1000;

/** Best first. A pair is worked out again only once one of the two has changed. */
export async function rank<Posting>(
  targets: Map<Posting, Target>,
  resumes: Pick<SavedResume, 'id' | 'name' | 'updatedAt' | 'content' | 'layout'>[],
  { engine, cache, ...pace }: Ranking,
): Promise<RankedPosting<Posting>[]> {
  const pause = pacer(pace);
  const byFit = (a: { fit: Fit }, b: { fit: Fit }) => engine.byFit(a.fit, b.fit);
  const ranked: RankedPosting<Posting>[] = [];
  for (const [posting, target] of targets) {
    const pairs: typeof ranked = [];
    for (const { id, name, updatedAt, ...resume } of resumes) {
      await pause(ranked.length / targets.size);
      const snapshot = snapshotOf(resume, target);
      const fit = await cache.fetchQuery({
        queryKey: ['fit', id, updatedAt, snapshot.today, JSON.stringify(target)],
        queryFn: () => inTurns(engine.fitOfInSteps(snapshot, engine.meanings)),
        staleTime: Infinity,
        gcTime: KEPT_MS,
      });
      pairs.push({ posting, resume: { id, name }, fit });
    }
    ranked.push(...pairs.sort(byFit).slice(0, 1));
  }
  return ranked.sort(byFit);
}

async function reviewedResumes(db: Database): Promise<SavedResume[]> {
  const listed = (await listResumes(db)).filter(({ unreviewed }) => !unreviewed);
  return (await Promise.all(listed.map(({ id }) => readResume(db, id)))).filter((resume) => !!resume);
}

/** The postings not yet applied for. */
export async function rankSaved(db: Database, ranking: Ranking) {
  const resumes = await reviewedResumes(db);
  const targets = new Map<ApplicationSummary, Target>();
  for (const posting of await listApplications(db)) {
    const target = posting.stage === 'saved' && (await readTarget(db, posting.id));
    if (target) targets.set(posting, target);
  }
  return { ranked: await rank(targets, resumes, ranking), resumeCount: resumes.length };
}
