// One account's routes on the server.
import type { AccountBooks } from '@floorplan/core/access/account-exchange';
import { accountLedgerSchema } from '@floorplan/core/access/account-protocol';
import type { Id } from '@floorplan/core/model/ids';
import * as protocol from '@floorplan/core/sync/protocol';
import type { Download, Remote } from '@floorplan/core/sync/remote';
import type * as z from 'zod/mini';
import { accepted, bearer, callServer, strangerAnswered, textOf, valueOf } from './server';
import { isUnauthorised, type Call, type Reply } from './server';
import { fetchAccessToken, loginExpired, type Login } from './sign-in-client';

const { HEADERS, headSchema } = protocol;
const TRANSFER = { patience: 'transfer' } as const;
const PNG_FIRST_BYTE = 0x89;

const onlyIfAt = (base: string | null): Record<string, string> =>
  base === null ? { 'if-none-match': '*' } : { 'if-match': `"${base}"` };

function downloadIn(reply: Reply): Download {
  const knowsBase = reply.headers.get(HEADERS.knowsBase);
  if (reply.status === 404 && knowsBase !== null) {
    const { head } = protocol.problemSchema.parse(JSON.parse(textOf(reply)));
    return { tag: head?.tag ?? null, json: null, knowsBase: knowsBase === 'true' };
  }
  // A proxy that compresses the body marks the tag as weak.
  const tag = /"(.+)"/.exec(accepted(reply).headers.get('etag') ?? '')?.[1];
  if (!tag || knowsBase === null) throw strangerAnswered();
  return { tag, json: textOf(reply), knowsBase: knowsBase === 'true' };
}

function pictureIn(reply: Reply): Uint8Array {
  if (accepted(reply).headers.get('content-type')?.startsWith('image/')) return reply.bytes;
  throw strangerAnswered();
}

export type AccountClient = ReturnType<typeof createAccountClient>;

export function createAccountClient(readLogin: () => Promise<Login>) {
  let access: Promise<Login> | undefined;

  /** Calls that fail together share one new token. */
  function accessOtherThan(refused?: Promise<Login>): Promise<Login> {
    if (!access || access === refused) {
      access = readLogin().then(async (login) => ({
        ...login,
        token: await fetchAccessToken(login),
      }));
      access.catch(() => (access = undefined));
    }
    return access;
  }

  async function send(path: string, call: Call = {}): Promise<Reply> {
    const callWith = ({ server, userId, token }: Login) =>
      callServer(server, `users/${userId}/${path}`, {
        ...call,
        headers: { ...call.headers, ...bearer(token) },
      });
    const tried = accessOtherThan();
    const first = await callWith(await tried);
    const reply = isUnauthorised(first) ? await callWith(await accessOtherThan(tried)) : first;
    if (isUnauthorised(reply)) throw loginExpired();
    return reply;
  }

  const ask = async <Value>(schema: z.ZodMiniType<Value>, path: string, call?: Call) =>
    valueOf(await send(path, call), schema);

  const remote: Remote = {
    listing: () => ask(protocol.listingSchema, 'projects'),
    getProject: async (id, base) =>
      downloadIn(
        await send(`projects/${id}.json${base === null ? '' : `?base=${base}`}`, TRANSFER),
      ),
    writeProject(id, { writeId, base, json }) {
      const terms = { ...onlyIfAt(base), [HEADERS.writeId]: writeId };
      const headers = { ...terms, 'content-type': 'application/json' };
      const call =
        json === null
          ? { method: 'delete', headers: terms }
          : { method: 'put', headers, body: json, ...TRANSFER };
      return ask(headSchema, `projects/${id}.json`, call);
    },
    missingPictures: async (ids) =>
      (await ask(protocol.photoIdsSchema, 'photos/missing', { method: 'post', json: { ids } })).ids,
    async putPicture(id, bytes) {
      const headers = { 'content-type': bytes[0] === PNG_FIRST_BYTE ? 'image/png' : 'image/jpeg' };
      const body = bytes as Uint8Array<ArrayBuffer>;
      accepted(await send(`photos/${id}.jpg`, { method: 'put', headers, body, ...TRANSFER }));
    },
    getPicture: async (id) => pictureIn(await send(`photos/${id}.jpg`, TRANSFER)),
    putBranding: (json, base) =>
      ask(protocol.taggedBrandingSchema, 'branding.json', {
        method: 'put',
        headers: onlyIfAt(base),
        json,
      }),
  };

  const books: AccountBooks = {
    ledger: () => ask(accountLedgerSchema, 'ledger'),
    claim: (json) => ask(accountLedgerSchema, 'ledger/claims', { method: 'post', json }),
    spend: (id, transactionId) =>
      ask(accountLedgerSchema, `ledger/unlocks/${id}`, { method: 'put', json: { transactionId } }),
  };

  return {
    remote,
    books,
    usage: () => ask(protocol.usageSchema, 'usage'),
    deletedProjects: async () =>
      (await ask(protocol.deletedProjectsSchema, 'deleted-projects')).projects,
    // iOS calls a POST of no stated type a form, which the server does not read.
    restore: (id: Id) =>
      ask(headSchema, `deleted-projects/${id}/restore`, { method: 'post', json: {} }),
  };
}
