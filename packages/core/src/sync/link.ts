import type { Id } from '../model/ids';

/** Why a project is not syncing. Waiting will not mend it. */
export interface Trouble {
  /** `refused` is about this device's copy. The other two are about the server's. */
  readonly kind: 'refused' | 'newer' | 'invalid';
  readonly message: string;
}

/** Ties a project on a device to the one in its owner's account. */
export interface Link {
  readonly id: Id;
  /** The tag of the revision that the device's copy grew from. Null until it has been uploaded. */
  readonly base: string | null;
  readonly remoteVersion: number;
  /** There are changes that no write holds yet. */
  readonly hasEdits: boolean;
  /** A stored write is waiting for its answer. */
  readonly isSending: boolean;
  /** Deleted on the device. The link stays until the server has been told. */
  readonly isDeleted: boolean;
  /** For a conflict copy, the project that it is the other version of, until the user has chosen. */
  readonly conflictsWith: Id | null;
  readonly trouble: Trouble | null;
}

export const newLink = (id: Id): Link => ({
  id,
  base: null,
  remoteVersion: 0,
  hasEdits: true,
  isSending: false,
  isDeleted: false,
  conflictsWith: null,
  trouble: null,
});

/** To be stored with the change. It is the same link when that says as much already. */
export function afterChange(link: Link, isDeleted: boolean): Link {
  const trouble = link.trouble?.kind === 'refused' || isDeleted ? null : link.trouble;
  if (link.hasEdits && link.isDeleted === isDeleted && link.trouble === trouble) return link;
  return { ...link, hasEdits: true, isDeleted, trouble };
}

export const isPending = ({ hasEdits, isSending }: Link): boolean => hasEdits || isSending;
