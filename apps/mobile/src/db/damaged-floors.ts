import { withoutId } from '@floorplan/core/edits/replace';
import type { Id } from '@floorplan/core/model/ids';
import { atom, useAtomValue } from 'jotai';
import { write } from './connection';
import { noteChange } from './links';
import { eraseFloors, type DamagedFloor } from './project-rows';
import { save, store } from './saving';

const damagedAtom = atom<ReadonlyMap<Id, readonly DamagedFloor[]>>(new Map());

export const setDamagedFloors = (projectId: Id, floors: readonly DamagedFloor[]): void =>
  store.set(damagedAtom, (damaged) => new Map(damaged).set(projectId, floors));

/** Of a project that has been opened. They are in none of its totals, sheets, copies or backups. */
export const damagedFloorsOf = (projectId: Id): readonly DamagedFloor[] =>
  store.get(damagedAtom).get(projectId) ?? [];

export const useDamagedFloors = (projectId: Id): readonly DamagedFloor[] =>
  useAtomValue(damagedAtom).get(projectId) ?? [];

export function deleteDamagedFloor(projectId: Id, floorId: Id): void {
  setDamagedFloors(projectId, withoutId(damagedFloorsOf(projectId), floorId));
  save(`floor ${floorId}`, () =>
    write(async (db) => {
      await eraseFloors(db, projectId, [floorId]);
      await noteChange(db, projectId, 'lost-damaged-floor');
    }),
  );
}
