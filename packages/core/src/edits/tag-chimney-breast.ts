import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { findWall } from '../model/wall-views';
import { flushWalls, type Notch } from '../walls/flush-walls';
import { checkEdit } from './check-edit';
import { withRoom } from './replace';
import { refuse, type EditResult } from './result';

/** The notch that a wall is a face of, if it juts into its room and is no feature yet. */
export function untaggedPier(floor: Floor, wallId: Id): Notch | undefined {
  const room = findWall(floor, wallId)?.room;
  if (!room) return undefined;
  return flushWalls(room).notches.find(
    ({ walls, depth }) =>
      depth > 0 &&
      walls.some(({ id }) => id === wallId) &&
      walls.every(({ wall }) => !wall.feature),
  );
}

/** Says that a notch is a chimney breast, which a scan or an outline file cannot. Nothing moves. */
export function tagChimneyBreast(floor: Floor, wallId: Id, newId: NewId): EditResult {
  const pier = untaggedPier(floor, wallId);
  if (!pier) return refuse('no-notch', 'A chimney breast is three faces that jut into a room.');
  const { room } = pier.walls[0];
  const feature = { id: newId(), kind: 'chimney-breast' } as const;
  const walls = room.walls.map((wall) =>
    pier.walls.some(({ id }) => id === wall.id) ? { ...wall, feature } : wall,
  );
  return checkEdit(floor, withRoom(floor, { ...room, walls }), { kind: 'feature', id: feature.id });
}
