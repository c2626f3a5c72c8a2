import { expect, it } from 'vitest';
import { readAgenda } from './agenda';
import { readApplication, writeApplication, type Application } from './applications';
import { atStage, daysUpTo } from './stages';
import { addApplication, addResume } from './testing/sample-work';
import { openTestDatabase } from './testing/test-database';

it('lists the soonest follow-ups, then what is furthest along, and nothing twice', async () => {
  const { db } = await openTestDatabase();
  await addResume(db, 'a');
  const rows: Record<string, Partial<Application>> = {
    later: { stage: 'applied', followUpOn: '2027-02-01' },
    late: { stage: 'saved', followUpOn: '2026-12-30' },
    closed: { stage: 'closed', followUpOn: '2026-12-01' },
    applied: { stage: 'applied' },
    offer: { stage: 'offer' },
    idle: {},
  };
  for (const [used, [id, edits]] of Object.entries(rows).entries()) {
    await addApplication(db, id, 'a', used + 1);
    await writeApplication(db, { ...(await readApplication(db, id))!, ...edits });
  }
  expect(await readAgenda(db)).toMatchObject({
    followUps: [{ id: 'late' }, { id: 'later' }],
    planned: 2,
    inProgress: [{ id: 'offer' }, { id: 'applied' }],
    stages: [
      { stage: 'offer', count: 1 },
      { stage: 'applied', count: 2 },
    ],
  });
});

it('a slip of the finger neither loses a day nor leaves a false one', () => {
  const start: Pick<Application, 'stage' | 'stageDays'> = { stage: 'saved', stageDays: {} };
  const applied = atStage(start, 'applied', '2027-01-04');
  const slipped = atStage(atStage(applied, 'offer', '2027-01-05'), 'saved', '2027-01-05');
  expect(daysUpTo(slipped)).toEqual({});
  expect(daysUpTo(atStage(slipped, 'offer', '2027-02-01'))).toEqual({
    applied: '2027-01-04',
    offer: '2027-02-01',
  });
});
