import { diffWordsWithSpace } from 'diff';

export interface DiffPart {
  text: string;
  kind: 'same' | 'added' | 'removed';
}

/** Without its added parts the result spells `before`; without its removed parts, `after`. */
export function diffWords(before: string, after: string): DiffPart[] {
  const parts: DiffPart[] = [];
  let pending = { removed: '', added: '' };
  const flush = () => {
    for (const kind of ['removed', 'added'] as const)
      if (pending[kind]) parts.push({ text: pending[kind], kind });
    pending = { removed: '', added: '' };
  };
  diffWordsWithSpace(before, after).forEach(({ value, added, removed }, at, all) => {
    // A space shared by two changed phrases would chop them into single words.
    const joinsChanges = !value.trim() && at > 0 && at < all.length - 1 && pending.removed && pending.added;
    if (added || removed || joinsChanges) {
      if (!added) pending.removed += value;
      if (!removed) pending.added += value;
    } else {
      flush();
      parts.push({ text: value, kind: 'same' });
    }
  });
  flush();
  return parts;
}
