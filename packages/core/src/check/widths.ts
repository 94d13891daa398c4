import { boundsOf, centreOf } from '../geometry/bounds';
import { differenceOf, offsetOf } from '../geometry/clipping';
import { mainAxisOf, offSquare } from '../geometry/main-axis';
import {
  add,
  advance,
  directionOf,
  ORIGIN,
  point,
  radians,
  rotate,
  type Point,
} from '../geometry/point';
import { clockwise, edgesOf } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import type { Segment } from '../geometry/segment';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import { MAX_WALL_LENGTH } from '../model/limits';
import { inAList } from '../model/phrases';
import { roomAt, roomName } from '../model/room';
import { roomTypeOf } from '../model/room-type-words';
import { formatLength, type Units } from '../model/units';
import { wallsOfRoom } from '../model/wall-views';
import { findingOn, type Finding } from './finding';
import { bulkOf, interiorOf, type Stack } from './storeys';

// Both floors are cut along the same lines, and the distances between their outside walls compared.

const SPACING = 0.1;
/** Outside walls often lose half a brick on each side as they rise. */
const TOLERATED = 0.25;
/** A larger difference is an extension, or a room in the roof. */
const LARGEST_SLIP = 1.05;
/** A shorter stretch of wall is a bay, a porch or a chimney breast. */
const SHORTEST_STRETCH = 2.5;
const STEADY = 0.06;

const axisOf = cachedByIdentity((floor: Floor) => mainAxisOf(interiorOf(floor).flatMap(edgesOf)));

const withoutBays = cachedByIdentity((floor: Floor) => {
  const bays = new Map<Id, Point[]>();
  for (const { wall, start, end } of floor.rooms.flatMap(wallsOfRoom)) {
    if (wall.feature?.kind !== 'bay') continue;
    bays.set(wall.feature.id, [...(bays.get(wall.feature.id) ?? []), start, end]);
  }
  return differenceOf(bulkOf(floor), offsetOf([...bays.values()].map(clockwise), 0.005));
});

/** A floor's outside walls, turned so that `angle` runs along x, each floor squared by its own walls. */
function facesOf(floor: Floor, shift: Point, angle: number): Segment[] {
  const outline = withoutBays(floor);
  const [skew, centre] = [offSquare(angle - axisOf(floor)), centreOf(boundsOf(outline.flat()))];
  return outline.flatMap((ring) =>
    edgesOf(ring.map((corner) => rotate(add(rotate(corner, skew, centre), shift), -angle))),
  );
}

function cutAt(faces: readonly Segment[], y: number) {
  let [from, to] = [Infinity, -Infinity];
  for (const { start, end } of faces) {
    if (start.y > y === end.y > y) continue;
    const x = start.x + ((y - start.y) * (end.x - start.x)) / (end.y - start.y);
    [from, to] = [Math.min(from, x), Math.max(to, x)];
  }
  return { from, to, width: to - from };
}

const isInRoof = ({ name, rooms, markedAreas }: Floor): boolean =>
  [roomTypeOf(name), ...rooms.map(({ type }) => type)].includes('loft') ||
  markedAreas.some(({ kind }) => kind === 'low-headroom' || kind === 'roof-light');

/** Flats interlock higher up, but little ever overhangs a ground floor. */
const suspectSlips = ({ lower, upper }: Stack) => ({
  least: isInRoof(upper) ? 0 : -LARGEST_SLIP,
  most: lower.level === 0 ? MAX_WALL_LENGTH : LARGEST_SLIP,
});

/** A wrong length puts a whole wall out by the same amount, as a missing room need not. */
const isOneSlip = (a: number, b: number) =>
  Math.abs(a - b) < STEADY || Math.min(a, b) > LARGEST_SLIP;

function slipAlong(stack: Stack, angle: number) {
  const [{ lower, upper, shift }, { least, most }] = [stack, suspectSlips(stack)];
  const [under, over] = [facesOf(lower, shift, angle), facesOf(upper, ORIGIN, angle)];
  const { top, bottom } = boundsOf(over.map(({ start }) => start));
  const spacing = Math.max(SPACING, (bottom - top) / 300);
  const cuts = Array.from({ length: Math.floor((bottom - top) / spacing) }, (_, index) => {
    const y = top + (index + 0.5) * spacing;
    const [below, above] = [cutAt(under, y), cutAt(over, y)];
    const slip = above.width - below.width;
    const isSlip = Math.abs(slip) > TOLERATED && slip > least && slip < most;
    // Floors that are staggered, as a maisonette's can be, need not match.
    const moved = Math.abs(above.from - below.from) + Math.abs(above.to - below.to);
    const isStacked = moved < Math.abs(slip) + 2 * TOLERATED;
    return { y, below, above, slip: isSlip && isStacked ? slip : NaN };
  });
  const stretches: (typeof cuts)[] = [];
  for (const cut of cuts) {
    const last = stretches.at(-1);
    if (last?.[0] && isOneSlip(last[0].slip, cut.slip)) last.push(cut);
    else stretches.push([cut]);
  }
  const longest = leastBy(stretches, ({ length }) => -length) ?? [];
  if (longest.length < 2 || longest.length * spacing < SHORTEST_STRETCH) return undefined;
  // The line to measure keeps off the chimney breasts and the labels, which are in the middle.
  const endsInRooms = ({ y, above }: (typeof cuts)[number]) =>
    [above.from + SPACING, above.to - SPACING].every((x) =>
      roomAt(upper.rooms, rotate(point(x, y), angle)),
    );
  const offCorner = longest.slice(longest.length >> 3);
  return offCorner.find(endsInRooms) ?? offCorner[0];
}

function roomsAlong({ rooms }: Floor, start: Point, end: Point, length: number): string[] {
  const met = Array.from({ length: 40 }, (_, index) =>
    roomAt(rooms, advance(start, directionOf(start, end), ((index + 0.5) * length) / 40)),
  );
  return [...new Set(met)].flatMap((room) => (room ? roomName(room) : []));
}

export function disagreeingWidths(stack: Stack, units: Units): Finding[] {
  const { lower, upper } = stack;
  const isAskew = Math.abs(offSquare(axisOf(upper) - axisOf(lower))) > radians(5);
  if (isAskew || lower.level < 0) return [];
  return (['wide', 'long'] as const).flatMap((way, turns) => {
    const angle = axisOf(upper) + (turns * Math.PI) / 2;
    const cut = slipAlong(stack, angle);
    if (!cut) return [];
    const { y, above, below } = cut;
    const [start, end] = [rotate(point(above.from, y), angle), rotate(point(above.to, y), angle)];
    const through = inAList(roomsAlong(upper, start, end, above.width).slice(0, 4));
    return findingOn(upper, 'floors-disagree', `${way}.${upper.id}`, {
      title: `${upper.name} is ${formatLength(above.width, units)} ${way}, and ${lower.name} ${formatLength(below.width, units)}`,
      advice: `Measure ${through} along the red line, then the rooms beneath.`,
      marks: [{ start, end }],
    });
  });
}
