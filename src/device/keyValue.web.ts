// Records are kept in IndexedDB, because AsyncStorage would use localStorage here. That reaches the disk seconds
// after it answers, so a kill could undo the change to a record, while the audio removed after it stayed removed.
import { createStore, get, set } from 'idb-keyval';

import type { KeyValueStore } from './types';

const database = createStore('records', 'records');

/** A removed record is stored as null. That hides its old copy in localStorage, should a kill bring that back. */
async function write(key: string, text: string | null): Promise<void> {
  await set(key, text, database);
  localStorage.removeItem(key);
}

export const keyValue: KeyValueStore = {
  async getItem(key) {
    const text = await get<string | null>(key, database);
    // Up to version 1.1, records were kept in localStorage. Each moves when it is next written.
    return text === undefined ? localStorage.getItem(key) : text;
  },
  setItem: write,
  removeItem: (key) => write(key, null),
};
