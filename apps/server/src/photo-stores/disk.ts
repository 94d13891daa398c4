import { randomUUID } from 'node:crypto';
import { mkdir, open, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import { dirname, join, resolve } from 'node:path';
import type { PhotoStore } from '../storage/photo-store';

/** Files that are still being written. */
const INCOMING = 'incoming';

function ignoreAbsence(error: unknown): undefined {
  if ((error as NodeJS.ErrnoException).code !== 'ENOENT') throw error;
}

/** A new name survives a power cut only once its folder is flushed. Windows has no such call. */
async function flushFolder(folder: string): Promise<void> {
  if (process.platform === 'win32') return;
  const handle = await open(folder);
  await handle.sync().finally(() => handle.close());
}

async function makeFolder(folder: string): Promise<void> {
  const firstMade = await mkdir(folder, { recursive: true, mode: 0o700 });
  for (let made = folder; firstMade && made.startsWith(firstMade); made = dirname(made)) {
    await flushFolder(dirname(made));
  }
}

export function photosOnDisk(dataFolder: string): PhotoStore {
  const pathOf = (key: string) => resolve(dataFolder, key);
  const remove = (key: string) => rm(pathOf(key), { force: true, recursive: true });
  return {
    async prepare() {
      await remove(INCOMING);
      await makeFolder(pathOf(INCOMING));
      // A backup script copies this folder, and must not fail before the first picture.
      await makeFolder(pathOf('users'));
    },
    async write(key, bytes) {
      const [path, draft] = [pathOf(key), join(pathOf(INCOMING), randomUUID())];
      try {
        await writeFile(draft, bytes, { flush: true });
        await makeFolder(dirname(path));
        await rename(draft, path);
      } catch (error) {
        await rm(draft, { force: true });
        throw error;
      }
      await flushFolder(dirname(path));
    },
    read: (key) => readFile(pathOf(key)).catch(ignoreAbsence),
    has: async (key) => Boolean(await stat(pathOf(key)).catch(ignoreAbsence)),
    remove,
    removeFolder: remove,
  };
}
