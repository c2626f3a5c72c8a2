/**
 * Work that is too long for a phone's only thread to do at once. It yields wherever it can be interrupted, with
 * the share that is done (0 to 1) if it knows. `finish` runs it in one go, and `inTurns` lets the screen in between.
 */
export type Steps<Result> = Generator<number | undefined, Result, void>;

export function finish<Result>(steps: Steps<Result>): Result {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}

/** The plain function, for callers that have no screen to keep alive. */
export const atOnce =
  <Given extends unknown[], Result>(work: (...given: Given) => Steps<Result>) =>
  (...given: Given): Result =>
    finish(work(...given));

/** One step for each item. */
export function* mapInSteps<Item, Result>(
  items: readonly Item[],
  map: (item: Item, index: number) => Result,
): Steps<Result[]> {
  const results: Result[] = [];
  for (const item of items) yield results.push(map(item, results.length)) / items.length;
  return results;
}

/** One part of a longer work: its own progress fills the stretch from `from` to `to`. */
export function* stretch<Result>(from: number, to: number, steps: Steps<Result>): Steps<Result> {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
    yield step.value === undefined ? undefined : from + step.value * (to - from);
  }
}

/** For work that nobody watches, since each share reported draws its screen again. */
export function* withoutProgress<Result>(steps: Steps<Result>): Steps<Result> {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
    yield;
  }
}
