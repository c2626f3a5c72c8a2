// What every training reads and writes. The public data is in the folder that its command names.
import { existsSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';

/** Stops with a message, as a stack trace would not tell anyone what to fetch. */
export function lacking(what: string): never {
  console.error(`Name a folder of public data that holds ${what}. See docs/vocabulary.md.`);
  process.exit(2);
}

function publicPath(name: string): string {
  const [folder] = process.argv.slice(2);
  return folder && existsSync(join(folder, name)) ? join(folder, name) : lacking(name);
}

export const linesOf = (file: string | URL): string[] =>
  readFileSync(file, 'utf8').split(/\r?\n/).filter(Boolean);

/** These columns of a tab-separated table. */
function readTable<Column extends string>(name: string, ...columns: Column[]): Record<Column, string>[] {
  const [header = [], ...rows] = linesOf(publicPath(name)).map((line) => line.split('\t'));
  if (!columns.every((column) => header.includes(column)))
    lacking(`${name}, with the columns ${columns.join(', ')}`);
  const cellsOf = (row: string[]) => columns.map((column) => [column, row[header.indexOf(column)] ?? '']);
  return rows.map((row) => Object.fromEntries(cellsOf(row)));
}

export const readTasks = (): string[] => readTable('onet-task-statements.tsv', 'Task').map((row) => row.Task);

export const readTitles = (): string[] =>
  readTable('onet-sample-of-reported-titles.tsv', 'Reported Job Title').map(
    (row) => row['Reported Job Title'],
  );

export const readSkills = () => readTable('esco-skills.tsv', 'skillType', 'preferredLabel', 'altLabels');

export function readPostings(): { id: string; title: string; text: string }[] {
  const folder = publicPath('postings');
  return readdirSync(folder)
    .sort()
    .map((file) => {
      const text = readFileSync(join(folder, file), 'utf8');
      const [title = ''] = text.split('\n');
      return { id: basename(file, '.txt'), title, text };
    });
}

export function saveInCore(path: string, content: string | Uint8Array): void {
  writeFileSync(new URL(`../../packages/core/${path}`, import.meta.url), content);
  console.log(`Wrote packages/core/${path}.`);
}
