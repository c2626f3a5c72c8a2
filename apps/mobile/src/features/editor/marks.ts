import { linesOf, type ParseMark, type Resume } from '@honest-resume/core/resume';
import type { ParseReview } from '@/storage/schema';
import { keyOfField } from './field-keys';

/** A skill's mark shows at its list, and an entry's at its title. */
export function marksByPlace(marks: ParseMark[], resume: Resume): Map<string, ParseMark[]> {
  const shownAt = new Map([
    ...linesOf(resume).flatMap(({ line, group }) => (group ? [[line.id, group.id] as const] : [])),
    ...resume.sections.flatMap(({ entries }) =>
      entries.map(({ id }) => [id, keyOfField(id, 'title')] as const),
    ),
  ]);
  const places = new Map<string, ParseMark[]>();
  for (const mark of marks) {
    const key = shownAt.get(mark.key) ?? mark.key;
    places.set(key, [...(places.get(key) ?? []), mark]);
  }
  return places;
}

export const withoutMarks = (review: ParseReview | null, isSettled: (mark: ParseMark) => boolean) =>
  review && { ...review, marks: review.marks.filter((mark) => !isSettled(mark)) };
