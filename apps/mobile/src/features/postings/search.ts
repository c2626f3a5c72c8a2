import { mapInSteps, type Steps } from '@honest-resume/core/steps';
import type { ApplicationSummary } from '@/storage/applications';
import { standingOf } from './wording';

/** Rows' texts, made ahead so that a search is quick. A row that it lacks is still found. */
type Index = ReadonlyMap<ApplicationSummary, string>;

const plain = (text: string) => text.normalize('NFD').replace(/\p{M}/gu, '').toLowerCase();

const textOf = (row: ApplicationSummary) =>
  plain(`${row.title} ${row.company} ${row.contact} ${row.note} ${standingOf(row)}`);

export function* indexInSteps(applications: ApplicationSummary[]): Steps<Index> {
  return new Map(yield* mapInSteps(applications, (row) => [row, textOf(row)] as const));
}

/** Searches titles, companies, contacts, notes and stages. Every word must appear; case and accents aside. */
export function search(applications: ApplicationSummary[], query: string, index?: Index) {
  const words = plain(query).split(/\s+/).filter(Boolean);
  return applications.filter((row) => words.every((word) => (index?.get(row) ?? textOf(row)).includes(word)));
}
