import { once } from 'node:events';
import { readdirSync } from 'node:fs';
import { request } from 'node:http';
import { MAX_PHOTO_BYTES } from '@floorplan/core/sync/protocol';
import { sql } from 'kysely';
import { describe, expect, it, onTestFinished } from 'vitest';
import { version } from '../../../package.json';
import { after, PASSWORD, send, signUp } from '../testing/client';
import { contract, newDeployment, onPostgres } from '../testing/deployments';
import { jpegOf, newProject } from '../testing/documents';
import { openInbox } from '../testing/inbox';

async function deploy(isStateless = false) {
  const deployment = await newDeployment(isStateless);
  onTestFinished(deployment.close);
  return deployment;
}

contract((service) => {
  it('describes its routes from their schemas', async () => {
    const { openapi, info, paths } = (await send(service.a, 'GET /openapi.json')).json;
    const { put, get } = paths['/users/{userId}/projects/{projectId}.json'];
    const fieldsOf = ({ content }) => content['application/json'].schema.properties;
    expect([openapi, put.security]).toEqual(['3.1.0', [{ jwt: [] }]]);
    expect(info.version).toBe(version);
    expect(fieldsOf(put.requestBody).title).toMatchObject({ maxLength: 80 });
    expect(put.parameters).toContainEqual(
      expect.objectContaining({ in: 'header', name: 'if-match' }),
    );
    expect(fieldsOf(get.responses[200])).toHaveProperty('remoteVersion');
    expect(fieldsOf(get.responses['4XX'])).toHaveProperty('code');
  });

  it('lets a page on another origin call it and read a refusal, with no cookie and no caching', async () => {
    const user = await signUp(service.a);
    const origin = 'https://other.example';
    const asking = {
      origin,
      'access-control-request-method': 'PUT',
      'access-control-request-headers': 'authorization,if-match',
    };
    const preflight = await user.send('OPTIONS /projects/p.json', { token: '', headers: asking });
    expect(Object.fromEntries(preflight.headers)).toMatchObject({
      'access-control-allow-methods': expect.stringMatching(/PUT, DELETE/),
      'access-control-allow-headers': 'authorization,if-match',
    });
    const refusal = await user.putPhoto('p', jpegOf(2 * MAX_PHOTO_BYTES));
    const body = { email: user.email, password: PASSWORD };
    const login = await send(service.a, 'POST /api/auth/sign-in/email', {
      body,
      headers: { origin },
    });
    expect([refusal.outcome, login.outcome]).toEqual(['413 too-large', '200']);
    for (const { headers } of [refusal, login]) {
      expect(headers.has('set-cookie')).toBe(false);
      expect(Object.fromEntries(headers)).toMatchObject({
        'access-control-allow-origin': '*',
        'access-control-expose-headers': expect.stringContaining('etag, knows-base, retry-after'),
        'cache-control': 'no-store',
      });
    }
  });

  it('logs each request as JSON, without bodies or tokens', async () => {
    const user = await signUp(service.a);
    const project = newProject({ clientName: 'Confidential' });
    await user.put(project);
    await user.send('PUT /projects/p.json', { body: '{"Confidential', headers: after() });
    await user.send(`GET /usage?token=${user.jwt}`);
    await user.listing();
    const lines = service
      .log()
      .trim()
      .split('\n')
      .map((line) => JSON.parse(line));
    const path = `/users/${user.id}/projects/${project.id}.json`;
    expect(lines).toContainEqual(
      expect.objectContaining({ method: 'PUT', path, status: 200, user: user.id }),
    );
    for (const secret of ['Confidential', PASSWORD, user.email, user.login, user.jwt]) {
      expect(service.log()).not.toContain(secret);
    }
  });

  it('finishes an upload that is under way when it is told to stop', async () => {
    const { url, close } = await service.deployment.start();
    const [user, project] = [await signUp(service.a), newProject()];
    const upload = request(`${url}/users/${user.id}/projects/${project.id}.json`, {
      method: 'PUT',
      headers: { authorization: `Bearer ${user.jwt}`, expect: '100-continue', ...after() },
    });
    await once(upload, 'continue');
    const closed = close();
    setTimeout(() => upload.end(JSON.stringify(project)), 150);
    const [response] = await once(upload, 'response');
    expect(response.resume().statusCode).toBe(200);
    await closed;
    expect((await user.get(project.id)).status).toBe(200);
  });
});

it('says so when it cannot send a reset mail', async () => {
  const deployment = await deploy();
  const ask = ({ url }: { url: string }) =>
    send(url, 'POST /api/auth/request-password-reset', { body: { email: 'a@example.com' } });
  expect((await ask(await deployment.start())).json).toEqual({
    code: 'reset-unavailable',
    message: expect.stringContaining('not set up to send e-mail'),
  });
  const inbox = await openInbox({ onConnect: (_session, answer) => answer(new Error('Closed')) });
  onTestFinished(inbox.close);
  const mail = {
    SMTP_URL: inbox.url,
    MAIL_FROM: 'a@example.com',
    PUBLIC_URL: 'https://example.com',
  };
  expect((await ask(await deployment.start(mail))).outcome).toBe('503 mail-failed');
});

it('makes a secret of its own for each deployment, and flushes every commit', async () => {
  const secrets = [];
  for (const deployment of [await deploy(), await deploy()]) {
    await deployment.start();
    const { db } = await deployment.openStores();
    secrets.push(await db.selectFrom('secrets').select('value').executeTakeFirstOrThrow());
    const { rows } = await sql`select * from pragma_journal_mode, pragma_synchronous`.execute(db);
    expect(rows).toEqual([{ journal_mode: 'wal', synchronous: 2 }]);
  }
  expect(secrets[0]).not.toEqual(secrets[1]);
});

it('will not start on a newer release’s database, or with roots that are not certificates', async () => {
  const deployment = await deploy();
  const roots = { APP_STORE_ROOTS: import.meta.filename, APP_STORE_APP_ID: '1' };
  await expect(deployment.start(roots)).rejects.toThrow(/^APP_STORE_ROOTS: .* certificate/);
  const { db } = await deployment.openStores();
  await sql`insert into kysely_migration values ('9999-later', '9999-01-01')`.execute(db);
  await expect(deployment.start()).rejects.toThrow('A newer release has used this database');
});

describe.runIf(process.env.TEST_DATABASE_URL)('with PostgreSQL and S3', () => {
  it('keeps nothing on its own disk, so a new instance carries on from an old one', async () => {
    const deployment = await deploy(true);
    const old = await deployment.start();
    const [user, jpeg] = [await signUp(old.url), jpegOf()];
    await user.putPhoto('p', jpeg);
    await old.close();
    expect(readdirSync(deployment.dataFolder)).toEqual([]);
    expect((await user.at((await deployment.start()).url).getPhoto('p')).bytes).toEqual(jpeg);
  });

  it('signs nobody out while its database is away, and recovers by itself', async () => {
    const { start, name } = await deploy(true);
    const { url } = await start();
    const user = await signUp(url);
    const outcomes = async () => [
      (await send(url, 'GET /health')).outcome,
      (await send(url, 'GET /api/auth/token', { token: user.login })).outcome,
      (await user.send('GET /projects')).outcome,
    ];
    await onPostgres(`alter database ${name} allow_connections false`);
    await onPostgres(
      `select pg_terminate_backend(pid, 5000) from pg_stat_activity where datname = '${name}'`,
    );
    expect(await outcomes()).toEqual(['503 unavailable', '500 server-fault', '500 server-fault']);
    await onPostgres(`alter database ${name} allow_connections true`);
    expect(await outcomes()).toEqual(['200', '200', '200']);
  });

  it('names the setting that it cannot use', async () => {
    const { start, variables } = await deploy(true);
    await expect(start({ DATABASE_URL: `${variables.DATABASE_URL}x` })).rejects.toThrow(
      /^DATABASE_URL: .* does not exist/,
    );
    await expect(start({ S3_SECRET_ACCESS_KEY: 'wrong' })).rejects.toThrow(
      /^S3_BUCKET_URL: .* 403 SignatureDoesNotMatch/,
    );
  });
});
