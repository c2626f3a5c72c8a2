export interface Spot {
  x: number;
  y: number;
  reach: number;
  duration: number;
}

/** A phone draws each sheet in a window of its own, which nothing can cover. */
export const coverSpot: (spot: Spot) => void = () => undefined;
