/** One term of a sum of evidence. */
export const when = (sign: unknown, weight: number): number => (sign ? weight : 0);
