import { loadAccount } from './account';
import { openDatabase } from './connection';
import { removeUnusedImages } from './images';
import { loadLinks } from './links';
import { removeUnusedPhotoFiles } from './photo-files';
import { loadProjectList } from './projects';
import { loadScanDrafts } from './scans';
import { loadSettings } from './settings';

/** All that depends on whose device this is. */
export async function loadOwnersData(): Promise<void> {
  await loadSettings();
  await loadAccount();
  await loadLinks();
  await loadProjectList();
}

export async function openStorage(): Promise<void> {
  await openDatabase();
  await loadOwnersData();
  await loadScanDrafts();
  // Nothing waits for these, and if one fails the next launch does it.
  void Promise.allSettled([removeUnusedImages(), removeUnusedPhotoFiles()]);
}
