import { nextTurn } from '@honest-resume/documents/pace';
import { keyOf, type Edit } from './kinds';

/** Writes edits as they are made. A write that fails stays queued, so a retry loses nothing. */
export class Autosave {
  failed = false;
  private readonly queued = new Map<string, Edit>();
  private readonly listeners = new Set<() => void>();
  private running: Promise<boolean> = Promise.resolve(true);

  constructor(
    private readonly write: (edit: Edit) => Promise<unknown>,
    private readonly onError?: (error: unknown) => void,
  ) {}

  /** A later edit of the same value replaces one that has not started. */
  async queue(edit: Edit): Promise<boolean> {
    this.queued.set(keyOf(edit), edit);
    // The keystroke is drawn first.
    await nextTurn();
    return this.flush();
  }

  /** Resolves true once all that was queued is on disk, or false if a write failed. */
  flush = (): Promise<boolean> => (this.running = this.running.then(() => this.writeAll()));

  /** For Delete All Data, after which queued edits have nothing to belong to. */
  async discard(): Promise<void> {
    this.queued.clear();
    await this.flush();
  }

  get unsaved(): Edit[] {
    return [...this.queued.values()];
  }

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  private async writeAll(): Promise<boolean> {
    let failed = false;
    for (const [key, edit] of [...this.queued]) {
      try {
        await this.write(edit);
        if (this.queued.get(key) === edit) this.queued.delete(key);
      } catch (error) {
        if (!this.failed) this.onError?.(error);
        // What follows may depend on this write, as clearing a draft does on saving it.
        failed = true;
        break;
      }
    }
    if (failed !== this.failed) {
      this.failed = failed;
      this.listeners.forEach((listener) => listener());
    }
    return !failed;
  }
}
