import { withWall } from './replace';
import { boundsMeet, boundsOf, growBounds } from '../geometry/bounds';
import { edgeMeets } from '../geometry/edge-meets';
import { advance, directionOf, distance, dot, radians, subtract } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import { nearestOnSegment, type Segment } from '../geometry/segment';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { roomBounds, standingOf } from '../model/room';
import type { DoorStyle, OpeningType } from '../model/wall';
import { alongWall, solidStretches, type Stretch } from '../model/wall-stretches';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';

/** Half of the thickest wall, and a little more. */
const REACH = 0.7;
const PARALLEL = Math.cos(radians(25));
const NARROWEST = 0.1;
/** A leftover narrower than this is not worth an opening of its own in the next wall. */
const NARROWEST_PIECE = 0.3;

interface Seat extends Stretch {
  readonly view: RoomWallView;
  readonly away: number;
}

function stretchOn(view: RoomWallView, { start, end }: Segment): Stretch {
  const a = alongWall(view, start);
  const b = alongWall(view, end);
  return { from: Math.min(a, b), to: Math.max(a, b) };
}

/** The longest part of a stretch that no opening takes up, on either face of the wall. */
function freePartOf(floor: Floor, view: RoomWallView, wanted: Stretch): Stretch | undefined {
  const free = solidStretches(floor, view).map(({ from, to }) => ({
    from: Math.max(from, wanted.from),
    to: Math.min(to, wanted.to),
  }));
  return leastBy(free, (part) => part.from - part.to);
}

function seatOn(view: RoomWallView, line: Segment): Seat | undefined {
  if (Math.abs(dot(view.direction, directionOf(line.start, line.end))) < PARALLEL) return undefined;
  const wanted = stretchOn(view, line);
  const from = Math.max(wanted.from, 0);
  const to = Math.min(wanted.to, view.length);
  if (to - from < NARROWEST) return undefined;
  const middle = advance(view.start, view.direction, (from + to) / 2);
  const outwards = dot(subtract(middle, nearestOnSegment(line, middle)), view.inward);
  // A line lies in its wall or on its face. One inside the room is less likely to mean this wall.
  const away = outwards < 0 ? -3 * outwards : outwards;
  return away > REACH ? undefined : { view, from, to, away };
}

function bestSeat(floor: Floor, line: Segment): Seat | undefined {
  const reach = boundsOf([line.start, line.end]);
  const ample = growBounds(reach, 2 * REACH);
  const width = distance(line.start, line.end);
  const seats = floor.rooms
    .filter((room) => boundsMeet(roomBounds(room), reach, REACH))
    .flatMap((room) => wallsOfRoom(room).filter((view) => edgeMeets(view, ample)))
    .flatMap((view) => seatOn(view, line) ?? []);
  return leastBy(seats, ({ view, from, to, away }) => {
    const isOutdoors = standingOf(view.room) === 'outdoor';
    return away + (isOutdoors ? 0.3 : 0) - (2 * (to - from)) / width;
  });
}

function doorStyleOf({ view, from, to }: Seat): DoorStyle | undefined {
  const width = to - from;
  if (width < 1.3) return undefined;
  if (width < 1.9) return 'double';
  return view.room.type.endsWith('garage') ? 'garage' : 'sliding';
}

/**
 * Puts an opening in the wall that it runs along, clamped to the free part of that wall. What is
 * left of a window carries on in the next wall. `width` is how much of it found a place.
 */
export function seatOpening(
  floor: Floor,
  type: OpeningType,
  line: Segment,
  newId: NewId,
): { floor: Floor; width: number; pieces: number } {
  const wanted = bestSeat(floor, line);
  const free = wanted && freePartOf(floor, wanted.view, wanted);
  if (!free || free.to - free.from < NARROWEST) return { floor, width: 0, pieces: 0 };

  const seat = { ...wanted, ...free };
  const { view, from, to } = seat;
  const style = type === 'door' ? doorStyleOf(seat) : undefined;
  const opening = {
    id: newId(),
    type,
    offset: from,
    width: to - from,
    swing: type === 'door' ? ('left' as const) : ('none' as const),
    ...(style && { style }),
  };
  let result = {
    floor: withWall(floor, view, { openings: [...view.wall.openings, opening] }),
    width: opening.width,
    pieces: 1,
  };
  for (const rest of type === 'door' ? [] : overhangsOf(line, view)) {
    const more = seatOpening(result.floor, type, rest, newId);
    result = { ...more, width: result.width + more.width, pieces: result.pieces + more.pieces };
  }
  return result;
}

/** The parts of a line that lie beyond the ends of a wall. */
function overhangsOf(line: Segment, view: RoomWallView): Segment[] {
  const isReversed = dot(view.direction, subtract(line.end, line.start)) < 0;
  const [first, last] = isReversed ? [line.end, line.start] : [line.start, line.end];
  return [
    { start: first, end: nearestOnSegment(line, view.start) },
    { start: nearestOnSegment(line, view.end), end: last },
  ].filter(({ start, end }) => distance(start, end) >= NARROWEST_PIECE);
}
