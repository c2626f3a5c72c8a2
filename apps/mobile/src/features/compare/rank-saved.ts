import type { Fit } from '@honest-resume/core/ranking';
import type { QueryClient } from '@tanstack/react-query';
import type { Engine } from '@/on-demand';
import { listApplications, readTarget, type ApplicationSummary } from '@/storage/applications';
import type { Database } from '@/storage/database';
import { listResumes, readResume, type SavedResume } from '@/storage/resumes';
import { snapshotOf } from '../tailor/snapshot';

export interface RankedPosting {
  posting: ApplicationSummary;
  /** The one that fits it best. */
  resume: Pick<SavedResume, 'id' | 'name'>;
  fit: Fit;
}

export interface Progress {
  done: number;
  total: number;
}

interface Ranking {
  db: Database;
  engine: Engine;
  cache: QueryClient;
  signal: AbortSignal;
  onProgress: (progress: Progress) => void;
}

const KEPT_MS = 60 * 60 * 1000;

/** A promise alone never gives the screen a turn. */
const nextTurn = () => new Promise((resolve) => setTimeout(resolve));

async function reviewedResumes(db: Database): Promise<SavedResume[]> {
  const listed = (await listResumes(db)).filter(({ unreviewed }) => !unreviewed);
  return (await Promise.all(listed.map(({ id }) => readResume(db, id)))).filter((resume) => !!resume);
}

/** The postings not yet applied for, best first. A pair is worked out again only once one of the two has changed. */
export async function rankSaved({ db, engine, cache, signal, onProgress }: Ranking) {
  const resumes = await reviewedResumes(db);
  const postings = (await listApplications(db)).filter(({ stage }) => stage === 'saved');
  const byFit = (a: RankedPosting, b: RankedPosting) => engine.byFit(a.fit, b.fit);
  const ranked: RankedPosting[] = [];
  for (const [done, posting] of postings.entries()) {
    const target = await readTarget(db, posting.id);
    if (!target || signal.aborted) continue;
    const pairs: RankedPosting[] = [];
    for (const resume of resumes) {
      const snapshot = snapshotOf(resume, target);
      const fit = await cache.fetchQuery({
        queryKey: ['fit', resume.id, resume.updatedAt, snapshot.today, JSON.stringify(target)],
        async queryFn() {
          onProgress({ done, total: postings.length });
          await nextTurn();
          return engine.fitOf(snapshot, engine.meanings);
        },
        staleTime: Infinity,
        gcTime: KEPT_MS,
      });
      pairs.push({ posting, resume: { id: resume.id, name: resume.name }, fit });
    }
    ranked.push(...pairs.sort(byFit).slice(0, 1));
  }
  return { ranked: ranked.sort(byFit), resumeCount: resumes.length };
}
