import { bandBeside } from '../geometry/band';
import { closingOf, unionOf, type Region } from '../geometry/clipping';
import type { Point } from '../geometry/point';
import { clockwise } from '../geometry/polygon';
import { facingWalls, sharedPart } from '../model/facing-walls';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import { MAX_PARTITION } from '../model/limits';
import { outlineOf, type Room } from '../model/room';
import { wallsOfRoom } from '../model/wall-views';
import { withoutVoids } from './footprint';

/** A chimney breast notches its room, but stands inside the house. */
export function chimneyBreastsOf(room: Room): Region {
  const breasts = new Map<string, Point[]>();
  for (const { wall, start, end } of wallsOfRoom(room)) {
    if (wall.feature?.kind !== 'chimney-breast') continue;
    breasts.set(wall.feature.id, [...(breasts.get(wall.feature.id) ?? []), start, end]);
  }
  return [...breasts.values()].map(clockwise);
}

/** Gaps too wide for a partition, which the user has marked as wall. */
function thickWallsOf(floor: Floor): Region {
  return floor.rooms
    .flatMap(wallsOfRoom)
    .filter(({ wall }) => (wall.thickness ?? 0) > MAX_PARTITION)
    .flatMap((view) =>
      facingWalls(floor, view).map((facing) =>
        bandBeside(sharedPart(view, facing), 0, -facing.gap),
      ),
    );
}

/** Rooms and stair wells with the walls between them, out to the inner faces of the outside walls. */
export function envelopeOf(floor: Floor, rooms: readonly Room[], wells: Region = []): Region {
  const inside = unionOf([
    ...wells,
    ...rooms.flatMap((room) => [outlineOf(room), ...chimneyBreastsOf(room)]),
    ...thickWallsOf({ ...floor, rooms }),
  ]);
  const closed = closingOf(inside, MAX_PARTITION + 2 * HAIR);
  // Growing and shrinking blunts a very sharp corner, so the rooms themselves are put back.
  return withoutVoids(unionOf([...closed, ...inside]));
}
