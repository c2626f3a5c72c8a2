/** The cells of a table that is written one row a line, with bars between them. */
export const rows = (table: string) =>
  table
    .trim()
    .split('\n')
    .map((row) => row.split('|').map((cell) => cell.trim()));
