import { randomBytes, randomUUID } from 'node:crypto';
import type { Project } from '@floorplan/core/model/project';
import { sampleProject } from '@floorplan/core/samples/sample-house';

const HOUSE = sampleProject(randomUUID);

export const newProject = (more: Partial<Project> = {}): Project => ({
  ...HOUSE,
  id: randomUUID(),
  ...more,
});

export const photosOf = (...imageIds: string[]) => ({
  photos: imageIds.map((imageId) => ({
    id: randomUUID(),
    imageId,
    roomId: null,
    caption: '',
    takenAt: 0,
  })),
});

/** The server looks only at how a picture begins. */
export const jpegOf = (size = 2000) =>
  Buffer.concat([Buffer.from([0xff, 0xd8, 0xff]), randomBytes(size - 3)]);
