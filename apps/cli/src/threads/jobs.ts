/** Work that takes longer to load than to do. Each loads only its own code, since it may have a thread to itself. */
export const JOBS = {
  readDocument: async () => (await import('@honest-resume/documents/read')).readDocument,
  readPosting: async () => (await import('@honest-resume/core/posting')).readPosting,
  reportScore: async () => (await import('../report-score')).prepareScoring(),
};

export type JobName = keyof typeof JOBS;
type Work<Name extends JobName> = Awaited<ReturnType<(typeof JOBS)[Name]>>;

export interface Job<Name extends JobName> {
  give(...inputs: Parameters<Work<Name>>): void;
  /** Throws as the work does. */
  result(): Promise<Awaited<ReturnType<Work<Name>>>>;
}
