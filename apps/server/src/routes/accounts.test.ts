import { problemSchema } from '@floorplan/core/sync/protocol';
import { decodeJwt, generateKeyPair, SignJWT, UnsecuredJWT, decodeProtectedHeader } from 'jose';
import { sql } from 'kysely';
import { afterAll, afterEach, expect, it, vi } from 'vitest';
import { PASSWORD, send, signIn, signUp, type User } from '../../testing/client';
import { contract, type Service } from '../../testing/deployments';
import { jpegOf, newProject, photosOf } from '../../testing/documents';
import { openInbox } from '../../testing/inbox';

const [MINUTE, DAY] = [60_000, 86_400_000];

const inbox = await openInbox();
afterAll(inbox.close);

const moveClock = (by: number) => vi.setSystemTime(Date.now() + by);
afterEach(() => void vi.useRealTimers());

function defineAccounts(service: Service) {
  const post = (route: string, body: unknown, token?: string) =>
    send(service.a, `POST /api/auth/${route}`, { body, token });
  /** Whether the other instance honours the JWT, and the login behind it. */
  const standing = async (user: User) => [
    (await user.at(service.b).send('GET /projects')).status,
    (await send(service.b, 'GET /api/auth/token', { token: user.login })).status,
  ];

  /** The tables in which any row holds the text. */
  async function tablesWith(text: string) {
    const found = [];
    for (const { name } of await service.db.introspection.getTables()) {
      const { rows } = await sql`select * from ${sql.table(name)}`.execute(service.db);
      if (JSON.stringify(rows).includes(text)) found.push(name);
    }
    return found;
  }

  it('takes an address however it is typed, and words each refusal for the user', async () => {
    const user = await signUp(service.a, ' Ann.Lee@Example.COM ');
    expect(user.email).toBe('ann.lee@example.com');
    expect((await signIn(service.b, 'ANN.LEE@example.com\n')).id).toBe(user.id);
    expect(await tablesWith(PASSWORD)).toEqual([]);

    const cases: [string, string, string, string, RegExp][] = [
      ['sign-up', 'ann.lee@EXAMPLE.com', PASSWORD, '422 email-taken', /already has an account/],
      ['sign-up', 'ann', PASSWORD, '400 invalid-request', /^An e-mail address looks like/],
      ['sign-up', 'b@example.com', 'short', '400 invalid-request', /^Use a password of at least 8/],
      ['sign-up', 'b@example.com', 'x'.repeat(129), '400 invalid-request', /at most 128/],
      ['sign-in', user.email, 'wrong', '401 wrong-credentials', /do not match/],
      ['sign-in', 'b@example.com', PASSWORD, '401 wrong-credentials', /do not match/],
    ];
    for (const [way, email, password, outcome, message] of cases) {
      const answer = await post(`${way}/email`, { email, password });
      expect([answer.outcome, answer.json.message]).toEqual([
        outcome,
        expect.stringMatching(message),
      ]);
    }
  });

  it('makes one account of two sign-ups at once', async () => {
    const both = [service.a, service.b].map((url) => signUp(url, 'twice@example.com'));
    const failures = (await Promise.allSettled(both)).filter(({ status }) => status === 'rejected');
    expect(failures).toMatchObject([{ reason: { message: expect.stringMatching(/^422/) } }]);
    await signIn(service.a, 'twice@example.com');
  });

  it('refuses on every route a token that is missing, expired, altered or another user’s', async () => {
    moveClock(-91 * DAY);
    const lapsed = await signUp(service.a);
    moveClock(91 * DAY - 16 * MINUTE);
    const expired = await signIn(service.a, lapsed.email);
    vi.useRealTimers();
    const [user, stranger] = [await signIn(service.a, lapsed.email), await signUp(service.a)];
    const claims = decodeJwt(user.jwt);
    const { privateKey } = await generateKeyPair('EdDSA');
    const badJwts = [
      undefined,
      expired.jwt,
      stranger.jwt.replace(/\..*\./, `.${user.jwt.split('.')[1]}.`),
      new UnsecuredJWT(claims).encode(),
      await new SignJWT(claims)
        .setProtectedHeader(decodeProtectedHeader(user.jwt))
        .sign(privateKey),
      user.login,
    ];
    const badLogins = [undefined, lapsed.login, `x${user.login}`, user.jwt];

    const { paths } = (await send(service.a, 'GET /openapi.json')).json;
    const routes = Object.keys(paths).flatMap((path) =>
      Object.keys(paths[path]).map((method) => `${method.toUpperCase()} ${path}`),
    );
    const outcomeOf = async (route: string, token?: string) => {
      const filled = route.replace('{userId}', user.id).replace(/{\w+}/, 'some-id');
      const body = route.startsWith('P') ? 'not JSON' : undefined;
      const { outcome, json } = await send(service.b, filled, { token, body });
      problemSchema.parse(json);
      return outcome;
    };
    const ownRoutes = routes.filter((route) => route.includes(' /users/'));
    expect(ownRoutes).toHaveLength(15);
    for (const route of ownRoutes) {
      for (const token of badJwts)
        expect(await outcomeOf(route, token), route).toBe('401 unauthorised');
      expect(await outcomeOf(route, stranger.jwt), route).toBe('403 forbidden');
    }
    const loginRoutes = routes.filter((route) =>
      /token|get-session|change-|delete-user/.test(route),
    );
    expect(loginRoutes).toHaveLength(4);
    for (const route of loginRoutes) {
      for (const token of badLogins)
        expect(await outcomeOf(route, token), route).toBe('401 unauthorised');
    }
    expect(await standing(user)).toEqual([200, 200]);
  });

  it('keeps a login for as long as it is used every few months', async () => {
    const user = await signUp(service.a);
    expect(await standing(user)).toEqual([200, 200]);
    for (let visit = 0; visit < 3; visit++) {
      moveClock(80 * DAY);
      expect(await standing(user)).toEqual([401, 200]);
    }
  });

  it('ends one login and its JWTs on signing out', async () => {
    const phone = await signUp(service.a);
    const desk = await signIn(service.a, phone.email);
    expect((await post('sign-out', {}, phone.login)).outcome).toBe('200');
    expect((await post('sign-out', undefined, phone.login)).outcome).toBe('200');
    expect([await standing(phone), await standing(desk)]).toEqual([
      [401, 401],
      [200, 200],
    ]);
  });

  it('ends the other logins, and any reset link, when the password is changed', async () => {
    const phone = await signUp(service.a);
    const desk = await signIn(service.a, phone.email);
    await post('request-password-reset', { email: phone.email });
    const change = (currentPassword: string) =>
      post('change-password', { currentPassword, newPassword: 'battery staple' }, desk.login);
    expect((await change('wrong')).outcome).toBe('400 wrong-password');
    expect((await change(PASSWORD)).outcome).toBe('200');
    expect([await standing(phone), await standing(desk)]).toEqual([
      [401, 401],
      [200, 200],
    ]);
    const token = inbox.linksFor(phone.email)[0]!.hash.slice(1);
    expect((await post('reset-password', { token, newPassword: PASSWORD })).outcome).toBe(
      '400 link-expired',
    );
    await signIn(service.b, phone.email, 'battery staple');
  });

  it('resets a password by a link that works once, for an hour, and ends every login', async () => {
    const user = await signUp(service.a);
    const ask = (email: string) =>
      send(service.b, 'POST /api/auth/request-password-reset', {
        body: { email, redirectTo: 'https://other.example' },
        headers: { 'x-forwarded-host': 'other.example', origin: 'https://other.example' },
      });
    const reset = async ({ hash }: URL) =>
      (await post('reset-password', { token: hash.slice(1), newPassword: 'battery staple' }))
        .outcome;

    expect((await ask(user.email)).json).toEqual((await ask('nobody@example.com')).json);
    expect(inbox.linksFor('nobody@example.com')).toEqual([]);
    moveClock(61 * MINUTE);
    expect(await reset(inbox.linksFor(user.email)[0]!)).toBe('400 link-expired');
    vi.useRealTimers();

    await ask(user.email);
    await ask(user.email.toUpperCase());
    const [, spare, link] = inbox.linksFor(user.email) as [URL, URL, URL];
    expect(link.href).toMatch(/^https:\/\/plans\.example\.com\/reset-password#\w{20,}$/);
    expect(await tablesWith(link.hash.slice(1))).toEqual([]);
    expect(await standing(user)).toEqual([200, 200]);
    expect([await reset(link), await reset(link), await reset(spare)]).toEqual([
      '200',
      '400 link-expired',
      '400 link-expired',
    ]);
    expect(await standing(user)).toEqual([401, 401]);
    await expect(signIn(service.a, user.email)).rejects.toThrow('401');
    await signIn(service.a, user.email, 'battery staple');
    expect(service.log()).not.toContain(link.hash.slice(1));
  });

  it('asks for the password to delete an account, and then erases it all', async () => {
    const [user, neighbour] = [await signUp(service.a), await signUp(service.a)];
    for (const each of [user, neighbour]) {
      await each.putPhoto('p', jpegOf());
      await each.put(newProject({ id: 'home', ...photosOf('p') }));
      await each.remove((await each.put(newProject())).json);
      await service.storage.give(each.id, { credits: 2 });
      await each.send('PUT /ledger/unlocks/home');
    }
    await post('request-password-reset', { email: user.email });
    const erase = async (body: object) => (await post('delete-user', body, user.login)).outcome;
    expect(await erase({})).toBe('400 invalid-request');
    expect(await erase({ password: '' })).toBe('400 invalid-request');
    expect(await erase({ password: 'wrong' })).toBe('400 wrong-password');
    expect((await user.getPhoto('p')).status).toBe(200);

    expect(await erase({ password: PASSWORD })).toBe('200');
    expect(await standing(user)).toEqual([401, 401]);
    expect(await service.photoStore.has(`users/${user.id}/photos/p.jpg`)).toBe(false);
    expect([await tablesWith(user.email), await tablesWith(user.id)]).toEqual([[], ['owners']]);
    expect((await neighbour.getPhoto('p')).status).toBe(200);
    expect((await neighbour.send('GET /ledger')).json.grants).toHaveLength(1);
    expect((await (await signUp(service.a, user.email)).listing()).projects).toEqual([]);
  });

  it('finishes, at the next start, a deletion that was cut short', async () => {
    const user = await signUp(service.a);
    await user.putPhoto('p', jpegOf());
    await service.db
      .updateTable('owners')
      .set({ erased_at: 0 })
      .where('user_id', '=', user.id)
      .execute();
    await (await service.deployment.start()).close();
    expect(await tablesWith(user.id)).toEqual([]);
    expect(await service.photoStore.has(`users/${user.id}/photos/p.jpg`)).toBe(false);
  });
}

contract(defineAccounts, () => ({
  SMTP_URL: inbox.url,
  MAIL_FROM: 'Plans <plans@example.com>',
  PUBLIC_URL: 'https://plans.example.com/',
}));
