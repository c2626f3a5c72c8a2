import type { ParseReview } from '@/storage/schema';

const UNSURE = 'Please check this. We were not sure of it.';
const UNPLACED = 'We could not place this line. Move it, keep it here or delete it.';

/** Why the user should check a field, by its key. */
export function doubtsOf(review: ParseReview | null): Map<string, string> {
  const doubts = new Map<string, string>();
  if (!review) return doubts;
  for (const [key, { sure }] of Object.entries(review.sources)) if (!sure) doubts.set(key, UNSURE);
  for (const id of review.unplacedIds) doubts.set(id, UNPLACED);
  return doubts;
}

/** The review once the user has corrected or confirmed a field. */
export function withoutDoubt(review: ParseReview, key: string): ParseReview {
  const source = review.sources[key];
  return {
    ...review,
    sources: source ? { ...review.sources, [key]: { ...source, sure: true } } : review.sources,
    unplacedIds: review.unplacedIds.filter((id) => id !== key),
  };
}
