// What the app and the server say to each other. docs/server.md lists the routes.
import * as z from 'zod/mini';
import { listOf, timeSchema, type Stored } from '../model/fields';
import { idSchema } from '../model/ids';
import { brandingSchema } from '../model/presentation';
import { projectSchema } from '../model/project';

export const MAX_DOCUMENT_BYTES = 10 * 1024 * 1024;
export const MAX_PHOTO_BYTES = 10 * 1024 * 1024;
export const MAX_IDS_ASKED = 1000;
export const DAYS_KEPT_AFTER_DELETION = 30;

export const HEADERS = {
  /** Names a write. A repeat of one that was carried out gets its first answer again. */
  writeId: 'idempotency-key',
  /** `true` or `false`: whether this server ever gave the project the tag in `?base=`. */
  knowsBase: 'knows-base',
} as const;

/** Names one revision and is never used again. It is quoted in `ETag` and `If-Match`. */
export const tagSchema = idSchema;

/** Keys that are not listed are dropped, so a document cannot carry an unlock or a local path. */
export const documentSchema = z.extend(projectSchema, {
  /** By the clock of the device that made the edit. It is shown, and decides nothing. */
  updatedAt: z.optional(timeSchema),
  /** Marks a conflict copy on every device, until the user has chosen. It unlocks nothing. */
  conflictsWith: z.optional(idSchema),
});

/** A project's latest revision, or the tombstone that its deletion left. */
export const headSchema = z.object({
  id: idSchema,
  tag: tagSchema,
  remoteVersion: z.int(),
  schemaVersion: z.int(),
  deleted: z.boolean(),
});

export const taggedBrandingSchema = z.object({ tag: tagSchema, branding: brandingSchema });

/** All that a device needs in order to know that it has nothing to do. */
export const listingSchema = z.object({
  projects: z.array(headSchema),
  branding: z.nullable(taggedBrandingSchema),
  /** Changes whenever the account's ledger does. */
  ledgerTag: z.string(),
  /** Pictures that a live project or the branding names, and that the server does not hold. */
  wantedPhotos: z.array(idSchema),
  /** By the server's clock. It ends Pro on a device whose own clock has been set back. */
  now: timeSchema,
});

export const photoIdsSchema = z.object({ ids: listOf(idSchema, MAX_IDS_ASKED) });

export const deletedProjectsSchema = z.object({
  projects: z.array(z.object({ id: idSchema, title: z.string(), deletedAt: timeSchema })),
});

export const usageSchema = z.object({ usedBytes: z.int(), quotaBytes: z.int() });

/** The body of every refusal. `message` is a sentence for the user. */
export const problemSchema = z.object({
  code: z.string(),
  message: z.string(),
  /** With a project's 404 and 412: its head, or null when the server has never had it. */
  head: z.optional(z.nullable(headSchema)),
});

export type ProjectDocument = Stored<typeof documentSchema>;
export type Head = Stored<typeof headSchema>;
export type TaggedBranding = Stored<typeof taggedBrandingSchema>;
export type Listing = Stored<typeof listingSchema>;
export type DeletedProject = Stored<typeof deletedProjectsSchema>['projects'][number];
export type Usage = Stored<typeof usageSchema>;
export type Problem = Stored<typeof problemSchema>;
