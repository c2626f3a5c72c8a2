import type { Page } from '@playwright/test';
import { BULLETS, expect, MISSING_SKILL, RESUME, test } from './harness';

const cardsOf = (page: Page) => page.getByRole('group', { name: /change in/ });
const press = (page: Page, card: number, name: string) =>
  cardsOf(page).nth(card).getByRole('button', { name, exact: true }).click();

test.describe('with the usual changes', () => {
  test.beforeEach(async ({ user }) => {
    await user.pastesResume();
    await user.tailors();
  });

  test('the new score moves by a card’s points, and back at Undo', async ({ user, page }) => {
    const old = await user.score('Old score');
    expect(await user.score('New score')).toBe(old);
    await expect(cardsOf(page).first()).toContainText(/\+\d+ point/);
    const points = Number(/\+(\d+) point/.exec(await cardsOf(page).first().innerText())![1]);

    await press(page, 0, 'Accept');
    await expect.poll(() => user.score('New score')).toBe(old + points);
    await expect(user.button('Undo')).toBeFocused();
    await press(page, 0, 'Undo');
    await expect.poll(() => user.score('New score')).toBe(old);
  });

  test('Accept All leaves a rejection alone, and can be undone', async ({ user, page }) => {
    await press(page, 0, 'Reject');
    await user.press('Accept All');
    await expect(cardsOf(page).first()).toContainText('Rejected');
    await expect(cardsOf(page).last()).toContainText('Accepted');
    await user.press('Undo Accept All');
    await user.sees(/· 1 of \d+ decided/);
    await expect(cardsOf(page).first()).toContainText('Rejected');
  });

  test('two acceptances, a rejection and a half-typed edit survive a reload', async ({ user, page }) => {
    await press(page, 0, 'Accept');
    await press(page, 1, 'Accept');
    await press(page, 2, 'Reject');
    await press(page, 0, 'Edit');
    await user.type('Your wording', 'Ran the stockroom of');
    // Postings reads from the disk, so once it shows, all is written.
    await user.press('Back');
    await user.press(/^Postings/);
    await user.sees('In review');
    await page.reload();
    await user.press(/In review/);

    await user.sees(/· 3 of \d+ decided/);
    await expect(user.field('Your wording')).toHaveValue('Ran the stockroom of');
    await expect(cardsOf(page).nth(1)).toContainText('Accepted');
    await expect(cardsOf(page).nth(2)).toContainText('Rejected');
  });

  test('the export has the user’s own wording, even unconfirmed, and undecided lines as they were', async ({
    user,
    page,
  }) => {
    const card = cardsOf(page).filter({ hasText: BULLETS.plain });
    await card.getByRole('button', { name: 'Edit' }).click();
    await user.type('Your wording', 'Grew camping sales <and> more');
    await user.press('Export PDF');
    await user.press('Export without them');
    const text = await user.downloadsPdfText();
    expect(text).toContain('Grew camping sales <and> more');
    expect(text).toContain(BULLETS.forecasts);
    expect(text).not.toContain(BULLETS.plain);
  });

  test('a figure and a skill given in the review reach its export and the resume', async ({ user, page }) => {
    await user.press('Accept All');
    const before = await user.score('New score');
    await user.type('Your figure', '17');
    const line = await user.field('The line, with your figure').inputValue();
    await user.press('Save line');
    await user.press(`I do have this: ${MISSING_SKILL}`);
    await user.press('Add to my resume');
    await expect(user.button(`I do have this: ${MISSING_SKILL}`)).toBeHidden();
    await user.sees(/points? from your own answers/);
    expect(await user.score('New score')).toBeGreaterThan(before);

    await user.press('Export PDF');
    const text = await user.downloadsPdfText();
    expect(text).toContain(line);
    expect(text).toContain(MISSING_SKILL);
    await page.goBack();
    await user.press('Back');
    await expect(user.button('Tailor to Posting')).toBeVisible();
    await user.sees(line);
    await user.sees(MISSING_SKILL);
  });

  test('Save asks about undecided changes, and then nothing can be changed', async ({ user, page }) => {
    await press(page, 0, 'Accept');
    await user.press('Save');
    await user.press('Save without them');
    await expect(page.getByRole('region', { name: /^Notifications/ })).toContainText('Saved');
    await page.reload();
    await user.sees('Read-only');
    await expect(cardsOf(page).first()).toContainText('Accepted');
    await expect(cardsOf(page).last()).toContainText('Not used');
    await expect(user.button(/^(Accept|Reject|Edit|Undo|Save|I do have this)/)).toHaveCount(0);
  });
});

test('a skill from elsewhere in the resume is a question, which Accept All skips', async ({
  user,
  page,
  model,
}) => {
  const line = 'Helped with tracking customers in the CRM';
  model.script({ changes: [{ match: 'tracking customers', after: `${line} (Salesforce)` }] });
  await user.pastesResume(RESUME.replace(BULLETS.plain, line).replace('Merchandising', 'Salesforce'));
  await user.tailors();
  await user.press('Accept All');
  await user.sees('1 question below can be answered only by you.');
  await expect(user.paper()).not.toContainText('(Salesforce)');

  await cardsOf(page)
    .filter({ hasText: /Salesforce\?/ })
    .getByRole('button', { name: 'Yes' })
    .click();
  await expect(user.paper()).toContainText('(Salesforce)');
});
