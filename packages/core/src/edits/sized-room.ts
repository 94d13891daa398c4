import { boundsOf, centreOf } from '../geometry/bounds';
import { differenceOf, intersectionOf, regionArea } from '../geometry/clipping';
import { advance, distance, ORIGIN, point, scale, type Point } from '../geometry/point';
import { around, clockwise, type Polygon } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { endsOf } from '../geometry/segment';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { outlineOf } from '../model/room';
import { findWall, wallsOf, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { addRoom, carveRoom } from './add-room';
import { MISSING, refuse, type EditResult } from './result';
import { addRoomAgainst, runsAcross, type RectangleSize, type WallSite } from './room-against-wall';
import { builtRegion } from './spaces';
import { isWallLength, WALL_OUT_OF_RANGE } from './wall-limits';

/** Where a room that is given by its size will go. */
export type RoomSite =
  | WallSite
  /** Clear of everything else, or with its top left corner at a point. */
  | { readonly kind: 'alone'; readonly at?: Point }
  /** Walled off in the corner of a room. */
  | { readonly kind: 'inside'; readonly cornerId: Id }
  /** In the corner of the floor below that is near a point. */
  | { readonly kind: 'above'; readonly below: Floor; readonly at: Point };

/** A room that stands alone is this far from the rest, so that their walls do not meet. */
const CLEARANCE = 1.5;
/** How far from the chosen point a corner of the floor below can be. */
export const CORNER_RANGE = 1.2;

function rectangleAt(corner: Point, first: Point, a: number, second: Point, b: number): Polygon {
  const next = advance(corner, first, a);
  return clockwise([corner, next, advance(next, second, b), advance(corner, second, b)]);
}

/** The rectangles that have a corner at the start of a wall and are square to it. */
function rectanglesAt(view: RoomWallView, { width, length }: RectangleSize): Polygon[] {
  const [along, out] = runsAcross(view) ? [width, length] : [length, width];
  return [1, -1].flatMap((forward) =>
    [1, -1].map((inward) =>
      rectangleAt(
        view.start,
        scale(view.direction, forward),
        along,
        scale(view.inward, inward),
        out,
      ),
    ),
  );
}

function clearSpot(floor: Floor): Point {
  const corners = endsOf(wallsOf(floor));
  const { right, top } = boundsOf(corners);
  return corners.length > 0 ? point(right + CLEARANCE, top) : ORIGIN;
}

/** Of the ways to stand on a nearby corner, the one that best stays over the floor below. */
function outlineAbove(
  floor: Floor,
  below: Floor,
  at: Point,
  size: RectangleSize,
): Polygon | undefined {
  const options = below.rooms
    .flatMap(wallsOfRoom)
    .filter(({ start }) => distance(start, at) <= CORNER_RANGE)
    .flatMap((view) => rectanglesAt(view, size).map((outline) => ({ outline, view })));
  return leastBy(options, ({ outline, view }) => {
    const overhang = regionArea(differenceOf([outline], builtRegion(below)));
    const clash = regionArea(intersectionOf([outline], builtRegion(floor)));
    const side = distance(centreOf(boundsOf(outline)), at);
    return (
      (overhang + 10 * clash) / (size.width * size.length) + distance(view.start, at) + side / 20
    );
  })?.outline;
}

function cupboard(floor: Floor, cornerId: Id, size: RectangleSize, newId: NewId): EditResult {
  const view = findWall(floor, cornerId);
  if (!view?.room) return MISSING;
  const back = scale(around(wallsOfRoom(view.room), view.index - 1).direction, -1);
  const [along, out] = runsAcross(view) ? [size.width, size.length] : [size.length, size.width];
  const outline = rectangleAt(view.start, view.direction, along, back, out);
  const outside = regionArea(differenceOf([outline], [outlineOf(view.room)]));
  return outside > 0.01
    ? refuse('no-space', 'That is too big for this corner.')
    : carveRoom(floor, view.room, outline, newId);
}

/** Adds a rectangular room whose inner faces are exactly the size given. */
export function addSizedRoom(
  floor: Floor,
  site: RoomSite,
  size: RectangleSize,
  newId: NewId,
): EditResult {
  if (!isWallLength(size.width) || !isWallLength(size.length)) return WALL_OUT_OF_RANGE;
  if (site.kind === 'wall') return addRoomAgainst(floor, site, size, newId);
  if (site.kind === 'inside') return cupboard(floor, site.cornerId, size, newId);
  const above = site.kind === 'above' ? outlineAbove(floor, site.below, site.at, size) : undefined;
  const corner = site.at ?? clearSpot(floor);
  const outline = above ?? rectangleAt(corner, point(1, 0), size.width, point(0, 1), size.length);
  return addRoom(floor, outline, 'typed', newId);
}
