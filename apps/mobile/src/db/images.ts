import type { ImageBytes } from '@floorplan/core/formats/resources';
import type { Id } from '@floorplan/core/model/ids';
import { and, inArray, isNotNull, ne, notExists, notInArray, sql } from 'drizzle-orm';
import { atom, useAtomValue } from 'jotai';
import { useEffect, useState } from 'react';
import { newId } from '../platform/new-id';
import { read, write, type Database } from './connection';
import { accounts, floors, images } from './schema';
import { currentSettings } from './settings';

const NO_IMAGES: ImageBytes = new Map();

/** Rises when sync brings a picture, so that a screen which lacks one looks again. */
export const arrivedPicturesAtom = atom(0);

export async function writeImages(db: Database, added: Iterable<readonly [Id, Uint8Array]>) {
  for (const [id, bytes] of added) await db.insert(images).values({ id, bytes });
}

/** Resolves once the image is stored, so that nothing can refer to one that is not. */
export async function saveImage(bytes: Uint8Array): Promise<Id> {
  const id = newId();
  await write((db) => writeImages(db, [[id, bytes]])).catch((cause: unknown) => {
    throw new Error('The image could not be saved. Free some storage and try again.', { cause });
  });
  return id;
}

export async function loadImages(ids: readonly Id[]): Promise<ImageBytes> {
  if (ids.length === 0) return NO_IMAGES;
  const rows = await read((db) => db.select().from(images).where(inArray(images.id, ids)));
  return new Map(rows.map(({ id, bytes }) => [id, bytes]));
}

/** The result keeps its identity for as long as the ids are the same. */
export function useImages(ids: readonly Id[]): ImageBytes {
  const [loaded, setLoaded] = useState(NO_IMAGES);
  const key = ids.join(' ');
  const arrived = useAtomValue(arrivedPicturesAtom);
  const isComplete = ids.every((id) => loaded.has(id));
  useEffect(() => {
    if (!isComplete) void loadImages(key.split(' ')).then(setLoaded);
  }, [key, isComplete, arrived]);
  return loaded;
}

/** For launch only: after that, Undo can bring back a reference to an image. */
export async function removeUnusedImages(): Promise<void> {
  const logoId = currentSettings().branding.logo?.imageId ?? '';
  await write((db) => {
    const traced = db.select({ id: floors.imageId }).from(floors).where(isNotNull(floors.imageId));
    const isParked = sql`instr(${accounts.parkedBranding}, ${images.id})`;
    const isNobodysLogo = and(
      ne(images.id, logoId),
      notExists(db.select().from(accounts).where(isParked)),
    );
    return db.delete(images).where(and(notInArray(images.id, traced), isNobodysLogo));
  });
}
