import { execFileSync } from 'node:child_process';
import { expect, POSTING, test } from './harness';

test('an application is tracked, found and deleted, and its charge stays', async ({ user, page }) => {
  await user.pastesResume();
  await user.tailors();
  await user.acceptsAllAndSaves();
  const score = await user.score('New score');
  await user.choose('Interview');
  await user.type('Note', 'Ask for Renée on Friday');
  await user.press('Back');
  await user.press(/^Postings/);
  const row = user.button(/Retail Sales Manager.*Ask for Renée.*Interview/);
  await expect(row).toBeVisible();
  expect(await user.score()).toBe(score);

  const search = page.getByLabel('Search');
  await search.fill('welder');
  await user.sees('Nothing matches.');
  await search.fill('RENEE interview');
  await row.click();
  await user.sees('Read-only');
  await user.press('Read the posting');
  await user.sees('You will run our busiest store');
  await user.press('Close');
  await user.press('Back');

  await user.press('Delete Retail Sales Manager');
  await user.press('Delete');
  await user.sees('No applications yet');
  await page.goto('/settings');
  await user.sees('1 of 160 used');
});

test('a failed posting is retried from the list, and the one being typed is kept', async ({
  user,
  page,
  model,
}) => {
  model.script({ error: true });
  await user.pastesResume();
  await user.pastesPosting();
  await user.subscribes();
  await user.sendsRequest();
  await expect(user.button('Try again')).toBeVisible();
  await user.type('Job description', 'Half of another posting');
  await user.press('Back');

  model.script({});
  await user.press(/^Postings/);
  await user.press(/Failed · Not charged/);
  await expect(user.field('Job description')).toHaveValue(POSTING);
  await user.press('Try again');
  await expect(user.heading('Tailored Review')).toBeVisible();
  await user.press('Back');
  await expect(page.getByRole('button', { name: /In review|Failed/ })).toHaveText([/In review/]);
  await user.press('Tailor to Posting');
  await expect(user.field('Job description')).toHaveValue('Half of another posting');
});

test('of 2,000 applications only those near the screen are drawn, and any can be found', async ({
  user,
  page,
}) => {
  const script = 'apps/mobile/src/storage/testing/print-large-backup.ts';
  const buffer = execFileSync(process.execPath, ['--import', 'tsx', script], { maxBuffer: Infinity });
  await user.press('Settings');
  await user.picksFile('Restore a backup', { name: 'big.honestresume', buffer });
  await user.sees(/2,000 applications/);

  await page.goto('/postings');
  await user.sees('2,000 applications');
  expect(await user.button(/^Delete /).count()).toBeLessThan(100);
  await page.getByLabel('Search').fill('oldest');
  await user.sees('1 of 2,000 applications');
  await user.sees('The oldest one');
});
