// Runs before anything is installed, so it is plain JavaScript and imports only Node.
import { spawnSync } from 'node:child_process';
import { existsSync, statSync } from 'node:fs';
import { join } from 'node:path';

const changedAt = (file) => statSync(file, { throwIfNoEntry: false })?.mtimeMs ?? 0;

// npm writes this copy of the lockfile as the last step of an install.
const installedAt = changedAt('node_modules/.package-lock.json');

// Where the tests' SQLite cannot download its binary it compiles, and could not download headers either.
const nodeFolder = join(process.execPath, '../..');
if (existsSync(join(nodeFolder, 'include/node/node.h'))) process.env.npm_config_nodedir ??= nodeFolder;

if (installedAt < changedAt('package-lock.json')) {
  console.log('Installing dependencies. The first time, this takes a few minutes.');
  const command = `npm ${installedAt ? 'install --no-save' : 'ci'} --include=dev`;
  process.exitCode = spawnSync(command, { shell: true, stdio: 'inherit' }).status ?? 1;
}
