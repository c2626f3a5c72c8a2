import { execFileSync } from 'node:child_process';
import { BULLETS, expect, PRIVATE, RESUME, ROLES, test } from './harness';

const pageSizeOf = (pdf: Buffer) =>
  /Page size:.*\((\w+)\)/.exec(execFileSync('pdfinfo', ['-'], { input: pdf, encoding: 'utf8' }))![1];

test('each format downloads without a plan, and imports again whole', async ({ user, page }) => {
  await user.pastesResume();
  const address = `${page.url()}/export`;
  for (const [format, extension] of [
    ['PDF', 'pdf'],
    ['Word', 'docx'],
    ['Text', 'txt'],
    ['JSON', 'json'],
  ]) {
    await page.goto(address);
    await user.choose(format);
    const file = await user.downloads(`Download ${format}`);
    expect(file.name).toBe(`Marisol-Vandeveer-Resume.${extension}`);

    await page.goto('/import');
    await user.picksFile(/^PDF/, file);
    await user.savesImport();
    await expect(user.paper().getByRole('group')).toContainText(ROLES);
    await expect(user.paper().getByRole('listitem')).toContainText(Object.values(BULLETS));
  }
});

test('the preview shows every page, and fetches only the fonts that the text needs', async ({
  user,
  page,
}) => {
  const bullets = Array.from({ length: 45 }, (_, index) => `• Opened store number ${index + 1} on time`);
  await user.pastesResume(RESUME.replace('\nSKILLS', `${bullets.join('\n')}\n\nSKILLS`));
  const fonts = new Set<string>();
  page.on(
    'request',
    (request) => request.url().endsWith('.ttf') && fonts.add(/(\w+?)_\d{3}/.exec(request.url())![1]),
  );
  await user.press('Export');
  await expect(page.getByRole('img', { name: 'Page 1 of 2' })).toContainText(PRIVATE.name);
  await expect(page.getByRole('img', { name: 'Page 2 of 2' })).toContainText('Opened store number 45');
  expect([...fonts]).toEqual(['SourceSerif4']);
});

for (const [locale, paper] of [
  ['en-US', 'letter'],
  ['en-GB', 'A4'],
]) {
  test.describe(() => {
    test.use({ locale });
    test(`in ${locale} the paper is ${paper}`, async ({ user }) => {
      await user.pastesResume();
      await user.press('Export');
      expect(pageSizeOf((await user.downloads('Download PDF')).buffer)).toBe(paper);
    });
  });
}

test('a character that no font has is named, and Word is offered', async ({ user, page }) => {
  await user.pastesResume(RESUME.replace('outdoor department', 'outdoor department ሰላም'));
  await user.press('Export');
  await expect(page.getByRole('alert')).toContainText('ሰ (U+1230)');
  await user.press('Use Word');
  await expect(page.getByRole('alert')).toHaveCount(0);
  await user.sees('outdoor department ሰላም');
  expect((await user.downloads('Download Word')).name).toMatch(/\.docx$/);
});

test('an emoji’s line is named, and the PDF prints without it, Hindi and all', async ({ user, page }) => {
  await user.pastesResume(RESUME.replace('outdoor department', 'outdoor department 🚀 in हिन्दी'));
  await user.press('Export');
  await expect(page.getByRole('alert')).toContainText('outdoor department 🚀');
  await user.press('Leave it out');
  await expect(page.getByRole('img', { name: 'Page 1 of 1' }).locator('path')).not.toHaveCount(0);
  expect(await user.downloadsPdfText()).toContain('outdoor department in हिन्दी');
});

test('a slip is mended at export, and the file has the correction', async ({ user, page }) => {
  await user.pastesResume(RESUME.replace('weekly sales forecasts', 'weekly sales forcasts'));
  await page.goto(`${page.url()}/export`);
  await user.sees('may be a misspelling of “forecasts”');
  await user.press('Change it');
  await user.sees('We found no slips');
  expect(await user.downloadsPdfText()).toContain('weekly sales forecasts');
});

test('a figure given during the review reaches the file', async ({ user }) => {
  await user.pastesResume();
  await user.tailors();
  await user.press('Accept All');
  await user.type('The line, with your figure', 'Trained 37 new hires');
  await user.press('Save line');
  await user.press('Export PDF');
  expect(await user.downloadsPdfText()).toContain('Trained 37 new hires');
});

test.describe(() => {
  test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

  test('each field of a web form is one press from the clipboard', async ({ user, page }) => {
    const clipboard = expect.poll(() => page.evaluate(() => navigator.clipboard.readText()));
    await user.pastesResume();
    await user.press('Export');
    await user.press('Copy for a form');
    await user.press(`Copy Employer: ${PRIVATE.employers[1]}`);
    await clipboard.toBe(PRIVATE.employers[1]);
    await user.press('Copy the whole resume');
    await clipboard.toContain(`• ${BULLETS.withMoney}`);
  });
});
