import { expect, MISSING_SKILL, POSTING, PRIVATE, RESUME, test } from './harness';
import type { User } from './harness/user';

const EMPLOYER = 'Harrowgate Mercantile';
const NAMED_POSTING = POSTING.replace('\n', `\nCompany: ${EMPLOYER}\n`);
const WHY = 'My aunt Philippa has shopped with you for years.';
const OWN = 'I know your store floor by floor.';

const letterOf = (user: User) => user.page.getByRole('region', { name: 'Letter', exact: true });

async function writes(user: User, button = 'Write the letter') {
  const response = user.page.waitForResponse('**/tailor');
  await user.press(button);
  const { signedTransaction, ...content } = (await response).request().postDataJSON();
  expect(signedTransaction).toBeTruthy();
  await user.sees(/^\d+ words/);
  return content as { bullets: { text: string }[] };
}

test('a letter’s request holds no name, employer or date, and a lying model gets nothing in', async ({
  user,
  page,
  model,
}) => {
  await user.pastesResume(
    RESUME.replace('EXPERIENCE\n', 'EXPERIENCE\n\nCareer Break\nJanuary 2015 - May 2016\n'),
  );
  await user.tailors(NAMED_POSTING);
  await user.press(/^Cover letter/);
  await user.type('Why this employer?', WHY);
  await page.getByRole('switch', { name: /career change or break/ }).click();
  await user.press('What will be sent');
  await user.sees('A paragraph of the letter');
  const shown = await page.getByRole('dialog').innerText();
  await user.press('Close');

  const lies = ['I raised revenue by 47%.', `I also administered ${MISSING_SKILL}.`];
  model.script({ rewrite: (line) => `${line} ${lies[model.asked.length % 2]}` });
  const content = await writes(user);
  expect(content.bullets.length).toBeGreaterThan(1);
  for (const { text } of content.bullets) expect(shown).toContain(text);
  const secrets = [...Object.values(PRIVATE).flat(), EMPLOYER, 'Philippa', 'Madison', 'January', '2015'];
  for (const word of secrets.flatMap((secret) => secret.split(' ')))
    expect(JSON.stringify(content)).not.toContain(word);
  await user.sees(/withheld because/);
  for (const said of [EMPLOYER, PRIVATE.employers[0], WHY, 'career break'])
    await expect(letterOf(user)).toContainText(said);
  await expect(letterOf(user)).not.toContainText(new RegExp(`47|${MISSING_SKILL}`));

  // A server that skips its own check gets no further.
  await page.route('**/tailor', async (route) => {
    const changes = content.bullets.map(({ text }, at) => ({
      bulletId: String(at + 1),
      before: text,
      after: `${text} ${lies[at % 2]}`,
      reason: 'clarity',
    }));
    const reply = await (await route.fetch()).json();
    await route.fulfill({ json: { ...reply, changes, withheld: [] } });
  });
  await writes(user, 'Write it again');
  await expect(user.text('Not charged')).toHaveCount(0);
  await user.sees(/withheld because/);
  await expect(letterOf(user)).not.toContainText(new RegExp(`47|${MISSING_SKILL}`));
});

test('a link becomes a resume, a letter and notes for one charge, and no reload loses anything', async ({
  user,
  page,
  model,
  sites,
}) => {
  const letter = letterOf(user);
  await user.pastesResume();
  await user.tailors(`${sites.url}/short`);
  await user.acceptsAllAndSaves();
  const application = page.url();
  await user.press(/^Cover letter/);
  await user.type('Why this employer?', WHY);
  await page.reload();
  await expect(user.field('Why this employer?')).toHaveValue(WHY);
  await user.sees(/^This posting is paid for/);

  model.script({ delayMs: 30_000 });
  await user.press('Write the letter');
  await expect.poll(() => model.asked.length).toBeGreaterThan(0);
  await page.reload();
  model.script({ rewrite: (line) => (line.includes('12') ? `${line} I kept at it.` : line) });
  await writes(user);
  await letter
    .getByText(/Coached a team of 12/i)
    .first()
    .click();
  await user.sees('Where this comes from');
  await user.sees('Is this still true?');
  await user.press('Export letter');
  expect(await user.downloadsPdfText()).not.toContain('kept at it');
  await user.press('Back');
  await user.isBackAt(/\/letter$/);

  await user.press('Yes');
  await user.type('Greeting', 'Dear Ms. Okafor,');
  await user.press('Edit paragraph 1');
  await user.type('Paragraph 1', OWN);
  await page.reload();
  await expect(letter).toContainText(new RegExp(`${OWN}.*kept at it`));
  await user.press('Export letter');
  const today = new Date().toLocaleDateString('en-US', { dateStyle: 'long', timeZone: 'America/Chicago' });
  const text = await user.downloadsPdfText();
  for (const part of [
    PRIVATE.email,
    `${today} Dear Ms. Okafor, ${OWN}`,
    'kept at it',
    `Sincerely, ${PRIVATE.name}`,
  ])
    expect(text).toContain(part);
  await user.press('Back');

  model.script({});
  await user.press('Write it again');
  await writes(user, 'Keep my edits');
  await expect(letter).toContainText(OWN);
  await user.press('Write it again');
  await writes(user, 'Start fresh');
  await expect(letter).not.toContainText(OWN);
  await user
    .button(/^Cover letter · PDF/)
    .first()
    .click();
  await user.press('Start another from this');
  await expect(letter).toContainText(OWN);

  await page.goto(application);
  await user.press(/^Interview notes/);
  await user.tap(user.button('Add a note').first());
  await user.type('Your note', OWN);
  await page.reload();
  await expect(user.field('Your note')).toHaveValue(OWN);
  await page.goto('/settings');
  await user.sees('1 of 160 used');
});
