import { join } from 'node:path';
import { APP, ROOT } from '../scripts/paths';
import { buildWeb } from '../scripts/web-build';

export const DEV_BUILD = join(ROOT, 'dev/dist');

const STAND_IN = join(ROOT, 'dev/app/as-on-an-iphone.ts');
const REPLACED = [
  'features/plan/app-store.ts',
  'features/monitoring/dsn.ts',
  'platform/default-server.web.ts',
];

/** The web app as it ships, but for three modules. */
export const buildDevApp = (): Promise<void> =>
  buildWeb(DEV_BUILD, Object.fromEntries(REPLACED.map((path) => [join(APP, 'src', path), STAND_IN])));
