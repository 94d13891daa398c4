import { createTokenReader } from './accounts/access-tokens';
import { createAttempts } from './accounts/attempts';
import { openAuth } from './accounts/auth';
import { openResetMailer } from './accounts/reset-mail';
import { openAppStore } from './app-store';
import type { LogFault } from './log';
import { usingSetting } from './settings';
import { openStores, type StoreOptions } from './stores';

/** All that the routes work with. Destroying `db` closes it. */
export async function openBackend(options: StoreOptions, logFault: LogFault) {
  const { settings, dataFolder, testStore } = options;
  const appStore = await usingSetting('APP_STORE_ROOTS', () => openAppStore(settings));
  const mailer = await usingSetting('SMTP_URL', () => openResetMailer(settings));
  const { connection, photoStore, storage } = await openStores(options, logFault);
  const { db } = connection;
  try {
    await usingSetting(settings.S3_BUCKET_URL ? 'S3_BUCKET_URL' : dataFolder, () =>
      photoStore.prepare?.(),
    );
    const accounts = await connection.exclusively(async () => {
      const auth = await openAuth({ connection, storage, mailer, logFault });
      return { auth, userOfToken: await createTokenReader(auth, db) };
    });
    const attempts = createAttempts(db, settings.SIGN_IN_RATE);
    return { db, storage, ...accounts, attempts, mailer, appStore, testStore, logFault };
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

export type Backend = Awaited<ReturnType<typeof openBackend>>;
