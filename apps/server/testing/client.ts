import { randomUUID } from 'node:crypto';

export const PASSWORD = 'correct horse';

export interface Sending {
  readonly token?: string;
  /** Text and bytes go as they are, and anything else as JSON. */
  readonly body?: unknown;
  readonly headers?: Record<string, string>;
}

/** `route` is a method and a path: "GET /health". */
export async function send(url: string, route: string, { token, body, headers }: Sending = {}) {
  const [method, path] = route.split(' ');
  const isRaw = typeof body === 'string' || body instanceof Uint8Array;
  const response = await fetch(`${url}${path}`, {
    method,
    body: isRaw ? (body as BodyInit) : JSON.stringify(body),
    headers: {
      ...(token && { authorization: `Bearer ${token}` }),
      ...(body !== undefined && !isRaw && { 'content-type': 'application/json' }),
      ...headers,
    },
  });
  const bytes = Buffer.from(await response.arrayBuffer());
  const isJson = response.headers.get('content-type')?.includes('json');
  const json = isJson ? JSON.parse(bytes.toString()) : undefined;
  const { status } = response;
  /** "200", or for a refusal "412 stale". */
  const outcome = response.ok ? String(status) : `${status} ${json?.code}`;
  return { status, outcome, headers: response.headers, bytes, json };
}

/** The precondition of a write that replaces `base`, or that makes something new. */
export const after = (base?: { tag: string }, writeId?: string): Record<string, string> => ({
  ...(base ? { 'if-match': `"${base.tag}"` } : { 'if-none-match': '*' }),
  ...(writeId && { 'idempotency-key': writeId }),
});

interface Identity {
  readonly id: string;
  readonly email: string;
  readonly login: string;
  readonly jwt: string;
}

function userAt(url: string, identity: Identity) {
  /** The path is taken from /users/{id}. */
  const own = (route: string, sending?: Sending) =>
    send(url, route.replace(' ', ` /users/${identity.id}`), { token: identity.jwt, ...sending });
  return {
    ...identity,
    send: own,
    /** The same user, talking to another instance. */
    at: (other: string) => userAt(other, identity),
    listing: async () => (await own('GET /projects')).json,
    get: (id: string, query = '') => own(`GET /projects/${id}.json${query}`),
    put: (body: { id: string }, base?: { tag: string }, writeId?: string) =>
      own(`PUT /projects/${body.id}.json`, { body, headers: after(base, writeId) }),
    remove: (base: { id: string; tag: string }, writeId?: string) =>
      own(`DELETE /projects/${base.id}.json`, { headers: after(base, writeId) }),
    putPhoto: (id: string, body: Uint8Array) => own(`PUT /photos/${id}.jpg`, { body }),
    getPhoto: (id: string) => own(`GET /photos/${id}.jpg`),
  };
}

export type User = ReturnType<typeof userAt>;

async function enter(url: string, way: string, email: string, password: string): Promise<User> {
  const { outcome, json } = await send(url, `POST /api/auth/${way}/email`, {
    body: { email, password },
  });
  if (outcome !== '200') throw new Error(outcome);
  const jwt = (await send(url, 'GET /api/auth/token', { token: json.token })).json.token;
  return userAt(url, { ...json.user, login: json.token, jwt });
}

export const signUp = (url: string, email = `${randomUUID()}@example.com`, password = PASSWORD) =>
  enter(url, 'sign-up', email, password);

export const signIn = (url: string, email: string, password = PASSWORD) =>
  enter(url, 'sign-in', email, password);
