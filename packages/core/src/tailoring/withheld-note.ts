/** Tells the user how many suggestions the check held back, and never what they said. */
export const withheldNote = (count: number): string =>
  count === 1
    ? '1 suggestion was withheld because it did not stay true to what you wrote.'
    : `${count} suggestions were withheld because they did not stay true to what you wrote.`;
