import { BULLETS, expect, MISSING_SKILL, POSTING, RESUME, test } from './harness';
import type { User } from './harness/user';

test.describe.configure({ timeout: 360_000 });

async function survivesReload(user: User, field: string, text: string) {
  await user.field(field).first().fill(text);
  await user.page.reload();
  await expect(user.field(field).first()).toHaveValue(text);
}

test('reloading at each step of importing and editing loses nothing', async ({ user, page }) => {
  await user.press(/^Paste/);
  await survivesReload(user, 'Resume text', RESUME);
  await user.press('Continue');
  await survivesReload(user, 'Bullet 2', 'Coached 12 associates');
  await survivesReload(user, 'Start', 'Marc');
  await survivesReload(user, 'Start', 'Apr 2019');
  await user.press('Save');

  await user.button(new RegExp(`^${BULLETS.withMoney.slice(0, 4)}`)).click();
  await user.type('Edit this line', 'Sold $250,000 of kayaks');
  await page.reload();
  await user.sees('Sold $250,000 of kayaks');
  await user.sees('Coached 12 associates');

  await user.press('Add Numbers');
  await survivesReload(user, 'Your figure', '30%');
  await survivesReload(user, 'The line, with your figure', 'Grew outdoor sales by 30%');
  await user.press('Done');
  await user.press('Tailor to Posting');
  await survivesReload(user, 'Job description', POSTING);
});

test('reloading at each step of tailoring, review, tracking and export loses nothing', async ({
  user,
  page,
}) => {
  const radio = (name: string) => page.getByRole('radio', { name, exact: true });
  async function choiceSurvivesReload(name: string) {
    await user.choose(name);
    await page.reload();
    await expect(radio(name)).toBeChecked();
  }

  await user.pastesResume();
  await user.press(/^Target title/);
  await user.type('Target title', 'Store Manager');
  await page.reload();
  await expect(user.button('Target title: Store Manager')).toBeVisible();
  await user.press('Check a rewrite');
  await survivesReload(user, 'The rewritten resume', 'Half of a rewrite');
  await user.press('Back');

  await user.pastesPosting();
  await survivesReload(user, 'Job title', 'Floor Manager');
  await survivesReload(user, 'Company', 'Tallow & Finch');
  await user.press('Add a term');
  await user.type('Skill, tool or license', 'Merchandising');
  await user.press('Add');
  await page.reload();
  await user.sees('1 change that you made to the terms');
  await user.press('What will be sent');
  await user.type('More words to hide', 'flagship');
  await page.reload();
  await user.press('What will be sent');
  await expect(user.field('More words to hide')).toHaveValue('flagship');
  await user.press('Close');
  await user.subscribes();
  await page.reload();
  await user.sees('Uses 1 of your 160');
  await user.sendsRequest();
  await expect(user.heading('Tailored Review')).toBeVisible();
  await page.reload();
  await user.sees('Tallow & Finch');

  await user.button('Reject').last().click();
  await page.reload();
  await user.sees(/^Rejected$/);
  await user.button('Edit').first().click();
  await survivesReload(user, 'Your wording', 'Ran the stockroom');
  await user.press('Use my wording');
  await user.press('Accept All');
  await survivesReload(user, 'Your figure', '17');
  await user.press(`I do have this: ${MISSING_SKILL}`);
  await page.getByRole('dialog').getByRole('radio').last().click();
  await user.type('Line to add', 'Salesforce reports');
  await page.reload();
  await user.press(`I do have this: ${MISSING_SKILL}`);
  await expect(user.field('Line to add')).toHaveValue('Salesforce reports');
  await user.press('Close');
  await user.sees(/· (\d+) of \1 decided/);
  await user.press('Save');
  await user.sees('Read-only');
  await page.reload();
  await user.sees('Accepted, in your words');

  await choiceSurvivesReload('Interview');
  await survivesReload(user, 'Note', 'Ask for Renée on Friday');
  await user.press('Export PDF');
  await choiceSurvivesReload('A4');
  expect(await user.downloadsPdfText()).toContain('Ran the stockroom');
  await choiceSurvivesReload('Word');
  await page.goto('/settings');
  await user.sees('1 of 160 used');
});
