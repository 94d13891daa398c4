import { jointsOf, recut, withCornersAt } from '../edits/recut';
import { withRoom } from '../edits/replace';
import { seatOpening } from '../edits/seat-opening';
import { boundsMeet } from '../geometry/bounds';
import { differenceOf, intersectionOf, offsetOf, partsWiderThan } from '../geometry/clipping';
import { distance } from '../geometry/point';
import { signedArea, type Polygon } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { tidyRing } from '../geometry/tidy-ring';
import { overlapOf } from '../model/faults';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { DEEPEST_CROSSING } from '../model/limits';
import { outlineOf, roomArea, roomBounds, type Room } from '../model/room';
import { findRoom, spanOf } from '../model/wall-views';

/** In m². */
const SPECK = 0.001;

export type OverlapTest = (a: Room, b: Room) => boolean;

export const overlapAtAll: OverlapTest = (a, b) => overlapOf(a, b) > SPECK;

/** Both rooms claim a real piece of floor, as when a corridor is scanned from each end. */
export const overlapDeeply: OverlapTest = (a, b) =>
  boundsMeet(roomBounds(a), roomBounds(b), -DEEPEST_CROSSING) &&
  offsetOf(intersectionOf([outlineOf(a)], [outlineOf(b)]), -DEEPEST_CROSSING / 2).length > 0;

/** What is left of a room a wall away from another, without the slivers that cutting leaves. */
function remainderOf(room: Room, other: Room, partition: number): Polygon | undefined {
  const left = differenceOf([outlineOf(room)], offsetOf([outlineOf(other)], partition));
  const solid = partsWiderThan(left, DEEPEST_CROSSING);
  const rings = intersectionOf(solid, left);
  if (rings.some((ring) => signedArea(ring) < -SPECK)) return undefined;
  const largest = leastBy(rings, (ring) => -signedArea(ring));
  const outline = largest && tidyRing(largest, outlineOf(room));
  return outline && outline.length >= 3 ? withCornersAt(outline, jointsOf(room)) : undefined;
}

function cutBack(floor: Floor, room: Room, outline: Polygon, newId: NewId): Floor {
  const cut = recut(floor, { rooms: [room], shapes: [{ outline, room }] }, newId);
  const now = findRoom(cut.floor, room.id) ?? room;
  const walls = now.walls.map((wall) =>
    wall.source === 'drawn' ? { ...wall, source: 'scanned' as const, guessed: true } : wall,
  );
  // A door in the part that was lost now belongs to the other room, unless that has it already.
  return cut.stranded.reduce(
    (before, { view, opening }) => {
      const line = spanOf(view, opening);
      const seat = seatOpening(before, opening.type, line, newId);
      return seat.width > 0.8 * distance(line.start, line.end) ? seat.floor : before;
    },
    withRoom(cut.floor, { ...now, walls }),
  );
}

function settle(floor: Floor, pair: readonly [Room, Room], loose: ReadonlySet<Id>, newId: NewId) {
  const cuts = pair.flatMap((room, index) => {
    const other = pair[1 - index] ?? room;
    const outline = loose.has(room.id) && remainderOf(room, other, floor.partitionThickness);
    return outline ? { room, outline } : [];
  });
  // The cut that loses least floor and adds fewest corners, and for choice from a guess.
  const best = leastBy(cuts, ({ room, outline }) => {
    const isGuess = room.walls.some(({ guessed }) => guessed);
    const corners = outline.length - room.walls.length;
    return roomArea(room) - signedArea(outline) + 0.2 * corners - (isGuess ? 2 : 0);
  });
  return best ? cutBack(floor, best.room, best.outline, newId) : floor;
}

/** Gives floor that two rooms both claim to one of them. Only the `loose` rooms give way. */
export function withoutOverlaps(
  given: Floor,
  loose: ReadonlySet<Id>,
  overlap: OverlapTest,
  newId: NewId,
): Floor {
  let floor = given;
  for (let later = 1; later < floor.rooms.length; later++) {
    for (let earlier = 0; earlier < later; earlier++) {
      const [a, b] = [floor.rooms[later], floor.rooms[earlier]];
      const mayGive = a && b && (loose.has(a.id) || loose.has(b.id));
      if (mayGive && overlap(a, b)) floor = settle(floor, [a, b], loose, newId);
    }
  }
  return floor;
}
