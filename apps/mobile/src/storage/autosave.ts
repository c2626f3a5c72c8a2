import type { Database } from './database';

/** Safe to run twice. */
type Write = (db: Database) => Promise<unknown>;

/** Writes edits as they are made. A write that fails stays queued, so a retry loses nothing. */
export class Autosave {
  failed = false;
  private readonly unsaved = new Map<string, Write>();
  private readonly listeners = new Set<() => void>();
  private running: Promise<boolean> = Promise.resolve(true);

  constructor(
    private readonly db: Database,
    private readonly onError?: (error: unknown) => void,
  ) {}

  /** A later write under the same key replaces one that has not started. */
  queue(key: string, write: Write): Promise<boolean> {
    this.unsaved.set(key, write);
    return this.flush();
  }

  /** Resolves true once all that was queued is on disk, or false if a write failed. */
  flush = (): Promise<boolean> => (this.running = this.running.then(() => this.writeAll()));

  /** For Delete All Data, after which queued edits have nothing to belong to. */
  async discard(): Promise<void> {
    this.unsaved.clear();
    await this.flush();
  }

  copyUnsavedTo(other: Database): void {
    for (const write of this.unsaved.values()) void write(other);
  }

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  private async writeAll(): Promise<boolean> {
    let failed = false;
    for (const [key, write] of [...this.unsaved]) {
      try {
        await write(this.db);
        if (this.unsaved.get(key) === write) this.unsaved.delete(key);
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
