import { expect, PRIVATE, RESUME, test } from './harness';

test('an export is kept as it left, outlives its resume, and can start another version', async ({
  user,
  page,
}) => {
  await user.pastesResume();
  await user.tailors();
  const address = page.url();
  await user.press('Accept All');
  await user.press('Export PDF');
  await user.choose('Word');
  await user.press('Back');
  await user.press('Export PDF');
  await user.choose('A4');
  const sent = await user.downloads('Download PDF');
  await user.press('Back');
  await user.choose('Applied');
  await user.type('Note', 'Sent on Monday');
  await user.press('Correct the title or company');
  await user.type('Company', 'Larkspur Outdoors');
  await user.press('Done');
  await user.press('Save');
  await user.sees('Read-only');

  await page.goto('/');
  await user.press(new RegExp(PRIVATE.name));
  await user.press('Rename, duplicate or delete');
  await user.press(/^Delete/);
  await user.sees('Deleted “');
  await page.goto('/');
  await user.press(/^Postings/);
  await user.press(/Larkspur Outdoors.*Sent on Monday.*Applied/);
  await expect(page).toHaveURL(address);
  await user.press(/^PDF · .* · A4/);
  expect(await user.downloads('Download this file')).toEqual(sent);
  await user.press('Start another from this');
  await expect(user.text('Read-only')).toBeHidden();
  await expect(user.button(/^Saved review/)).toBeVisible();
  await expect(user.field('Note')).toHaveValue('Sent on Monday');
});

test('a resume with no bullets is told so before it is shown a price', async ({ user }) => {
  await user.pastesResume(RESUME.replace(/^•.*\n|^SKILLS[^]*/gm, ''));
  await user.pastesPosting();
  await expect(user.page.getByRole('alert')).toContainText(/bullet/);
  await expect(user.button('Tailor')).toBeDisabled();
});
