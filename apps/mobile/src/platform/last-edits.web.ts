import type { Autosave } from '@/storage/autosave';
import type { Edit } from '@/storage/kinds';

// A browser stops the database's worker the moment its page goes, with the last keystrokes still on their way.
// localStorage is written at once, so they wait there for the next launch.
const KEY = 'honest-resume.unsaved-edits';

/** Saves what the last page left, like any other edit, and will leave the same for the next page. */
export async function keepLastEdits(autosave: Autosave): Promise<void> {
  addEventListener('pagehide', () => localStorage.setItem(KEY, JSON.stringify(autosave.unsaved)));
  // The page came back from the browser's history, and will finish those writes itself.
  addEventListener('pageshow', ({ persisted }) => persisted && localStorage.removeItem(KEY));
  const edits: Edit[] = JSON.parse(localStorage.getItem(KEY) ?? '[]');
  await Promise.all(edits.map((edit) => autosave.queue(edit)));
  localStorage.removeItem(KEY);
  // Where the first version kept them. It may hold the user's words.
  localStorage.removeItem('honest-resume.last-edits');
}
