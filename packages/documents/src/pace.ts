/** In milliseconds. A step of work comes on top, and the two together should stay under a tenth of a second. */
const LONGEST_TURN = 16;

/** Await it between the steps of long work. */
export type Pause = () => Promise<void>;

/** A phone has one thread for its screen and our work, and a promise alone never gives the screen a turn. */
export function pacer(): Pause {
  let since = Date.now();
  return async () => {
    if (Date.now() - since < LONGEST_TURN) return;
    await new Promise((resolve) => setTimeout(resolve));
    since = Date.now();
  };
}
