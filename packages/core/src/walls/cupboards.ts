import { bandBeside } from '../geometry/band';
import { boundsMeet } from '../geometry/bounds';
import { differenceOf, offsetOf, type Region } from '../geometry/clipping';
import { advance, dot, midpoint } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import type { Floor } from '../model/floor';
import { DEEPEST_CUPBOARD, MAX_PARTITION } from '../model/limits';
import { outlineOf, roomBounds, type Room } from '../model/room';
import { alongWall, outFromWall, type Stretch } from '../model/wall-stretches';
import { wallsOfRoom, type WallView } from '../model/wall-views';
import type { Passage } from './passages';
import { isBuilt } from './room-fabric';

// Nobody scans the inside of a built-in cupboard, so it is left as a slot between two rooms with a
// door into it. Drawn as outdoors, it would be a slit in the house.

const PARALLEL = 0.99;

export interface Cupboard {
  /** With its walls round it. */
  readonly shell: Region;
  readonly clear: Region;
}

const isGlazed = ({ wall }: WallView, { from, to }: Stretch) =>
  wall.openings.some(
    ({ type, offset, width }) => type === 'window' && offset < to && offset + width > from,
  );

/** The nearest face that stands back to back with the door's, a cupboard's depth away. */
function slotBehind({ view, opening }: Passage, rooms: readonly Room[]) {
  const middle = opening.offset + opening.width / 2;
  const slots = rooms
    .flatMap(wallsOfRoom)
    .filter((back) => isBuilt(back) && dot(back.direction, view.direction) < -PARALLEL)
    .map((back) => ({
      back,
      depth: -outFromWall(view, midpoint(back.start, back.end)),
      from: Math.max(0, alongWall(view, back.end)),
      to: Math.min(view.length, alongWall(view, back.start)),
    }))
    .filter(({ depth, from, to }) => depth > 0 && from < middle && middle < to);
  const slot = leastBy(slots, ({ depth }) => depth);
  if (!slot || slot.depth <= MAX_PARTITION || slot.depth > DEEPEST_CUPBOARD) return undefined;
  const onBack = (along: number) =>
    alongWall(slot.back, advance(view.start, view.direction, along));
  const isLightWell =
    isGlazed(view, slot) || isGlazed(slot.back, { from: onBack(slot.to), to: onBack(slot.from) });
  return isLightWell ? undefined : slot;
}

/** The cupboard, if any, behind a door that leads out of a scanned room. It is in no area. */
export function cupboardBehind(floor: Floor, roofed: readonly Room[], door: Passage): Cupboard[] {
  const { view, opening } = door;
  if (opening.type === 'window' || view.room?.source !== 'scan') return [];
  const bounds = roomBounds(view.room);
  const near = roofed.filter((room) => boundsMeet(bounds, roomBounds(room), DEEPEST_CUPBOARD));
  const slot = slotBehind(door, near);
  if (!slot) return [];
  const from = Math.min(slot.from, opening.offset);
  const to = Math.max(slot.to, opening.offset + opening.width);
  const grownBy = (wall: number) => {
    const start = advance(view.start, view.direction, from - wall);
    const end = advance(view.start, view.direction, to + wall);
    return [bandBeside({ start, end }, 0, -slot.depth - wall)];
  };
  const partitions = offsetOf(near.map(outlineOf), floor.partitionThickness);
  return [{ shell: grownBy(floor.outsideThickness), clear: differenceOf(grownBy(0), partitions) }];
}
