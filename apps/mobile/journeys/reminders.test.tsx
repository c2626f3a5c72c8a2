import { act, waitFor } from '@testing-library/react-native';
import Sqlite from 'better-sqlite3';
import { rmSync } from 'node:fs';
import { join } from 'node:path';
import { AppState } from 'react-native';
import { daysAfter, timeOn, today } from '@/platform/clock';
import { openDatabase } from '@/storage/database';
import { addSampleWork } from '@/storage/testing/sample-work';
import { connectionTo } from '@/storage/testing/test-database';
import { phone } from './testing/phone';
import { launch, press, sees } from './testing/user';

beforeEach(async () => {
  const path = join(phone.folder, 'honest-resume.db');
  rmSync(path, { force: true });
  await addSampleWork(await openDatabase(connectionTo(new Sqlite(path))));
  Object.assign(phone, { notifications: 'undetermined', allowsNotifications: true, scheduled: new Map() });
});
afterAll(() => rmSync(phone.folder, { recursive: true, force: true }));

async function opensTracker() {
  await launch();
  await press(/^Postings/);
  await press('Track Charge Nurse');
  await press('Applied', 'radio');
}

const leavesApp = () =>
  act(async () => {
    for (const [event, listener] of jest.mocked(AppState.addEventListener).mock.calls.splice(0))
      if (event === 'change') listener('background');
  });

it('asks only for a follow-up, reminds that morning, opens it, and stops once it is closed', async () => {
  await opensTracker();
  expect(phone.notifications).toBe('undetermined');
  await press('In a week');
  await sees('This phone will remind you at 9 that morning.');
  expect([...phone.scheduled.values()]).toMatchObject([
    {
      content: { title: 'Follow up: Charge Nurse', body: 'Fernhill Clinic' },
      trigger: { date: timeOn(daysAfter(today(), 7), 9) },
    },
  ]);

  await press('Back');
  await act(async () => phone.tapNotification!({ notification: { request: { identifier: 'a1' } } }));
  await press('Closed', 'radio');
  await leavesApp();
  await waitFor(() => expect(phone.scheduled.size).toBe(0));
});

it('keeps the date on Home when notifications are refused', async () => {
  phone.allowsNotifications = false;
  await opensTracker();
  await press('In 3 days');
  await sees(/^Notifications are off/);
  expect(phone.scheduled.size).toBe(0);
  await press('Back');
  await press('Back');
  await sees('To follow up');
});
