import { chunksOf } from '@honest-resume/core/lists';
import { mapInSteps, type Steps } from '@honest-resume/core/steps';
import Papa from 'papaparse';

// The library's own pattern misses a formula that runs over two lines, or follows a space.
const FORMULA = /^\s*[=+\-@＝＋－＠]|^[\t\r]/;
/** Without it, Excel reads the file in the system's own alphabet. */
const BYTE_ORDER_MARK = '\uFEFF';
const ROWS_AT_A_TIME = 100;

/** Text that a spreadsheet would run as a formula gets an apostrophe, and stays text. */
export function* writeCsvInSteps(rows: (string | number)[][]): Steps<Uint8Array> {
  const parts = yield* mapInSteps(chunksOf(rows, ROWS_AT_A_TIME), (some) =>
    Papa.unparse(some, { quotes: true, escapeFormulae: FORMULA }),
  );
  return new TextEncoder().encode(BYTE_ORDER_MARK + parts.join('\r\n'));
}
