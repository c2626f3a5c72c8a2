// npm run dev: the app as it is on an iPhone, in a browser, with stand-ins for the App Store and Sentry.
import { existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { ROOT } from '../scripts/paths';
import { createSigningChain, devSite, startDevServer, type SigningChain } from './server';
import { DEV_BUILD } from './web-build';

// Not the port of `npm start`, so that the browser keeps a tester's data apart from real resumes.
const PORT = 4781;

// Kept, so that a plan outlasts a restart.
const KEYS = join(ROOT, 'node_modules/.cache/fake-store.json');
mkdirSync(dirname(KEYS), { recursive: true });
if (!existsSync(KEYS)) writeFileSync(KEYS, JSON.stringify(await createSigningChain()));
const chain: SigningChain = JSON.parse(readFileSync(KEYS, 'utf8'));

await startDevServer({
  chain,
  port: PORT,
  model: process.env.HONEST_RESUME_MODEL || 'none',
  variables: process.env,
  site: devSite({
    chain,
    webRoot: DEV_BUILD,
    onReport: ({ body }) => console.log(`Sentry would get: ${body.split('\n').at(-1)}`),
  }),
});
console.log(`The development app is at http://localhost:${PORT}
There is no sign-in. For a plan, choose Tailor and then Subscribe: the store is fake and takes no money.
A resume and a posting to try are in ${join(ROOT, 'dev/samples')}
To see error reports here, enter "localStorage.fakeSentry = 1" in the browser's console and reload.`);
