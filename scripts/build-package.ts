// Fills dist/ with all that the installed command needs.
import { cpSync } from 'node:fs';
import { join } from 'node:path';
import { carryLlama } from './carry-llama';
import { bundleCommand } from './command-bundle';
import { ROOT } from './paths';
import { buildWeb, WEB_BUILD } from './web-build';

const DIST = join(ROOT, 'dist');

await buildWeb();
await bundleCommand(DIST);
carryLlama(DIST);
cpSync(WEB_BUILD, join(DIST, 'web'), { recursive: true });
