import polylabel from 'polylabel';
import { boundsAbout, boundsMeet, centreOf, heightOf, widthOf } from '../../geometry/bounds';
import { edgeMeets, shadowOf } from '../../geometry/edge-meets';
import { distance, point, type Point } from '../../geometry/point';
import { distanceToOutline, edgesOf, polygonContains } from '../../geometry/polygon';
import { clamp } from '../../geometry/scalar';
import { cachedByIdentity } from '../../identity-cache';
import { outlineOf, roomBounds, type Room } from '../../model/room';
import { covers, type Obstacle } from './obstacle';

const MOST_ROWS = 24;
/** How much clearance is given up to be a metre nearer the room's heart. */
const PULL_TO_HEART = 0.3;

/** Where the eye expects a room's label: its middle, unless that is cramped or outside it. */
export const heartOf = cachedByIdentity((room: Room): Point => {
  const outline = outlineOf(room);
  const middle = centreOf(roomBounds(room));
  if (outline.length === 4 && polygonContains(outline, middle)) return middle;
  const pole = polylabel([outline.map(({ x, y }) => [x, y])], 0.1);
  const isRoomy =
    polygonContains(outline, middle) && distanceToOutline(outline, middle) > pole.distance * 0.8;
  return isRoomy ? middle : point(pole[0] ?? middle.x, pole[1] ?? middle.y);
});

/** A stretch of a row along which the centre of a box can lie. */
interface Gap {
  readonly left: number;
  readonly right: number;
}

export interface Wanted {
  readonly width: number;
  readonly height: number;
  /** Clearance beyond this is worth nothing more. */
  readonly ample: number;
}

/** Gives a search for the roomiest place in a room where a box touches no obstacle. */
export function spotFinder(room: Room, obstacles: readonly Obstacle[]) {
  const [outline, bounds] = [outlineOf(room), roomBounds(room)];
  const nearby = obstacles.filter((obstacle) => boundsMeet(obstacle.bounds, bounds));
  const edges = edgesOf(outline);
  for (const obstacle of nearby) {
    for (const edge of obstacle.edges) if (edgeMeets(edge, bounds)) edges.push(edge);
  }
  const isFloor = (p: Point) =>
    polygonContains(outline, p) && !nearby.some((obstacle) => covers(obstacle, p));

  /** A gap that runs on from one of `above` is floor too, which saves the costly test. */
  function gapsAt(y: number, { width, height }: Wanted, above: readonly Gap[]): Gap[] {
    const shadows: Gap[] = [];
    for (const edge of edges) {
      const shadow = shadowOf(edge, y - height / 2, y + height / 2);
      if (shadow) shadows.push(shadow);
    }
    const gaps: Gap[] = [];
    let reach = Infinity;
    for (const { left, right } of shadows.sort((a, b) => a.left - b.left)) {
      if (left - reach >= width) {
        const gap = { left: reach + width / 2, right: left - width / 2 };
        const runsOn = above.some((other) => other.left < gap.right && gap.left < other.right);
        if (runsOn || isFloor(point(gap.left, y))) gaps.push(gap);
      }
      reach = reach === Infinity ? right : Math.max(reach, right);
    }
    return gaps;
  }

  const rowsFor = cachedByIdentity((wanted: Wanted) => {
    const play = heightOf(bounds) - wanted.height;
    const step = Math.max(play / MOST_ROWS, Math.min(wanted.ample / 8, play / 3));
    // One row passes through the room's heart, so that a label can sit exactly on it.
    const { y } = heartOf(room);
    const first = y - Math.floor((y - bounds.top - wanted.height / 2) / step) * step;
    const rows: Gap[][] = [];
    for (let row = 0; row < play / step; row++) {
      const above = step < wanted.height ? rows[row - 1] : undefined;
      rows.push(gapsAt(first + row * step, wanted, above ?? []));
    }
    return { rows, first, step };
  });

  return (wanted: Wanted, near = heartOf(room)): Point | undefined => {
    const { ample } = wanted;
    if (heightOf(bounds) <= wanted.height || widthOf(bounds) <= wanted.width) return undefined;
    const amply = boundsAbout(near, wanted.width + 2 * ample, wanted.height + 2 * ample);
    if (!edges.some((edge) => edgeMeets(edge, amply)) && isFloor(near)) return near;
    const { rows, first, step } = rowsFor(wanted);
    const headroom = (row: number, x: number, way: number): number => {
      const isFree = (gap: Gap) => gap.left <= x && x <= gap.right;
      let steps = 0;
      while (steps * step < ample && rows[row + (steps + 1) * way]?.some(isFree)) steps++;
      return Math.min(steps * step, ample);
    };

    let best: { spot: Point; score: number } | undefined;
    for (const [row, gaps] of rows.entries()) {
      for (const { left, right } of gaps) {
        const beside = Math.min((right - left) / 2, ample);
        const spot = point(clamp(near.x, left + beside, right - beside), first + row * step);
        const above = Math.min(headroom(row, spot.x, -1), headroom(row, spot.x, 1));
        const score =
          beside + above + Math.min(beside, above) - PULL_TO_HEART * distance(spot, near);
        if (!best || score > best.score) best = { spot, score };
      }
    }
    return best?.spot;
  };
}
