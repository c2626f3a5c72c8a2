/** While `forgetting` runs, how to undo each thing remembered. */
let undoing: (() => void)[] | undefined;

/** Runs synchronous work and leaves none of its lines in any cache, as a server must after a request. */
export function forgetting<Result>(work: () => Result): Result {
  if (undoing) return work();
  const undos: (() => void)[] = (undoing = []);
  try {
    return work();
  } finally {
    undoing = undefined;
    for (const undo of undos) undo();
  }
}

/** Remembers results by text. It forgets the older half when full, so memory stays bounded. */
export function memoize<Result>(limit: number, compute: (text: string) => Result): (text: string) => Result {
  let recent = new Map<string, Result>();
  let older = new Map<string, Result>();
  return (text) => {
    const known = recent.get(text);
    if (known !== undefined) return known;
    const result = older.get(text) ?? compute(text);
    if (recent.size >= limit / 2) [older, recent] = [recent, new Map()];
    recent.set(text, result);
    undoing?.push(() => [recent, older].forEach((cache) => cache.delete(text)));
    return result;
  };
}

/** Enough for the longest resume twice over, so that an edit rereads only its own line. */
const CACHED_LINES = 2_000;

/** Remembers results by line of a resume. They are shared, so callers must not change them. */
export const memoizeLines = <Result>(compute: (line: string) => Result) => memoize(CACHED_LINES, compute);

/** Enough for the terms of a few postings. */
const CACHED_PARTNERS = 200;

/** Remembers results by line and by what it was held against, so that an edit compares only its own line again. */
export function memoizePairs<Result>(
  compute: (line: string, other: string) => Result,
): (line: string, other: string) => Result {
  const against = memoizeLines((line) => memoize(CACHED_PARTNERS, (other) => compute(line, other)));
  return (line, other) => against(line)(other);
}

const CACHED_WORDS = 40_000;

/** Remembers results by word. Single words say nothing about anyone, and so outlast `forgetting`. */
export function memoizeWords<Result extends NonNullable<unknown> | null>(
  compute: (word: string) => Result,
): (word: string) => Result {
  const results = new Map<string, Result>();
  return (word) => {
    const known = results.get(word);
    if (known !== undefined) return known;
    if (results.size >= CACHED_WORDS) results.clear();
    const result = compute(word);
    results.set(word, result);
    return result;
  };
}

/** Builds a value on first use, so that importing a module costs nothing. */
export function lazy<Value>(build: () => Value): () => Value {
  let built: { value: Value } | undefined;
  return () => (built ??= { value: build() }).value;
}
