// A restless user: taps, double taps, Back and reloads in a seeded order. Afterwards the backup is the witness.
import Sqlite from 'better-sqlite3';
import fc from 'fast-check';
import { expect, POSTING, test } from './harness';
import type { User } from './harness/user';

const SEED = Number(process.env.WALK_SEED ?? 1);
const STEPS = Number(process.env.WALK_STEPS ?? 60);
/** After this many steps the walk starts again somewhere else, so that a short one covers the app. */
const LEG = 15;
const POSTINGS = [POSTING, POSTING.replace('Retail Sales Manager', 'Warehouse Lead').replace('Excel', 'SAP')];

/** These are meant to remove work, or leave the app. */
const AVOIDED = /^(Delete|Discard|Undo|Restore|PDF|Choose from|Cancel|Manage|Settings|Start another from)/;
/** Half of the taps are on these, so that the walk gets somewhere. */
const ONWARD =
  /^(Tailor|Agree|Open that|Try again|Accept|Save|Export|Download|Edit resume|Postings|Done|Close|Start another)/;
/** Fields whose text the user expects to find again. */
const KEPT = /^(Bullet \d|Headline|Edit this line|Note$|Name in your list)/;

async function namedControls(user: User, role: 'button' | 'textbox') {
  const top = user.page.locator('[role=main]:visible, [role=dialog]').last();
  const controls = top.getByRole(role, { disabled: false });
  const names = await controls.evaluateAll((all) => all.map((each) => each.ariaLabel ?? each.textContent));
  return names.map((name, index) => ({ name, control: controls.nth(index) }));
}

test(`a random walk loses no typed text and charges no posting twice (seed ${SEED})`, async ({
  user,
  page,
}) => {
  test.setTimeout(STEPS * 6_000);
  const dice = fc.sample(fc.noBias(fc.nat(1e9)), { seed: SEED, numRuns: 10 * STEPS });
  const roll = (sides: number) => dice.pop()! % sides;
  const pick = <T>(items: T[]): T | undefined => items[roll(items.length || 1)];
  const typed: string[] = [];
  const trail: string[] = [];

  /** The screen may move on by itself between choosing a control and using it. */
  async function unlessGone(use: () => Promise<unknown>): Promise<boolean> {
    page.setDefaultTimeout(3_000);
    const isUsed = await use().then(
      () => true,
      () => false,
    );
    page.setDefaultTimeout(60_000);
    if (!isUsed) trail.push('(it had gone)');
    return isUsed;
  }

  async function tap(press: User['tap']) {
    const buttons = (await namedControls(user, 'button')).filter(({ name }) => !AVOIDED.test(name));
    const chosen = (roll(2) && pick(buttons.filter(({ name }) => ONWARD.test(name)))) || pick(buttons);
    trail.push(`tap ${chosen?.name}`);
    if (chosen) await unlessGone(() => press(chosen.control));
  }

  /** False if there is nothing to type in. */
  async function type(): Promise<boolean> {
    const fields = await namedControls(user, 'textbox');
    const posting = fields.find(({ name }) => name === 'Job description')?.control;
    if (posting) await unlessGone(async () => (await posting.inputValue()) || posting.fill(pick(POSTINGS)!));
    const field = pick(fields.filter(({ name }) => KEPT.test(name)));
    if (!field || roll(2)) return false;
    const word = `zebra${typed.length}x`;
    trail.push(`type ${word} in ${field.name}`);
    const isTyped = await unlessGone(async () =>
      field.control.fill(`${await field.control.inputValue()} ${word}`),
    );
    if (isTyped) typed.push(word);
    return isTyped;
  }

  async function leave(how: 'reload' | 'goBack') {
    trail.push(how);
    await page[how]();
    if (!page.url().startsWith('http')) await page.goto('/');
  }

  await user.pastesResume();
  const resume = page.url();
  await user.tailors();
  const starts = [page.url(), `${resume}/edit`, `${resume}/tailor`, resume];
  page.setDefaultTimeout(60_000);
  for (let step = 0; step < STEPS; step++) {
    if (step > 0 && step % LEG === 0) await page.goto(starts[(step / LEG) % starts.length]);
    await expect(page.locator('h1:visible')).toBeVisible();
    await expect(user.heading('This did not open'), trail.join('\n')).toBeHidden();
    // What follows typing at once is the likeliest to lose it.
    const move = (await type()) ? roll(4) : roll(12);
    if (move < 2) await leave(move === 0 ? 'reload' : 'goBack');
    else await tap(move % 2 ? user.tap : user.doubleTaps);
  }

  await page.goto('/settings');
  const { buffer } = await user.downloads('Save a backup');
  const backup = new Sqlite(buffer.subarray(0, -32));
  const column = (query: string) => backup.prepare<[], string>(query).pluck().all();
  const kept = column('SELECT name || content FROM resumes UNION ALL SELECT note FROM applications').join();
  const postings = column('SELECT posting_text FROM applications');
  const charged = column('SELECT application_id FROM charges');
  await test.info().attach('walk', { body: trail.join('\n') });
  expect(typed.length).toBeGreaterThan(0);
  expect(
    typed.filter((word) => !kept.includes(word)),
    trail.join('\n'),
  ).toEqual([]);
  expect([postings, charged]).toEqual([[...new Set(postings)], [...new Set(charged)]]);
  expect(charged.length).toBeLessThanOrEqual(postings.length);
});
