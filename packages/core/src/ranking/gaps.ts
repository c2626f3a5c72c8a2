import { lookUp } from '../vocabulary';
import type { Fit } from './fit';

/** A skill that several postings ask for and the resume does not show. */
interface Gap {
  wording: string;
  postings: number;
  /** How many of those require it. */
  required: number;
}

const MOST_GAPS = 8;

/** The missing skills that come up most. Two names for one skill count together. */
export function commonGaps(fits: Fit[]): Gap[] {
  const gaps = new Map<string, Gap>();
  for (const { missing } of fits) {
    const counted = new Set<string>();
    for (const { wordings, required } of missing)
      for (const wording of wordings) {
        const key = (lookUp(wording)?.name ?? wording).toLowerCase();
        if (counted.has(key)) continue;
        counted.add(key);
        const gap = gaps.get(key) ?? { wording, postings: 0, required: 0 };
        gaps.set(key, { ...gap, postings: gap.postings + 1, required: gap.required + Number(required) });
      }
  }
  return [...gaps.values()]
    .filter(({ postings }) => postings > 1)
    .sort((a, b) => b.postings - a.postings || b.required - a.required)
    .slice(0, MOST_GAPS);
}

export const demandFor = ({ postings, required }: Gap): string =>
  `Asked for by ${postings} postings${required > 0 ? `, required by ${required}` : ''}`;
