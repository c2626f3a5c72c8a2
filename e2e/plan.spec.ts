import { DAY_MS } from '@honest-resume/core/allowance';
import { expect, setAllowanceUsed, test } from './harness';

test('the Paywall states the plans and the promises, and its links work', async ({ user, page }) => {
  await page.goto('/paywall');
  for (const text of [
    '160 tailored applications a month',
    'No trial conversion',
    'Failures are free',
    'renews by itself',
  ]) {
    await user.sees(text);
  }
  await expect(page.getByRole('radio')).toHaveText([/Monthly.*\$0\.00 a month/, /Yearly.*\$0\.00 a year/]);
  await page.getByRole('radio', { name: /Monthly/ }).press('ArrowDown');
  await expect(user.button('Subscribe for $0.00 a year')).toBeVisible();
  await user.press('Restore Purchases');
  await user.sees('No active plan was found to restore.');
  for (const name of ['Terms', 'Privacy']) {
    await user.press(name);
    await expect(user.heading(name)).toBeVisible();
    await user.press('Back');
  }
});

test('the Paywall says when prices cannot be had, and tries again on request', async ({ user, page }) => {
  await page.route('**/fake-store/offers', (route) => route.abort(), { times: 1 });
  await page.goto('/paywall');
  await user.sees('The store could not be reached.');
  await user.press('Try again');
  await expect(user.button(/^Subscribe for/)).toBeVisible();
});

test('a plan switch and Delete All Data refill nothing, and cancelling keeps the paid period', async ({
  user,
  page,
}) => {
  await user.pastesResume();
  await user.tailors();
  await user.press('Back');
  await user.press('Back');
  await user.press('Settings');
  await user.sees('Monthly plan');
  await user.sees('1 of 160 used');
  const reset = await user.text(/^Resets on/).innerText();

  await user.press('Change plan');
  await user.choose(/Yearly/);
  await user.press(/^Switch for/);
  await user.sees('Yearly plan');
  await user.press('Delete All Data');
  await user.sees('billing goes on');
  await user.press('Delete everything');
  await expect(user.button('Start blank')).toBeVisible();

  await user.press('Settings');
  await user.sees('1 of 160 used');
  await user.sees(reset);
  await user.press('Cancel plan');
  await user.sees(/^Canceled\. You can tailor until/);
  await page.goto('/postings');
  await user.sees('No applications yet');
});

test('moving the device’s clock past the reset refills nothing', async ({ user, page }) => {
  await user.pastesResume();
  await user.pastesPosting();
  await user.subscribes();
  const resetDay = await setAllowanceUsed(page, 160);
  await page.clock.setFixedTime(Date.now() + 25 * DAY_MS);
  await page.reload();
  await user.sees(`resets on ${resetDay}`);
  await expect(user.button('Tailor')).toBeDisabled();
});

test('the analytics opt-out outlasts Delete All Data', async ({ user, page }) => {
  const optOut = page.getByRole('switch', { name: /Opt out of analytics/ });
  await user.press('Settings');
  await optOut.click();
  await expect(optOut).toBeChecked();
  await user.press('Delete All Data');
  await user.press('Delete everything');
  await user.sees('All data deleted');
  await page.goto('/settings');
  await expect(optOut).toBeChecked();
});
