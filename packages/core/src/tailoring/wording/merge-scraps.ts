import type { Meanings } from '../../evidence';
import { maxBy } from '../../lists';
import { isAndOr, readLine } from '../../text';
import type { Draft } from './drafts';
import { uncapitalized, withoutStop } from './sentence-edits';

const MOST_WORDS = 5;
const LEAST_SIMILARITY = 0.2;

/** One short deed, such as "Posted cash receipts". */
function isScrap({ text, found, wanted }: Draft): boolean {
  const { words, opening, deeds, tense } = readLine(text);
  // A line that shows a key term earns its own bullet.
  if (found.length + wanted.length > 0) return false;
  const isPlain = !words.some(isAndOr) && !/[,;:&(\d]/.test(text) && opening?.word.index === 0;
  return words.length <= MOST_WORDS && isPlain && !!tense && deeds.length === 1 && !!opening?.objects.length;
}

/** Joins a job's scraps in pairs that are about the same work. Returns the drafts that were taken into others. */
export function mergeScraps(drafts: Draft[], meanings: Meanings): Draft[] {
  const waiting = new Set(drafts.filter(isScrap));
  const merged: Draft[] = [];
  for (const draft of waiting) {
    waiting.delete(draft);
    const likeness = ({ text }: Draft) => meanings.similarity(draft.text, text);
    const verb = readLine(draft.text).opening?.base;
    const fits = (other: Draft) => other.voice === draft.voice && readLine(other.text).opening?.base !== verb;
    const partner = maxBy([...waiting].filter(fits), likeness);
    if (!partner || likeness(partner) < LEAST_SIMILARITY) continue;
    waiting.delete(partner);
    merged.push(partner);
    draft.text = `${withoutStop(draft.text)} and ${uncapitalized(partner.text)}`;
    draft.plain = draft.text;
    draft.sources.push(...partner.sources);
    draft.mergedIds.push(partner.lineId);
    draft.notes.push('Joins two short lines.');
  }
  return merged;
}
