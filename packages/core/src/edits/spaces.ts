import { bandBeside } from '../geometry/band';
import { boundsMeet, boundsOf } from '../geometry/bounds';
import { differenceOf, offsetOf, unionOf, type Region } from '../geometry/clipping';
import { advance, directionOf, distance, lerp } from '../geometry/point';
import type { Point } from '../geometry/point';
import { distanceToOutline, edgesOf, polygonContains } from '../geometry/polygon';
import { signedArea, type Polygon } from '../geometry/polygon';
import { crossingOf, distanceToSegment, fractionAlong, type Segment } from '../geometry/segment';
import { CLIPPING_NOISE } from '../geometry/tidy-ring';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import { MAX_PARTITION } from '../model/limits';
import { outlineOf, roomAt, roomBounds, type Room } from '../model/room';
import { wallsOfRoom } from '../model/wall-views';
import { chimneyBreastsOf } from '../walls/envelope';

// Every point of a floor is in a room, in a wall, or in the open, where a new room can stand.

/** The rooms with the walls between and round them. A new room stands against its edge. */
export const builtRegion = cachedByIdentity((floor: Floor): Region => {
  const rooms = unionOf(
    floor.rooms.flatMap((room) => [outlineOf(room), ...chimneyBreastsOf(room)]),
  );
  const bridged = offsetOf(rooms, MAX_PARTITION / 2);
  const thickWalls = floor.rooms
    .flatMap(wallsOfRoom)
    .flatMap((view) => (view.wall.thickness ? [bandBeside(view, 0, -view.wall.thickness)] : []));
  return unionOf([
    ...offsetOf(bridged, floor.partitionThickness - MAX_PARTITION / 2),
    ...thickWalls,
  ]);
});

const isOnEdge = (ring: Polygon, p: Point) => distanceToOutline(ring, p) < CLIPPING_NOISE;

export type Space = Room | 'wall' | 'open';

export function spaceAt(floor: Floor, p: Point): Space {
  const room = roomAt(floor.rooms, p);
  if (room) return isOnEdge(outlineOf(room), p) ? 'wall' : room;
  const built = builtRegion(floor);
  const isBuilt = built.filter((ring) => polygonContains(ring, p)).length % 2 === 1;
  return isBuilt || built.some((ring) => isOnEdge(ring, p)) ? 'wall' : 'open';
}

/** How far along `line`, as fractions, it crosses or touches each of `edges`. */
export function meetingsAlong(line: Segment, edges: readonly Segment[]): number[] {
  const reach = boundsOf([line.start, line.end]);
  return edges.flatMap((edge) => {
    if (!boundsMeet(reach, boundsOf([edge.start, edge.end]), CLIPPING_NOISE)) return [];
    const touches = [edge.start, edge.end].filter(
      (p) => distanceToSegment(line, p) < CLIPPING_NOISE,
    );
    const crossing = touches.length === 0 && crossingOf(line, edge);
    return (crossing ? [crossing] : touches).map((p) => fractionAlong(line, p));
  });
}

/** The parts of a line that `keeps` accepts, judged between its meetings with `edges`. */
export function partsOfLine(
  line: Segment,
  edges: readonly Segment[],
  keeps: (middle: Point) => boolean,
): Segment[] {
  const noise = CLIPPING_NOISE / distance(line.start, line.end);
  const cuts = meetingsAlong(line, edges)
    .filter((cut) => cut > noise && cut < 1 - noise)
    .sort((a, b) => a - b);
  const parts: Segment[] = [];
  let [from, start] = [0, line.start];
  for (const to of [...cuts, 1]) {
    if (to - from < noise) continue;
    const end = to === 1 ? line.end : lerp(line.start, line.end, to);
    if (keeps(lerp(start, end, 0.5))) {
      const last = parts.at(-1);
      if (last?.end === start) parts.splice(-1, 1, { start: last.start, end });
      else parts.push({ start, end });
    }
    [from, start] = [to, end];
  }
  return parts;
}

/** The lines at which one space gives way to another. */
export const edgesOfSpaces = cachedByIdentity((floor: Floor): readonly Segment[] => [
  ...floor.rooms.flatMap(wallsOfRoom),
  ...builtRegion(floor).flatMap(edgesOf),
]);

/** The parts of a line that are not inside the walls of rooms. */
export const clearParts = (floor: Floor, line: Segment): Segment[] =>
  partsOfLine(line, edgesOfSpaces(floor), (middle) => spaceAt(floor, middle) !== 'wall');

/** A room further than this from a place, in metres, has no part in any wall there. */
const FAR_OFF = 3;

/** The parts of a line that are neither in a room nor in its walls. */
export function openParts(floor: Floor, line: Segment): Segment[] {
  const reach = boundsOf([line.start, line.end]);
  const rooms = floor.rooms.filter((room) => boundsMeet(reach, roomBounds(room), FAR_OFF));
  const near = { ...floor, rooms };
  return partsOfLine(line, edgesOfSpaces(near), (middle) => spaceAt(near, middle) === 'open');
}

/** Drawn lines are given this much width on each side, so that clipping can cut with them. */
const KERF = 0.002;
/** Less floor than this, in m², is a sliver between lines and not a room. */
export const LEAST_ROOM_AREA = 0.04;

function kerfOf({ start, end }: Segment): Polygon {
  const along = directionOf(start, end);
  const longer = { start: advance(start, along, -KERF), end: advance(end, along, KERF) };
  return bandBeside(longer, -KERF, KERF);
}

/** The pieces into which `lines` cut a region, each reaching right up to the lines. */
export function piecesOf(region: Region, lines: readonly Segment[]): Region[] {
  // Everything is cut back by the kerf and grown again, which also heals the slit of a stub.
  const rings = differenceOf(offsetOf(region, -KERF, 50), lines.map(kerfOf));
  const holes = rings.filter((ring) => signedArea(ring) < 0);
  return rings
    .filter((ring) => signedArea(ring) > LEAST_ROOM_AREA)
    .map((outer) => {
      const inner = holes.filter((hole) => hole.every((p) => polygonContains(outer, p)));
      return offsetOf(offsetOf([outer, ...inner], 2 * KERF, 50), -KERF, 50);
    });
}
