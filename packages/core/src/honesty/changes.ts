import { wordFinder } from './line';

/** Verbs that tell of a result. */
export const CHANGING = `increase, raise, improve, boost, grow, expand, enhance, strengthen, elevate, maximize, reduce, lower,
  decrease, minimize, eliminate, save, speed, accelerate, shorten, exceed, earn, win, prevent, foster`;
export const changesIn = wordFinder(CHANGING);
