// Real sync engines and the server's real storage, joined by a network that the test works by hand.
import { countingIds } from '@floorplan/core/model/ids';
import type { Project } from '@floorplan/core/model/project';
import type { SyncNotice } from '@floorplan/core/sync/device';
import { AT_REST, createSyncEngine, type SyncEngine } from '@floorplan/core/sync/engine';
import { Refused, type Remote } from '@floorplan/core/sync/remote';
import { MemoryDevice } from '@floorplan/core/testing/memory-device';
import { Refusal } from '../../src/refusal';
import type { Storage } from '../../src/storage/storage';
import { databaseInMemory, photosInMemory, storageOver } from '../storage-in-memory';

export const USER = 'user';

/** Lets everything run that is not waiting for the network or a timer. */
export const settle = () => new Promise((resolve) => setImmediate(resolve));

export const jpeg = (text: string) => Uint8Array.from([0xff, 0xd8, 0xff, ...Buffer.from(text)]);

const remoteOver = (storage: Storage): Remote => ({
  listing: () => storage.listing(USER),
  async getProject(id, base) {
    const { head, ...download } = await storage.getProject(USER, id, base ?? undefined);
    return { ...download, tag: head?.tag ?? null };
  },
  writeProject: (id, write) =>
    write.json === null
      ? storage.deleteProject(USER, id, write)
      : storage.putProject(USER, id, Buffer.from(write.json), write),
  missingPictures: (ids) => storage.missingPhotos(USER, ids),
  putPicture: (id, bytes) => storage.putPhoto(USER, id, bytes),
  getPicture: async (id) => (await storage.getPhoto(USER, id)).bytes,
  putBranding: (branding, base) => storage.putBranding(USER, branding, base),
});

export class Request {
  answer?: PromiseSettledResult<unknown>;

  constructor(
    readonly world: World,
    readonly call: keyof Remote,
    readonly given: unknown[],
    private readonly resolve: (value: unknown) => void,
    private readonly reject: (error: unknown) => void,
  ) {}

  /** It may reach the server any number of times, and the device hears the latest answer. */
  async reachServer(): Promise<void> {
    [this.answer] = await Promise.allSettled([
      remoteOver(this.world.storage)[this.call](...this.given),
    ]);
    if (this.answer.status === 'rejected' && !(this.answer.reason instanceof Refusal)) {
      throw this.answer.reason;
    }
  }

  async reply(): Promise<void> {
    if (!this.answer) await this.reachServer();
    const answer = this.answer!;
    this.world.inFlight.delete(this);
    if (answer.status === 'fulfilled') this.resolve(answer.value);
    else this.reject(new Refused(answer.reason.code, answer.reason.message));
    await settle();
  }

  async fail(error = new Error('No network.')): Promise<void> {
    this.world.inFlight.delete(this);
    this.reject(error);
    await settle();
  }
}

export class Phone extends MemoryDevice {
  engine!: SyncEngine;
  status = AT_REST;
  notices: SyncNotice[] = [];
  timer?: { wait: number; fire: () => void };
  private life = 0;

  constructor(private readonly world: World) {
    super();
    this.relaunch();
  }

  /** The engine before is not told: it simply never hears anything again. */
  relaunch(): void {
    this.startEngine(++this.life);
  }

  turnSyncOffAndOn(): void {
    this.engine.stop();
    this.startEngine(this.life);
  }

  private startEngine(life: number): void {
    const { world } = this;
    const whileAlive =
      (act: (...given: never[]) => unknown) =>
      (...given: never[]) =>
        life === this.life ? act(...given) : new Promise(() => undefined);
    const overNetwork = (call: keyof Remote) =>
      whileAlive(
        (...given) =>
          new Promise((resolve, reject) => {
            const request = new Request(
              world,
              call,
              given,
              whileAlive(resolve),
              whileAlive(reject),
            );
            world.inFlight.add(request);
            world.log.push(request);
          }),
      );
    const calls = Object.keys(remoteOver(world.storage)) as (keyof Remote)[];
    [this.timer, this.status] = [undefined, AT_REST];
    this.engine = createSyncEngine({
      device: { ...this, change: whileAlive((work) => this.change(work)) },
      remote: Object.fromEntries(calls.map((call) => [call, overNetwork(call)])),
      newId: world.newId,
      random: world.random,
      after: (wait, fire) => {
        const timer = { wait, fire };
        if (life === this.life) this.timer = timer;
        return () => this.timer === timer && (this.timer = undefined);
      },
      exchangePurchases: async () => undefined,
      onNotice: (notice) => this.notices.push(notice),
      onStatus: whileAlive((status) => (this.status = status)),
      onSynced: () => undefined,
    });
  }

  edit(id: string, changes: Partial<Project>): void {
    this.save({ ...this.projects.get(id)!, ...changes });
    this.engine.noteEdit();
  }

  /** Over a sound network, as far as the first request that `isStop` picks, which is returned. */
  async sync(isStop?: (request: Request) => boolean): Promise<Request> {
    void this.engine.syncNow();
    await settle();
    return (await this.world.answerAll(isStop))!;
  }

  get notesByTitle(): Record<string, string> {
    return Object.fromEntries([...this.projects.values()].map((it) => [it.title, it.notes]));
  }
}

export class World {
  readonly newId = countingIds('id');
  readonly inFlight = new Set<Request>();
  log: Request[] = [];
  storage!: Storage;
  database!: ReturnType<typeof databaseInMemory>;
  files!: Map<string, Uint8Array>;

  constructor(
    readonly random: () => number = () => 1,
    private readonly quotaBytes = 1024 ** 3,
  ) {
    this.restore({ database: undefined, files: new Map() });
  }

  backUp() {
    return {
      database: this.database.serialize() as Buffer | undefined,
      files: new Map(this.files),
    };
  }

  restore(backup: ReturnType<World['backUp']>): void {
    this.database?.close();
    [this.database, this.files] = [databaseInMemory(backup.database), new Map(backup.files)];
    const { quotaBytes, newId } = this;
    this.storage = storageOver(this.database, {
      photoStore: photosInMemory(this.files),
      newTag: newId,
      quotaBytes,
    });
  }

  async answerAll(isStop?: (request: Request) => boolean): Promise<Request | undefined> {
    for (const request of this.inFlight) {
      if (isStop?.(request)) return request;
      await request.reply();
    }
  }

  async projects(): Promise<Map<string, Project>> {
    const live = new Map<string, Project>();
    for (const { id, deleted } of (await this.storage.listing(USER)).projects) {
      if (deleted) continue;
      const { remoteVersion, conflictsWith, ...project } = JSON.parse(
        (await this.storage.getProject(USER, id)).json!,
      );
      live.set(id, project);
    }
    return live;
  }
}
