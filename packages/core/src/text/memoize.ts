let isKeeping = false;

/**
 * For a program that serves one person, as the app does: results then outlast the work at hand, so that an edit
 * rereads only its own line.
 */
export function keepResults(): void {
  isKeeping = true;
}

/**
 * Remembers results by text until the running code next waits, so a server keeps nobody's words after a request.
 * They are shared, so callers must not change them.
 */
const memoizeUpTo =
  (limit: number) =>
  <Result extends NonNullable<unknown> | null>(compute: (text: string) => Result) => {
    const results = new Map<string, Result>();
    return (text: string): Result => {
      const known = results.get(text);
      if (known !== undefined) return known;
      const result = compute(text);
      if (results.size >= limit) results.clear();
      if (results.size === 0 && !isKeeping) void Promise.resolve().then(() => results.clear());
      results.set(text, result);
      return result;
    };
  };

/** Enough for the longest resume three times over. */
export const memoizeLines = memoizeUpTo(3_000);
export const memoizeWords = memoizeUpTo(40_000);

/** Builds a value on first use, so that importing a module costs nothing. */
export function lazy<Value>(build: () => Value): () => Value {
  let built: { value: Value } | undefined;
  return () => (built ??= { value: build() }).value;
}
