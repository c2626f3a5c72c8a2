const INTERVAL_MS = 250;

/** Thins out reports of progress, since each draws a screen again. Short work makes none, and so never flickers. */
export function nowAndThen(show: (done: number) => void): (done: number) => void {
  let last = Date.now();
  return (done) => {
    if (Date.now() - last < INTERVAL_MS) return;
    last = Date.now();
    show(done);
  };
}
