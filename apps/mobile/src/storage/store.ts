import { InputError } from '@honest-resume/core/errors';
import type { Autosave } from './autosave';
import { stamped, type Timed } from './change-times';
import type { Database } from './database';
import { keyOf, KINDS, type Kind, type Values } from './kinds';

/** The one copy in memory of a stored value. Every screen that shows the value reads it here. */
export class Cell<Value> {
  readonly ready: Promise<void>;
  private value: Value | undefined;
  private readonly listeners = new Set<() => void>();

  constructor(
    private readonly read: () => Promise<Value | undefined>,
    private readonly save: (value: Value) => Promise<boolean>,
  ) {
    // React's `use` reads this status, so a value that was read ahead does not suspend its screen.
    this.ready = this.reread().then(() => void Object.assign(this.ready, { status: 'fulfilled' }));
  }

  get = (): Value | undefined => this.value;

  /** Shows the value at once, and resolves true when it is on disk. A failure is shown app-wide, with a retry. */
  set(value: Value): Promise<boolean> {
    this.show(value);
    return this.save(value);
  }

  subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  };

  async reread(): Promise<void> {
    const before = this.value;
    const value = await this.read();
    // An edit made meanwhile is newer. An unchanged value keeps its identity, so that nothing is drawn again.
    if (this.value === before && JSON.stringify(value) !== JSON.stringify(before)) this.show(value);
  }

  private show(value: Value | undefined): void {
    this.value = value;
    this.listeners.forEach((listener) => listener());
  }
}

/** Does nothing to a row that has been deleted. */
export async function updateRow<Row extends Timed>(cell: Cell<Row>, change: (row: Row) => Row) {
  const row = cell.get();
  return !!row && cell.set(stamped(row, change(row), Date.now()));
}

/** The stored values that have been opened since launch. */
export class Store {
  private readonly cells = new Map<string, Pick<Cell<unknown>, 'reread'>>();

  constructor(
    private readonly db: Database,
    private readonly autosave: Autosave,
  ) {}

  open<K extends Kind>(kind: K, id: string): Cell<Values[K]> {
    const key = keyOf({ kind, id });
    const cell =
      (this.cells.get(key) as Cell<Values[K]> | undefined) ??
      new Cell(
        () => KINDS[kind].read(this.db, id),
        (value) => this.autosave.queue({ kind, id, value }),
      );
    this.cells.set(key, cell);
    return cell;
  }

  /** Runs work that writes to the database itself, such as a restore: after all edits, and then shows its result. */
  async rewrite<T>(work: (db: Database) => Promise<T>): Promise<T> {
    if (await this.autosave.flush()) return this.run(work);
    throw new InputError(
      'not-saved',
      'Your latest changes are not saved yet. Free some space, then try again.',
    );
  }

  /** The same for a deletion, which goes ahead on a full disk too: it is how room is made. */
  async remove(work: (db: Database) => Promise<unknown>): Promise<void> {
    await this.autosave.flush();
    await this.run(work);
  }

  private async run<T>(work: (db: Database) => Promise<T>): Promise<T> {
    const result = await work(this.db);
    // A value with an edit on its way is newer than the database's.
    const edited = new Set(this.autosave.unsaved.map(keyOf));
    await Promise.all([...this.cells].map(([key, cell]) => edited.has(key) || cell.reread()));
    return result;
  }
}
