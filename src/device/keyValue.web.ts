// Not AsyncStorage, which is localStorage here. That reaches the disk seconds after it answers, so a kill could
// undo a record and yet keep the removal of audio that followed it.
import { createStore, get, set } from 'idb-keyval';

import type { KeyValueStore } from './types';

const database = createStore('records', 'records');

/** A removal is stored as null, so that a copy which a kill brings back to localStorage is not read. */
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
