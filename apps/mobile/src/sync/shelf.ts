// The sync engine's view of the database, for the length of one transaction.
import type { Id } from '@floorplan/core/model/ids';
import type { Branding } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { hasSameContents } from '@floorplan/core/sync/conflict-copy';
import type { Shelf } from '@floorplan/core/sync/device';
import { newLink } from '@floorplan/core/sync/link';
import { taggedBrandingSchema, type ProjectDocument } from '@floorplan/core/sync/protocol';
import { eq } from 'drizzle-orm';
import * as z from 'zod/mini';
import { currentAccount, writeAccount } from '../db/account';
import { onceStored, type Database } from '../db/connection';
import { damagedFloorsOf } from '../db/damaged-floors';
import { eraseLink, isAnothers, linkOf, writeLink } from '../db/links';
import { eraseProject, readProject, replaceProject, writeProject } from '../db/project-rows';
import {
  currentProjectList,
  hasProject,
  hasUnsavedEdits,
  showArrival,
  storedProject,
} from '../db/projects';
import { isUnsaved } from '../db/saving';
import { currentScanDraft, hasScanWaiting, loadScanDrafts } from '../db/scans';
import { captures, floors, links, scanDrafts, writes } from '../db/schema';
import { currentSettings, showSettings, writeSetting } from '../db/settings';
import { parseStored } from '../db/stored-json';
import { newId } from '../platform/new-id';

const brandingBaseSchema = z.extend(taggedBrandingSchema, { earlierTags: z.array(z.string()) });

export class EditedMeanwhile extends Error {}

export type ShareUnlock = (db: Database, originalId: Id, copyId: Id) => Promise<void>;

async function wholeDocument(db: Database, id: Id): Promise<ProjectDocument | undefined> {
  const opened = storedProject(id);
  const found = opened
    ? { project: opened, damagedFloors: damagedFloorsOf(id) }
    : await readProject(db, id).catch(() => undefined);
  if (!found || found.damagedFloors.length > 0) return undefined;
  const updatedAt = currentProjectList().find((summary) => summary.id === id)?.updatedAt;
  return { ...found.project, updatedAt };
}

/** `finish` must be the transaction's last act. */
export function openShelf(db: Database, owner: string, shareUnlock: ShareUnlock) {
  const arrivals = new Map<Id, { project?: Project; updatedAt: number }>();
  let arrivedBranding: Branding | undefined;

  async function place({ updatedAt: edited = Infinity, ...project }: ProjectDocument) {
    const updatedAt = Math.min(edited, Date.now());
    const isHere = hasProject(project.id) || isAnothers(project.id);
    if (isHere) await replaceProject(db, project, updatedAt);
    else await writeProject(db, project, undefined, updatedAt);
    arrivals.set(project.id, { project, updatedAt });
  }

  /** Two accounts can hold one id, once a project has passed from a deleted one to a new one. */
  async function makeWayFor(arriving: Project): Promise<void> {
    const { id } = arriving;
    const project = await wholeDocument(db, id);
    if (!project) throw new Error('A damaged project on this device is in the way.');
    if (!isAnothers(id) && hasSameContents(project, arriving)) return;
    const projectId = newId();
    const [link] = await db.select({ owner: links.owner }).from(links).where(eq(links.id, id));
    await place({ ...project, id: projectId });
    await db.update(captures).set({ projectId }).where(eq(captures.projectId, id));
    await db.update(scanDrafts).set({ projectId }).where(eq(scanDrafts.projectId, id));
    if (hasScanWaiting(id)) onceStored(() => void loadScanDrafts());
    if (!link) return;
    arrivals.delete(projectId);
    await eraseLink(db, id);
    await writeLink(db, link.owner, newLink(projectId));
  }

  const shelf: Shelf = {
    link: linkOf,
    setLink: (link) => writeLink(db, owner, link),
    project: (id) => wholeDocument(db, id),
    async setProject(project) {
      const { id } = project;
      const isTaken = isAnothers(id) ? await readProject(db, id) : !linkOf(id) && hasProject(id);
      if (isTaken) await makeWayFor(project);
      else if (isAnothers(id)) await eraseLink(db, id);
      await place(project);
    },
    async remove(id) {
      await eraseProject(db, id);
      await eraseLink(db, id);
      arrivals.set(id, { updatedAt: 0 });
    },
    async floorsWithScans(projectId) {
      if (!hasScanWaiting(projectId)) return [];
      const rows = await db
        .select({ floorId: floors.id })
        .from(floors)
        .where(eq(floors.projectId, projectId));
      return rows
        .map(({ floorId }) => floorId)
        .filter((floorId) => currentScanDraft({ projectId, floorId }).length > 0);
    },
    async write(id) {
      if (!linkOf(id)?.isSending) return undefined;
      return (await db.select().from(writes).where(eq(writes.id, id)))[0];
    },
    async setWrite(id, write) {
      if (write) await db.insert(writes).values({ ...write, id });
      else await db.delete(writes).where(eq(writes.id, id));
    },
    shareUnlock: (originalId, copyId) => shareUnlock(db, originalId, copyId),
    branding: () => ({
      branding: currentSettings().branding,
      base:
        brandingBaseSchema.safeParse(parseStored(currentAccount()?.brandingBase ?? '')).data ??
        null,
    }),
    async setBranding({ branding, base }) {
      if (branding !== currentSettings().branding) arrivedBranding = branding;
      if (arrivedBranding) await writeSetting(db, 'branding', branding);
      await writeAccount(db, owner, { brandingBase: JSON.stringify(base) });
    },
  };

  /** An edit shows before it is saved, so the links cannot tell of one made in the last moments. */
  function finish(): void {
    const isBrandingEdited = arrivedBranding && isUnsaved('setting branding');
    if (isBrandingEdited || [...arrivals.keys()].some(hasUnsavedEdits)) throw new EditedMeanwhile();
    for (const [id, { project, updatedAt }] of arrivals) showArrival(id, project, updatedAt);
    if (arrivedBranding) showSettings({ branding: arrivedBranding });
  }

  return { shelf, finish };
}
