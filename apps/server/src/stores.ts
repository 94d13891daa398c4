import { randomUUID } from 'node:crypto';
import { migrate } from './database/migrations';
import { connectToSqlite } from './database/sqlite';
import { readInThreads } from './document-thread/document-thread';
import type { LogFault } from './log';
import { photosOnDisk } from './photo-stores/disk';
import { photosInBucket } from './photo-stores/s3';
import { usingSetting, type Settings } from './settings';
import { readDocument } from './storage/read-document';
import { createStorage } from './storage/storage';

export interface StoreOptions {
  /** Holds the database and the pictures, unless the settings put them elsewhere. */
  readonly dataFolder: string;
  readonly settings: Settings;
  /** Offers the web app a store that takes no money, and honours that store's purchases. */
  readonly testStore: boolean;
  /** The built document-worker.ts. Without it, uploads are checked on the main thread. */
  readonly documentWorker?: URL;
}

async function connect({ dataFolder, settings }: StoreOptions, logFault: LogFault) {
  const connection = settings.DATABASE_URL
    ? (await import('./database/postgres')).connectToPostgres(settings.DATABASE_URL, logFault)
    : connectToSqlite(dataFolder);
  try {
    await connection.exclusively(() => migrate(connection.db));
    return connection;
  } catch (error) {
    await connection.db.destroy();
    throw error;
  }
}

/** Opens the database and the photo store that the settings name. */
export async function openStores(options: StoreOptions, logFault: LogFault) {
  const { dataFolder, settings, testStore, documentWorker } = options;
  const connection = await usingSetting(settings.DATABASE_URL ? 'DATABASE_URL' : dataFolder, () =>
    connect(options, logFault),
  );
  const photoStore = settings.S3_BUCKET_URL
    ? photosInBucket(settings.S3_BUCKET_URL, settings)
    : photosOnDisk(dataFolder);
  const storage = createStorage({
    db: connection.db,
    transact: connection.transact,
    photoStore,
    readDocument: documentWorker ? readInThreads(documentWorker) : readDocument,
    now: () => Date.now(),
    newTag: randomUUID,
    quotaBytes: settings.QUOTA_MB * 1024 ** 2,
    testStore,
  });
  return { connection, photoStore, storage };
}
