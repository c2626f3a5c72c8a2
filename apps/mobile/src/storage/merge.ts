// How a row from a backup meets the same row on this device. Each column takes its later value,
// so a new column needs no rule here. Where the times cannot tell, the value that holds more wins.
import { lastChange, type Timed } from './change-times';
import { applications, REVIEW_COLUMNS, type drafts, type resumes } from './schema';

type ResumeRow = typeof resumes.$inferSelect;
type ApplicationRow = typeof applications.$inferSelect;
type DraftRow = typeof drafts.$inferSelect;
type Rank<Row> = (row: Row) => number;

/** The first rank that differs decides. With none, the device's row stays. */
function better<Row>(here: Row, backedUp: Row, ...ranks: Rank<Row>[]): Row {
  const lead = ranks.map((rank) => rank(backedUp) - rank(here)).find((difference) => difference !== 0);
  return (lead ?? 0) > 0 ? backedUp : here;
}

const sizeOf = (value: unknown) => (value === null ? 0 : JSON.stringify(value).length);

function mergeColumns<Row extends Timed>(here: Row, backedUp: Row, ifUntimed: Rank<Row> = () => 0): Row {
  const merged = { ...here, changedAt: { ...here.changedAt } };
  for (const column of Object.keys(here) as (keyof Row & string)[]) {
    if (column === 'changedAt') continue;
    const winner = better(
      here,
      backedUp,
      (row) => lastChange(row, [column]),
      ifUntimed,
      (row) => sizeOf(row[column]),
    );
    Object.assign(merged, { [column]: winner[column] });
    if (winner.changedAt[column]) merged.changedAt[column] = winner.changedAt[column];
  }
  return merged;
}

/** The later resume, and the one whose words it replaces. */
export function mergeResume(here: ResumeRow, backedUp: ResumeRow): { merged: ResumeRow; earlier: ResumeRow } {
  const later = better(here, backedUp, ({ updatedAt }) => updatedAt);
  const { content, updatedAt } = later;
  const review = here.review && backedUp.review && later.review;
  const columns = mergeColumns(here, backedUp, (row) => row.updatedAt);
  return {
    merged: { ...columns, content, updatedAt, review, deletedAt: null },
    earlier: later === here ? backedUp : here,
  };
}

/** The later note and then the other, unless the later is the other cut short or emptied. */
function bothNotes(later: string, notes: string[]): string {
  const other = notes.find((note) => !later.includes(note));
  return other && !other.includes(later) ? `${later}\n\n${other}` : later;
}

/** The later application, and the one whose review it replaces. Two different notes are both kept. */
export function mergeApplication(here: ApplicationRow, backedUp: ApplicationRow) {
  const reviewed = better(
    here,
    backedUp,
    ({ tailoring }) => Number(tailoring !== null),
    (row) => lastChange(row, REVIEW_COLUMNS),
    ({ savedAt }) => savedAt ?? 0,
    ({ decisions, answered }) => sizeOf(decisions) + sizeOf(answered),
  );
  const { stage } = better(
    here,
    backedUp,
    (row) => lastChange(row, ['stage']),
    (row) => applications.stage.enumValues.indexOf(row.stage),
  );
  const columns = mergeColumns(here, backedUp);
  const note = bothNotes(columns.note, [here.note, backedUp.note]);
  const stageDays = { ...here.stageDays, ...backedUp.stageDays, ...columns.stageDays };
  const interviewNotes = Object.fromEntries(
    Object.entries({ ...here.interviewNotes, ...backedUp.interviewNotes, ...columns.interviewNotes }).map(
      ([key, later = '']) => [
        key,
        bothNotes(
          later,
          [here, backedUp].map((row) => row.interviewNotes[key] ?? ''),
        ),
      ],
    ),
  );
  const together = [...REVIEW_COLUMNS, 'status', 'failure', 'postingText'] as const;
  const review = Object.fromEntries(together.map((column) => [column, reviewed[column]]));
  const merged: ApplicationRow = { ...columns, ...review, stage, note, stageDays, interviewNotes };
  return { merged, earlier: reviewed === here ? backedUp : here };
}

export const mergeDraft = (here: DraftRow, backedUp: DraftRow): DraftRow =>
  better(
    here,
    backedUp,
    ({ updatedAt }) => updatedAt,
    ({ value }) => sizeOf(value),
  );
