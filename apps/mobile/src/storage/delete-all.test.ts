import { expect, it } from 'vitest';
import { memoryVault } from '../../../../dev/stand-ins/account';
import { deleteAllData } from './delete-all';
import { writeSetting } from './settings';
import { addSampleWork } from './testing/sample-work';
import { dump, openTestDatabase } from './testing/test-database';

it('Delete All Data leaves no row but the opt-out, and no trace in the file', async () => {
  const { db, sqlite } = await openTestDatabase();
  await addSampleWork(db);
  await writeSetting(db, 'analyticsOptOut', true);
  await deleteAllData({ db, vault: memoryVault() });
  expect(Object.values(dump(sqlite)).flat()).toEqual([{ key: 'analyticsOptOut', value: 'true' }]);
  expect(sqlite.serialize().includes('12 patients')).toBe(false);
});
