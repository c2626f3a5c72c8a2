import { InputError } from '@honest-resume/core/errors';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { deleteApplication, listApplications } from './applications';
import { restoreBackup, writeBackup } from './backup';
import { LARGEST_BACKUP, packBackup } from './backup-file';
import { readTally } from './charges';
import type { Database } from './database';
import { deleteAllData } from './delete-all';
import { MIGRATIONS } from './migrations';
import { listResumes, readResume, setDeleted, writeResume } from './resumes';
import { addApplication, addResume, addSampleWork, CONTENT, SAVED_AT } from './testing/sample-work';
import { dump, fillDisk, openTestDatabase, testBackupTools as tools } from './testing/test-database';

async function deviceWithBackup() {
  const { db, sqlite } = await openTestDatabase();
  await addSampleWork(db);
  return { db, sqlite, file: await writeBackup(db, tools) };
}

const NOTHING = { resumes: 0, applications: 0, versions: 0, drafts: 0 };
const restore = (db: Database, file: Uint8Array) => restoreBackup(db, tools, file);
const namesIn = async (db: Database) => (await listResumes(db)).map(({ name }) => name).sort();

function ledgerOf(db: Database) {
  const items = new Map<string, string>();
  const vault = {
    getItem: async (key) => items.get(key) ?? null,
    setItem: async (key, value) => void items.set(key, value),
  };
  return { db, vault };
}

describe('a backup', () => {
  it('brings all the work to a new device, and none of the settings', async () => {
    const { sqlite, file } = await deviceWithBackup();
    const next = await openTestDatabase();
    expect(await restore(next.db, file)).toEqual({ resumes: 1, applications: 1, versions: 1, drafts: 1 });
    expect(dump(next.sqlite)).toEqual({ ...dump(sqlite), settings: [] });
    expect(Buffer.from(file).includes('id-of-this-install')).toBe(false);
  });

  it.each(['"quoted" \\ and\nbroken', '["looks like", "JSON"]', '12', 'null', '', '简历 🙂'])(
    'brings back the note %j as it was',
    async (note) => {
      const { db, sqlite } = await deviceWithBackup();
      sqlite.prepare('UPDATE applications SET note = ?').run(note);
      const next = await openTestDatabase();
      await restore(next.db, await writeBackup(db, tools));
      expect(await listApplications(next.db)).toMatchObject([{ note }]);
    },
  );

  it('holds the applications of a deleted resume, and no other trace of it', async () => {
    const { db } = await deviceWithBackup();
    await addResume(db, 'gone', Buffer.from('a secret original'));
    await addApplication(db, 'second', 'gone', 2);
    await setDeleted(db, 'gone', SAVED_AT);
    const file = Buffer.from(await writeBackup(db, tools));
    expect(
      ['a secret original', 'Resume gone', 'Posting second'].filter((text) => file.includes(text)),
    ).toEqual(['Posting second']);
  });

  it('holds more work than is copied at once, as it stood when it began', async () => {
    const { db, sqlite } = await deviceWithBackup();
    for (let used = 2; used <= 120; used += 1) await addApplication(db, `a${used}`, 'a', used);
    const before = dump(sqlite);
    const connection = await tools.connectInMemory();
    const query: typeof connection.query = (sql, params) => {
      if (sql.startsWith('insert into "resumes"')) void deleteApplication(db, 'a1');
      return connection.query(sql, params);
    };
    const file = await writeBackup(db, { ...tools, connectInMemory: async () => ({ ...connection, query }) });
    const next = await openTestDatabase();
    await restore(next.db, file);
    expect(dump(next.sqlite)).toEqual({ ...before, settings: [] });
    expect(await restore(db, file)).toEqual({ ...NOTHING, applications: 1, versions: 1 });
  });

  it('is not made if it would be too large to restore', async () => {
    const serialize = async () => new Uint8Array(LARGEST_BACKUP);
    const connectInMemory = async () => ({ ...(await tools.connectInMemory()), serialize });
    const { db } = await openTestDatabase();
    await expect(writeBackup(db, { ...tools, connectInMemory })).rejects.toMatchObject({ code: 'too-large' });
  });

  it('can be made on a full disk, and of nothing', async () => {
    const { db, sqlite } = await openTestDatabase();
    fillDisk(sqlite);
    expect(await restore(db, await writeBackup(db, tools))).toEqual(NOTHING);
  });
});

describe('restoring', () => {
  it('changes nothing where all is already there', async () => {
    const { db, sqlite, file } = await deviceWithBackup();
    const before = dump(sqlite);
    expect(await restore(db, file)).toEqual(NOTHING);
    expect(dump(sqlite)).toEqual(before);
  });

  it('keeps later work, and adds the earlier version of an edited resume as a copy, once', async () => {
    const { db, file } = await deviceWithBackup();
    const edited = { ...CONTENT, headline: 'Written after the backup' };
    await writeResume(db, { ...(await readResume(db, 'a'))!, content: edited, updatedAt: SAVED_AT + 1 });
    await addResume(db, 'later');

    await restore(db, file);
    await restore(db, file);
    expect(await namesIn(db)).toEqual(['Resume a', 'Resume a (earlier)', 'Resume later']);
    expect((await readResume(db, 'a'))!.content).toEqual(edited);
    const copy = (await listResumes(db)).find(({ name }) => name.endsWith('(earlier)'))!;
    expect((await readResume(db, copy.id))!.content).toEqual(CONTENT);
  });

  it('brings back a resume and an application that were just deleted', async () => {
    const { db, file } = await deviceWithBackup();
    await deleteApplication(db, 'a1');
    await setDeleted(db, 'a', SAVED_AT);
    expect(await restore(db, file)).toMatchObject({ resumes: 1, applications: 1 });
    expect(await listResumes(db)).toMatchObject([{ id: 'a', deletedAt: null }]);
    expect(await listApplications(db)).toMatchObject([{ id: 'a1' }]);
  });

  it.each([
    ['on the same device', false],
    ['after Delete All Data', true],
  ])('never refills the allowance %s', async (_, deleteAll) => {
    const { db, file } = await deviceWithBackup();
    const ledger = ledgerOf(db);
    await addApplication(db, 'a2', 'a', 2);
    if (deleteAll) await deleteAllData(ledger);
    await restore(db, file);
    expect(await readTally(ledger, 'local')).toMatchObject({ used: 2 });
  });

  it('carries the count to a new device', async () => {
    const { db } = await openTestDatabase();
    await restore(db, (await deviceWithBackup()).file);
    expect(await readTally(ledgerOf(db), 'local')).toMatchObject({ used: 1 });
  });

  it('adds nothing at all when the disk fills part of the way', async () => {
    const { db, sqlite } = await openTestDatabase();
    const before = dump(sqlite);
    fillDisk(sqlite);
    await expect(restore(db, (await deviceWithBackup()).file)).rejects.toMatchObject({ code: 'not-saved' });
    expect(dump(sqlite)).toEqual(before);
  });
});

describe('a file that is refused changes nothing', () => {
  const newer = () => packBackup(tools, (db) => db.run(`PRAGMA user_version = ${MIGRATIONS.length + 1}`));

  it.each<[string, (file: Uint8Array) => Uint8Array | Promise<Uint8Array>, string]>([
    ['an empty file', () => new Uint8Array(), 'not-a-backup'],
    ['a PDF', () => Buffer.from('%PDF-1.7\n'.repeat(50)), 'not-a-backup'],
    ['another database', async () => (await openTestDatabase()).sqlite.serialize(), 'not-a-backup'],
    ['half a download', (file) => file.slice(0, file.length / 2), 'damaged-backup'],
    [
      'one changed letter',
      (file) =>
        Buffer.from(Buffer.from(file).toString('latin1').replace('12 patients', '72 patients'), 'latin1'),
      'damaged-backup',
    ],
    ['a backup from a newer version', newer, 'newer-backup'],
  ])('%s', async (_, make, code) => {
    const { db, sqlite } = await openTestDatabase();
    await addResume(db, 'mine');
    const before = dump(sqlite);
    await expect(restore(db, await make((await deviceWithBackup()).file))).rejects.toMatchObject({ code });
    expect(dump(sqlite)).toEqual(before);
  });

  it('any damage, anywhere', async () => {
    const { file } = await deviceWithBackup();
    const { db, sqlite } = await openTestDatabase();
    const before = dump(sqlite);
    const place = fc.oneof(
      fc.nat(120),
      fc.nat(file.length - 1),
      fc.nat(40).map((back) => file.length - 1 - back),
    );
    const junk = fc.uint8Array({ minLength: 1, maxLength: 300 });
    const damaged = fc.oneof(
      junk,
      place.map((end) => file.slice(0, end)),
      fc.tuple(place, fc.nat(7)).map(([at, bit]) => file.with(at, file[at] ^ (1 << bit))),
      fc.tuple(place, junk).map(([at, bytes]) => Buffer.concat([file.slice(0, at), bytes, file.slice(at)])),
    );
    await fc.assert(
      fc.asyncProperty(damaged, (bytes) =>
        expect(restore(db, bytes))
          .rejects.toBeInstanceOf(InputError)
          .then(() => true),
      ),
      { seed: 7, numRuns: 1_000 },
    );
    expect(dump(sqlite)).toEqual(before);
  });
});
