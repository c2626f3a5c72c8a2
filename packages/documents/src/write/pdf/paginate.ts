import { sumOf } from '@honest-resume/core/lists';
import type { Row } from './rows';

export interface FilledPage {
  rows: { row: Row; top: number }[];
  used: number;
}

const heightOf = (rows: Row[]): number => sumOf(rows, (row) => row.spaceBefore + row.height);

/** Rows that belong on one page. A stretch that no page could hold flows row by row. */
function keptTogether(rows: Row[], pageHeight: number): Row[][] {
  const stretches: Row[][] = [];
  rows.forEach((row, index) => {
    if (rows[index - 1]?.keepWithNext) stretches.at(-1)?.push(row);
    else stretches.push([row]);
  });
  return stretches.flatMap((stretch) =>
    heightOf(stretch) > pageHeight ? stretch.map((row) => [row]) : [stretch],
  );
}

export function paginate(rows: Row[], pageHeight: number): FilledPage[] {
  let page: FilledPage = { rows: [], used: 0 };
  const pages = [page];
  for (const stretch of keptTogether(rows, pageHeight)) {
    if (page.used + heightOf(stretch) > pageHeight) {
      page = { rows: [], used: 0 };
      pages.push(page);
    }
    for (const row of stretch) {
      const top = page.rows.length ? page.used + row.spaceBefore : 0;
      page.rows.push({ row, top });
      page.used = top + row.height;
    }
  }
  return pages;
}
