import { closesWith, isOneOf } from '../languages';
import { withFirstCell, type Row } from '../layout/rows';

/** A level set on a line under its skill joins it: "Welding (Advanced)". */
export function joinLevels(rows: Row[]): Row[] {
  const joined: Row[] = [];
  for (const row of rows) {
    const above = joined.at(-1);
    const isUnderSkill =
      isOneOf(row.text, 'skillLevels') &&
      above?.cells.length === 1 &&
      above.text.length < 30 &&
      !above.text.includes(',') &&
      !closesWith(above.text, 'headingEnds');
    if (isUnderSkill)
      joined[joined.length - 1] = withFirstCell(above, { text: `${above.text} (${row.text})` });
    else joined.push(row);
  }
  return joined;
}
