import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import { filesIn } from '../scripts/files';
import { WEB_BUILD } from '../scripts/web-build';
import { BULLETS, expect, PRIVATE, restartOffline, RESUME, test, untilCached } from './harness';
import { User } from './harness/user';

const FIRST_LOAD_LIMIT = 700_000;
const CJK_FONT = /NotoSans(SC|KR)/;

test.use({ build: 'release' });

test('the release holds nothing of the development tools', () => {
  const scripts = filesIn(WEB_BUILD).filter((path) => path.endsWith('.js'));
  expect(scripts).not.toEqual([]);
  expect(
    scripts.filter((path) => /fake-store|fakeSentry/.test(readFileSync(join(WEB_BUILD, path), 'utf8'))),
  ).toEqual([]);
});

test('Home needs at most 700 KB of compressed JavaScript, the database’s worker included', async ({
  page,
  context,
}) => {
  const scripts = new Set<string>();
  context.on(
    'request',
    (request) => request.url().endsWith('.js') && scripts.add(new URL(request.url()).pathname),
  );
  await page.goto('/');
  await expect(page.getByRole('button', { name: /^Paste/ })).toBeVisible();
  const sizes = [...scripts].map((path) => gzipSync(readFileSync(join(WEB_BUILD, path))).length);
  expect([...scripts].join()).toMatch(/entry-.*worker-/);
  expect(sizes.reduce((sum, size) => sum + size)).toBeLessThanOrEqual(FIRST_LOAD_LIMIT);
});

test('a part that cannot be fetched says so, and blames no one', async ({ user, page }) => {
  await user.pastesResume();
  await user.sees('Points Lost');
  await page.route('**/engine-*.js', (route) => route.abort());
  await page.reload();
  await user.sees('has not been downloaded yet');
  await page.unrouteAll();
  await user.press('Try again');
  await user.sees('Points Lost');
});

test.describe(() => {
  test.use({ serviceWorkers: 'allow' });

  test('the browser finds the app fit to install, and Settings says when it works offline', async ({
    user,
    page,
    context,
  }) => {
    await user.press('Settings');
    await expect(user.text('Ready to use offline. Only')).toBeVisible({ timeout: 90_000 });
    const browser = await context.newCDPSession(page);
    expect(await browser.send('Page.getAppManifest')).toMatchObject({
      errors: [],
      manifest: { name: 'Honest Resume' },
    });
    const { installabilityErrors } = await browser.send('Page.getInstallabilityErrors');
    // Every test runs in a private window.
    expect(installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito')).toEqual([]);
  });

  test('with the server gone, it starts on any screen, exports in any script and imports', async ({
    user,
    page,
    server,
  }) => {
    const files = filesIn(WEB_BUILD).filter((path) => !/^(\.|metadata|service-worker)/.test(path));
    const uncached = () =>
      page.evaluate(async (paths) => {
        const found = await Promise.all(
          paths.map((path) => caches.match(`/${path}`, { ignoreSearch: true })),
        );
        return paths.filter((_, index) => !found[index]);
      }, files);
    await untilCached(page);
    await expect.poll(uncached, { timeout: 90_000 }).toEqual([]);
    await server.close();
    await (await page.context().newCDPSession(page)).send('Network.clearBrowserCache');

    await page.goto('/import');
    await user.pastesResume(RESUME.replace(PRIVATE.name, 'Łucja Đặng 简历'));
    await user.press('Export');
    expect(await user.downloadsPdfText()).toContain('Łucja Đặng 简历');
    await user.choose('Word');
    const word = await user.downloads('Download Word');
    await user.choose('PDF');
    for (const file of [word, await user.downloads('Download PDF')]) {
      await page.goto('/import');
      await user.picksFile(/^PDF/, file);
      await user.savesImport();
      await user.sees(BULLETS.withMoney);
    }
  });

  test('the licenses of the fonts, and of what workers load, can be read offline', async ({ user, page }) => {
    await restartOffline(page);
    await user.press('Settings');
    await user.press('Licenses');
    for (const [name, text] of [
      ['@expo-google-fonts/source-serif-4', 'SIL OPEN FONT LICENSE'],
      ['tesseract.js-core', 'Apache License'],
      ['workbox-core', 'Google LLC'],
    ]) {
      const row = user.button(new RegExp(`^${name} `));
      // Rows are drawn as they come near the screen.
      while ((await row.count()) === 0) await user.button(/ · /).last().scrollIntoViewIfNeeded();
      await row.click();
      await expect(page.getByRole('dialog')).toContainText(text);
      await user.press('Close');
    }
  });

  test('it is ready to go offline while the large fonts are still on their way', async ({
    page,
    context,
  }) => {
    const asked = new Promise((resolve) => void context.route(CJK_FONT, resolve));
    await page.goto('/');
    await untilCached(page);
    await asked;
    await context.setOffline(true);

    await page.reload();
    const user = new User(page);
    await user.pastesResume();
    await user.press('Export');
    expect(await user.downloadsPdfText()).toContain(BULLETS.plain);
  });
});
