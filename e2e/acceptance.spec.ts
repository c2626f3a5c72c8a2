import type { TailorRequest, TailorSuccess } from '@honest-resume/core/contract';
import type { Page, Request } from '@playwright/test';
import {
  BULLETS,
  endPaidPeriod,
  expect,
  MISSING_SKILL,
  PRIVATE,
  restartOffline,
  RESUME,
  ROLES,
  setAllowanceUsed,
  test,
} from './harness';
import type { User } from './harness/user';

const PARTS = 5;
const bar = (page: Page, name?: string) =>
  page.getByRole('progressbar', { name }).and(page.locator('[aria-valuenow]'));
const valuesOf = (page: Page, name?: string) =>
  bar(page, name).evaluateAll((bars) => bars.map((each) => Number(each.ariaValueNow)));

test('1. Empty start: Home shows the three import options and no resumes', async ({ user, page }) => {
  for (const option of [/^PDF/, /^Photo/, /^Paste/]) await expect(user.button(option)).toBeVisible();
  await expect(user.heading('Your resumes')).toHaveCount(0);
  await expect(page.getByRole('img', { name: /score/i })).toHaveCount(0);
});

test('2. Paste import: 2 roles and 6 bullets are listed, with a score from 0 to 100', async ({ user }) => {
  await user.pastesResume();
  await expect(user.paper().getByRole('group')).toContainText(ROLES);
  await expect(user.paper().getByRole('group')).toHaveCount(2);
  await expect(user.paper().getByRole('listitem')).toHaveCount(6);
  await expect(user.paper().getByRole('listitem')).toContainText(Object.values(BULLETS));
  expect(await user.score()).toBeGreaterThan(0);
  expect(await user.score()).toBeLessThan(100);
});

test('3. Score sums: the five parts add up to the total, and each deduction opens its quoted line', async ({
  user,
  page,
}) => {
  await user.pastesResume();
  const total = await user.score();
  const parts = await valuesOf(page);
  expect(parts).toHaveLength(PARTS);
  expect(parts.reduce((sum, part) => sum + part)).toBe(total);

  const showMore = user.button(/^Show \d+ more$/);
  while (await showMore.count()) await showMore.first().click();
  const deductions = page.getByRole('region', { name: 'Points Lost' }).getByRole('button', { name: /^−\d+/ });
  let lost = 0;
  for (const deduction of await deductions.all()) {
    const [points, , quote] = (await deduction.innerText()).split('\n');
    lost += Number(points.slice(1));
    await deduction.click();
    const opened = user.paper().getByRole('button', { expanded: true });
    await expect(opened).toContainText(quote);
    await expect(opened).toBeInViewport();
  }
  expect(lost).toBe(100 - total);
});

test('4. Number prompt: entering "30%" raises quantification, and nothing was added before', async ({
  user,
  page,
}) => {
  await user.pastesResume();
  const [before] = await valuesOf(page, 'Quantification');
  await user.press('Add Numbers');
  const line = user.field('The line, with your figure');
  const flagged = await line.inputValue();
  expect([BULLETS.plain, BULLETS.namesEmployer, BULLETS.forecasts, BULLETS.namesSelf]).toContain(flagged);
  await expect(user.field('Your figure')).toHaveValue('');

  await user.type('Your figure', '30%');
  await expect(line).toHaveValue(/30%/);
  const approved = await line.inputValue();
  expect(await valuesOf(page, 'Quantification')).toEqual([before]);
  await user.press('Save line');
  await user.press('Done');

  const expected = Object.values(BULLETS).map((bullet) => (bullet === flagged ? approved : bullet));
  await expect(user.paper().getByRole('listitem')).toContainText(expected);
  await expect.poll(async () => (await valuesOf(page, 'Quantification'))[0]).toBeGreaterThan(before);
});

test('5. Original kept: after an edit, View Original is unchanged', async ({ user, page }) => {
  await user.pastesResume();
  await user.press('Edit resume');
  await user
    .field(/^bullet 1/i)
    .first()
    .fill('Opened the climbing wall');
  await user.press('Save');
  await expect(user.paper().getByRole('listitem').first()).toContainText('Opened the climbing wall');

  await user.press('View Original');
  await page.reload();
  expect(await user.text(BULLETS.plain).textContent()).toBe(RESUME);
  await expect(user.text('climbing wall')).toHaveCount(0);
});

test('6. No upload of personal data: no request holds a name, phone, e-mail, employer or date', async ({
  user,
  context,
}) => {
  const requests: Request[] = [];
  context.on('request', (request) => requests.push(request));
  await user.pastesResume();
  await user.tailors();

  const posts = requests.filter((request) => request.method() !== 'GET');
  expect(posts.map((request) => new URL(request.url()).pathname)).toEqual([
    '/fake-store/purchase',
    '/tailor',
  ]);
  const { signedTransaction, ...content }: TailorRequest = posts[1].postDataJSON();
  expect(Object.keys(content).sort()).toEqual(['bullets', 'posting', 'roleTitles', 'skills']);
  expect([content.roleTitles, content.skills]).toEqual([[], []]);
  // The lines that hide a name, an employer and a year were among those sent.
  const lines = content.bullets.map(({ text }) => text).join('\n');
  expect(lines).toContain('flagship store');
  expect(lines).toContain('new hires');

  const names = new RegExp(
    [PRIVATE.name, ...PRIVATE.employers]
      .map((name) => name.split(' ')[0])
      .concat('Vandeveer', PRIVATE.city, 'example.com')
      .join('|'),
    'i',
  );
  expect(JSON.stringify(content)).not.toMatch(names);
  expect(JSON.stringify(content)).not.toMatch(/555|0164|2016|2019|2021|March|June|February/);
  expect(atob(signedTransaction.split('.')[1].replace(/-/g, '+').replace(/_/g, '/'))).not.toMatch(names);
  for (const request of requests)
    expect(request.url() + JSON.stringify(await request.allHeaders())).not.toMatch(names);
});

test.describe('7. No invented figure: "grew sales by 40%" becomes a needs-number prompt', () => {
  const INVENTED = 'grew sales by 40%';

  async function expectPromptAndNoFigure(user: User) {
    await expect(user.heading('Needs a number')).toBeVisible();
    await user.sees('1 suggestion was withheld');
    await user.press('Accept All');
    await expect(user.field('The line, with your figure')).toHaveValue(/sales in our outdoor department/);
    await expect(user.screen()).not.toContainText('40%');
    await user.press('Export PDF');
    const text = await user.downloadsPdfText();
    expect(text).toContain('sales in our outdoor department');
    expect(text).not.toContain('40%');
  }

  test('when the model lies', async ({ user, model }) => {
    model.script({ changes: [{ match: 'outdoor department', after: INVENTED }] });
    await user.pastesResume();
    await user.tailors();
    await expectPromptAndNoFigure(user);
  });

  test('when the server lies too, so that only the device can catch it', async ({ user, page }) => {
    await page.route('**/tailor', async (route, request) => {
      const { bullets }: TailorRequest = request.postDataJSON();
      const { id } = bullets.find(({ text }) => text.includes('outdoor department'))!;
      const json: TailorSuccess = {
        status: 'done',
        // It even misquotes the line, to make the figure look like the user's own.
        changes: [{ bulletId: id, before: 'Raised sales by 40%', after: INVENTED, reason: 'clarity' }],
        withheld: [],
        missingSkills: [],
        serverTime: Date.now(),
      };
      await route.fulfill({ json });
    });
    await user.pastesResume();
    await user.tailors();
    await expectPromptAndNoFigure(user);
  });
});

test('8. Missing skill: it is listed, and no change adds it', async ({ user, page, model }) => {
  model.script({ rewrite: (line) => `${line} using ${MISSING_SKILL}` });
  await user.pastesResume();
  await user.tailors();
  expect(model.asked).not.toEqual([]);

  const panel = page.getByRole('region', { name: 'Missing Skills' });
  await expect(panel).toContainText("Not found in your resume; don't claim it");
  await expect(panel).toContainText(MISSING_SKILL);
  const changes = page.getByRole('group', { name: /change in/ });
  await expect(changes).not.toHaveCount(0);
  await expect(changes.filter({ hasText: MISSING_SKILL })).toHaveCount(0);

  await user.acceptsAllAndSaves();
  await user.press('Export PDF');
  expect(await user.downloadsPdfText()).not.toContain(MISSING_SKILL);
});

test('9. Failure free: with 10 used, a model error is failed, and 10 are still used', async ({
  user,
  page,
  model,
}) => {
  model.script({ error: true });
  await setAllowanceUsed(page, 10);
  await user.pastesResume();
  await user.pastesPosting();
  await user.subscribes();
  await user.sendsRequest();
  await expect(page.getByRole('alert')).toContainText('Not charged');
  expect(model.asked).not.toEqual([]);

  await page.goto('/settings');
  await user.sees('10 of 160 used');
  await page.goto('/postings');

  // The posting was kept, and the count does move when a request succeeds.
  model.script({});
  await user.press(/Failed · Not charged/);
  await user.press('Try again');
  await expect(user.heading('Tailored Review')).toBeVisible();
  await page.goto('/settings');
  await user.sees('11 of 160 used');
});

test('10. Allowance used up: at 160, Tailor is disabled and the reset date is shown', async ({
  user,
  page,
}) => {
  await user.pastesResume();
  await user.pastesPosting();
  await user.subscribes();
  const resetDay = await setAllowanceUsed(page, 160);
  await page.reload();
  await expect(page.getByRole('alert')).toContainText(resetDay);
  await expect(user.button('Tailor')).toBeDisabled();
});

test('11. Cancel keeps work: with no plan, a past application opens and exports to PDF', async ({
  user,
  page,
}) => {
  await user.pastesResume();
  await user.tailors();
  await user.acceptsAllAndSaves();
  await expect(user.paper()).toContainText('Scheduling');
  const tailored = await user.paper().getByRole('listitem').allTextContents();

  await page.goto('/settings');
  await user.press('Cancel plan');
  await user.sees('Canceled.');
  await endPaidPeriod(page);
  await page.reload();
  await user.sees('No active plan');

  await user.press('Back');
  await user.press(/^Postings/);
  await user.press(/out of 100/);
  await user.press('Export PDF');
  const text = await user.downloadsPdfText();
  // The summary and six bullets.
  expect(tailored).toHaveLength(7);
  for (const bullet of tailored) expect(text).toContain(bullet.replace(/^•\s*/, ''));
  expect(text).toContain(PRIVATE.name);
  expect(text).not.toMatch(/responsible for/i);
});

test.describe(() => {
  test.use({ serviceWorkers: 'allow' });

  test('12. Offline: import and scoring succeed, and Tailor shows "Needs a connection"', async ({
    user,
    page,
  }) => {
    await restartOffline(page);

    await user.pastesResume();
    expect(await user.score()).toBeGreaterThan(0);
    await user.pastesPosting();
    await expect(page.getByRole('alert')).toContainText('Needs a connection');
    await expect(user.button('Tailor')).toBeDisabled();
  });
});
