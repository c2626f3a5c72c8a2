// What `npm start` serves.
import { BULLETS, expect, test } from './harness';

test.use({ build: 'release' });

test('tailoring and a letter need no plan, and no purchase is sent', async ({ user, page }) => {
  await user.pastesResume();
  await user.pastesPosting();
  await user.sees('Tailoring is free on your own server.');
  const request = page.waitForRequest((sending) => sending.method() === 'POST');
  await user.sendsRequest();
  expect((await request).postDataJSON()).not.toHaveProperty('signedTransaction');
  await user.acceptsAllAndSaves();
  await user.press(/^Cover letter/);
  await user.sees('A letter is free on your own server.');
  await user.press('Write the letter');
  await user.sees('Export letter');
  for (const path of ['/settings', '/paywall']) {
    await page.goto(path);
    await user.sees('No plan is needed');
  }
});

test('with no model, the app says so and still offers the rules’ edits', async ({ user, page }) => {
  await page.route('**/local/status', (route) =>
    route.fulfill({ json: { model: { state: 'downloading', progress: 0.42 } } }),
  );
  await page.route('**/tailor', (route) =>
    route.fulfill({
      json: {
        status: 'done',
        changes: [],
        withheld: [],
        missingSkills: [],
        withoutModel: 'downloading',
        serverTime: Date.now(),
      },
    }),
  );
  await user.pastesResume();
  await user.pastesPosting();
  await user.sees('downloading its language model (42%)');
  await user.sendsRequest();
  await user.sees('worded by rules alone');
  await expect(
    page.getByRole('group', { name: /^Clarity change/ }).filter({ hasText: BULLETS.plain }),
  ).toBeVisible();
});

test('a pairing link’s token goes with every request, after a reload too', async ({ user, page }) => {
  await user.pastesResume();
  const resume = page.url();
  for (const token of ['in-this-tab', 'in-a-fresh-page']) {
    await page.goto('/');
    await expect(user.button('Settings')).toBeVisible();
    if (token === 'in-a-fresh-page') await page.goto('about:blank');
    await Promise.all([page.waitForEvent('load'), page.goto(`/#pair=${token}`)]);
    await expect(user.button('Settings')).toBeVisible();
    const request = page.waitForRequest('**/local/status');
    await page.goto(`${resume}/tailor`);
    expect((await request).headers()['x-pairing-token']).toBe(token);
  }
});
