import { z } from 'zod';

import { logFailure } from '@/src/device/logFailure';
import type { KeyValueStore } from '@/src/device/types';
import { sessionSchema, type Session } from '@/src/project/model';

const KEY = 'open-work';
const VERSION = 1;

const recordSchema = z.object({ version: z.literal(VERSION), session: sessionSchema });

/** Null if there is none, and undefined if it cannot be read. */
export async function readOpenWork(keyValue: KeyValueStore): Promise<Session | null | undefined> {
  try {
    const text = await keyValue.getItem(KEY);
    return text === null ? null : recordSchema.parse(JSON.parse(text)).session;
  } catch (error) {
    logFailure(error);
    return undefined;
  }
}

/** A null session removes the record. */
export function writeOpenWork(keyValue: KeyValueStore, session: Session | null): Promise<void> {
  if (!session) return keyValue.removeItem(KEY);
  return keyValue.setItem(KEY, JSON.stringify({ version: VERSION, session }));
}
