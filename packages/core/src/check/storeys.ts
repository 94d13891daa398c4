import { boundsOf, cornersOf } from '../geometry/bounds';
import { closingOf, intersectionOf, regionArea, type Region } from '../geometry/clipping';
import { add, ORIGIN, subtract, type Point } from '../geometry/point';
import { around, signedArea } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import { standingOf } from '../model/room';
import { isOutbuilding } from '../survey/published-floors';
import { envelopeOf } from '../walls/envelope';
import { flightsOf, linesUp } from './flights';

/** A floor, and the one that stands on it. */
export interface Stack {
  readonly lower: Floor;
  readonly upper: Floor;
  /** From a place on the lower floor's plan to the place over it on the upper's. */
  readonly shift: Point;
}

/** A floor's building, to the inner faces of its outside walls, with any holes filled. */
export const interiorOf = cachedByIdentity((floor: Floor): Region => {
  const standings = isOutbuilding(floor) ? ['detached'] : ['indoor', 'annexe'];
  const rooms = floor.rooms.filter((room) => standings.includes(standingOf(room)));
  return envelopeOf(floor, rooms).filter((ring) => signedArea(ring) > 0);
});

/** A wider recess in the outside wall is the shape of the building. */
const WIDEST_RECESS = 3;

/** The interior with its recesses filled. */
export const bulkOf = cachedByIdentity((floor: Floor): Region =>
  closingOf(interiorOf(floor), WIDEST_RECESS).filter((ring) => signedArea(ring) > 0),
);

export const shifted = (region: Region, by: Point): Region =>
  region.map((ring) => ring.map((corner) => add(corner, by)));

/** The share of the smaller floor that lies over, or under, the larger. */
function fitOf({ lower, upper, shift }: Stack): number {
  const [below, above] = [interiorOf(lower), interiorOf(upper)];
  const shared = regionArea(intersectionOf(shifted(below, shift), above));
  return shared / Math.min(regionArea(below), regionArea(above));
}

/** No house has more staircases between two floors, and trying them in pairs is quadratic. */
const MOST_TRIED = 4;
const CLEARLY_BETTER = 0.02;

/**
 * Floors are usually drawn one over the other. A scan or a file can give each its own origin,
 * and then they are stacked by their stairs, or failing that by their corners.
 */
function stackOf(lower: Floor, upper: Floor): Stack {
  const by = (shift: Point): Stack => ({ lower, upper, shift });
  const bestOf = (shifts: readonly Point[]) => leastBy(shifts.map(by), (stack) => -fitOf(stack));
  const [asDrawn, downs] = [by(ORIGIN), flightsOf(upper, 'down').slice(0, MOST_TRIED)];
  const pairs = flightsOf(lower, 'up')
    .slice(0, MOST_TRIED)
    .flatMap((up) => downs.map((down) => ({ up, down })));
  if (pairs.some(({ up, down }) => linesUp(up, down, ORIGIN))) return asDrawn;

  const fit = fitOf(asDrawn);
  const [from, to] = [lower, upper].map((floor) => cornersOf(boundsOf(interiorOf(floor).flat())));
  const byCorners = bestOf(
    (to ?? []).map((corner, at) => subtract(corner, around(from ?? [], at))),
  );
  const otherwise = fit < 0.5 && byCorners ? byCorners : asDrawn;
  const byStairs = bestOf(pairs.map(({ up, down }) => subtract(down.rect, up.rect)));
  return byStairs && fitOf(byStairs) > fit + CLEARLY_BETTER ? byStairs : otherwise;
}

const ratioOf = (a: number, b: number) => Math.min(a, b) / Math.max(a, b);

/** Tells a house's ground floor from its annexe's, when both are on one level. */
function likelihoodOf({ lower, upper }: Stack): number {
  const hasStairs = flightsOf(lower, 'up').length > 0 && flightsOf(upper, 'down').length > 0;
  return (
    2 * Number(hasStairs) +
    Number(isOutbuilding(lower) === isOutbuilding(upper)) +
    fitOf({ lower, upper, shift: ORIGIN }) +
    ratioOf(regionArea(interiorOf(lower)), regionArea(interiorOf(upper)))
  );
}

const knownStack = cachedByIdentity((lower: Floor) =>
  cachedByIdentity((upper: Floor) => stackOf(lower, upper)),
);
const knownLikelihood = cachedByIdentity(likelihoodOf);

/** Each floor stands on one other at most, and carries one at most. */
export function stacksOf(floors: readonly Floor[]): Stack[] {
  const built = floors.filter((floor) => interiorOf(floor).length > 0);
  const candidates = built.flatMap((upper) => {
    const level = Math.max(
      ...built.map((floor) => (floor.level < upper.level ? floor.level : -Infinity)),
    );
    return built
      .filter((lower) => lower.level === level && (isOutbuilding(lower) || !isOutbuilding(upper)))
      .map((lower) => knownStack(lower)(upper));
  });
  const stacks: Stack[] = [];
  for (const stack of candidates.sort((a, b) => knownLikelihood(b) - knownLikelihood(a))) {
    if (stacks.every(({ lower, upper }) => lower !== stack.lower && upper !== stack.upper)) {
      stacks.push(stack);
    }
  }
  return stacks;
}
