import { boundsOf, heightOf, widthOf } from '../geometry/bounds';
import { add, point, type Point } from '../geometry/point';
import { polygonContains } from '../geometry/polygon';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { outlineOf, roomBounds, type Room } from '../model/room';
import { findRoom } from '../model/wall-views';
import { settleRooms } from './enclose';
import { firstAllowed, MISSING, type EditResult } from './result';
import { everyRoom, hasTypeName, nextName, numberFirstOfType } from './room-details';

function copyOf({ labelAt, ...room }: Room, by: Point, newId: NewId): Room {
  const featureIds = new Map(room.walls.map(({ feature }) => [feature?.id, newId()]));
  const walls = room.walls.map(({ open, feature, ...wall }) => ({
    ...wall,
    id: newId(),
    start: add(wall.start, by),
    source: wall.source === 'laser' ? ('drawn' as const) : wall.source,
    openings: wall.openings.map(({ entrance, ...opening }) => ({ ...opening, id: newId() })),
    ...(feature && { feature: { ...feature, id: featureIds.get(feature.id) ?? newId() } }),
  }));
  return { ...room, id: newId(), walls };
}

/** A copy of a room and its fixtures, a partition away on the first side that is free. */
export function duplicateRoom(
  floor: Floor,
  roomId: Id,
  newId: NewId,
  floors: readonly Floor[] = [],
): EditResult {
  const room = findRoom(floor, roomId);
  if (!room) return MISSING;
  const [bounds, gap] = [roomBounds(room), floor.partitionThickness];
  const [across, down] = [widthOf(bounds) + gap, heightOf(bounds) + gap];
  const clear = boundsOf(floor.rooms.flatMap(outlineOf)).right + 1 - bounds.left;
  const moves = [point(across, 0), point(0, down), point(-across, 0), point(0, -down)];
  const label = hasTypeName(room) ? nextName(room.type, everyRoom(floor, floors)) : room.label;

  return firstAllowed([...moves, point(clear, 0)], (by) => {
    const copy = { ...copyOf(room, by, newId), label };
    const fixtures = floor.fixtures
      .filter(({ rect }) => polygonContains(outlineOf(room), rect))
      .map((each) => ({ ...each, id: newId(), rect: { ...each.rect, ...add(each.rect, by) } }));
    const rooms = [...floor.rooms, copy];
    const after = { ...floor, rooms, fixtures: [...floor.fixtures, ...fixtures] };
    const made = { kind: 'room', id: copy.id } as const;
    return settleRooms(
      floor,
      { ok: true, floor: numberFirstOfType(after, room.type), made },
      newId,
    );
  });
}
