/** In characters. */
export const PASTE_LIMITS = { min: 200, max: 30_000 } as const;

export const MEGABYTE = 1024 * 1024;

export const FILE_LIMITS = {
  bytes: 10 * MEGABYTE,
  unzippedBytes: 50 * MEGABYTE,
  pages: 40,
  /** What 40 full pages hold, for files that have no pages of their own. */
  characters: 200_000,
} as const;
