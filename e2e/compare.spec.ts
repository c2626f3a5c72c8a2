import { expect, POSTING, test } from './harness';
import { JOB, JOB_PAGES } from './harness/job-sites';

const WELDER = `Welder

Responsibilities
- Do MIG welding and TIG welding from blueprints, and inspect each weld before it leaves the shop
- Log each job in Salesforce`;

test('postings come in by link, text and file, are compared, and one is tailored', async ({
  user,
  page,
  sites,
}) => {
  async function savesAndStartsAnother() {
    await user.press('Save for free');
    await user.press('Add a posting');
  }
  await user.pastesResume();
  await page.goto('/postings');
  await user.press('Add a posting');
  await user.type('Job description', `${sites.url}/short`);
  await expect(user.field('Company')).toHaveValue(JOB.company);
  await page.reload();
  await user.sees(`${sites.url}/short`);
  await savesAndStartsAnother();

  // The browser may not read this site, so the text is asked for, and the link stays with it.
  await user.type('Job description', `${sites.url}/indeed`);
  await user.sees('Open the posting, and copy its text instead.');
  await user.type('Job description', WELDER);
  await user.sees(`${sites.url}/indeed`);
  await savesAndStartsAnother();
  expect(sites.requests.filter(({ headers }) => headers.cookie || headers.referer)).toEqual([]);

  await user.picksFile('Use a file or screenshot', {
    name: 'job.html',
    buffer: Buffer.from(JOB_PAGES.greenhouse),
  });
  await expect(user.field('Job title')).toHaveValue(JOB.title);
  await user.type('Job description', POSTING);
  await user.press('Save for free');
  await user.press('Compare');
  await user.sees('What to learn next');
  await page.reload();
  const rows = user.button(/Scores \d+/);
  await expect(rows).toHaveText([/Retail Sales Manager/, /Retail Sales Manager/, /Welder/]);

  await user.tap(rows.filter({ hasText: JOB.company }));
  await user.sees(`${sites.url}/short`);
  await user.subscribes();
  await user.sendsRequest();
  await expect(user.heading('Tailored Review')).toBeVisible();
  await page.goto('/postings');
  await user.sees('3 applications');
  await expect(user.text('Not tailored yet')).toHaveCount(2);
});
