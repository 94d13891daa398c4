// Settles a conflict in favour of one version.
import { standingGrant, type Ledger } from '@floorplan/core/access/ledger';
import type { Id } from '@floorplan/core/model/ids';
import type { Project } from '@floorplan/core/model/project';
import { readCaptures, writeCaptures } from '../../db/captures';
import { noteChange } from '../../db/links';
import { changeProject, deleteProject, withNextSave } from '../../db/projects';
import type { Conflict } from './sync-state';

export function arePaidSeparately({ originalId, copyId }: Conflict, ledger: Ledger): boolean {
  const [first, second] = [standingGrant(ledger, originalId), standingGrant(ledger, copyId)];
  return first !== undefined && second !== undefined && first.paidFor !== second.paidFor;
}

/** Returns the id that is left. An unlock is tied to an id, so it is the copy's if only that is paid for. */
export function keepOne(version: Project, { originalId, copyId }: Conflict, ledger: Ledger): Id {
  const isOnlyCopyPaid = standingGrant(ledger, copyId) && !standingGrant(ledger, originalId);
  const [stays, goes] = isOnlyCopyPaid ? [copyId, originalId] : [originalId, copyId];
  withNextSave(stays, async (db) => {
    await writeCaptures(db, stays, await readCaptures(db, goes));
    if (isOnlyCopyPaid) await noteChange(db, stays, 'resolved');
  });
  // It is an edit even if nothing changes, so that another device's opposite choice cannot replace it.
  changeProject(stays, () => ({ ...version, id: stays }));
  deleteProject(goes);
  return stays;
}
