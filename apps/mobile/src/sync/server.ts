// Turns whatever the network does into one of the three failures that sync tells apart.
import { problemSchema } from '@floorplan/core/sync/protocol';
import { Refused } from '@floorplan/core/sync/remote';
import ky, { type Options } from 'ky';
import type * as z from 'zod/mini';

/** Milliseconds for a whole exchange. A transfer is allowed enough for 10 MB at 0.5 Mbit/s. */
export const PATIENCE = { question: 20_000, transfer: 180_000 };

/** The server gave no answer of its own, so it is worth asking again. */
export class Unreachable extends Error {}

const NO_ANSWER = 'The server could not be reached.';
const BUSY = 'The server is not working just now.';
const STRANGER = 'Something other than a Floor Plan Creator server answered at that address.';

export interface Reply {
  readonly status: number;
  readonly headers: Headers;
  readonly bytes: Uint8Array;
}

export interface Call extends Pick<Options, 'method' | 'json' | 'body'> {
  readonly headers?: Record<string, string>;
  readonly patience?: keyof typeof PATIENCE;
}

export async function callServer(server: string, path: string, call: Call): Promise<Reply> {
  const { patience = 'question', ...options } = call;
  let bytes = new Uint8Array();
  // The body is read within ky's timeout. On Android, one that is cut off or aborted never settles.
  async function fetchWhole(request: RequestInfo | URL): Promise<Response> {
    const response = await fetch(request);
    bytes = new Uint8Array(await response.arrayBuffer());
    return response;
  }
  try {
    const { status, headers } = await ky(path, {
      ...options,
      prefixUrl: server,
      fetch: fetchWhole,
      timeout: PATIENCE[patience],
      retry: 0,
      throwHttpErrors: false,
      credentials: 'omit',
    });
    return { status, headers, bytes };
  } catch (cause) {
    throw new Unreachable(NO_ANSWER, { cause });
  }
}

/** The server never answers with a page. A firewall's or a hotel's says nothing of the login. */
export const isUnauthorised = ({ status, headers }: Reply): boolean =>
  (status === 401 || status === 403) && !headers.get('content-type')?.startsWith('text/html');

export const textOf = ({ bytes }: Reply): string => new TextDecoder().decode(bytes);

function jsonIn<Value>(reply: Reply, schema: z.ZodMiniType<Value>): Value | undefined {
  try {
    return schema.parse(JSON.parse(textOf(reply)));
  } catch {
    return undefined;
  }
}

export const strangerAnswered = () => new Unreachable(STRANGER);

/** Only the server's own words count as a refusal: a proxy's 404 must not pass for a lost project. */
export function accepted(reply: Reply): Reply {
  const { status } = reply;
  if (status < 300) return reply;
  const problem = jsonIn(reply, problemSchema);
  if (status === 429)
    throw new Unreachable(problem?.message ?? 'Too many attempts. Wait a minute.');
  if (problem && (status < 500 || status === 501)) throw new Refused(problem.code, problem.message);
  if (status === 413) throw new Refused('too-large', 'It is larger than the server accepts.');
  throw status >= 500 ? new Unreachable(BUSY) : strangerAnswered();
}

export function valueOf<Value>(reply: Reply, schema: z.ZodMiniType<Value>): Value {
  const value = jsonIn(accepted(reply), schema);
  if (value === undefined) throw strangerAnswered();
  return value;
}

export const bearer = (token: string) => ({ authorization: `Bearer ${token}` });
