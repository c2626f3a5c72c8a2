import Papa from 'papaparse';

// The library's own pattern misses a formula that runs over two lines, or follows a space.
const FORMULA = /^\s*[=+\-@＝＋－＠]|^[\t\r]/;
/** Without it, Excel reads the file in the system's own alphabet. */
const BYTE_ORDER_MARK = '\uFEFF';

/** Text that a spreadsheet would run as a formula gets an apostrophe, and stays text. */
export const writeCsv = (rows: (string | number)[][]): Uint8Array =>
  new TextEncoder().encode(BYTE_ORDER_MARK + Papa.unparse(rows, { quotes: true, escapeFormulae: FORMULA }));
