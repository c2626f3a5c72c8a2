/**
 * Entries found by spelling out their keys. A branch sorts its entries only when a search first passes
 * through it, so a tree of thousands costs nothing to make.
 */
export class PrefixTree<Entry extends { key: string }> {
  private readonly ending: Entry[] = [];
  private branches: Map<number, PrefixTree<Entry>> | undefined;

  constructor(
    private unsorted: Entry[],
    private readonly depth = 0,
  ) {}

  /** The entries whose whole key has been spelled out. */
  get entries(): readonly Entry[] {
    if (!this.branches) this.branch();
    return this.ending;
  }

  /** The branch of the entries whose keys go on with these letters, if there are any. */
  after(letters: string): PrefixTree<Entry> | undefined {
    let tree: PrefixTree<Entry> | undefined = this.next(letters.charCodeAt(0));
    for (let at = 1; tree && at < letters.length; at++) tree = tree.next(letters.charCodeAt(at));
    return letters ? tree : this;
  }

  private next(letter: number): PrefixTree<Entry> | undefined {
    return (this.branches ?? this.branch()).get(letter);
  }

  private branch(): Map<number, PrefixTree<Entry>> {
    const branches = new Map<number, PrefixTree<Entry>>();
    for (const entry of this.unsorted) {
      if (entry.key.length === this.depth) {
        this.ending.push(entry);
        continue;
      }
      const letter = entry.key.charCodeAt(this.depth);
      const branch = branches.get(letter);
      if (branch) branch.unsorted.push(entry);
      else branches.set(letter, new PrefixTree([entry], this.depth + 1));
    }
    this.unsorted = [];
    return (this.branches = branches);
  }
}
