import { expect, test } from './harness';

test('a follow-up leads Home, goes to a calendar, and exports with text as text', async ({ user, page }) => {
  await page.clock.setFixedTime(new Date('2027-03-10T18:00:00Z'));
  await user.pastesResume();
  await user.tailors();
  await user.acceptsAllAndSaves();
  await user.choose('Applied');
  await page.getByLabel('Applied on').fill('2027-03-08');
  await user.type('Contact', '=Renée; HR');
  await user.press('In a week');
  const event = (await user.downloads('Add to your calendar')).buffer.toString();
  expect(event).toContain('SUMMARY:Follow up: Retail Sales Manager');
  expect(event).toContain('=Renée\\; HR');
  // Nine in Chicago, whose clocks go forward in that week.
  expect(event).toContain('DTSTART:20270317T140000Z');

  await page.clock.setFixedTime(new Date('2027-03-19T18:00:00Z'));
  await page.goto('/');
  await user.press(/Retail Sales Manager.*Applied Mar 8, 2027.*Follow-up 2 days late/);
  await user.choose('Interview');
  await user.press('Back');
  await user.press(/^Postings/);
  await user.choose('To follow up (1)');
  const table = (await user.downloads('Export this list as CSV')).buffer.toString();
  expect(table).toContain(`"2027-03-08","2027-03-19","","","2027-03-17","'=Renée; HR"`);

  await user.press('Track Retail Sales Manager');
  await user.press('Mark as done');
  await page.goto('/');
  await expect(page.getByRole('region', { name: 'In progress' })).toContainText('Interview Mar 19, 2027');
  await expect(user.heading('To follow up')).toBeHidden();
});
