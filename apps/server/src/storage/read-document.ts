import { idSchema, type Id } from '@floorplan/core/model/ids';
import { photoImageIds, underlayImageIds } from '@floorplan/core/model/image-ids';
import { inMegabytes, MAX_TITLE_LENGTH } from '@floorplan/core/model/limits';
import { SCHEMA_VERSION } from '@floorplan/core/model/project';
import { documentSchema, MAX_DOCUMENT_BYTES } from '@floorplan/core/sync/protocol';
import * as z from 'zod/mini';
import { Refusal } from '../refusal';
import { checked } from './check-value';
import { readJson, type Subject } from './read-json';

const PROJECT: Subject = { name: 'The project', code: 'invalid-document' };
const MAX_IMAGES_IN_NEWER_DOCUMENT = 5000;

const currentSchema = z.compile(documentSchema);
const newerSchema = z.looseObject({ schemaVersion: z.int32().check(z.gt(SCHEMA_VERSION)) });

/** A document that is fit to store. */
export interface CheckedDocument {
  readonly schemaVersion: number;
  readonly title: string;
  readonly imageIds: readonly Id[];
  readonly json: string;
}

export type DocumentReader = (
  id: Id,
  bytes: Uint8Array,
) => CheckedDocument | Promise<CheckedDocument>;

export const tooLarge = (what: string, limit: number) =>
  new Refusal(413, 'too-large', `${what} is larger than the limit of ${inMegabytes(limit)}.`);

function collectImageIds(value: unknown, found: Set<Id>): Set<Id> {
  if (typeof value !== 'object' || value === null) return found;
  if ('imageId' in value && z.validate(idSchema, value.imageId)) found.add(value.imageId);
  for (const inner of Object.values(value)) collectImageIds(inner, found);
  return found;
}

/** Its shape is unknown, but its pictures must be kept for it. */
function readNewer(document: z.output<typeof newerSchema>): CheckedDocument {
  const { remoteVersion, ...kept } = document;
  const imageIds = [...collectImageIds(kept, new Set())];
  if (imageIds.length > MAX_IMAGES_IN_NEWER_DOCUMENT) {
    const message = `The project has more than ${MAX_IMAGES_IN_NEWER_DOCUMENT} pictures.`;
    throw new Refusal(422, PROJECT.code, message);
  }
  const title = typeof kept.title === 'string' ? kept.title.slice(0, MAX_TITLE_LENGTH) : '';
  return { schemaVersion: kept.schemaVersion, title, imageIds, json: JSON.stringify(kept) };
}

/** For JSON values. Node's general comparison costs more than writing the text again would. */
function isSame(a: unknown, b: unknown): boolean {
  if (a === b) return true;
  if (Array.isArray(a) && Array.isArray(b)) {
    return a.length === b.length && a.every((item, at) => isSame(item, b[at]));
  }
  if (!z.util.isObject(a) || !z.util.isObject(b)) return false;
  for (const key in a) if (!Object.hasOwn(b, key) || !isSame(a[key], b[key])) return false;
  return Object.keys(a).length === Object.keys(b).length;
}

function readCurrent(value: unknown, bytes: Uint8Array): CheckedDocument {
  const project = checked(currentSchema, value, PROJECT);
  const { schemaVersion, title } = project;
  const imageIds = [...photoImageIds(project), ...underlayImageIds(project)];
  // The text that came will do, unless the schema has dropped or added something.
  const json = isSame(value, project)
    ? new TextDecoder().decode(bytes).trim()
    : JSON.stringify(project);
  return { schemaVersion, title, imageIds, json };
}

export function readDocument(id: Id, bytes: Uint8Array): CheckedDocument {
  if (bytes.length > MAX_DOCUMENT_BYTES) throw tooLarge(PROJECT.name, MAX_DOCUMENT_BYTES);
  const value = readJson(bytes, PROJECT);
  const document = z.validate(newerSchema, value) ? readNewer(value) : readCurrent(value, bytes);
  if ((value as { id?: unknown }).id === id) return document;
  const message = 'The project is not valid at id. It must be the id in the address.';
  throw new Refusal(422, PROJECT.code, message);
}
