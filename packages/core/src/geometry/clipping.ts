import {
  difference,
  EndType,
  FillRule,
  inflatePaths,
  intersect,
  JoinType,
  trimCollinear,
  union,
  type Paths64,
} from 'clipper2-ts';
import { signedArea, type Polygon } from './polygon';
import { sumOf } from './scalar';

/** Any shape: outer rings run clockwise on the page, and holes the other way. */
export type Region = readonly Polygon[];

/** Clipping is exact on a grid of a tenth of a millimetre. */
const STEPS_PER_METRE = 10_000;

export const toSteps = (metres: number): number => Math.round(metres * STEPS_PER_METRE);

const toGrid = (region: Region): Paths64 =>
  region.map((ring) => ring.map(({ x, y }) => ({ x: toSteps(x), y: toSteps(y) })));

const fromGrid = (paths: Paths64): Region =>
  paths.map((path) => path.map(({ x, y }) => ({ x: x / STEPS_PER_METRE, y: y / STEPS_PER_METRE })));

export const unionOf = (region: Region): Region =>
  fromGrid(union(toGrid(region), FillRule.NonZero));

/** A union without the corners that lie along its edges, which would slow every later clip. */
export const plainUnionOf = (region: Region): Region =>
  fromGrid(union(toGrid(region), FillRule.NonZero).map((path) => trimCollinear(path)));

export const differenceOf = (region: Region, cut: Region): Region =>
  fromGrid(difference(toGrid(region), toGrid(cut), FillRule.NonZero));

export const intersectionOf = (a: Region, b: Region): Region =>
  fromGrid(intersect(toGrid(a), toGrid(b), FillRule.NonZero));

/** Grows a region, or shrinks it by a negative amount, with mitred corners. */
export const offsetOf = (region: Region, by: number, mitreLimit = 4): Region =>
  fromGrid(
    inflatePaths(toGrid(region), by * STEPS_PER_METRE, JoinType.Miter, EndType.Polygon, mitreLimit),
  );

/** A region with every gap narrower than `width` filled. */
export const closingOf = (region: Region, width: number): Region =>
  offsetOf(offsetOf(region, width / 2), -width / 2);

/** A region with every part narrower than `width` taken away. */
export const partsWiderThan = (region: Region, width: number): Region =>
  offsetOf(offsetOf(region, -width / 2), width / 2);

export const regionArea = (region: Region): number => sumOf(region, signedArea);
