// The ranker stands on the roles of sentences. Core reads their weights once, so each gets a process of its own.
import { spawnSync } from 'node:child_process';
import { join } from 'node:path';
import { readLabeled } from './examples';

// A missing posting should stop the work before half of the weights are replaced.
readLabeled();
for (const script of ['train-roles.ts', 'train-terms.ts']) {
  const given = [...process.execArgv, join(import.meta.dirname, script), ...process.argv.slice(2)];
  if (spawnSync(process.execPath, given, { stdio: 'inherit' }).status !== 0) process.exit(1);
}
