import type { Id } from '@floorplan/core/model/ids';
import { isPending, type Link } from '@floorplan/core/sync/link';
import { atom } from 'jotai';
import { linksAtom } from '../../db/links';

export interface Conflict {
  readonly originalId: Id;
  readonly copyId: Id;
}

/** Each conflict, under the ids of both its projects. */
export const conflictsAtom = atom((get) => {
  const links = get(linksAtom);
  const conflicts = new Map<Id, Conflict>();
  for (const copy of links.values()) {
    const original = copy.conflictsWith && links.get(copy.conflictsWith);
    if (!original || original.isDeleted || copy.isDeleted) continue;
    const conflict = { originalId: original.id, copyId: copy.id };
    conflicts.set(original.id, conflict).set(copy.id, conflict);
  }
  return conflicts;
});

export function syncStateOf(link: Link | undefined, conflict: Conflict | undefined) {
  if (!link) return 'local-only';
  if (link.trouble) return 'stuck';
  if (conflict) return 'conflict';
  return isPending(link) ? 'pending' : 'synced';
}
