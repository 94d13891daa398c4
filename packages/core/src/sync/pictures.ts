// Photos, underlays and the logo never change, so each side needs only those that it lacks.
import type { Id } from '../model/ids';
import type { SyncSurroundings } from './device';
import { inLanes } from './lanes';
import { refusalIn, Refused } from './remote';

/** One that is not on this device is left for the device that has it. */
export const sendPictures = (
  { device, remote, onProgress }: SyncSurroundings,
  ids: readonly Id[],
): Promise<void> =>
  inLanes(
    ids,
    async (id) => {
      const bytes = await device.picture(id);
      if (bytes) await remote.putPicture(id, bytes);
    },
    (progress) => onProgress({ task: 'send-pictures', ...progress }),
  );

/** `wanted` are those that the server lacks, as it may after a restore. */
export async function exchangePictures(surroundings: SyncSurroundings, wanted: readonly Id[]) {
  const { device, remote, onProgress } = surroundings;
  const notOnServer = new Set(wanted);
  await inLanes(
    (await device.missingPictures()).filter(({ id }) => !notOnServer.has(id)),
    async (picture) => {
      const bytes = await remote.getPicture(picture.id).catch(refusalIn);
      // The server has just found it lost, and will ask the other devices for it.
      if (!(bytes instanceof Refused)) await picture.save(bytes);
    },
    (progress) => onProgress({ task: 'fetch-pictures', ...progress }),
  );
  await sendPictures(surroundings, wanted);
}
