import { createContext, use } from 'react';
import type { Autosave } from './autosave';
import type { Database } from './database';
import type { Store } from './store';

export interface Storage {
  db: Database;
  autosave: Autosave;
  store: Store;
}

export const StorageContext = createContext<Storage | null>(null);

export function useStorage(): Storage {
  const storage = use(StorageContext);
  if (!storage) throw new Error('useStorage needs a StorageContext above it');
  return storage;
}
