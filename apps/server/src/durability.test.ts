import { cpSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Head } from '@floorplan/core/sync/protocol';
import { sql } from 'kysely';
import { expect, it, onTestFinished, vi } from 'vitest';
import { signUp, type User } from '../testing/client';
import { newDeployment, onEachDeployment } from '../testing/deployments';
import { jpegOf, newProject, photosOf } from '../testing/documents';
import { spawnServer } from '../testing/spawn-server';
import { sqliteFileIn } from './database/sqlite';

const KILLS = Number(process.env.KILLS ?? 2);

/** Saves a project over and over, each time after a new photo, as a device would. */
function newWriter() {
  const project = newProject();
  const jpeg = jpegOf(20_000);
  let head: Head | undefined;
  let photos: string[] = [];
  const version = () => head?.remoteVersion ?? 0;

  async function write(user: User) {
    const title = String(version() + 1);
    expect((await user.putPhoto(`${project.id}-${title}`, jpeg)).outcome).toBe('200');
    photos.push(`${project.id}-${title}`);
    const { json } = await user.put({ ...project, title }, head, title);
    expect(json).toMatchObject({ remoteVersion: Number(title) });
    head = json;
  }

  return {
    version,
    async writeUntilKilled(user: User) {
      try {
        for (;;) await write(user);
      } catch (error) {
        // That is how fetch reports a lost connection.
        if (!(error instanceof TypeError)) throw error;
      }
    },
    async expectNothingLost(user: User) {
      const { json } = await user.get(project.id);
      expect([version(), version() + 1]).toContain(json.remoteVersion);
      expect(json).toMatchObject({ ...project, title: String(json.remoteVersion) });
      for (const id of photos) expect((await user.getPhoto(id)).bytes.equals(jpeg)).toBe(true);
      photos = [];
      // The write that was cut off counts once, whether or not it had been carried out.
      await write(user);
    },
  };
}

onEachDeployment((isStateless) => {
  it('loses no acknowledged write to kill -9', { timeout: KILLS * 60_000 }, async () => {
    const { dataFolder, variables, close } = await newDeployment(isStateless);
    onTestFinished(close);
    const start = () => spawnServer(['--data', dataFolder], variables);
    let server = await start();
    onTestFinished(async () => void (await server.stop()));
    const user = await signUp(server.url);
    const writers = Array.from({ length: 6 }, newWriter);

    for (let kill = 0; kill < KILLS; kill++) {
      const before = writers.map((writer) => writer.version());
      const writing = Promise.all(
        writers.map((writer) => writer.writeUntilKilled(user.at(server.url))),
      );
      await vi.waitUntil(
        () => writers.every((writer, at) => writer.version() > before[at]!),
        30_000,
      );
      await sleep((kill * 37) % 200);
      await server.stop('SIGKILL');
      await writing;
      server = await start();
      await Promise.all(writers.map((writer) => writer.expectNothingLost(user.at(server.url))));
    }
    expect(await server.stop()).toBe(0);
  });
});

it('restored from a backup taken while it ran, owns up to the revisions that it has lost', async () => {
  const [original, restored] = [await newDeployment(), await newDeployment()];
  onTestFinished(original.close);
  onTestFinished(restored.close);
  const user = await signUp((await original.start()).url);
  const project = newProject(photosOf('p'));
  await user.putPhoto('p', jpegOf());
  const { json: saved } = await user.put(project);

  await sql`vacuum into ${sqliteFileIn(restored.dataFolder)}`.execute(
    (await original.openStores()).db,
  );
  cpSync(join(original.dataFolder, 'users'), join(restored.dataFolder, 'users'), {
    recursive: true,
  });
  const { json: lost } = await user.put({ ...project, title: 'Lost' }, saved);

  const later = user.at((await restored.start()).url);
  const { json: rival } = await later.put({ ...project, title: 'Rival' }, saved);
  expect(rival.remoteVersion).toBe(lost.remoteVersion);
  expect((await later.put(project, lost)).outcome).toBe('412 stale');
  expect((await later.get(project.id, `?base=${lost.tag}`)).headers.get('knows-base')).toBe(
    'false',
  );
  expect((await later.getPhoto('p')).status).toBe(200);
});
