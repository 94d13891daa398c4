import { Refused, SignInNeeded } from '@floorplan/core/sync/remote';
import { http, HttpResponse } from 'msw';
import { setupServer } from 'msw/native';
import { createAccountClient } from './account-client';
import { callServer, PATIENCE, Unreachable } from './server';

const SERVER = 'https://plans.test';
const HEAD = { id: 'house', tag: 'second', remoteVersion: 2, schemaVersion: 1, deleted: false };
const WRITE = { writeId: 'write', base: 'first', json: '{"title":"Łazienka"}' };

const problem = (status: number, code: string) =>
  HttpResponse.json({ code, message: `It is ${code}.` }, { status });

const network = setupServer();
let tokensGiven = 0;

function clientAnswered(answer: Parameters<typeof http.all>[1]) {
  tokensGiven = 0;
  network.resetHandlers(
    http.get(`${SERVER}/api/auth/token`, ({ request }) =>
      request.headers.get('authorization') === 'Bearer login'
        ? HttpResponse.json({ token: `jwt-${++tokensGiven}` })
        : problem(401, 'unauthorised'),
    ),
    http.all(`${SERVER}/users/ann/*`, answer),
  );
  return (token = 'login') =>
    createAccountClient(async () => ({ server: SERVER, userId: 'ann', token })).remote;
}

beforeAll(() => network.listen({ onUnhandledRequest: 'error' }));
afterAll(() => network.close());

describe.each([401, 403])('on %d', (status) => {
  it('calls that fail together share one new token, and are sent again unchanged', async () => {
    const seen = new Set<string>();
    const remote = clientAnswered(async ({ request }) => {
      const { headers } = request;
      seen.add(
        `${headers.get('if-match')} ${headers.get('idempotency-key')} ${await request.text()}`,
      );
      return headers.get('authorization') === 'Bearer jwt-2'
        ? HttpResponse.json(HEAD)
        : problem(status, 'no');
    })();
    const heads = await Promise.all([1, 2, 3].map(() => remote.writeProject('house', WRITE)));
    expect([heads, tokensGiven]).toEqual([[HEAD, HEAD, HEAD], 2]);
    expect([...seen]).toEqual([`"first" write ${WRITE.json}`]);
  });

  it('a second refusal asks for a sign-in', async () => {
    const remote = clientAnswered(() => problem(status, 'no'))();
    await expect(remote.listing()).rejects.toThrow(SignInNeeded);
    expect(tokensGiven).toBe(2);
  });
});

it('asks for a sign-in when the login itself has ended', async () => {
  await expect(clientAnswered(() => HttpResponse.json(HEAD))('revoked').listing()).rejects.toThrow(
    SignInNeeded,
  );
});

it.each([
  ['500', () => problem(500, 'broken')],
  ['a proxy’s 502', () => HttpResponse.html('<h1>Bad Gateway</h1>', { status: 502 })],
  ['503', () => problem(503, 'closing')],
  ['429', () => problem(429, 'too-many-attempts')],
  ['a proxy’s 404', () => HttpResponse.html('<h1>Not Found</h1>', { status: 404 })],
  [
    'a hotel’s sign-in page',
    () => HttpResponse.html('<h1>Welcome</h1>', { headers: { etag: '"a"' } }),
  ],
  ['a firewall’s 403', () => HttpResponse.html('<h1>Blocked</h1>', { status: 403 })],
  ['a dropped connection', () => HttpResponse.error()],
  ['no answer in time', () => new Promise<never>(() => undefined)],
])('takes %s for a failure that will pass, and never for an answer', async (_, answer) => {
  const patience = [
    jest.replaceProperty(PATIENCE, 'question', 300),
    jest.replaceProperty(PATIENCE, 'transfer', 300),
  ];
  const remote = clientAnswered(answer)();
  const calls = [
    remote.listing(),
    remote.getProject('house', 'first'),
    remote.writeProject('house', WRITE),
    remote.getPicture('front'),
  ];
  for (const call of await Promise.allSettled(calls)) {
    expect(call).toEqual({ status: 'rejected', reason: expect.any(Unreachable) });
  }
  for (const replaced of patience) replaced.restore();
});

it('does not take a proxy’s demand for a password for the end of the login', async () => {
  const remote = clientAnswered(() => HttpResponse.json(HEAD))();
  network.use(http.all('*', () => HttpResponse.html('<h1>Staff only</h1>', { status: 401 })));
  await expect(remote.listing()).rejects.toThrow(Unreachable);
});

it('gives up on a body that ignores an abort, as one does in Expo’s fetch on Android', async () => {
  const patience = jest.replaceProperty(PATIENCE, 'question', 50);
  const cutOff = Object.assign(new Response(), { arrayBuffer: () => new Promise(() => undefined) });
  jest.spyOn(globalThis, 'fetch').mockResolvedValueOnce(cutOff);
  await expect(callServer(SERVER, 'health', {})).rejects.toThrow(Unreachable);
  patience.restore();
}, 10_000);

it.each([
  ['stale', () => problem(412, 'stale')],
  ['quota', () => problem(413, 'quota')],
  ['too-large', () => HttpResponse.html('<h1>Too large</h1>', { status: 413 })],
])('passes on the refusal %s', async (code, answer) => {
  const failure = await clientAnswered(answer)()
    .writeProject('house', WRITE)
    .catch((error) => error);
  expect([failure instanceof Refused, failure.code]).toEqual([true, code]);
});

it('reads a tag that a compressing proxy has weakened', async () => {
  const headers = { etag: 'W/"second"', 'knows-base': 'true' };
  const remote = clientAnswered(() => HttpResponse.text(WRITE.json, { headers }))();
  expect(await remote.getProject('house', 'first')).toEqual({
    tag: 'second',
    json: WRITE.json,
    knowsBase: true,
  });
});
