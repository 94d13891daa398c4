import { directionOf, dot, point, subtract, turnRight, type Point } from '../geometry/point';
import { around } from '../geometry/polygon';
import { HAIR } from '../model/faults';
import type { FeatureView } from '../model/features';
import { rangeInWords } from '../model/limit-words';
import { MAX_WALL_LENGTH, MIN_WALL_LENGTH } from '../model/limits';
import type { Feature } from '../model/wall';
import { refuse, type Refused } from './result';

export const BAY_SHAPES = ['splayed-bay', 'square-bay', 'bowed-bay'] as const;
export type FeatureShape = (typeof BAY_SHAPES)[number] | 'chimney-breast' | 'alcove';

/** A feature as a surveyor books it. */
export interface FeatureSpec {
  readonly shape: FeatureShape;
  /** Across the mouth. */
  readonly width: number;
  readonly depth: number;
  /** The width of a splayed bay's middle facet. */
  readonly front?: number;
}

export const FEATURE_NAMES: Readonly<Record<FeatureShape, string>> = {
  'splayed-bay': 'Splayed bay',
  'square-bay': 'Square bay',
  'bowed-bay': 'Bowed bay',
  'chimney-breast': 'Chimney breast',
  alcove: 'Alcove',
};

export const STANDARD_FEATURES: Readonly<Record<FeatureShape, FeatureSpec>> = {
  'splayed-bay': { shape: 'splayed-bay', width: 2.4, depth: 0.75, front: 1.4 },
  'square-bay': { shape: 'square-bay', width: 2.1, depth: 0.6 },
  'bowed-bay': { shape: 'bowed-bay', width: 2.4, depth: 0.6 },
  'chimney-breast': { shape: 'chimney-breast', width: 1.5, depth: 0.35 },
  alcove: { shape: 'alcove', width: 1, depth: 0.3 },
};

const BOW_FACETS = 5;
const LEAST_DEPTH = 0.02;

export const kindOfShape = (shape: FeatureShape): Feature['kind'] =>
  shape === 'chimney-breast' || shape === 'alcove' ? shape : 'bay';

export const frontOf = ({ front, width }: FeatureSpec): number => front ?? width * 0.6;

export function checkSpec(spec: FeatureSpec): Refused | undefined {
  const { shape, width, depth } = spec;
  const outOfRange = (what: string, least: number) =>
    refuse(
      'feature-size',
      (units) => `The ${what} must be ${rangeInWords(least, MAX_WALL_LENGTH, units)}.`,
    );
  const isWithin = (size: number, least: number) => size >= least - HAIR && size <= MAX_WALL_LENGTH;
  if (!isWithin(width, MIN_WALL_LENGTH)) return outOfRange('width', MIN_WALL_LENGTH);
  if (!isWithin(depth, LEAST_DEPTH)) return outOfRange('depth', LEAST_DEPTH);
  if (shape === 'splayed-bay') {
    if (!isWithin(frontOf(spec), MIN_WALL_LENGTH)) return outOfRange('front', MIN_WALL_LENGTH);
    if (frontOf(spec) > width + HAIR) {
      return refuse('feature-size', 'A bay’s front cannot be wider than its mouth.');
    }
  }
  return shape === 'bowed-bay' && depth > width / 2 + HAIR
    ? refuse('feature-size', 'A bowed bay cannot be deeper than half its width.')
    : undefined;
}

/** A feature's corners from mouth to mouth: x along the wall, and y into the room. */
export function profileOf(spec: FeatureSpec): Point[] {
  const { shape, width, depth } = spec;
  if (shape === 'bowed-bay') return bowOf(width, depth);
  const splay = shape === 'splayed-bay' ? (width - frontOf(spec)) / 2 : 0;
  const y = shape === 'chimney-breast' ? depth : -depth;
  return [point(0, 0), point(splay, y), point(width - splay, y), point(width, 0)];
}

/** Equal facets round an arc, stretched so that the middle one is as deep as was measured. */
function bowOf(width: number, depth: number): Point[] {
  const half = 2 * Math.atan2(depth, width / 2);
  const rise = (angle: number) => Math.cos(angle) - Math.cos(half);
  return Array.from({ length: BOW_FACETS + 1 }, (_, index) => {
    const angle = half * ((2 * index) / BOW_FACETS - 1);
    const across = (1 + Math.sin(angle) / Math.sin(half)) / 2;
    return point(width * across, (-depth * rise(angle)) / rise(half / BOW_FACETS));
  });
}

/** The numbers that would make a feature again. */
export function specOf({ kind, walls, start, end, width }: FeatureView): FeatureSpec {
  const inward = turnRight(directionOf(start, end));
  const depth = Math.max(...walls.map((wall) => Math.abs(dot(subtract(wall.end, start), inward))));
  if (kind !== 'bay') return { shape: kind, width, depth };
  if (walls.length > 3) return { shape: 'bowed-bay', width, depth };
  const front = around(walls, 1).length;
  return front < width - HAIR
    ? { shape: 'splayed-bay', width, depth, front }
    : { shape: 'square-bay', width, depth };
}
