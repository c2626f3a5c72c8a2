import { router } from 'expo-router';
import { useEffect } from 'react';
import { AppState } from 'react-native';
import { today } from '@/platform/clock';
import { reminders } from '@/platform/reminders';
import { listFollowUps } from '@/storage/agenda';
import { useStorage, type Storage } from '@/storage/storage-context';
import { report } from '../monitoring/monitor';
import { reminderFor } from './follow-ups';

/** iOS keeps 64. Later ones take their turn as the app is opened. */
const MOST_REMINDERS = 60;

/** Makes the phone's reminders those of the stored applications. It never asks for permission. */
export async function syncReminders({ db, autosave }: Storage): Promise<void> {
  if (!reminders || !(await reminders.isAllowed())) return;
  await autosave.flush();
  const rows = await listFollowUps(db, MOST_REMINDERS, today());
  const all = rows.flatMap((row) => (row.followUpOn ? reminderFor(row, row.followUpOn) : []));
  await reminders.replace(all.filter(({ at }) => at.getTime() > Date.now()));
}

/** A reminder shows only once the user has left the app, so syncing then covers every edit, deletion and restore. */
export function Reminding() {
  const storage = useStorage();
  useEffect(() => {
    if (!reminders) return;
    const sync = () => void syncReminders(storage).catch((error: unknown) => report('save', error));
    sync();
    const subscriptions = [
      AppState.addEventListener('change', sync),
      reminders.onOpen((id) => router.navigate(`/application/${id}/track`)),
    ];
    return () => subscriptions.forEach((subscription) => subscription.remove());
  }, [storage]);
  return null;
}
