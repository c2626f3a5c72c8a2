import { BULLETS, expect, MISSING_SKILL, POSTING, test } from './harness';

const TAILOR = (url: URL) => url.pathname === '/tailor';

test.beforeEach(({ user }) => user.pastesResume());

test('the free check sends nothing, and follows a dismissed or added term through a reload', async ({
  user,
  page,
}) => {
  const posts: string[] = [];
  page.on('request', (request) => request.method() === 'POST' && posts.push(request.url()));
  const missing = page.getByRole('group', { name: 'Missing' });
  await user.pastesPosting();
  await expect(user.field('Job title')).toHaveValue('Retail Sales Manager');
  await user.sees(/^Required terms: \d+ of \d+$/);
  await user.sees(/Rewording alone can reach \d+/);
  await expect(user.heading('Where you say it differently')).toBeVisible();
  const before = await user.score('Score now');

  await user.press(MISSING_SKILL);
  await user.press(/^Dismiss/);
  await expect.poll(() => user.score('Score now')).toBeGreaterThan(before);
  await user.press('Add a term');
  await user.type('Skill, tool or license', 'excel');
  await user.press('Add');
  await user.sees('That term is on the list already.');
  await user.type('Skill, tool or license', 'Welding, rigging');
  await user.press('Add');
  await user.type('Company', 'Harrowgate Goods');
  await user.sees('This score counts 3 changes that you made to the terms.');

  await expect(async () => {
    await page.reload();
    await expect(user.field('Company')).toHaveValue('Harrowgate Goods');
  }).toPass();
  await expect(user.field('Job description')).toHaveValue(POSTING);
  await expect(missing).toContainText('Welding');
  await expect(missing).not.toContainText(MISSING_SKILL);
  await user.press('Reset terms');
  await expect.poll(() => user.score('Score now')).toBe(before);
  expect(posts).toEqual([]);
});

test('hard requirements are judged first, and an answer outlasts a reload and can be changed', async ({
  user,
  page,
}) => {
  await user.pastesPosting(`${POSTING}- 15 years of retail experience\n- Must be able to work weekends`);
  const hours = page.getByRole('group', { name: 'Working hours' });
  await expect(page.getByRole('group', { name: '15 years of retail experience' })).toContainText('Not met');
  const score = await user.score('Score now');
  await hours.getByRole('button', { name: 'Yes' }).click();
  await expect(async () => {
    await page.reload();
    await expect(hours).toContainText('You answered yes.');
  }).toPass();
  expect(await user.score('Score now')).toBe(score);
  await user.press('Change my answer');
  await expect(hours).toContainText('To confirm');
});

test('a posting that cannot be used says why, and leads to no paywall', async ({ user }) => {
  await user.press('Tailor to Posting');
  await user.press('Tailor');
  await user.sees('Paste the job description first.');
  await user.type('Job description', 'Sales manager wanted.');
  await user.press('Tailor');
  await user.sees(/100 characters/);
  await expect(user.heading('Tailor to Posting')).toBeVisible();
});

test('a question takes one tap, and its answer is remembered and can be changed', async ({ user, page }) => {
  await user.pastesPosting(`${POSTING}- Experience with PowerPoint is required\n`);
  const question = page.getByRole('group', { name: 'Have you used PowerPoint?' });
  const group = (name: string) => page.getByRole('group', { name, exact: true });
  await expect(group('To confirm')).toContainText('PowerPoint');
  const before = await user.score('Score now');

  await question.getByRole('button', { name: 'Yes' }).click();
  await expect(question).toContainText('Yes: PowerPoint');
  await expect(async () => {
    await page.reload();
    await expect(group('Said differently')).toContainText('PowerPoint');
  }).toPass();
  await expect(question).toBeHidden();
  expect(await user.score('Score now')).toBe(before);

  await user.press('Your answers');
  await page.getByRole('radio', { name: 'No' }).click();
  await user.press('Close');
  await expect(group('Missing')).toContainText('PowerPoint');
});

test('"I do have this" adds a line to the chosen job, and keeps the others', async ({ user, page }) => {
  await user.pastesPosting();
  const before = await user.score('Score now');
  await user.press(MISSING_SKILL);
  await user.press('I do have this');
  await page.getByRole('radio').nth(1).click();
  await user.type('Line to add', `Tracked key accounts in ${MISSING_SKILL}`);
  await user.press('Add to my resume');
  await expect.poll(() => user.score('Score now')).toBeGreaterThan(before);
  await user.press('Back');
  await expect(page.getByRole('region', { name: 'Resume' }).getByRole('list').first()).toContainText(
    new RegExp(`${BULLETS.plain}.*Tracked key accounts`),
  );
});

test('nothing is sent before consent, and then just what was shown, less the hidden words', async ({
  user,
  page,
  model,
}) => {
  await user.pastesPosting();
  await user.subscribes();
  await user.press('Tailor');
  const sheet = page.getByRole('dialog');
  await expect(sheet).toContainText('outdoor department');
  await user.press('Close');
  expect(model.asked).toEqual([]);

  await user.press('Tailor');
  await expect(sheet).toContainText('outdoor department');
  await user.type('More words to hide', 'outdoor');
  await expect(sheet).not.toContainText('outdoor department');
  const shown = await sheet.innerText();
  const request = page.waitForRequest((sending) => sending.method() === 'POST');
  await user.press('Agree and tailor');
  const { signedTransaction, bullets, roleTitles, skills, posting, ...rest } = (await request).postDataJSON();
  expect(rest).toEqual({});
  expect(signedTransaction).toBeTruthy();
  const sent = [
    ...bullets.map(({ text }: { text: string }) => text),
    ...roleTitles,
    ...skills,
    ...posting.split('\n'),
  ];
  for (const text of sent) expect(shown).toContain(text);
  expect(sent.join()).not.toContain('outdoor');
  await user.sees('outdoor department');
});

test('Cancel is free, stops the model and keeps the posting', async ({ user, model }) => {
  model.script({ delayMs: 600_000 });
  await user.pastesPosting();
  await user.subscribes();
  await user.sendsRequest();
  await expect.poll(() => model.asked).not.toEqual([]);
  await user.press('Cancel');
  await user.sees('Not charged');
  await user.sees('Uses 1 of your 160 remaining');
  await expect(user.field('Job description')).toHaveValue(POSTING);
  await expect.poll(() => model.stopped).toBeTruthy();
});

test('a server that answers after a minute has failed at 55 s, and one tap retries', async ({
  user,
  page,
}) => {
  await user.pastesPosting();
  await user.subscribes();
  await page.clock.install();
  const held = new Promise<() => Promise<void>>((resolve) =>
    page.route(TAILOR, (route) => resolve(() => route.continue()), { times: 1 }),
  );
  await user.sendsRequest();
  const answer = await held;
  await page.clock.fastForward(55_000);
  await expect(page.getByRole('alert')).toContainText(/Not charged.*too long/);
  await answer().catch(() => undefined);
  await user.sees('Uses 1 of your 160 remaining');

  await user.press('Try again');
  await expect(user.heading('Tailored Review')).toBeVisible();
});

test('a request cut off by a reload has failed, free, and waits to be retried', async ({
  user,
  page,
  model,
}) => {
  model.script({ delayMs: 600_000 });
  await user.pastesPosting();
  await user.subscribes();
  await user.sendsRequest();
  await expect.poll(() => model.asked).not.toEqual([]);
  await page.reload();
  await expect(page.getByRole('alert')).toContainText(/Not charged.*app closed/);
  await user.sees('Uses 1 of your 160 remaining');
  await expect(user.button('Try again')).toBeEnabled();
});

test('the same posting reopens its application, with no request and no charge', async ({ user, page }) => {
  await user.tailors();
  const address = page.url();
  await page.route(TAILOR, (route) => route.abort());
  await user.press('Back');
  await user.pastesPosting(`  ${POSTING.replaceAll('\n', '\n\n')}`);
  await user.press('Open that application');
  await expect(page).toHaveURL(address);
  await page.goto('/settings');
  await user.sees('1 of 160 used');
});

test('a known posting under another title can be tailored again, and a failure there is shown', async ({
  user,
  model,
}) => {
  await user.tailors();
  await user.press('Back');
  await user.pastesPosting();
  await expect(user.button('Open that application')).toBeVisible();

  await user.type('Job title', 'Store Manager');
  model.script({ error: true });
  await user.press('Tailor again');
  await user.sees('Not charged');
  await user.sees('This posting is paid for');
  model.script({});
  await user.press('Tailor again');
  await expect(user.heading('Store Manager')).toBeVisible();
});
