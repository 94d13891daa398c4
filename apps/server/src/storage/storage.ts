// Every rule of what accounts store. It knows nothing of HTTP or of signing in.
import type { Listing } from '@floorplan/core/sync/protocol';
import { brandingOf, putBranding } from './branding';
import type { Surroundings } from './change';
import { eraseAccount } from './erase';
import { ledgerOf, ledgerTagOf } from './ledger-rows';
import { wantedPhotos } from './photo-uses';
import { deletePhoto, getPhoto, missingPhotos, putPhoto } from './photos';
import { claimSale, give, spendCredit, takeNotice } from './purchases';
import { usageOf } from './quota';
import { getProject, listDeleted, listHeads } from './read-projects';
import { sweep } from './sweep';
import { deleteProject, putProject, restoreProject } from './write-projects';

const listingOf = async (surroundings: Surroundings, userId: string): Promise<Listing> => ({
  projects: await listHeads(surroundings.db, userId),
  branding: await brandingOf(surroundings.db, userId),
  ledgerTag: await ledgerTagOf(surroundings, userId),
  wantedPhotos: await wantedPhotos(surroundings.db, userId),
  now: surroundings.now(),
});

/** The database must be migrated. A call that is refused rejects with a `Refusal`. */
export const createStorage = (surroundings: Surroundings) => ({
  listing: listingOf.bind(null, surroundings),
  getProject: getProject.bind(null, surroundings),
  putProject: putProject.bind(null, surroundings),
  deleteProject: deleteProject.bind(null, surroundings),
  listDeleted: listDeleted.bind(null, surroundings),
  restoreProject: restoreProject.bind(null, surroundings),
  putPhoto: putPhoto.bind(null, surroundings),
  getPhoto: getPhoto.bind(null, surroundings),
  deletePhoto: deletePhoto.bind(null, surroundings),
  missingPhotos: missingPhotos.bind(null, surroundings),
  putBranding: putBranding.bind(null, surroundings),
  usage: usageOf.bind(null, surroundings),
  ledger: ledgerOf.bind(null, surroundings),
  claimSale: claimSale.bind(null, surroundings),
  takeNotice: takeNotice.bind(null, surroundings),
  spendCredit: spendCredit.bind(null, surroundings),
  give: give.bind(null, surroundings),
  eraseAccount: eraseAccount.bind(null, surroundings),
  sweep: sweep.bind(null, surroundings),
});

export type Storage = ReturnType<typeof createStorage>;
