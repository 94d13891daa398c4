import { miniatureOf } from '@floorplan/core/drawing/miniature';
import { floorSchema, type Floor } from '@floorplan/core/model/floor';
import type { Id } from '@floorplan/core/model/ids';
import { DEFAULT_PRESENTATION, presentationSchema } from '@floorplan/core/model/presentation';
import {
  projectDetailsSchema,
  projectSchema,
  type Project,
  type ProjectDetails,
} from '@floorplan/core/model/project';
import { and, eq, inArray, notInArray, sql } from 'drizzle-orm';
import type { Database } from './connection';
import { readPhotos, writePhotos } from './photo-rows';
import { floors, photos, presentations, projects } from './schema';
import { parseStored } from './stored-json';

/** What the list of projects shows and searches. */
export type ProjectSummary = Readonly<ReturnType<typeof summaryOf>>;

export function summaryOf(project: Project, updatedAt: number) {
  const { id, title, address, reference, clientName } = project;
  const drawn = project.floors.filter((floor) => floor.rooms.length > 0);
  const pictured = drawn.find((floor) => floor.level >= 0) ?? drawn[0];
  const miniature = pictured ? miniatureOf(pictured) : '';
  const floorCount = project.floors.length;
  return { id, title, address, reference, clientName, floorCount, miniature, updatedAt };
}

/** Newest first. They come back as one JSON value, which is much quicker than thousands of rows. */
export async function readSummaries(db: Database): Promise<ProjectSummary[]> {
  const { id, title, address, reference, clientName, floorCount, miniature, updatedAt } = projects;
  const fields = { id, title, address, reference, clientName, floorCount, miniature, updatedAt };
  const pairs = Object.entries(fields).map(([key, column]) => sql`${key}, ${column}`);
  const [all] = await db
    .select({ json: sql<string>`json_group_array(json_object(${sql.join(pairs, sql`, `)}))` })
    .from(projects);
  return (JSON.parse(all?.json ?? '[]') as ProjectSummary[]).sort(
    (a, b) => b.updatedAt - a.updatedAt,
  );
}

/** A floor that is stored but cannot be read. It stays as it is until the user deletes it. */
export type DamagedFloor = Pick<Floor, 'id' | 'name'>;

export interface StoredProject {
  /** Without its damaged floors. */
  readonly project: Project;
  readonly damagedFloors: readonly DamagedFloor[];
}

/** Undefined when there is no such project. Throws when its details are not valid, or are newer. */
export async function readProject(db: Database, id: Id): Promise<StoredProject | undefined> {
  const [row] = await db.select().from(projects).where(eq(projects.id, id));
  if (!row) return undefined;
  const [sheet] = await db.select().from(presentations).where(eq(presentations.projectId, id));
  const presentation = presentationSchema.safeParse(parseStored(sheet?.value ?? '')).data;
  const bare = projectSchema.parse({
    ...row,
    presentation: presentation ?? DEFAULT_PRESENTATION,
    floors: [],
    photos: await readPhotos(db, id),
  });
  const floorRows = await db
    .select()
    .from(floors)
    .where(eq(floors.projectId, id))
    .orderBy(floors.sortOrder);
  const read = floorRows.map(
    (floor) => floorSchema.safeParse({ ...(parseStored(floor.geometry) as object), ...floor }).data,
  );
  return {
    project: { ...bare, floors: read.flatMap((floor) => floor ?? []) },
    damagedFloors: floorRows.flatMap(({ id, name }, index) => (read[index] ? [] : { id, name })),
  };
}

/** Rooms that are stored already have been checked already. */
function checked(floor: Floor, stored?: Floor): Floor {
  if (!stored || floor.rooms.length > stored.rooms.length) return floorSchema.parse(floor);
  const known = new Set(stored.rooms);
  const rooms = floor.rooms.filter((room) => !known.has(room));
  return { ...floorSchema.parse({ ...floor, rooms }), rooms: floor.rooms };
}

const columnsOf = ({ id, name, level, totalAreaOverride, ...geometry }: Floor) => ({
  name,
  level,
  totalAreaOverride,
  imageId: geometry.underlay?.imageId ?? null,
  geometry: JSON.stringify(geometry),
});

/** A damaged floor leaves a gap in the stored order, so floors are renumbered all together or not at all. */
async function writeFloors(
  db: Database,
  { id: projectId, floors: after }: Project,
  before: readonly Floor[],
  updatedAt: number,
): Promise<void> {
  const isInOrder = after.every(({ id }, index) => id === before[index]?.id);
  for (const [sortOrder, floor] of after.entries()) {
    const stored = isInOrder ? before[sortOrder] : undefined;
    if (floor === stored) continue;
    const row = { ...columnsOf(checked(floor, stored)), updatedAt };
    await (stored
      ? db
          .update(floors)
          .set(row)
          .where(and(eq(floors.projectId, projectId), eq(floors.id, floor.id)))
      : db
          .insert(floors)
          .values({ ...row, sortOrder, projectId, id: floor.id })
          .onConflictDoUpdate({
            target: [floors.projectId, floors.id],
            set: { ...row, sortOrder },
          }));
  }
  const gone = before.filter(({ id }) => !after.some((floor) => floor.id === id));
  await eraseFloors(
    db,
    projectId,
    gone.map(({ id }) => id),
  );
}

const DETAILS = Object.keys(projectDetailsSchema.shape) as (keyof ProjectDetails)[];

/**
 * Writes what differs from `stored`. It is checked first, so that a faulty edit fails here, in
 * view, and never replaces a project that opens with one that does not.
 */
export async function writeProject(
  db: Database,
  project: Project,
  stored: Project | undefined,
  updatedAt: number,
): Promise<void> {
  const { id: projectId, schemaVersion } = project;
  const { floorCount, miniature } = summaryOf(project, updatedAt);
  const listing = { floorCount, miniature, updatedAt, schemaVersion };
  if (stored && DETAILS.every((key) => project[key] === stored[key])) {
    await db.update(projects).set(listing).where(eq(projects.id, projectId));
  } else {
    const row = { ...listing, ...projectDetailsSchema.parse(project) };
    await db
      .insert(projects)
      .values({ ...row, id: projectId, createdAt: updatedAt })
      .onConflictDoUpdate({ target: projects.id, set: row });
  }

  if (project.presentation !== stored?.presentation) {
    const value = JSON.stringify(presentationSchema.parse(project.presentation));
    await db
      .insert(presentations)
      .values({ projectId, value })
      .onConflictDoUpdate({ target: presentations.projectId, set: { value } });
  }

  await writeFloors(db, project, stored?.floors ?? [], updatedAt);
  await writePhotos(db, projectId, project.photos, stored?.photos ?? []);
}

/** Takes the place of whatever has its id, and keeps that project's captures and waiting scans. */
export async function replaceProject(db: Database, project: Project, updatedAt: number) {
  const kept = project.floors.map(({ id }) => id);
  await db.delete(floors).where(and(eq(floors.projectId, project.id), notInArray(floors.id, kept)));
  await db.delete(photos).where(eq(photos.projectId, project.id));
  await writeProject(db, project, undefined, updatedAt);
}

export async function eraseFloors(db: Database, projectId: Id, ids: readonly Id[]): Promise<void> {
  if (ids.length === 0) return;
  await db.delete(floors).where(and(eq(floors.projectId, projectId), inArray(floors.id, ids)));
}

export async function eraseProject(db: Database, id: Id): Promise<void> {
  await db.delete(projects).where(eq(projects.id, id));
}
