// Run `npm run fixtures` when releasing a new migration. The files of released versions are never written again.
import { writeFileSync } from 'node:fs';
import { writeBackup } from '../backup';
import { MIGRATIONS } from '../migrations';
import { addSampleWork } from './sample-work';
import { openTestDatabase, testBackupTools } from './test-database';

async function saveFixtures() {
  const { db, sqlite } = await openTestDatabase();
  await addSampleWork(db);
  const name = `apps/mobile/src/storage/fixtures/version-${MIGRATIONS.length}`;
  writeFileSync(`${name}.db`, sqlite.serialize());
  writeFileSync(`${name}.honestresume`, await writeBackup(db, testBackupTools));
}

void saveFixtures();
