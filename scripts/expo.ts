import { spawnSync } from 'node:child_process';
import { createRequire } from 'node:module';
import { APP } from './paths';

const EXPO_CLI = createRequire(import.meta.url).resolve('expo/bin/cli');

/** Runs Expo's command line without an account or a network. What it says is shown only if it fails. */
export function expo(args: string[], { cwd = APP, env = {} } = {}): void {
  const { status, stderr } = spawnSync(process.execPath, [EXPO_CLI, ...args], {
    cwd,
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', CI: '1', ...env },
    stdio: ['ignore', 'ignore', 'pipe'],
    encoding: 'utf8',
  });
  if (status !== 0) throw new Error(`expo ${args.join(' ')} failed.\n${stderr}`);
}
