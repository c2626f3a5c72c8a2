import type { Verdict } from './verdict';

const quoted = (phrases: string[]): string => phrases.map((phrase) => `“${phrase}”`).join(', ');

/** What to tell the user of a verdict on the text `after`, in a few plain sentences. */
export function remarksOn(verdict: Verdict, after: string): string[] {
  if (verdict.kind === 'supported') return [];
  if (verdict.kind === 'madeUp') return [...new Set(verdict.findings.map(({ why }) => why))];
  const { added, dropped, question } = verdict;
  return [
    question ?? '',
    added.length ? `New or moved: ${quoted(added.map(({ start, end }) => after.slice(start, end)))}` : '',
    dropped.length ? `Left out: ${quoted(dropped)}` : '',
  ].filter(Boolean);
}
