import { carryStairs } from '@floorplan/core/edits/carry-stairs';
import { withoutLostFloors } from '@floorplan/core/edits/floors';
import { replaceById, withoutId } from '@floorplan/core/edits/replace';
import type { Floor } from '@floorplan/core/model/floor';
import type { Id } from '@floorplan/core/model/ids';
import type { Presentation } from '@floorplan/core/model/presentation';
import type { Project, ProjectDetails } from '@floorplan/core/model/project';
import { atom } from 'jotai';
import { useEffect, useMemo } from 'react';
import { onceStored, read, write, type Database } from './connection';
import { setDamagedFloors } from './damaged-floors';
import { isAnothers, noteChange } from './links';
import { eraseProject, readProject, readSummaries, summaryOf, writeProject } from './project-rows';
import type { ProjectSummary } from './project-rows';
import { isUnsaved, save, store } from './saving';
import { useWhileFocused } from './use-while-focused';

export type ProjectState = Project | 'loading' | 'missing' | 'damaged';

const summariesAtom = atom<readonly ProjectSummary[]>([]);
const openedAtom = atom<ReadonlyMap<Id, ProjectState>>(new Map());
/** What the database holds of each opened project, so that a save writes only the difference. */
const stored = new Map<Id, Project | undefined>();

const arrivals = new Map<Id, number>();

type Rider = (db: Database) => Promise<void>;
const riders = new Map<Id, readonly Rider[]>();

/** Has `work` stored in the same transaction as the next change to a project. */
export function withNextSave(id: Id, work: Rider): void {
  riders.set(id, [...(riders.get(id) ?? []), work]);
}

const setState = (id: Id, state: ProjectState) =>
  store.set(openedAtom, (opened) => new Map(opened).set(id, state));

const projectIn = (state?: ProjectState) => (typeof state === 'object' ? state : undefined);

export async function loadProjectList(): Promise<void> {
  stored.clear();
  store.set(openedAtom, new Map());
  const summaries = await read(readSummaries);
  store.set(
    summariesAtom,
    summaries.filter(({ id }) => !isAnothers(id)),
  );
}

async function readState(id: Id): Promise<ProjectState> {
  if (isAnothers(id)) return 'missing';
  const found = await read((db) => readProject(db, id)).catch(() => 'damaged' as const);
  if (typeof found !== 'object') return found ?? 'missing';
  setDamagedFloors(id, found.damagedFloors);
  return found.project;
}

/** Undefined when the project is missing or damaged. */
export async function openProject(id: Id): Promise<Project | undefined> {
  const known = store.get(openedAtom).get(id);
  if (known === 'missing' || typeof known === 'object') return projectIn(known);
  const state = await readState(id);
  // Whatever was opened or changed meanwhile is newer than what has just been read.
  if (store.get(openedAtom).get(id) === known) {
    stored.set(id, projectIn(state));
    setState(id, state);
  }
  return currentProject(id);
}

function show(id: Id, project: Project | undefined, now: number): void {
  setState(id, project ?? 'missing');
  store.set(summariesAtom, (summaries) => [
    ...(project ? [summaryOf(project, now)] : []),
    ...withoutId(summaries, id),
  ]);
}

const subjectOf = (id: Id) => `project ${id}`;

export const hasUnsavedEdits = (id: Id): boolean => isUnsaved(subjectOf(id));

/** What the database holds of a project, if it has been opened. */
export const storedProject = (id: Id): Project | undefined => stored.get(id);

/** How often sync has replaced an opened project. Whatever holds a part of it is keyed on this. */
export const arrivalsOf = (id: Id): number => arrivals.get(id) ?? 0;

/**
 * For the last moment of the transaction that stores another device's version. It shows before the
 * commit, so that no edit can be made in between to the version that it replaces.
 */
export function showArrival(id: Id, project: Project | undefined, updatedAt: number): void {
  if (store.get(openedAtom).has(id)) {
    arrivals.set(id, arrivalsOf(id) + 1);
    setState(id, project ?? 'missing');
    setDamagedFloors(id, []);
    onceStored(() => stored.set(id, project));
  }
  const others = withoutId(store.get(summariesAtom), id);
  const all = project ? [summaryOf(project, updatedAt), ...others] : [...others];
  store.set(
    summariesAtom,
    all.sort((a, b) => b.updatedAt - a.updatedAt),
  );
}

/** Every change that the user makes passes through here: it shows at once, and is saved at once. */
function commit(id: Id, project: Project | undefined): void {
  const now = Date.now();
  show(id, project, now);
  const riding = riders.get(id) ?? [];
  save(subjectOf(id), async () => {
    const due = riding.filter((work) => riders.get(id)?.includes(work));
    await write(async (db) => {
      await noteChange(db, id, project ? (stored.get(id) ? 'edited' : 'made') : 'deleted');
      onceStored(() => stored.set(id, project));
      if (!project) return eraseProject(db, id);
      await writeProject(db, project, stored.get(id), now);
      for (const work of due) await work(db);
    });
    riders.set(id, riders.get(id)?.filter((work) => !due.includes(work)) ?? []);
  });
}

export function changeProject(id: Id, changesTo: (project: Project) => Partial<Project>): void {
  const project = currentProject(id);
  if (project) commit(id, { ...project, ...changesTo(project) });
}

/** The latest value of a project that has been opened, for use outside a render. */
export const currentProject = (id: Id): Project | undefined =>
  projectIn(store.get(openedAtom).get(id));

export const hasProject = (id: Id): boolean =>
  store.get(summariesAtom).some((summary) => summary.id === id);

export const addProject = (project: Project): void => commit(project.id, project);

/** Stores a new project in one transaction with `more`, and shows it only when that has worked. */
export async function addProjectWith(project: Project, more: (db: Database) => Promise<void>) {
  const now = Date.now();
  await write(async (db) => {
    await writeProject(db, project, undefined, now);
    await noteChange(db, project.id, 'made');
    await more(db);
  });
  stored.set(project.id, project);
  show(project.id, project, now);
}

export const currentProjectList = (): readonly ProjectSummary[] => store.get(summariesAtom);

export const projectTitles = (): string[] => currentProjectList().map(({ title }) => title);

export const deleteProject = (id: Id): void => commit(id, undefined);

export const saveDetails = (id: Id, details: Partial<ProjectDetails>): void =>
  changeProject(id, () => details);

export const savePresentation = (id: Id, presentation: Presentation): void =>
  changeProject(id, () => ({ presentation }));

export const saveFloor = (id: Id, floor: Floor): void =>
  changeProject(id, ({ floors }) => ({ floors: replaceById(floors, floor) }));

/** Saves the list of floors, with the stairs between them and the sheet brought into step. */
export const saveFloors = (id: Id, floors: readonly Floor[]): void =>
  changeProject(id, ({ presentation }) => ({
    floors: carryStairs(floors),
    presentation: withoutLostFloors(presentation, floors),
  }));

/** Most recently edited first. */
export const useProjectList = (): readonly ProjectSummary[] => useWhileFocused(summariesAtom);

export function useProjectState(id: Id): ProjectState {
  const state = useWhileFocused(
    useMemo(() => atom((get) => get(openedAtom).get(id) ?? 'loading'), [id]),
  );
  // Signing in closes every project, under whichever screens are open.
  const isClosed = state === 'loading';
  useEffect(() => void openProject(id), [id, isClosed]);
  return state;
}

export const useProject = (id: Id): Project | undefined => projectIn(useProjectState(id));
