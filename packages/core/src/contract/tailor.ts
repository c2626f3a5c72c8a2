/** The server answers within this long of a request's arrival, with whatever it has worded by then. */
export const TAILORING_DEADLINE_MS = 45_000;

/** The app waits longer, or an answer given at the deadline would never reach it. */
export const TAILORING_WAIT_MS = TAILORING_DEADLINE_MS + 10_000;

export const REQUEST_LIMITS = {
  bullets: 400,
  bulletLength: 5_000,
  roleTitles: 100,
  skills: 500,
  /** Of a title, a skill or a term. */
  nameLength: 300,
  postingLength: 20_000,
  bytes: 1_000_000,
};
