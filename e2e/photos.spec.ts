import { readFileSync } from 'node:fs';
import { PRINTED_LINES } from '../packages/core/src/recognition/testing/printed-page';
import { pdfOf, photoOf, withExif } from '../packages/documents/src/recognize/testing/pictures';
import { expect, restartOffline, test } from './harness';
import type { User } from './harness/user';

const PLACE = '45.5152N 122.6784W';
const [FIRST_PAGE, SECOND_PAGE] = [PRINTED_LINES.slice(0, 8), ['', ...PRINTED_LINES.slice(9)]];
const jpeg = (buffer: Buffer) => ({ name: 'IMG_0042.jpg', buffer });
const pdf = async (...pages: Parameters<typeof pdfOf>[0]) => ({
  name: 'scan.pdf',
  buffer: await pdfOf(pages),
});

test.describe.configure({ timeout: 240_000 });

const reachesReview = (user: User) =>
  expect(user.heading('Check your resume')).toBeVisible({ timeout: 180_000 });

async function addsPhoto(user: User, buffer: Buffer, pages: number) {
  await user.picksFile('Choose from library', jpeg(buffer));
  await expect(user.heading(`Page ${pages}`)).toBeVisible();
}

async function expectBothRoles(user: User) {
  await user.sees('We read 2 roles and 4 bullets');
  await expect(user.field('Job title').first()).toHaveValue('Pastry Chef');
  await expect(user.field('Job title').nth(1)).toHaveValue('Line Cook');
}

async function expectNoResume(user: User) {
  await user.page.goto('/');
  await expect(user.button('Start blank')).toBeVisible();
  await expect(user.text(/Odile|My resume/)).toHaveCount(0);
}

test('the photos of an import that was given up do not come back', async ({ user }) => {
  await user.press(/^Photo/);
  await addsPhoto(user, photoOf([]), 1);
  await user.press('Back');
  await user.press(/^Photo/);
  await user.sees('One photo for each page');
});

test('photos are reordered, survive a reload, and are checked against the page', async ({ user, page }) => {
  await user.press(/^Photo/);
  await addsPhoto(user, photoOf(SECOND_PAGE, { degrees: -4, onDesk: true }), 1);
  await addsPhoto(user, photoOf([]), 2);
  await addsPhoto(user, withExif(photoOf(FIRST_PAGE, { degrees: -87, onDesk: true }), 6, PLACE), 3);
  await user.press('Remove page 2');
  await expect(user.heading('Page 3')).toBeHidden();
  await user.press('Move page 2 up');
  await expect(user.button('Move page 2 up')).toBeEnabled();
  await page.reload();

  await user.press('Read 2 pages');
  await expect(page.getByRole('progressbar', { name: 'Text recognition' })).toBeVisible();
  await reachesReview(user);
  await expectBothRoles(user);
  await page.reload();
  await user.sees('Check every figure and date');
  const firstRole = page.getByRole('group', { name: 'Role 1', exact: true });
  await expect(firstRole.getByRole('img', { name: /figures as printed/ })).toHaveCount(3);
  await expect(page.getByRole('img', { name: /^Original picture/ })).toHaveCount(2);

  await user.savesImport();
  await user.sees(`Exported from here, it scores ${(await user.score()) + 4}`);
  await user.press(/^View Original/);
  await expect(page.getByRole('img', { name: 'Original picture 2 of 2' })).toBeVisible();
  const { buffer } = await user.downloads(/^Download the original.*page-1/);
  expect(buffer.subarray(0, 2).toString('hex')).toBe('ffd8');
  expect([buffer.includes(PLACE), buffer.includes('Exif')]).toEqual([false, false]);

  await page.goto('/import/photo');
  await expect(user.button('Read the resume')).toBeDisabled();
});

test('a page that gave nothing is named, and can be retaken', async ({ user }) => {
  await user.press(/^Photo/);
  await addsPhoto(user, photoOf(FIRST_PAGE), 1);
  await addsPhoto(user, readFileSync('apps/cli/src/fixtures/photo.heic'), 2);
  await user.press('Read 2 pages');
  await expect(user.text('Page 2 could not be read')).toBeVisible({ timeout: 120_000 });
  await user.picksFile('Retake page 2', jpeg(readFileSync('apps/cli/src/fixtures/fax.tiff')));
  await expect(user.button('Read 3 pages')).toBeEnabled();
});

test('a sixth page and a file that is no picture are refused, and the rest kept', async ({ user, page }) => {
  await user.press(/^Photo/);
  await user.picksFile('Choose from library', jpeg(Buffer.from('not a picture')));
  await user.sees(/This picture is damaged/);

  const chooser = page.waitForEvent('filechooser');
  await user.press('Choose from library');
  await (await chooser).setFiles(Array(6).fill({ ...jpeg(photoOf([])), mimeType: 'image/jpeg' }));
  await user.sees(/up to 5 pages, so the rest were left out/);
  await expect(user.button('Read 5 pages')).toBeEnabled();
  await expect(user.button('Choose from library')).toBeHidden();
});

test('a picture chosen under PDF opens Photo, where Cancel keeps it and creates nothing', async ({
  user,
  page,
}) => {
  await user.picksFile(/^PDF/, jpeg(photoOf(PRINTED_LINES)));
  const workerStarts = page.waitForEvent('worker', (worker) => worker.url().includes('recognition'));
  await user.press('Read 1 page');
  const worker = await workerStarts;
  await Promise.all([worker.waitForEvent('close', { timeout: 60_000 }), user.press('Cancel')]);
  await expect(user.button('Read 1 page')).toBeEnabled();
  await expectNoResume(user);
});

test('a scan creates no resume if recognition is declined or finds nothing', async ({ user }) => {
  await user.picksFile(/^PDF/, await pdf({ picture: photoOf(PRINTED_LINES) }));
  await user.sees(/This PDF has no text that we can read/);
  await user.press('Not now');

  await user.picksFile(/^PDF/, await pdf({ text: ['   '] }));
  await user.press('Recognize text');
  await expect(user.text(/We could not find a resume’s text/)).toBeVisible({ timeout: 120_000 });
  await expectNoResume(user);
});

test('a PDF can be imported without its scanned page', async ({ user }) => {
  await user.picksFile(/^PDF/, await pdf({ text: FIRST_PAGE }, { picture: photoOf(SECOND_PAGE) }));
  await user.sees(/Page 2 has no text that we can read/);
  await user.press('Use only the pages with text');
  await user.sees('We read 1 role and 2 bullets');
});

test.describe('offline', () => {
  test.use({ serviceWorkers: 'allow' });

  test('a scanned page is recognized, and the PDF’s text page kept', async ({ user, page }) => {
    await restartOffline(page);
    await user.picksFile(/^PDF/, await pdf({ text: FIRST_PAGE }, { picture: photoOf(SECOND_PAGE) }));
    await user.press('Recognize text');
    await reachesReview(user);
    await expectBothRoles(user);
    await expect(page.getByRole('img', { name: 'Original picture 1 of 1' })).toBeVisible();
  });
});
