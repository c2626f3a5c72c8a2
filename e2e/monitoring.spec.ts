import type { Page } from '@playwright/test';
import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { ROOT } from '../scripts/paths';
import { buildWeb } from '../scripts/web-build';
import { test as base, expect, POSTING, RESUME } from './harness';

const MARKER = 'zqmarker';
/** In every line, so in every field. */
const marked = (lines: string) =>
  lines.replace(/\S$/gm, `$& ${MARKER}`).replace('example.com', `${MARKER}.com`);

// The address is compiled into the app. It names no real host: the browser is sent to the stand-in instead.
const SETTINGS = { EXPO_PUBLIC_SENTRY_DSN: 'http://key@sentry.invalid/1' };
const BUILD = join(ROOT, 'node_modules/.cache/web-with-sentry');

interface SentryStandIn {
  /** Each request whole: address, headers and body. */
  received: string[];
  events: { message?: string; tags: { stage?: string }; user: { id: string }; sdk: object }[];
}

const test = base.extend<{ sentry: SentryStandIn }>({
  sentry: [
    async ({ context }, use) => {
      const sentry: SentryStandIn = { received: [], events: [] };
      const server = createServer(async (request, response) => {
        const body = await text(request);
        sentry.received.push(JSON.stringify([request.url, request.headers]) + body);
        sentry.events.push(JSON.parse(body.split('\n')[2]));
        response.writeHead(200, { 'access-control-allow-origin': '*' }).end('{}');
      });
      await once(server.listen(0, '127.0.0.1'), 'listening');
      const { port } = server.address() as AddressInfo;
      await context.route('http://sentry.invalid/**', (route, request) =>
        route.continue({ url: request.url().replace('sentry.invalid', `127.0.0.1:${port}`) }),
      );
      await use(sentry);
      server.close().closeAllConnections();
    },
    { auto: true },
  ],
});

test.describe.configure({ mode: 'default' });
test.use({ webRoot: BUILD, variables: SETTINGS });
test.beforeAll(async () => {
  test.setTimeout(900_000);
  await buildWeb(BUILD, SETTINGS);
});

/** Makes a browser function throw an error that quotes the user's text every way it can. Returns the way to mend it. */
async function breaks(page: Page, what: 'database' | 'downloads' | 'dates' | 'uncaught') {
  const mend = await page.evaluateHandle(
    ([what, marker]) => {
      const fail = () => {
        const message = `${marker}\n    at ${marker} (${marker}.js:1:1)\n${marker}@${marker}.com:3:4`;
        throw Object.assign(new TypeError(message, { cause: new Error(marker) }), { marker });
      };
      if (what === 'uncaught') {
        setTimeout(fail);
        void Promise.reject({ [marker]: marker });
        return () => {};
      }
      const [owner, name] = {
        database: [Worker.prototype, 'postMessage'],
        downloads: [URL, 'createObjectURL'],
        dates: [Intl.DateTimeFormat.prototype, 'format'],
      }[what];
      const working = Object.getOwnPropertyDescriptor(owner, name);
      Object.defineProperty(owner, name, { value: fail });
      return () => void Object.defineProperty(owner, name, working);
    },
    [what, MARKER],
  );
  return () => mend.evaluate((mend) => mend());
}

test('errors at every stage are reported, and no text of the user’s goes with them', async ({
  user,
  page,
  sentry,
}) => {
  const reported = (stage: string) =>
    expect.poll(() => sentry.events.map(({ tags }) => tags.stage)).toContain(stage);
  await user.pastesResume(marked(RESUME));

  await user.press('Export');
  let mend = await breaks(page, 'downloads');
  await user.press('Download PDF');
  await reported('action');
  await mend();
  await user.downloads('Download PDF');
  await user.press('Back');

  await user.pastesPosting(marked(POSTING));
  await user.subscribes();
  mend = await breaks(page, 'database');
  await user.type('Job description', `${marked(POSTING)}- Merchandising`);
  await reported('save');
  await mend();
  await user.press('Try saving again');

  await page.route('**/tailor', async (route) => {
    mend = await breaks(page, 'database');
    await route.continue();
  });
  await user.sendsRequest();
  await reported('tailor');
  await mend();
  await user.press('Back');

  mend = await breaks(page, 'database');
  await user.press('View Original');
  await expect(user.heading('This did not open')).toBeVisible();
  await reported('load');
  await mend();
  await user.press('Go to your resumes');
  await expect(user.heading('Your resumes')).toBeVisible();

  mend = await breaks(page, 'dates');
  await user.press('Settings');
  await reported('screen');
  await mend();

  page.removeAllListeners('pageerror');
  await breaks(page, 'uncaught');
  await expect.poll(() => sentry.events.filter(({ tags }) => tags.stage === 'uncaught').length).toBe(2);

  expect(sentry.received.join('\n')).not.toMatch(new RegExp(`${MARKER}|Marisol|Quillfeather|/resume/`, 'i'));
  expect(sentry.events.flatMap(({ message }) => message ?? [])).toEqual([
    'launched',
    'imported',
    'exported',
    'tailoring-failed',
  ]);
  expect(sentry.received.join()).toMatch(/"filename":"app:\/\/\/entry-\w+\.js","lineno":\d+/);
  for (const event of sentry.events) {
    expect([
      'event_id',
      'timestamp',
      'platform',
      'level',
      'release',
      'user',
      'tags',
      'message',
      'exception',
      'sdk',
    ]).toEqual(expect.arrayContaining(Object.keys(event)));
    // While the database is broken, the id cannot be read.
    expect([sentry.events[0].user, { id: '' }]).toContainEqual(event.user);
    expect(event.sdk).toMatchObject({ settings: { infer_ip: 'never' } });
  }
});

test('the opt-out stops reports and counts at once, and outlasts Delete All Data and a restart', async ({
  user,
  page,
  sentry,
}) => {
  const optOut = page.getByRole('switch', { name: /^Opt out of analytics/ });
  await expect.poll(() => sentry.events.length).toBe(1);
  await user.press('Settings');
  await optOut.click();
  page.removeAllListeners('pageerror');
  await breaks(page, 'uncaught');
  await user.downloads('Save a backup');
  await user.press('Delete All Data');
  await user.press('Delete everything');
  await user.sees('All data deleted');
  await user.isBackAt(/^\/$/);
  await page.reload();
  await user.pastesResume();

  // Opting in again sends a count, behind which nothing else can still be on its way.
  await page.goto('/settings');
  await optOut.click();
  await expect.poll(() => sentry.events.length).toBeGreaterThan(1);
  expect(sentry.events.map(({ message }) => message)).toEqual(['launched', 'launched']);
  expect(sentry.events[1].user.id).not.toBe(sentry.events[0].user.id);
});
