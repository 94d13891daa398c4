import { existsSync } from 'node:fs';
import type { Ledger } from '@floorplan/core/access/ledger';
import { sqliteFileIn } from './database/sqlite';
import { BadSetting, type Settings } from './settings';
import type { Gift } from './storage/purchases';
import { openStores } from './stores';

/** Works beside a running server. Gives the account's ledger, or nothing if there is no account. */
export async function giveTo(
  email: string,
  gift: Gift,
  dataFolder: string,
  settings: Settings,
): Promise<Ledger | undefined> {
  if (!settings.DATABASE_URL && !existsSync(sqliteFileIn(dataFolder))) {
    throw new BadSetting(
      `${dataFolder}: No server keeps its data there. Name its folder with --data.`,
    );
  }
  const options = { dataFolder, settings, testStore: false };
  const { connection, storage } = await openStores(options, console.error);
  const { db } = connection;
  try {
    const tables = await db.introspection.getTables();
    // The server makes that table when it first starts.
    if (!tables.some(({ name }) => name === 'user')) return undefined;
    const user = await db
      .selectFrom('user')
      .select('id')
      .where('email', '=', email.trim().toLowerCase())
      .executeTakeFirst();
    if (!user) return undefined;
    const { purchases, grants } = await storage.give(user.id, gift);
    return { purchases: purchases.map((purchase) => ({ ...purchase, signed: '' })), grants };
  } finally {
    await db.destroy();
  }
}
