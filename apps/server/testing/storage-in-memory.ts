import { randomUUID } from 'node:crypto';
import Sqlite from 'better-sqlite3';
import { separateCommits } from '../src/database/connection';
import { migrate } from '../src/database/migrations';
import { overSqlite } from '../src/database/sqlite';
import type { Surroundings } from '../src/storage/change';
import type { PhotoStore } from '../src/storage/photo-store';
import { readDocument } from '../src/storage/read-document';
import { createStorage } from '../src/storage/storage';

const template = new Sqlite(':memory:');
await migrate(overSqlite(template));
const EMPTY = template.serialize();

/** An empty database with its tables, or one restored from `handle.serialize()`. */
export const databaseInMemory = (backup: Buffer = EMPTY) => new Sqlite(backup);

export const photosInMemory = (files = new Map<string, Uint8Array>()): PhotoStore => ({
  write: async (key, bytes) => void files.set(key, bytes),
  read: async (key) => files.get(key),
  has: async (key) => files.has(key),
  remove: async (key) => void files.delete(key),
});

export function storageOver(handle = databaseInMemory(), given: Partial<Surroundings> = {}) {
  const db = overSqlite(handle);
  return createStorage({
    db,
    transact: separateCommits(db),
    photoStore: photosInMemory(),
    readDocument,
    now: Date.now,
    newTag: randomUUID,
    quotaBytes: 1024 ** 3,
    testStore: false,
    ...given,
  });
}
