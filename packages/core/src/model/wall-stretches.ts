import { dot, subtract, type Point } from '../geometry/point';
import { facingWalls } from './facing-walls';
import { HAIR } from './faults';
import type { Floor } from './floor';
import type { Id } from './ids';
import type { Opening } from './wall';
import { spanOf, type WallView } from './wall-views';

/** Part of a wall, in metres from its start. */
export interface Stretch {
  readonly from: number;
  readonly to: number;
}

/** How far along a wall a point is, from the wall's start. */
export const alongWall = (view: Pick<WallView, 'start' | 'direction'>, p: Point): number =>
  dot(subtract(p, view.start), view.direction);

/** How far in front of a wall's face a point is. */
export const outFromWall = (view: Pick<WallView, 'start' | 'inward'>, p: Point): number =>
  dot(subtract(p, view.start), view.inward);

export const stretchesOverlap = (a: Stretch, b: Stretch): boolean =>
  Math.min(a.to, b.to) - Math.max(a.from, b.from) > HAIR;

/** The stretches of a wall that are cut from its other face. */
export function cutFromBehind(floor: Floor, view: WallView): Stretch[] {
  if (!view.room) return [];
  return facingWalls(floor, view).flatMap(({ view: other }) =>
    other.wall.openings.map((opening) => {
      const { start, end } = spanOf(other, opening);
      return { from: alongWall(view, end), to: alongWall(view, start) };
    }),
  );
}

/** Faces are seldom quite parallel, so openings that abut seem to overlap by up to this much. */
const SKEW = 0.005;

/** The wall's openings that overlap one in its other face. */
export function clashingOpenings(floor: Floor, view: WallView): Opening[] {
  if (view.wall.openings.length === 0) return [];
  const cuts = cutFromBehind(floor, view);
  return view.wall.openings.filter(({ offset, width }) =>
    cuts.some((cut) => stretchesOverlap(cut, { from: offset + SKEW, to: offset + width - SKEW })),
  );
}

/** The runs of solid wall between openings, whichever face those belong to. */
export function solidStretches(floor: Floor, view: WallView, ignoredId?: Id): Stretch[] {
  const cuts = view.wall.openings
    .filter(({ id }) => id !== ignoredId)
    .map(({ offset, width }) => ({ from: offset, to: offset + width }))
    .concat(cutFromBehind(floor, view))
    .sort((a, b) => a.from - b.from);
  const solid: Stretch[] = [];
  let from = 0;
  for (const cut of [...cuts, { from: view.length, to: view.length }]) {
    const to = Math.min(cut.from, view.length);
    if (to - from > HAIR) solid.push({ from, to });
    from = Math.max(from, cut.to);
  }
  return solid;
}

/** The stretch of `from` that has `to` straight ahead of it. It runs backwards when there is none. */
export function stretchFacing(from: WallView, to: WallView): Stretch {
  const ends = [alongWall(from, to.start), alongWall(from, to.end)];
  return { from: Math.max(0, Math.min(...ends)), to: Math.min(from.length, Math.max(...ends)) };
}
