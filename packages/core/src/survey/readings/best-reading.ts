import { cross, dot, radians, type Point } from '../../geometry/point';
import { around, edgesOf } from '../../geometry/polygon';
import { leastBy, sumOf } from '../../geometry/scalar';
import { crossingOf } from '../../geometry/segment';
import { cachedByIdentity } from '../../identity-cache';
import type { Floor } from '../../model/floor';
import { footprintOf } from '../../model/parts';
import { spanAcross, spanNear } from '../../model/reading-sites';
import { crossesRooms, isSpan, wallAsSite, type SiteView } from '../../model/reading-views';
import type { Room } from '../../model/room';
import { alongWall, solidStretches, stretchFacing } from '../../model/wall-stretches';
import { wallsOfRoom, type RoomWallView, type WallView } from '../../model/wall-views';
import { LEAST_READING_LEVERAGE } from '../room-network';
import { USUAL_SHARE } from './room-readings';

// Each face is taken to be out of place by an error of its own, which changes the area by that much
// times the face's length. A reading reveals one sum of those errors. The best reading is the one
// that leaves least doubt about the area, given the readings that there are.

/** How much something grows as each face of a room moves outwards. */
type Gradient = readonly number[];

/** How far out of place a face is likely to be, in metres. */
const FACE_ERRORS = { scanned: 0.028, drawn: 0.05, typed: 0.01, laser: 0.01 };
const PARALLEL = Math.cos(radians(5));
/** A face needs this much width, in metres, to hold a laser against or to aim one at. */
const LEAST_TARGET = 0.2;
const SHORTEST = 0.5;
/** Only a room's longest faces matter to its area. */
const MOST_FACES = 24;
/** A corner is harder to reach and to hit than the middle of a wall. */
const WORTH_ALONG_A_WALL = 0.8;
const SHARES = [USUAL_SHARE, 1 - USUAL_SHARE, 0.4, 0.6, 0.1, 0.9];

function gradientOf(room: Room, view: SiteView): Gradient {
  const ring = wallsOfRoom(room);
  const gradient = ring.map((face) =>
    Number(isSpan(view) && (face === view.from || face === view.to)),
  );
  if (isSpan(view) || !view.from.room || !view.to.room) return gradient;
  const addEnd = (wall: RoomWallView, step: number) => {
    const next = around(ring, wall.index + step);
    const sine = step * cross(wall.direction, next.direction);
    if (Math.abs(sine) < LEAST_READING_LEVERAGE) return;
    gradient[next.index] = around(gradient, next.index) + 1 / sine;
    gradient[wall.index] =
      around(gradient, wall.index) - dot(wall.direction, next.direction) / sine;
  };
  addEnd(view.from, -1);
  addEnd(view.to, 1);
  return gradient;
}

const product = (a: Gradient, b: Gradient) =>
  a.reduce((sum, value, index) => sum + value * (b[index] ?? 0), 0);

/** What a gradient says that the `known` ones do not, at unit size. Undefined when that is nothing. */
function newsIn(gradient: Gradient, known: readonly Gradient[]): Gradient | undefined {
  const rest = known.reduce((left, unit) => {
    const share = product(left, unit);
    return left.map((value, index) => value - share * (unit[index] ?? 0));
  }, gradient);
  const size = Math.sqrt(product(rest, rest));
  return size > 2 * LEAST_READING_LEVERAGE ? rest.map((value) => value / size) : undefined;
}

function knownFrom(room: Room, settled: readonly SiteView[]): Gradient[] {
  const known: Gradient[] = [];
  for (const view of settled.filter((each) => !crossesRooms(each))) {
    const news = newsIn(gradientOf(room, view), known);
    if (news) known.push(news);
  }
  return known;
}

/** How many different lengths of a room some sites settle. Opposite walls count as one. */
export const countOfLengths = (room: Room, settled: readonly SiteView[]): number =>
  knownFrom(room, settled).length;

const isInSight = (room: Room, span: SiteView): boolean =>
  span.onPlan >= SHORTEST && !wallsOfRoom(room).some((wall) => crossingOf(wall, span));

const spansInSight = (room: Room, from: WallView, to: WallView): SiteView[] =>
  SHARES.flatMap((share) => spanAcross(from, to, share) ?? []).filter((s) => isInSight(room, s));

/** Every span that a laser could shoot, from the left or the top, and every wall with two corners. */
const sitesIn = cachedByIdentity((room: Room) => {
  const ring = wallsOfRoom(room);
  const faces = ring
    .filter(({ wall, length }) => !wall.open && length >= LEAST_TARGET)
    .sort((a, b) => b.length - a.length)
    .slice(0, MOST_FACES);
  const spans = faces.flatMap((from) =>
    faces.flatMap((to) => {
      const lead = from.inward.x + from.inward.y - to.inward.x - to.inward.y;
      if (lead < 0 || dot(from.inward, to.inward) > -PARALLEL) return [];
      const facing = stretchFacing(from, to);
      return facing.to - facing.from < LEAST_TARGET ? [] : spansInSight(room, from, to).slice(0, 1);
    }),
  );
  const hasCorners = ({ index, direction }: RoomWallView) =>
    [-1, 1].every((step) => Math.abs(cross(direction, around(ring, index + step).direction)) > 0.5);
  const walls = faces.filter((face) => face.length >= SHORTEST && hasCorners(face)).map(wallAsSite);
  return [...spans, ...walls].map((view) => ({ view, gradient: gradientOf(room, view) }));
});

export interface Suggestion {
  readonly view: SiteView;
  /** How much doubt about the area it removes, as a standard deviation in m². */
  readonly gain: number;
}

/** The reading that would do most for a room's area, once the `settled` lengths are known. */
export function bestReading(room: Room, settled: readonly SiteView[]): Suggestion | undefined {
  const ring = wallsOfRoom(room);
  const known = knownFrom(room, settled);
  const error = sumOf(ring, ({ wall }) => FACE_ERRORS[wall.source]) / ring.length;
  const area = ring.map(({ length }) => length * error);
  const suggestions = sitesIn(room).flatMap(({ view, gradient }) => {
    const news = newsIn(gradient, known);
    return news ? { view, gain: Math.abs(product(area, news)) } : [];
  });
  return leastBy(suggestions, ({ view, gain }) => -gain * (isSpan(view) ? 1 : WORTH_ALONG_A_WALL));
}

/** Moves a span to pass through `near`, or else clear of doors, windows, stairs and fixtures. */
export function placedWell(floor: Floor, view: SiteView, near?: Point): SiteView {
  const { from, to } = view;
  if (!from.room || !isSpan(view)) return view;
  const chosen = near && spanNear(from, to, near);
  if (chosen && isInSight(from.room, chosen)) return chosen;
  const isOnOpening = (face: WallView, at: Point) =>
    !solidStretches(floor, face).some(
      (solid) => Math.min(alongWall(face, at) - solid.from, solid.to - alongWall(face, at)) > 0.05,
    );
  const obstacles = [...floor.stairs, ...floor.fixtures].flatMap((part) =>
    edgesOf(footprintOf(part)),
  );
  const hindrance = (span: SiteView) =>
    2 * (Number(isOnOpening(from, span.start)) + Number(isOnOpening(to, span.end))) +
    Number(obstacles.some((edge) => crossingOf(edge, span)));
  return leastBy(spansInSight(from.room, from, to), hindrance) ?? view;
}
