import { execFileSync } from 'node:child_process';
import { expect, test } from './harness';

test('form answers and interview notes survive a reload, and cost no request', async ({
  user,
  page,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await user.pastesResume();
  await user.tailors();
  await user.acceptsAllAndSaves();
  const posted: string[] = [];
  page.on('request', (request) => void (request.url().endsWith('/tailor') && posted.push(request.url())));

  await user.press(/^Form answers/);
  await user.type('A question from the form', 'Describe your experience with welding.');
  await user.press('Answer it');
  await user.sees('Your resume does not show this.');
  await user.press('Next question');
  await user.press('Tell us about your relevant experience.');
  await user.press('Copy the answer');
  await user.sees('Copied');
  const answer = await page.evaluate(() => navigator.clipboard.readText());
  expect(answer).toMatch(/^As an? .+, I /);
  await page.reload();
  await user.sees(answer);

  await user.press('Back');
  await user.press(/^Interview notes/);
  await user.tap(user.button('Add a note').first());
  await user.type('Your note', 'The week that the tills failed');
  await page.reload();
  await expect(user.field('Your note')).toHaveValue('The week that the tills failed');
  await user.press('Export as one page');
  const { buffer } = await user.downloads('Download PDF');
  const text = execFileSync('pdftotext', ['-', '-'], { input: buffer, encoding: 'utf8' });
  expect(text).toContain('The week that the tills failed');
  expect(text.match(/\f/g)).toHaveLength(1);
  expect(posted).toEqual([]);
});
