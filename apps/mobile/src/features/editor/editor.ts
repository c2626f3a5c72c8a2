import type { Resume } from '@honest-resume/core/resume';
import type { SavedResume } from '@/storage/resumes';
import { updateRow, type Cell } from '@/storage/store';

/** All that an edit can change, and so all that Undo brings back. */
export type Edited = Pick<SavedResume, 'content' | 'unreadDates' | 'review'>;

/** Typing in one field is one step, until a pause this long. */
const PAUSE_MS = 2_000;

/** Every change that the editor makes, and its history. It holds no copy of the resume: the stored one is the only one. */
export class Editor {
  private readonly past: Edited[] = [];
  private future: Edited[] = [];
  private lastTyped: { key: string; time: number } | undefined;
  /** Set while the changes that are made join the last step. */
  private joining = false;
  /** The resume as it was last seen, for the moment between its deletion and the screen closing. */
  private seen: SavedResume;

  constructor(
    private readonly cell: Cell<SavedResume>,
    opened: SavedResume,
  ) {
    this.seen = opened;
  }

  get = (): SavedResume => (this.seen = this.cell.get() ?? this.seen);
  subscribe = (listener: () => void): (() => void) => this.cell.subscribe(listener);
  canUndo = (): boolean => this.past.length > 0;
  canRedo = (): boolean => this.future.length > 0;
  /** The key of a field, if typing in it made the last change. */
  typingIn = (): string | undefined => this.lastTyped?.key;
  stopTyping = (): void => (this.lastTyped = undefined);

  change(change: (edited: Edited) => Partial<Edited>): void {
    const { content, unreadDates, review } = this.get();
    const before = { content, unreadDates, review };
    if (!this.joining) {
      this.past.push(before);
      this.stopTyping();
    }
    this.future = [];
    this.show(change(before));
  }

  edit = (change: (resume: Resume) => Resume): void =>
    this.change(({ content }) => ({ content: change(content) }));

  /** Makes one step of all that `work` changes. Typing in a field goes on with that field's step. */
  asOneStep(work: () => void, typedIn?: string): void {
    const time = Date.now();
    const goesOn = !!typedIn && this.lastTyped?.key === typedIn && time - this.lastTyped.time < PAUSE_MS;
    if (!goesOn) this.change(() => ({}));
    this.lastTyped = typedIn ? { key: typedIn, time } : undefined;
    this.joining = true;
    try {
      work();
    } finally {
      this.joining = false;
    }
  }

  undo = (): void => this.travel(this.past, this.future);
  redo = (): void => this.travel(this.future, this.past);

  private travel(from: Edited[], to: Edited[]): void {
    const step = from.pop();
    if (!step) return;
    const { content, unreadDates, review } = this.get();
    to.push({ content, unreadDates, review });
    this.stopTyping();
    this.show(step);
  }

  private show(edited: Partial<Edited>): void {
    void updateRow(this.cell, (row) => ({
      ...row,
      ...edited,
      ...(edited.content && { updatedAt: Date.now() }),
    }));
  }
}
