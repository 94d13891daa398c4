import type { NewId } from '../model/ids';
import { MAX_TITLE_LENGTH } from '../model/limits';
import type { Project } from '../model/project';
import { idRenewer, withFreshIds } from './fresh-ids';

/** Shortens the stem where the whole would be too long for a title, or for `most`. */
export const titleEndingIn = (suffix: string, stem: string, most = MAX_TITLE_LENGTH): string =>
  stem.slice(0, most - suffix.length).replace(/[\s\ud800-\udbff]+$/, '') + suffix;

/** The title itself if it is free, or else "… (copy)", "… (copy 2)" and so on. */
export function freeTitle(title: string, taken: readonly string[]): string {
  const stem = title.replace(/ \(copy( \d+)?\)$/, '');
  let free = title;
  for (let count = 1; taken.includes(free); count++) {
    free = titleEndingIn(count === 1 ? ' (copy)' : ` (copy ${count})`, stem);
  }
  return free;
}

/** The copy shares the original's pictures and none of its ids, so an unlock does not carry over. */
export const copyProject = (project: Project, newId: NewId): Project =>
  withFreshIds(project, idRenewer(newId, project.floors));
