import { BULLETS, expect, PRIVATE, RESUME, test } from './harness';
import { User } from './harness/user';

test('a backup brings everything back after Delete All Data, and refills nothing', async ({ user, page }) => {
  await user.pastesResume();
  await user.tailors();
  await user.acceptsAllAndSaves();
  const score = await user.score('New score');
  await page.goto('/settings');
  const backup = await user.downloads('Save a backup');
  expect(backup.name).toMatch(/^Backup-\d{4}-\d\d-\d\d\.honestresume$/);
  await user.press('Delete All Data');
  await user.press('Delete everything');
  await user.press('Settings');

  await user.picksFile('Restore a backup', { ...backup, buffer: backup.buffer.subarray(0, -1) });
  await expect(page.getByRole('alert')).toContainText('This backup is damaged');
  await user.picksFile('Restore a backup', backup);
  await user.sees(/^Restored 1 resume(,| and) 1 application/);
  await user.sees('1 of 160 used');

  await user.press('Back');
  await user.press(new RegExp(PRIVATE.name));
  await user.press('View Original');
  expect(await user.text('EXPERIENCE').textContent()).toBe(RESUME);
  await page.goto('/postings');
  await user.press(/out of 100/);
  expect(await user.score('New score')).toBe(score);
});

test('a backup keeps each original file whole', async ({ user, page }) => {
  const names = ['Odalys Brennan', 'Tobiah Quennell'];
  const fileOf = (name: string) => Buffer.from(RESUME.replace(PRIVATE.name, name));
  for (const name of names) {
    await page.goto('/import');
    await user.picksFile(/^PDF/, { name: 'resume.txt', buffer: fileOf(name) });
    await user.savesImport();
  }
  await page.goto('/settings');
  const backup = await user.downloads('Save a backup');
  await user.press('Delete All Data');
  await user.press('Delete everything');
  await user.press('Settings');
  await user.picksFile('Restore a backup', backup);
  await user.sees('Restored 2 resumes');

  for (const name of names) {
    await page.goto('/');
    await user.press(new RegExp(name));
    await user.press('View Original');
    expect((await user.downloads(/^Download the original/)).buffer).toEqual(fileOf(name));
  }
});

test('a second tab says so, and carries on when the first closes', async ({ user, page, context }) => {
  await user.pastesResume();
  const second = new User(await context.newPage());
  await second.page.goto('/');
  await expect(second.heading('Open in another tab')).toBeVisible();
  await page.close();
  await expect(second.button(new RegExp(PRIVATE.name))).toBeVisible();
});

test('when the browser has no room, an edit is shown as not saved, and is saved once there is', async ({
  user,
  page,
  context,
  server,
}) => {
  const browser = await context.newCDPSession(page);
  const setQuota = (quotaSize?: number) =>
    browser.send('Storage.overrideQuotaForOrigin', { origin: server.url, quotaSize });
  const typed = RESUME.repeat(30);
  await user.pastesResume();
  await page.goto('/import/paste');
  await expect(user.field('Resume text')).toBeVisible();

  await setQuota(1);
  await user.type('Resume text', typed);
  await expect(page.getByRole('alert')).toContainText('Not saved');
  await setQuota();
  await user.press('Try saving again');
  await expect(page.getByRole('alert')).toHaveCount(0);

  await page.reload();
  await expect(user.field('Resume text')).toHaveValue(typed);
  await page.goto('/');
  await user.press(new RegExp(PRIVATE.name));
  await user.sees(BULLETS.plain);
});
