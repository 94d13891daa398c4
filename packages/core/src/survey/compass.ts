import { add, angleOf, degrees, fromAngle, ORIGIN, radians } from '../geometry/point';

/**
 * North in whole degrees clockwise from the top of the page, from some bearings of the page's top.
 * They are averaged as directions, so that 359° and 1° make 0° and not 180°.
 */
export function northFrom(bearings: readonly number[]): number {
  const mean = bearings.map((bearing) => fromAngle(radians(bearing))).reduce(add, ORIGIN);
  return Math.round(360 - degrees(angleOf(mean))) % 360;
}
