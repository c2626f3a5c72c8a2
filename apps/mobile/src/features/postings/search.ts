import type { ApplicationSummary } from '@/storage/applications';
import { standingOf } from './wording';

const plain = (text: string) => text.normalize('NFD').replace(/\p{M}/gu, '').toLowerCase();

/** Returns a search over titles, companies, contacts, notes and stages. Every word must appear; case and accents aside. */
export function indexApplications(
  applications: ApplicationSummary[],
): (query: string) => ApplicationSummary[] {
  let texts: string[] | undefined;
  return (query) => {
    const words = plain(query).split(/\s+/).filter(Boolean);
    if (words.length === 0) return applications;
    texts ??= applications.map((row) =>
      plain(`${row.title} ${row.company} ${row.contact} ${row.note} ${standingOf(row)}`),
    );
    return applications.filter((_, index) => words.every((word) => texts?.[index]?.includes(word)));
  };
}
