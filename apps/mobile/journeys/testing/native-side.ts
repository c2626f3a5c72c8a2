// Stand-ins for the packages that need a phone, written from their types. They show that the app's own
// phone code runs, and not that a real phone answers the same way. SQLite and the files are real.
import { jest } from '@jest/globals';
import Sqlite from 'better-sqlite3';
import { createHash, randomUUID } from 'node:crypto';
import * as fs from 'node:fs';
import { basename, dirname, join } from 'node:path';
import { connectionTo } from '@/storage/testing/test-database';
import { phone } from './phone';
import { PHOTO_STAND_INS } from './photo-stand-ins';

function expoDatabase(sqlite: Sqlite.Database) {
  const { execute, query } = connectionTo(sqlite);
  return {
    execAsync: execute,
    prepareAsync: async (sql: string) => ({
      async executeForRawResultAsync(params: unknown[]) {
        const rows = await query(sql, params);
        return {
          getAllAsync: async () => rows,
          async *[Symbol.asyncIterator]() {
            yield* rows;
          },
        };
      },
      async finalizeAsync() {},
    }),
    serializeAsync: async () => new Uint8Array(sqlite.serialize()),
    closeAsync: async () => void sqlite.close(),
  };
}

class Entry {
  uri: string;
  constructor(...parts: (string | Entry)[]) {
    this.uri = join(
      ...parts.map((part) => (typeof part === 'string' ? part.replace('file://', '') : part.uri)),
    );
  }
  get exists() {
    return fs.existsSync(this.uri);
  }
  create = () => fs.mkdirSync(dirname(this.uri), { recursive: true });
  write = (bytes: Uint8Array) => fs.writeFileSync(this.uri, bytes);
  bytes = async () => new Uint8Array(fs.readFileSync(this.uri));
  delete = () => fs.rmSync(this.uri, { recursive: true });
}

const subscription = () => ({ remove() {} });

const STAND_INS = {
  ...PHOTO_STAND_INS,
  'expo-sqlite': {
    defaultDatabaseDirectory: phone.folder,
    openDatabaseAsync: async (name: string) =>
      expoDatabase(new Sqlite(name === ':memory:' ? name : join(phone.folder, name))),
    deserializeDatabaseAsync: async (image: Uint8Array) => expoDatabase(new Sqlite(Buffer.from(image))),
  },
  'expo-file-system': { File: Entry, Directory: Entry, Paths: { cache: join(phone.folder, 'cache') } },
  'expo-asset': {
    Asset: { fromModule: (localUri: string) => ({ downloadAsync: async () => ({ localUri }) }) },
  },
  'expo-font': { useFonts: () => [true], async loadAsync() {} },
  'expo-crypto': {
    randomUUID,
    CryptoDigestAlgorithm: { SHA256: 'sha256' },
    digest: async (algorithm: string, bytes: Uint8Array) => createHash(algorithm).update(bytes).digest(),
  },
  'expo-secure-store': {
    getItemAsync: async (key: string) => phone.keychain.get(key) ?? null,
    setItemAsync: async (key: string, value: string) => void phone.keychain.set(key, value),
  },
  'expo-document-picker': {
    getDocumentAsync: async () => ({
      assets: phone.picked ? [{ uri: phone.picked, name: basename(phone.picked) }] : null,
    }),
  },
  'expo-sharing': {
    getSharedPayloads: () => phone.received,
    clearSharedPayloads: () => void (phone.received = []),
    shareAsync: async (path: string, { mimeType }: { mimeType: string }) =>
      void phone.shared.push({ path, mimeType }),
  },
  'expo-notifications': {
    AndroidImportance: { DEFAULT: 5 },
    SchedulableTriggerInputTypes: { DATE: 'date' },
    async setNotificationChannelAsync() {},
    getPermissionsAsync: async () => ({ granted: phone.notifications === 'granted' }),
    async requestPermissionsAsync() {
      if (phone.notifications === 'undetermined')
        phone.notifications = phone.allowsNotifications ? 'granted' : 'denied';
    },
    getAllScheduledNotificationsAsync: async () =>
      [...phone.scheduled.keys()].map((identifier) => ({ identifier })),
    scheduleNotificationAsync: async (request: {
      identifier: string;
      content: object;
      trigger: { date: Date };
    }) => void phone.scheduled.set(request.identifier, request),
    cancelScheduledNotificationAsync: async (identifier: string) => void phone.scheduled.delete(identifier),
    cancelAllScheduledNotificationsAsync: async () => phone.scheduled.clear(),
    async dismissAllNotificationsAsync() {},
    addNotificationResponseReceivedListener(listener: (response: object) => void) {
      phone.tapNotification = listener;
      return subscription();
    },
  },
  '@react-native-community/datetimepicker': {
    __esModule: true,
    default: () => null,
    DateTimePickerAndroid: { open() {} },
  },
  'expo-print': { printAsync: async ({ uri }: { uri: string }) => void phone.printed.push(uri) },
  'expo-localization': { getLocales: () => [{ regionCode: 'GB' }] },
  'expo-network': { useNetworkState: () => ({ isConnected: true }) },
  'expo-iap': {
    ErrorCode: {
      UserCancelled: 'user-cancelled',
      DeferredPayment: 'deferred-payment',
      AlreadyOwned: 'already-owned',
    },
    initConnection: async () => true,
    purchaseUpdatedListener: subscription,
    purchaseErrorListener: subscription,
    fetchProducts: async ({ skus }: { skus: string[] }) => skus.map((id) => ({ id, displayPrice: '£4.99' })),
    requestPurchase: async () => void phone.purchases.push(phone.onSale!),
    getAvailablePurchases: async () => phone.purchases,
  },
  burnt: { toast() {} },
};

for (const [name, standIn] of Object.entries(STAND_INS)) jest.doMock(name, () => standIn);

// This package takes Node's Buffer as a sign that TextDecoder is Node's too. A phone has neither.
const { Buffer: nodeBuffer } = globalThis;
Object.assign(globalThis, { Buffer: undefined });
jest.requireActual('@exodus/bytes/encoding-lite.js');
Object.assign(globalThis, { Buffer: nodeBuffer });
