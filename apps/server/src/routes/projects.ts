import { brandingSchema } from '@floorplan/core/model/presentation';
import {
  deletedProjectsSchema,
  documentSchema,
  HEADERS,
  headSchema,
  listingSchema,
  MAX_DOCUMENT_BYTES,
  taggedBrandingSchema,
  tagSchema,
  usageSchema,
} from '@floorplan/core/sync/protocol';
import type { FastifyReply } from 'fastify';
import * as z from 'zod/mini';
import type { Backend } from '../backend';
import { entityTag, preconditionHeaders, termsOf, writeHeaders } from '../http/preconditions';
import { answers, bytesDescribedAs, type Api } from '../http/schemas';
import { Refusal } from '../refusal';
import { projectParams as params } from './owner';

const PROJECT = '/projects/:projectId.json';

const storedDocumentSchema = z.extend(documentSchema, { remoteVersion: z.int() });

function withEntityTag<Tagged extends { tag: string }>(reply: FastifyReply, tagged: Tagged) {
  reply.header('etag', entityTag(tagged.tag));
  return tagged;
}

export function addProjectRoutes(api: Api, { storage }: Backend): void {
  api.get('/projects', {
    schema: {
      summary: 'Every project’s head or tombstone, with all else that an idle sync needs',
      response: answers(listingSchema),
    },
    handler: ({ userId }) => storage.listing(userId),
  });

  api.get(PROJECT, {
    schema: {
      summary: 'A project. The knows-base header says whether it ever had the tag in ?base=',
      params,
      querystring: z.object({ base: z.optional(z.union([tagSchema, z.literal('')])) }),
      response: answers<object>({
        content: { 'application/json': { schema: storedDocumentSchema } },
      }),
    },
    async handler({ userId, params: { projectId }, query }, reply) {
      const { head, json, knowsBase } = await storage.getProject(userId, projectId, query.base);
      reply.header(HEADERS.knowsBase, String(knowsBase));
      if (!head)
        throw new Refusal(404, 'not-found', 'The server does not have that project.', null);
      withEntityTag(reply, head);
      if (!json) throw new Refusal(404, 'deleted', 'That project has been deleted.', head);
      return reply.type('application/json').send(json);
    },
  });

  api.put(PROJECT, {
    bodyLimit: MAX_DOCUMENT_BYTES,
    config: { bodyName: 'The project' },
    schema: {
      summary: 'Store a project. One with a newer schemaVersion is stored unchecked',
      params,
      headers: writeHeaders,
      body: bytesDescribedAs(
        z.toJSONSchema(documentSchema, { io: 'input', unrepresentable: 'any' }),
      ),
      response: answers(headSchema),
    },
    handler: async ({ userId, params: { projectId }, headers, body }, reply) =>
      withEntityTag(reply, await storage.putProject(userId, projectId, body, termsOf(headers))),
  });

  api.delete(PROJECT, {
    schema: {
      summary: 'Delete a project, leaving a tombstone',
      params,
      headers: writeHeaders,
      response: answers(headSchema),
    },
    handler: async ({ userId, params: { projectId }, headers }, reply) =>
      withEntityTag(reply, await storage.deleteProject(userId, projectId, termsOf(headers))),
  });

  api.get('/deleted-projects', {
    schema: { summary: 'Projects that can be restored', response: answers(deletedProjectsSchema) },
    handler: async ({ userId }) => ({ projects: await storage.listDeleted(userId) }),
  });

  api.post('/deleted-projects/:projectId/restore', {
    schema: { summary: 'Restore a deleted project', params, response: answers(headSchema) },
    handler: async ({ userId, params: { projectId } }, reply) =>
      withEntityTag(reply, await storage.restoreProject(userId, projectId)),
  });

  api.put('/branding.json', {
    schema: {
      summary: 'Store the account’s branding',
      headers: preconditionHeaders,
      body: brandingSchema,
      response: answers(taggedBrandingSchema),
    },
    handler: async ({ userId, headers, body }, reply) =>
      withEntityTag(reply, await storage.putBranding(userId, body, termsOf(headers).base)),
  });

  api.get('/usage', {
    schema: { summary: 'Storage used, and the quota', response: answers(usageSchema) },
    handler: ({ userId }) => storage.usage(userId),
  });
}
