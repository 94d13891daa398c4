import { dot, scale } from '../geometry/point';
import { around } from '../geometry/polygon';
import type { Id } from '../model/ids';
import type { SiteView } from '../model/reading-views';
import { outlineOf, type Room } from '../model/room';
import { wallsOfRoom, type WallView } from '../model/wall-views';
import { runsAlong, sidesOfOutlines, span, spanFromSide, stays, type Side } from './corner-network';
import type { Equation } from './elimination';
import type { Observation } from './least-squares';

/**
 * Two walls a degree out of parallel could be made to differ by 5 cm, by moving a third 3 m.
 * Readings with less leverage on each other than this are readings of one length.
 */
export const LEAST_READING_LEVERAGE = 0.2;

/** A scanned length repeats to about 4 cm. */
export const lengthError = (length: number): number => 0.03 + 0.003 * length;

/** Rooms as corners to be moved, with the ways to speak of their walls in equations. */
export function networkOf(rooms: readonly Room[]) {
  const rings = sidesOfOutlines(rooms.map(outlineOf));
  const faces = rooms.flatMap(wallsOfRoom);
  const sides = rings.flat();
  const places = new Map<Id, number>(faces.map(({ id }, index) => [id, index]));
  const sideOf = ({ id }: WallView): Side => around(sides, places.get(id) ?? NaN);
  const keepsLength = (view: WallView): Equation => span(sideOf(view), view.direction, view.length);
  return {
    rings,
    faces,
    sideOf,
    keepsDirection: (view: WallView): Equation => runsAlong(sideOf(view), view.direction),
    keepsLength,
    /** The start of `other` is `gap` behind `face`. */
    standApart: (face: WallView, other: WallView, gap: number): Equation =>
      span({ from: sideOf(other).from, to: sideOf(face).from }, face.inward, gap),
    /** The wall's present length and place, which give way to any condition. */
    asSurveyed: (view: WallView, positionError: number): Observation[] => [
      { ...keepsLength(view), error: lengthError(view.length) },
      ...stays(sideOf(view).from).map((equation) => ({ ...equation, error: positionError })),
    ],
    measures: ({ site, from, to }: SiteView, length: number): Equation => {
      const [near, far] = [sideOf(from), sideOf(to)];
      if (site.along === undefined) {
        return span({ from: near.from, to: far.to }, from.direction, length);
      }
      const way = scale(to.inward, -1);
      return spanFromSide(near, site.along, far.from, way, length * dot(from.inward, way));
    },
  };
}

/** The network holds rooms alone, so a reading that ends on a free wall is no part of it. */
export const isBetweenRooms = ({ from, to }: SiteView): boolean => Boolean(from.room && to.room);
