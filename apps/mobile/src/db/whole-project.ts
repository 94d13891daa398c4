import { copyProject, freeTitle } from '@floorplan/core/edits/copy-project';
import type { Backup } from '@floorplan/core/formats/backup/contents';
import type { ImageBytes } from '@floorplan/core/formats/resources';
import type { Id } from '@floorplan/core/model/ids';
import { logoImageIds, photoImageIds, underlayImageIds } from '@floorplan/core/model/image-ids';
import type { Branding } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { newId } from '../platform/new-id';
import { readCaptures, writeCaptures } from './captures';
import { read } from './connection';
import { loadImages, writeImages } from './images';
import { loadPhotoFile, removePhotoFiles, savePhotoFile } from './photo-files';
import { addProjectWith, projectTitles } from './projects';
import { saveWaiting } from './saving';
import { currentSettings, showSettings, writeSetting } from './settings';

/** A project with all that is kept beside it, and the device's branding. */
export async function loadWholeProject(project: Project): Promise<Backup> {
  await saveWaiting();
  const { branding } = currentSettings();
  const images = new Map(
    await loadImages([...underlayImageIds(project), ...logoImageIds(branding)]),
  );
  for (const imageId of photoImageIds(project)) {
    const bytes = await loadPhotoFile(imageId);
    if (bytes) images.set(imageId, bytes);
  }
  return { project, branding, images, captures: await read((db) => readCaptures(db, project.id)) };
}

const only = (ids: readonly Id[], images: ImageBytes) =>
  [...images].filter(([id]) => ids.includes(id));

interface Arrival extends Omit<Backup, 'branding'> {
  /** Replaces the device's own. */
  readonly branding?: Branding;
}

/** Stores all of a new project, or none of it. The ids of its images must be new too. */
export async function addWholeProject({ project, branding, captures, images }: Arrival) {
  const photoFiles = only(photoImageIds(project), images);
  const inDatabase = [...underlayImageIds(project), ...(branding ? logoImageIds(branding) : [])];
  try {
    for (const [imageId, bytes] of photoFiles) await savePhotoFile(imageId, bytes);
    await addProjectWith(project, async (db) => {
      await writeImages(db, only(inDatabase, images));
      await writeCaptures(db, project.id, captures);
      if (branding) await writeSetting(db, 'branding', branding);
    });
  } catch (cause) {
    // If this fails too, the next launch does it.
    await removePhotoFiles(photoFiles.map(([imageId]) => imageId)).catch(() => undefined);
    throw new Error('The project could not be saved. Free some storage and try again.', { cause });
  }
  if (branding) showSettings({ branding });
}

export const withFreeTitle = (project: Project): Project => ({
  ...project,
  title: freeTitle(project.title, projectTitles()),
});

export async function duplicateProject(original: Project): Promise<Project> {
  await saveWaiting();
  const project = withFreeTitle(copyProject(original, newId));
  const captures = await read((db) => readCaptures(db, original.id));
  await addWholeProject({ project, captures, images: new Map() });
  return project;
}
