// npm runs this on every install, and also to make the package from a checkout or a git URL. Only the
// package needs a build. Nothing may be installed yet, so this is plain JavaScript and imports only Node.
import { spawnSync } from 'node:child_process';
import { realpathSync } from 'node:fs';
import { sep } from 'node:path';

const { npm_command: command, npm_config_global: global, INIT_CWD: startedIn = '.' } = process.env;
// For a git URL, npm runs this in a clone of its own, far from where it was started.
const startedHere = (realpathSync(startedIn) + sep).startsWith(realpathSync('.') + sep);
const makesPackage = !startedHere || global === 'true' || ['pack', 'publish', 'link'].includes(command);

if (makesPackage) {
  // These describe the install that the user asked for, not the one that the build needs here.
  const OUTER_SETTINGS = /^npm_config_(global|location|dry_run|json|install_links|local_prefix)$/i;
  const env = Object.fromEntries(Object.entries(process.env).filter(([name]) => !OUTER_SETTINGS.test(name)));
  // `npm pack` prints the tarball's name on standard output, so the build keeps off it.
  process.exitCode = spawnSync('npm run -s build', { shell: true, env, stdio: ['ignore', 2, 2] }).status ?? 1;
}
