import { mkdtempSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

/** What lies outside the app, as the stand-ins in native-side.ts see it. */
export const phone = {
  folder: mkdtempSync(join(tmpdir(), 'honest-resume-phone-')),
  keychain: new Map<string, string>(),
  /** The file that the user picks next. */
  picked: undefined as string | undefined,
  shared: [] as { path: string; mimeType: string }[],
  /** What another app has shared to ours. */
  received: [] as { shareType: 'text' | 'url'; value: string }[],
  printed: [] as string[],
  camera: 'not-determined' as 'not-determined' | 'authorized' | 'denied',
  allowsCamera: true,
  /** False before Android 11. */
  canCrop: true,
  crops: [] as object[],
  /** What the system's recognition finds in any picture. */
  printedWords: [] as object[],
  excludedFromBackup: [] as string[],
  notifications: 'undetermined' as 'undetermined' | 'granted' | 'denied',
  allowsNotifications: true,
  /** The notifications to come, by identifier, and what the app does when one is tapped. */
  scheduled: new Map<string, { content: object; trigger: { date: Date } }>(),
  tapNotification: undefined as ((response: object) => void) | undefined,
  /** What StoreKit holds, and the transaction that a purchase adds to it. */
  purchases: [] as object[],
  onSale: undefined as object | undefined,
};
