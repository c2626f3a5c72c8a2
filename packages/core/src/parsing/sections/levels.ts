import { revised } from '../layout/cells';
import { firstCellOf, rowOf, type Row } from '../layout/rows';

const LEVEL = /^(?:beginner|novice|basic|intermediate|advanced|expert|fluent|native(?: speaker)?)$/i;

/** A level set on a line under its skill joins it: "Welding (Advanced)". */
export function joinLevels(rows: Row[]): Row[] {
  const joined: Row[] = [];
  for (const row of rows) {
    const above = joined.at(-1);
    const isUnderSkill =
      row.text.length < 15 &&
      LEVEL.test(row.text) &&
      above?.cells.length === 1 &&
      above.text.length < 30 &&
      !/,|skills/i.test(above.text);
    if (isUnderSkill)
      joined[joined.length - 1] = rowOf(
        [revised(firstCellOf(above), { text: `${above.text} (${row.text})` })],
        above,
      );
    else joined.push(row);
  }
  return joined;
}
