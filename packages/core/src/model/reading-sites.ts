import { directionOf, distance, dot, type Point } from '../geometry/point';
import { clamp } from '../geometry/scalar';
import type { Segment } from '../geometry/segment';
import { coincide } from '../geometry/tidy-ring';
import { HAIR } from './faults';
import type { Floor } from './floor';
import { isSpan, spanFrom, viewOfSite, type SiteView } from './reading-views';
import { alongWall, stretchFacing } from './wall-stretches';
import { wallsOf, type WallView } from './wall-views';

const spanAt = (from: WallView, metres: number, to: WallView) =>
  spanFrom(from, clamp(metres / from.length, 0, 1), to);

/** The span between two faces, a `share` of the way across or down where they are opposite. */
export function spanAcross(from: WallView, to: WallView, share: number): SiteView | undefined {
  const facing = stretchFacing(from, to);
  const onPage = from.direction.x + from.direction.y > 0 ? share : 1 - share;
  return spanAt(from, facing.from + onPage * (facing.to - facing.from), to);
}

/** The span between two faces that passes nearest to a point. */
export function spanNear(from: WallView, to: WallView, near: Point): SiteView | undefined {
  const facing = stretchFacing(from, to);
  return spanAt(from, clamp(alongWall(from, near), facing.from, facing.to), to);
}

/** False for a span that passes the end of its far face, and stops on that face's line. */
export function landsOnFace(view: SiteView): boolean {
  const along = alongWall(view.to, view.end);
  return !isSpan(view) || (along > -HAIR && along < view.to.length + HAIR);
}

function wallsFrom(floor: Floor, start: Point, end: Point): SiteView | undefined {
  const way = directionOf(start, end);
  const inLine = wallsOf(floor).filter(({ direction }) => dot(direction, way) > 0.999);
  const from = inLine.find((view) => coincide(view.start, start));
  const to = inLine.find((view) => coincide(view.end, end));
  return from && to && viewOfSite(floor, { fromId: from.id, toId: to.id });
}

/** The wall, or the walls in line, that run from one end of a line to the other. */
export function siteAlong(floor: Floor, { start, end }: Segment): SiteView | undefined {
  const found = wallsFrom(floor, start, end) ?? wallsFrom(floor, end, start);
  return found && Math.abs(found.onPlan - distance(start, end)) < HAIR ? found : undefined;
}
