import { sha256 } from '@noble/hashes/sha2';
import { bytesToHex } from '@noble/hashes/utils';
import { listLikePosting, type Application } from '@/storage/applications';
import type { Database } from '@/storage/database';

/** A posting copied again a week later differs by a line or two, such as "Posted 8 days ago". */
export const SAME_POSTING = 0.9;

const wordsOf = (text: string) => text.toLowerCase().split(/\s+/).filter(Boolean);

/**
 * The id of a posting's application. It comes from the words, so the posting is still paid for after its application
 * is deleted, and two devices give it one row.
 */
export const postingIdOf = (text: string): string => bytesToHex(sha256(wordsOf(text).join(' '))).slice(0, 32);

/** The share of the longer text's pairs of words that the other has too. */
export function likenessOf(first: string, second: string): number {
  const [a, b] = [first, second].map(
    (text) => new Set(wordsOf(text).map((word, index, words) => `${word} ${words[index + 1]}`)),
  ) as [Set<string>, Set<string>];
  return [...a].filter((pair) => b.has(pair)).length / Math.max(a.size, b.size, 1);
}

/** The application for these words, or for nearly these under the same title and company. */
export async function findKnownPosting(
  db: Database,
  posting: Pick<Application, 'postingText' | 'title' | 'company'>,
): Promise<Application | undefined> {
  const id = postingIdOf(posting.postingText);
  const candidates = await listLikePosting(db, { ...posting, id });
  const isAlike = ({ postingText }: Application) =>
    likenessOf(postingText, posting.postingText) >= SAME_POSTING;
  return (
    candidates.find((known) => known.id === id || known.postingText === posting.postingText) ??
    candidates.find(isAlike)
  );
}
