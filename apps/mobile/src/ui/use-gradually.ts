import { startTransition, useEffect, useState } from 'react';

const ITEMS_IN_A_SCREEN = 12;

/** The first `atOnce` items now, and the rest `step` at a time, so that a long list holds up no tap. */
export function useGradually<Item>(items: Item[], step = ITEMS_IN_A_SCREEN, atOnce = step): Item[] {
  const [reached, setReached] = useState(atOnce);
  const count = Math.max(reached, atOnce);
  // It runs a step past the end, so that adding an item never pushes the last one out.
  const goesOn = count < items.length + step;
  useEffect(() => {
    if (goesOn) startTransition(() => setReached(count + step));
  }, [goesOn, count, step]);
  return count < items.length ? items.slice(0, count) : items;
}
