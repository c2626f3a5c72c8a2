import type { Locator, Page } from '@playwright/test';
import { BULLETS, expect, LONG_RESUME, MISSING_SKILL, POSTING, RESUME, test } from './harness';

const cardsOf = (page: Page) => page.getByRole('group', { name: /change in/ });
const cardFor = (page: Page, line: string) =>
  page.getByRole('group', { name: /^(Clarity|Keyword) change in Sales/ }).filter({ hasText: line });
const press = (place: Locator, name: string) => place.getByRole('button', { name, exact: true }).click();

test.describe('with the usual changes', () => {
  test.beforeEach(async ({ user }) => {
    await user.pastesResume();
    await user.tailors();
  });

  test('the new score moves by a card’s points, and back at Undo', async ({ user, page }) => {
    const old = await user.score('Old score');
    expect(await user.score('New score')).toBe(old);
    const card = cardsOf(page)
      .filter({ hasText: /\+\d+ point/ })
      .first();
    const points = Number(/\+(\d+) point/.exec((await card.textContent())!)![1]);

    await press(card, 'Accept');
    await expect.poll(() => user.score('New score')).toBe(old + points);
    await expect(user.button('Undo')).toBeFocused();
    await press(card, 'Undo');
    await expect.poll(() => user.score('New score')).toBe(old);
  });

  test('Accept All leaves a rejection alone, and can be undone', async ({ user, page }) => {
    await press(cardsOf(page).first(), 'Reject');
    await user.press('Accept All');
    await expect(cardsOf(page).first()).toContainText('Rejected');
    await expect(cardsOf(page).last()).toContainText('Accepted');
    await user.press('Undo Accept All');
    await user.sees(/· 1 of \d+ decided · 1 page/);
    await expect(cardsOf(page).first()).toContainText('Rejected');
  });

  test('two acceptances, a rejection and a half-typed edit survive a reload', async ({ user, page }) => {
    const cards = cardsOf(page);
    await press(cards.nth(0), 'Accept');
    await press(cards.nth(1), 'Accept');
    await press(cards.nth(2), 'Reject');
    await press(cards.nth(0), 'Edit');
    await user.type('Your wording', 'Ran the stockroom of');
    // Postings reads from the disk, so once it shows, all is written.
    await user.press('Back');
    await user.press(/^Postings/);
    await user.sees('In review');
    await page.reload();
    await user.press(/In review/);

    await user.sees(/· 3 of \d+ decided/);
    await expect(user.field('Your wording')).toHaveValue('Ran the stockroom of');
    await expect(cards.nth(1)).toContainText('Accepted');
    await expect(cards.nth(2)).toContainText('Rejected');
  });

  test('typed wording is used only on the user’s word, outlasts Undo, and exports beside undecided lines', async ({
    user,
    page,
  }) => {
    const wording = 'Grew camping sales <and> more';
    const card = cardFor(page, BULLETS.plain);
    await press(card, 'Edit');
    await user.type('Your wording', wording);
    await user.press('Export PDF');
    await user.press('Keep reviewing');
    await expect(user.field('Your wording')).toHaveValue(wording);
    await expect(user.paper()).toContainText(BULLETS.plain);

    await user.press('Use my wording');
    await press(card, 'Undo');
    await expect(user.paper()).toContainText(BULLETS.plain);
    await press(card, 'Use this wording');
    await user.press('Export PDF');
    await user.press('Export without them');
    await user.sees(/has 1 accepted change\. It leaves out \d+ suggestions/);
    const text = await user.downloadsPdfText();
    expect(text).toContain(wording);
    expect(text).toContain(BULLETS.namesEmployer.slice(0, 38));
    expect(text).not.toContain(BULLETS.plain);
  });

  test('a figure, a skill and a yes given in the review reach its export and the resume', async ({
    user,
    page,
  }) => {
    await page.route('**/tailor', (route) => route.abort());
    await user.press('Accept All');
    const before = await user.score('New score');
    await press(page.getByRole('group', { name: 'Did this include sales forecasting?' }), 'Yes');
    await expect(user.paper()).toContainText(/sales forecasting/i);
    await user.type('Your figure', '17');
    const line = await user.field('The line, with your figure').inputValue();
    await user.press('Save line');
    await user.press(`I do have this: ${MISSING_SKILL}`);
    await user.press('Add to my resume');
    await expect(user.button(`I do have this: ${MISSING_SKILL}`)).toBeHidden();
    await user.sees(/points? from your own answers/);
    await expect.poll(() => user.score('New score')).toBeGreaterThan(before);

    await user.press('Export PDF');
    const text = await user.downloadsPdfText();
    expect(text).toContain(line);
    expect(text).toContain(MISSING_SKILL);
    expect(text).toMatch(/sales forecasting/i);
    await page.goBack();
    await user.press('Back');
    await expect(user.button('Tailor to Posting')).toBeVisible();
    await user.sees(line);
    await user.sees(MISSING_SKILL);
    await user.pastesPosting(POSTING.replace('Retail Sales Manager', 'Store Lead'));
    await expect(page.getByRole('group', { name: 'Said differently' })).toContainText('sales forecasting');
  });

  test('lines are edited, moved, hidden and brought back here alone, and one is saved to the resume', async ({
    user,
    page,
  }) => {
    const job = user.paper().getByRole('group').last().getByRole('listitem');
    const open = (line: string) => user.paper().getByRole('button', { name: line }).click();
    await open(BULLETS.forecasts);
    await user.press('Hide');
    await open(BULLETS.withMoney);
    await user.press('Move down');
    await user.press('Edit this line');
    await user.type('Your wording', 'Sold $240,000 of kayaks in a year');
    await user.press('Use my wording');
    await user.press('Save to my main resume');
    await expect(job).toContainText([BULLETS.namesSelf, 'of kayaks']);
    await expect(job).toHaveCount(2);
    await user.press(`Bring back: ${BULLETS.forecasts}`);
    await expect(job).toContainText([BULLETS.forecasts, BULLETS.namesSelf, 'of kayaks']);

    await page.goBack();
    await expect(user.button('Tailor to Posting')).toBeVisible();
    await expect(job).toContainText([BULLETS.forecasts, 'of kayaks', BULLETS.namesSelf]);
  });

  test('Save asks about undecided changes, and then nothing can be changed', async ({ user, page }) => {
    await press(cardsOf(page).first(), 'Accept');
    await user.press('Save');
    await user.press('Save without them');
    await expect(page.getByRole('region', { name: /^Notifications/ })).toContainText('Saved');
    await page.reload();
    await user.sees('Read-only');
    await expect(cardsOf(page).first()).toContainText('Accepted');
    await expect(cardsOf(page).last()).toContainText('Not used');
    await expect(user.button(/^(Accept|Reject|Edit|Undo|Save|Yes|Skip|I do have this)/)).toHaveCount(0);
    await expect(user.paper().getByRole('button')).toHaveCount(0);
  });
});

test('a skill from elsewhere in the resume is a question, which Accept All skips', async ({
  user,
  page,
  model,
}) => {
  const line = 'Responsible for tracking our customers in the CRM';
  model.script({ changes: [{ match: 'customers in the CRM', after: 'Track customers in Salesforce CRM' }] });
  await user.pastesResume(RESUME.replace(BULLETS.plain, line).replace('Merchandising', 'Salesforce'));
  await user.tailors();
  await user.press('Accept All');
  await user.sees('1 question below can be answered only by you.');
  await expect(user.paper()).not.toContainText('Salesforce CRM');

  await expect(cardFor(page, line)).toHaveCount(1);
  await user.press('Take me there');
  await expect(user.heading('Is this still true?')).toBeInViewport();
  await press(page.getByRole('region', { name: 'Is this still true?' }), 'Yes');
  await expect(user.paper()).toContainText('Salesforce CRM');
});

test('a long resume is fitted by cuts that show and can be undone, or is told that it will not fit', async ({
  user,
  page,
}) => {
  await user.pastesResume(LONG_RESUME);
  await user.tailors();
  await user.sees(/decided · [3-9] pages/);
  await user.press('Fit to one page');
  await user.sees('It will not fit on one page');
  await user.sees(/· 0 of \d+ decided/);

  await user.press('Fit to two pages');
  await user.sees(/decided · 2 pages/);
  await expect(page.getByRole('region', { name: 'Length' })).toContainText(/Left out \d+ lines/);
  await user.press('Undo these cuts');
  await user.sees(/· 0 of \d+ decided · [3-9] pages/);

  const cuts = page.getByRole('group', { name: /^Cut change/ }).first();
  const keep = cuts.getByRole('button', { name: /^Keep: / }).first();
  const line = (await keep.getAttribute('aria-label'))!.replace('Keep: ', '');
  await keep.click();
  await press(cuts, 'Accept');
  await expect(cuts).toContainText(/Accepted \d+ of \d+/);
  await expect(user.paper()).toContainText(line);
  await expect(page.getByRole('region', { name: 'Left out' })).not.toContainText(line);
});
