import { DAY_MS } from '@honest-resume/core/allowance';
import { letterParagraphs, type Letter } from '@honest-resume/core/tailoring';
import type Sqlite from 'better-sqlite3';
import { beforeEach, expect, it } from 'vitest';
import { readApplication, writeApplication } from '@/storage/applications';
import { restoreBackup, writeBackup } from '@/storage/backup';
import { stamped } from '@/storage/change-times';
import { charges } from '@/storage/schema';
import { addResume } from '@/storage/testing/sample-work';
import { testBackupTools, openTestDatabase } from '@/storage/testing/test-database';
import { listVersions } from '@/storage/versions';
import type { Account } from '../plan/plan-status';
import { createFakeStore } from '../../../../../dev/app/fake-store';
import { memoryVault, StandInServer } from '../../../../../dev/stand-ins/account';
import { runTailoring } from '../tailor/run-tailoring';
import { testJob } from '../tailor/testing/test-job';
import { withEditsOf, withParagraph } from './edits';
import { runLetter } from './run-letter';

const letterOf = (word: string, ids = ['opening', 'case-1', 'farewell']): Letter => ({
  greeting: 'Dear Hiring Manager,',
  paragraphs: ids.map((id) => ({ id, sentences: [{ text: `${word} ${id}.`, sources: [] }] })),
  closing: 'Sincerely,',
  signature: 'Ada',
  withheld: 0,
});
const edited = (letter: Letter, text: string, id = 'case-1') => ({
  ...withParagraph(letter, id, { text }),
  isEdited: true,
});

let sqlite: Sqlite.Database;
let server: StandInServer;
let account: Account;

const write = (letter: Letter, cancel = new AbortController()) =>
  runLetter(
    account,
    { applicationId: 'x', content: testJob('x').content, review: async () => letter },
    cancel.signal,
  );
const saved = async (db = account.db) => (await readApplication(db, 'x'))!;
const keptLetters = async (db = account.db) => (await listVersions(db, 'x')).map(({ letter }) => letter);
const chargeCount = () => account.db.$count(charges);
async function edit(letter: Letter, time: number, db = account.db) {
  const before = await saved(db);
  await writeApplication(db, stamped(before, { ...before, letter }, time));
}

beforeEach(async () => {
  const opened = await openTestDatabase();
  const vault = memoryVault();
  sqlite = opened.sqlite;
  server = new StandInServer(Date.now());
  account = { db: opened.db, vault, server, isOwnServer: false, provider: createFakeStore(server, vault) };
  await addResume(account.db, 'a');
  await account.provider.buy('yearly');
  await runTailoring(account, testJob('x'), new AbortController().signal);
});

it('the resume’s charge covers its letters for 30 days, and a later letter is charged once', async () => {
  await write(letterOf('First'));
  expect(await chargeCount()).toBe(1);
  server.now += 31 * DAY_MS;
  await write(letterOf('Second'));
  await write(letterOf('Third'));
  expect(await chargeCount()).toBe(2);
  expect((await saved()).letter).toEqual(letterOf('Third'));
});

it.each(['canceled', 'failed', 'not saved'])(
  'a letter that is %s is free, and the last one stays',
  async (how) => {
    await write(letterOf('First'));
    server.now += 31 * DAY_MS;
    const cancel = new AbortController();
    if (how === 'canceled') cancel.abort();
    if (how === 'failed')
      server.answer = async () => ({ status: 'failed', code: 'timeout', message: 'Too slow.' });
    if (how === 'not saved')
      sqlite.exec(`CREATE TRIGGER full BEFORE INSERT ON charges BEGIN SELECT RAISE(ABORT, 'full'); END`);
    expect((await write(letterOf('Second'), cancel)).status).toBe(
      how === 'canceled' ? 'cancelled' : 'failed',
    );
    expect(await chargeCount()).toBe(1);
    expect((await saved()).letter).toEqual(letterOf('First'));
  },
);

it('an edited letter is kept when another takes its place, and an untouched one is not', async () => {
  await write(letterOf('First'));
  await write(letterOf('Second'));
  const own = edited(letterOf('Second'), 'Mine.');
  await edit(own, Date.now());
  await write(letterOf('Third'));
  expect(await keptLetters()).toEqual([own]);
});

it('a new letter takes over every edit, even of a paragraph that it no longer has', () => {
  const longer = letterOf('Old', ['opening', 'case-1', 'case-2', 'farewell']);
  const own = { ...edited(edited(longer, 'Mine.'), 'Mine too.', 'case-2'), greeting: 'Dear Ms. Vale,' };
  expect(letterParagraphs(withEditsOf(own, letterOf('New'))).join(' ')).toBe(
    'Dear Ms. Vale, New opening. Mine. Mine too. New farewell. Sincerely, Ada',
  );
});

it('a restore brings the letter, and of two edited ones opens the later and keeps the other', async () => {
  const [earlier, later] = ['Earlier.', 'Later.'].map((text) => edited(letterOf('First'), text));
  const { db: other } = await openTestDatabase();
  const restore = async () =>
    restoreBackup(other, testBackupTools, await writeBackup(account.db, testBackupTools));
  await write(letterOf('First'));
  await restore();
  expect((await saved(other)).letter).toEqual(letterOf('First'));

  await edit(earlier!, Date.now() + 1, other);
  await edit(later!, Date.now() + 1000);
  await restore();
  await restore();
  expect((await saved(other)).letter).toEqual(later);
  expect(await keptLetters(other)).toEqual([earlier]);
});
