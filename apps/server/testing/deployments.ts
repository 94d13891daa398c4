// The two ways of running the server. `.ci/services` provides what the second needs.
import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { PassThrough } from 'node:stream';
import pg from 'pg';
import { afterAll, beforeAll, describe } from 'vitest';
import { createServer } from '../src/server';
import { readSettings } from '../src/settings';
import { openStores } from '../src/stores';

type Variables = Record<string, string>;

const {
  TEST_DATABASE_URL,
  TEST_S3_BUCKET_URL,
  TEST_S3_KEY = '',
  TEST_S3_SECRET = '',
} = process.env;

export async function onPostgres(statement: string): Promise<void> {
  const client = new pg.Client(TEST_DATABASE_URL);
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

/** Empty stores, on which any number of servers can be started. */
export async function newDeployment(isStateless = false) {
  const dataFolder = mkdtempSync(join(tmpdir(), 'floorplan-'));
  const closers: (() => unknown)[] = [() => rmSync(dataFolder, { recursive: true })];
  const variables: Variables = { SIGN_IN_RATE: '1000' };
  const name = `test_${randomUUID().replaceAll('-', '')}`;
  if (isStateless) {
    await onPostgres(`create database ${name}`);
    closers.push(() => onPostgres(`drop database ${name} with (force)`));
    variables.DATABASE_URL = new URL(`/${name}`, TEST_DATABASE_URL).href;
    variables.S3_BUCKET_URL = `${TEST_S3_BUCKET_URL}/${name}`;
    variables.S3_ACCESS_KEY_ID = TEST_S3_KEY;
    variables.S3_SECRET_ACCESS_KEY = TEST_S3_SECRET;
  }
  const optionsWith = (more: Variables = {}, testStore = false) => ({
    dataFolder,
    testStore,
    settings: readSettings({ ...variables, ...more }),
  });

  return {
    name,
    dataFolder,
    variables,
    async start(more?: Variables, testStore?: boolean) {
      const log: string[] = [];
      const logTo = new PassThrough().on('data', (line) => log.push(String(line)));
      const webRoot = join(import.meta.dirname, '../../mobile/public');
      const server = await createServer({
        ...optionsWith(more, testStore),
        webRoot,
        demoScanner: false,
        logTo,
      });
      closers.push(() => server.close());
      return {
        url: await server.listen({ port: 0, host: '127.0.0.1' }),
        log,
        close: () => server.close(),
      };
    },
    /** For looking behind the servers' backs. */
    async openStores() {
      const stores = await openStores(optionsWith(), () => undefined);
      closers.push(() => stores.connection.db.destroy());
      return { ...stores, db: stores.connection.db };
    },
    async close() {
      for (const close of closers.reverse()) await close();
    },
  };
}

type Deployment = Awaited<ReturnType<typeof newDeployment>>;

export function onEachDeployment(define: (isStateless: boolean) => void): void {
  describe('on SQLite and disk', () => define(false));
  describe.runIf(TEST_DATABASE_URL)('on PostgreSQL and S3', () => define(true));
}

export interface Service extends Awaited<ReturnType<Deployment['openStores']>> {
  /** The addresses of two instances that started at once. On SQLite they are the same. */
  readonly a: string;
  readonly b: string;
  readonly deployment: Deployment;
  log(): string;
}

/** Defines tests that both deployments must pass. `service` is filled in before the first runs. */
export function contract(
  define: (service: Service) => void,
  variables: () => Variables = () => ({}),
): void {
  onEachDeployment((isStateless) => {
    const service = {} as Service;
    beforeAll(async () => {
      const deployment = await newDeployment(isStateless);
      const starting = Array.from({ length: isStateless ? 2 : 1 }, () =>
        deployment.start(variables()),
      );
      const servers = await Promise.all(starting);
      Object.assign(service, await deployment.openStores(), {
        deployment,
        a: servers[0]!.url,
        b: servers.at(-1)!.url,
        log: () => servers.flatMap(({ log }) => log).join(''),
      });
    }, 60_000);
    afterAll(() => service.deployment.close(), 60_000);
    define(service);
  });
}
