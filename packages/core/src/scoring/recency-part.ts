import { counted } from '../lists';
import { entriesOf, formatDate, rolesOf, type Resume } from '../resume';
import { isCurrent, lastHeld, lastMonthOf, monthsBetween } from './latest-role';
import { A_FACT, atEntry, PART_WEIGHTS, type PartResult } from './parts';

const POINTS_PER_YEAR = 2;

function withNoDates(resume: Resume): PartResult {
  const entries = [...rolesOf(resume), ...entriesOf(resume, 'projects')];
  const undated = entries.find(({ startDate, endDate }) => !startDate && !endDate);
  const where = atEntry(undated ?? entries[0]);
  const message = 'No job or project has dates that show when you last worked.';
  const remedy = undated
    ? 'Add the dates of your latest work.'
    : 'Add a job or project that you have begun, with its dates.';
  const points = PART_WEIGHTS.recency;
  return {
    note: message,
    losses: [{ points, ...where, message, remedy }],
    steps: [{ points, upTo: true, place: where.place, message: remedy }],
  };
}

/** Full marks for work in the last 12 months, and 2 points less for each further 12. */
export function recencyPart(resume: Resume, today: string): PartResult {
  const role = lastHeld([...rolesOf(resume), ...entriesOf(resume, 'volunteering')], today);
  const entry = role ?? lastHeld(entriesOf(resume, 'projects'), today);
  if (!entry) return withNoDates(resume);

  const work = role ? 'role' : 'project';
  if (isCurrent(entry, today)) return { note: `Your latest ${work} is current.`, losses: [], steps: [] };

  const months = monthsBetween(lastMonthOf(entry, today) ?? today, today);
  const points = Math.min(PART_WEIGHTS.recency, POINTS_PER_YEAR * Math.max(0, Math.ceil(months / 12) - 1));
  const when = points === 0 ? 'within the last 12 months' : `${counted(months, 'month')} ago`;
  const note = entry.endDate
    ? `Your latest dated ${work} ended in ${formatDate(entry.endDate)}, ${when}.`
    : `Your latest dated ${work} has no end date, so it counts from its start, ${when}.`;
  if (points === 0) return { note, losses: [], steps: [] };

  const where = atEntry(entry);
  const remedy = entry.endDate
    ? `${A_FACT} If you have worked since, part-time or freelance too, add that role.`
    : `Add when this ${work} ended, or mark it as current if it is.`;
  return {
    note,
    losses: [{ points, ...where, message: note, remedy }],
    steps: entry.endDate ? [] : [{ points, upTo: true, place: where.place, message: remedy }],
  };
}
