import {
  boundsAbout,
  boundsMeet,
  boundsOf,
  growBounds,
  heightOf,
  joinBounds,
  widthOf,
  type Bounds,
} from '../../geometry/bounds';
import { edgeMeets } from '../../geometry/edge-meets';
import {
  advance,
  directionOf,
  distance,
  fromAngle,
  point,
  radians,
  type Point,
} from '../../geometry/point';
import { edgesOf } from '../../geometry/polygon';
import { clamp, leastBy, sumOf } from '../../geometry/scalar';
import { crossingOf, distanceToSegment, type Segment } from '../../geometry/segment';
import { outlineOf, roomAt, roomBounds, type Room } from '../../model/room';
import type { TextBlock } from '../text-block';
import { isClear, type Obstacle } from './obstacle';

/** From a dot in the room to the label, or from an arrowhead outside its wall when it `points`. */
export interface Leader extends Segment {
  readonly points?: boolean;
}

/** What a label outside the walls has to fit round. */
export interface Surroundings {
  readonly rooms: readonly Room[];
  readonly obstacles: readonly Obstacle[];
  readonly leaders: readonly Segment[];
  /** All that is drawn so far. A label that stays within it costs the plan no size. */
  readonly extent: Bounds;
  readonly millimetre: number;
}

/** Square leaders first. */
const BEARINGS = [0, 180, 90, 270, 30, 150, 210, 330, 60, 120, 240, 300];
/** Millimetres. */
const STEP = 1.5;
const CLEARANCE = 1.8;
/** Only a floor's walls, and its longest worktops, have so many. */
const MANY_EDGES = 64;
/** What each fault is worth, in millimetres of leader. */
const COST = { slant: 9, crossedRoom: 14, crossedSymbol: 4, crossedLeader: 60, growth: 0.35 };

const isCrossed = (room: Room, leader: Segment): boolean =>
  boundsMeet(roomBounds(room), boundsOf([leader.start, leader.end])) &&
  edgesOf(outlineOf(room)).some((edge) => crossingOf(edge, leader));

const cutsThrough = (leader: Segment, { solid, bounds, edges }: Obstacle): boolean =>
  solid.length > 0 && edgeMeets(leader, bounds) && edges.some((edge) => crossingOf(edge, leader));

/** Millimetres of leader that show outside the walls. */
const SHORTEST_POINTER = 4;
/** Metres from a room to the arrowhead that points at it. */
const FARTHEST_POINTER = 0.5;

/**
 * A leader that would run through a fixture or a window on its way out of a room on the outside of
 * the house stops at the wall instead, and points in. Any other stays as it is.
 */
function sparingSymbols(leader: Leader, { rooms, obstacles, millimetre }: Surroundings): Leader {
  const cut = obstacles.filter((each) => cutsThrough(leader, each));
  if (cut.length < 2 || rooms.filter((room) => isCrossed(room, leader)).length > 1) return leader;
  const crossings = cut.flatMap(({ edges }) => edges.flatMap((e) => crossingOf(e, leader) ?? []));
  const outermost = leastBy(crossings, (p) => distance(p, leader.end)) ?? leader.start;
  // From beyond a door's swing, an arrow would seem to point at the door.
  const walls = rooms.flatMap((room) => (isCrossed(room, leader) ? edgesOf(outlineOf(room)) : []));
  if (walls.every((wall) => distanceToSegment(wall, outermost) > FARTHEST_POINTER)) return leader;
  const start = advance(outermost, directionOf(leader.start, leader.end), 0.3 * millimetre);
  return { start, end: leader.end, points: true };
}

/** The leader of a label that the user dragged out of its room. */
export function leaderTo(box: Bounds, target: Point, millimetre: number): Segment {
  const { left, top, right, bottom } = growBounds(box, 0.8 * millimetre);
  return { start: target, end: point(clamp(target.x, left, right), clamp(target.y, top, bottom)) };
}

/** Only what lies within `breadth` of a ray, so that a step along it costs the same on any plan. */
function besideRay(ray: Segment, breadth: number, surroundings: Surroundings): Surroundings {
  const way = directionOf(ray.start, ray.end);
  const aside = ({ x, y }: Point) => (x - ray.start.x) * way.y - (y - ray.start.y) * way.x;
  const swathe = growBounds(boundsOf([ray.start, ray.end]), breadth);
  const isNear = (bounds: Bounds) =>
    boundsMeet(bounds, swathe) && edgeMeets(ray, growBounds(bounds, breadth));
  const passesNear = ({ start, end }: Segment) =>
    (aside(start) <= breadth || aside(end) <= breadth) &&
    (aside(start) >= -breadth || aside(end) >= -breadth);
  return {
    ...surroundings,
    rooms: surroundings.rooms.filter((room) => isNear(roomBounds(room))),
    obstacles: surroundings.obstacles
      .filter(({ bounds }) => isNear(bounds))
      .map((obstacle) =>
        obstacle.edges.length > MANY_EDGES
          ? { ...obstacle, edges: obstacle.edges.filter(passesNear) }
          : obstacle,
      ),
  };
}

interface Place {
  readonly box: Bounds;
  readonly leader: Leader;
  readonly cost: number;
}

/** The first clear place for a label along one way out, unless it must cost `limit` or more. */
function firstPlaceAlong(
  block: TextBlock,
  start: Point,
  way: Point,
  limit: number,
  everything: Surroundings,
): Place | undefined {
  const { leaders, extent, millimetre } = everything;
  const reach = Math.min(limit, (widthOf(extent) + heightOf(extent)) / millimetre + 10);
  const ray = { start, end: advance(start, way, reach * millimetre) };
  const breadth = Math.hypot(block.width, block.height) + 3 * CLEARANCE * millimetre;
  const surroundings = besideRay(ray, breadth, everything);
  const { rooms, obstacles } = surroundings;
  const texts = obstacles
    .filter((obstacle) => obstacle.isText)
    .map((text) => growBounds(text.bounds, 0.5 * millimetre))
    .filter((text) => edgeMeets(ray, text));
  // The leader meets the middle of the side that it comes to.
  const toCentre =
    Math.abs(way.x) > Math.abs(way.y)
      ? point(Math.sign(way.x) * (block.width / 2 + 0.9 * millimetre), 0)
      : point(0, Math.sign(way.y) * (block.height / 2 + 0.7 * millimetre));

  for (let length = 3 * STEP; length < reach; length += STEP) {
    const leader = { start, end: advance(start, way, length * millimetre) };
    if (texts.some((text) => edgeMeets(leader, text))) return undefined;
    const centre = advance(leader.end, toCentre, 1);
    if (roomAt(rooms, leader.end) ?? roomAt(rooms, centre)) continue;
    const box = boundsAbout(centre, block.width, block.height);
    if (!isClear(growBounds(box, CLEARANCE * millimetre), obstacles)) continue;
    const drawn = sparingSymbols(leader, surroundings);
    if (drawn.points && distance(drawn.start, drawn.end) < SHORTEST_POINTER * millimetre) continue;
    const grown = joinBounds(extent, box);
    const growth = widthOf(grown) + heightOf(grown) - widthOf(extent) - heightOf(extent);
    const cost =
      length +
      (COST.growth * growth) / millimetre +
      sumOf(rooms, (room) => (isCrossed(room, leader) ? COST.crossedRoom : 0)) +
      sumOf(obstacles, (each) => (cutsThrough(leader, each) ? COST.crossedSymbol : 0)) +
      sumOf(leaders, (other) => (crossingOf(other, leader) ? COST.crossedLeader : 0));
    return cost < limit ? { box, leader: drawn, cost } : undefined;
  }
  return undefined;
}

/** The nearest clear ground outside the building from which a leader reaches one of `targets`. */
export function placeOutside(
  block: TextBlock,
  targets: readonly Point[],
  surroundings: Surroundings,
): Omit<Place, 'cost'> | undefined {
  let best: Omit<Place, 'cost'> | undefined;
  let lowest = Infinity;
  for (const bearing of BEARINGS) {
    const way = fromAngle(radians(bearing));
    const slant = bearing % 90 === 0 ? 0 : COST.slant;
    for (const start of targets) {
      const place = firstPlaceAlong(block, start, way, lowest - slant, surroundings);
      if (place) [best, lowest] = [{ box: place.box, leader: place.leader }, place.cost + slant];
    }
  }
  return best;
}
