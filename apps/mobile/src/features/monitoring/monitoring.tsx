import Constants from 'expo-constants';
import { Suspense, useEffect } from 'react';
import { loadSentry } from '@/on-demand';
import { newId } from '@/platform/new-id';
import type { Database } from '@/storage/database';
import { readSetting, writeSetting } from '@/storage/settings';
import { useStorage } from '@/storage/storage-context';
import { useSetting } from '@/storage/use-setting';
import { DSN } from './dsn';
import { setMonitor, track } from './monitor';

/** Read for each event, so that Delete All Data changes it at once. Empty if the database is what failed. */
async function readInstallId(db: Database): Promise<string> {
  try {
    const kept = await readSetting(db, 'installId');
    if (kept) return kept;
    const id = newId();
    await writeSetting(db, 'installId', id);
    return id;
  } catch {
    return '';
  }
}

/** Returns the way to stop. */
function startReports(dsn: string, db: Database): () => void {
  let stopped = false;
  const connecting = loadSentry().then(({ connectSentry }) =>
    connectSentry({
      dsn,
      release: Constants.expoConfig?.version,
      readInstallId: async () => (stopped ? undefined : readInstallId(db)),
    }),
  );
  // What happens while the SDK loads waits for it. If it cannot be loaded, the app does without.
  const connected = connecting.catch(() => undefined);
  setMonitor({
    report: (stage, error) => void connected.then((sentry) => sentry?.report(stage, error)),
    track: (count) => void connected.then((sentry) => sentry?.track(count)),
  });
  track('launched');
  return () => {
    stopped = true;
    setMonitor(undefined);
  };
}

function Reports({ dsn }: { dsn: string }) {
  const { db } = useStorage();
  const [optedOut] = useSetting('analyticsOptOut');
  useEffect(() => (optedOut ? undefined : startReports(dsn, db)), [optedOut, dsn, db]);
  return null;
}

/** Sends error reports and counts, if the app was built with a Sentry address and the user has not opted out. */
export function Monitoring() {
  return <Suspense>{!!DSN && <Reports dsn={DSN} />}</Suspense>;
}
