import type { Page } from '@playwright/test';
import { expect, POSTING, RESUME, test } from './harness';

const MARKER = 'zqmarker';
/** In every line, so in every field. */
const marked = (lines: string) =>
  lines.replace(/\S$/gm, `$& ${MARKER}`).replace('example.com', `${MARKER}.com`);

const eventsIn = (reports: { body: string }[]) => reports.map(({ body }) => JSON.parse(body.split('\n')[2]));

test.beforeEach(({ context }) => context.addInitScript(() => (localStorage.fakeSentry = 1)));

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
  reports,
}) => {
  const reported = (stage: string) =>
    expect.poll(() => eventsIn(reports).map(({ tags }) => tags.stage)).toContain(stage);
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
  await expect.poll(() => eventsIn(reports).filter(({ tags }) => tags.stage === 'uncaught').length).toBe(2);

  expect(JSON.stringify(reports)).not.toMatch(new RegExp(`${MARKER}|Marisol|Quillfeather|/resume/`, 'i'));
  expect(eventsIn(reports).flatMap(({ message }) => message ?? [])).toEqual([
    'launched',
    'imported',
    'exported',
    'tailoring-failed',
  ]);
  expect(JSON.stringify(eventsIn(reports))).toMatch(/"filename":"app:\/\/\/entry-\w+\.js","lineno":\d+/);
  for (const event of eventsIn(reports)) {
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
    expect([eventsIn(reports)[0].user, { id: '' }]).toContainEqual(event.user);
    expect(event.sdk).toMatchObject({ settings: { infer_ip: 'never' } });
  }
});

test('the opt-out stops reports and counts at once, and outlasts Delete All Data and a restart', async ({
  user,
  page,
  reports,
}) => {
  const optOut = page.getByRole('switch', { name: /^Opt out of analytics/ });
  await expect.poll(() => eventsIn(reports).length).toBe(1);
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
  await expect.poll(() => eventsIn(reports).length).toBeGreaterThan(1);
  expect(eventsIn(reports).map(({ message }) => message)).toEqual(['launched', 'launched']);
  expect(eventsIn(reports)[1].user.id).not.toBe(eventsIn(reports)[0].user.id);
});
