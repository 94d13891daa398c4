import { replaceById } from '@floorplan/core/edits/replace';
import type { Floor } from '@floorplan/core/model/floor';
import type { Id } from '@floorplan/core/model/ids';
import { scanDraftSchema, type ScanDraft } from '@floorplan/core/scan/scan-draft';
import { and, eq } from 'drizzle-orm';
import { atom, useAtomValue } from 'jotai';
import { writeCaptures } from './captures';
import { read, write, type Database } from './connection';
import { currentProject, saveFloors, withNextSave } from './projects';
import { save, store } from './saving';
import { scanDrafts } from './schema';
import { parseStored } from './stored-json';

export interface FloorPlace {
  readonly projectId: Id;
  readonly floorId: Id;
}

const NO_DRAFT: ScanDraft = [];

const draftsAtom = atom<ReadonlyMap<string, ScanDraft>>(new Map());

const keyOf = ({ projectId, floorId }: FloorPlace) => `${projectId} ${floorId}`;

const hold = (place: FloorPlace, draft: ScanDraft) =>
  store.set(draftsAtom, (drafts) => new Map(drafts).set(keyOf(place), draft));

export const currentScanDraft = (place: FloorPlace): ScanDraft =>
  store.get(draftsAtom).get(keyOf(place)) ?? NO_DRAFT;

export const hasScanWaiting = (projectId: Id): boolean =>
  [...store.get(draftsAtom)].some(
    ([key, draft]) => draft.length > 0 && key.startsWith(keyOf({ projectId, floorId: '' })),
  );

export const useScanDraft = (place: FloorPlace): ScanDraft =>
  useAtomValue(draftsAtom).get(keyOf(place)) ?? NO_DRAFT;

/** A draft that cannot be read is passed over, so that it never stops the app from opening. */
const parsed = (value: string): ScanDraft =>
  scanDraftSchema.safeParse(parseStored(value)).data ?? NO_DRAFT;

/** There is seldom more than one, since a draft lasts only until it is placed. */
export async function loadScanDrafts(): Promise<void> {
  const rows = await read((db) => db.select().from(scanDrafts));
  store.set(draftsAtom, new Map(rows.map((row) => [keyOf(row), parsed(row.value)])));
}

async function writeDraft(db: Database, { projectId, floorId }: FloorPlace): Promise<void> {
  await db
    .delete(scanDrafts)
    .where(and(eq(scanDrafts.projectId, projectId), eq(scanDrafts.floorId, floorId)));
  const draft = currentScanDraft({ projectId, floorId });
  if (draft.length > 0 && currentProject(projectId)?.floors.some(({ id }) => id === floorId)) {
    await db.insert(scanDrafts).values({ projectId, floorId, value: JSON.stringify(draft) });
  }
}

export function saveScanDraft(place: FloorPlace, draft: ScanDraft): void {
  hold(place, draft);
  save(`scan ${keyOf(place)}`, () =>
    write(async (db) => {
      // If the scan has been placed since, only the transaction that places it may remove it.
      if (currentScanDraft(place) === draft) await writeDraft(db, place);
    }),
  );
}

/** The floor, the oldest batch's captures and the end of its draft are stored together, or not at all. */
export function savePlacedScan(projectId: Id, floor: Floor): void {
  const place = { projectId, floorId: floor.id };
  const [placed, ...waiting] = currentScanDraft(place);
  const project = currentProject(projectId);
  if (!placed || !project) return;
  hold(place, waiting);
  withNextSave(projectId, async (db) => {
    await writeCaptures(db, projectId, placed.rooms);
    await writeDraft(db, place);
  });
  saveFloors(projectId, replaceById(project.floors, floor));
}
