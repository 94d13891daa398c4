import { intersectionOf, offsetOf, regionArea } from '../geometry/clipping';
import { add, distance } from '../geometry/point';
import { polygonContains } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import type { Stairs } from '../model/parts';
import { roomAt } from '../model/room';
import { formatLength, type Units } from '../model/units';
import { findingOn, type Finding } from './finding';
import { flightsOf, linesUp, wellOf } from './flights';
import { interiorOf, shifted, type Stack } from './storeys';

const ADVICE = 'On both floors, measure from the stairs to the same two outside walls.';

/** Beside a staircase that does line up, two flights further apart than this are odd steps. */
const FURTHEST_SLIP = 2.5;

const distanceApart = (below: Stairs, above: Stairs, { shift }: Stack): number =>
  distance(add(below.rect, shift), above.rect);

/** Whether stairs would come up under the boards, and not through a well left for them. */
function isFlooredOver({ rect }: Stairs, { upper, shift }: Stack): boolean {
  const middle = add(rect, shift);
  const isInHole = upper.markedAreas.some(({ polygon }) => polygonContains(polygon, middle));
  return roomAt(upper.rooms, middle) !== undefined && !isInHole;
}

/** Each end that has no other end over or under it, with the likeliest candidate. */
function strayEnds(stack: Stack): { below?: Stairs; above?: Stairs }[] {
  const { lower, upper, shift } = stack;
  const [ups, downs] = [flightsOf(lower, 'up'), flightsOf(upper, 'down')];
  const looseUps = ups.filter((up) => !upper.stairs.some((end) => linesUp(up, end, shift)));
  const looseDowns = downs.filter((down) => !lower.stairs.some((end) => linesUp(end, down, shift)));
  const isLinked = looseUps.length < ups.length || looseDowns.length < downs.length;
  const nearest = (above: Stairs, among: readonly Stairs[]) =>
    leastBy(among, (below) => {
      const miss = distanceApart(below, above, stack);
      return isLinked && miss > FURTHEST_SLIP ? Infinity : miss;
    });
  // A file does not say which way stairs lead, and misplaced stairs are guessed the wrong way.
  const feet = isLinked || looseUps.length > 0 ? looseUps : lower.stairs;
  if (isLinked || looseDowns.length > 0) {
    return looseDowns.map((above) => ({ above, below: nearest(above, feet) }));
  }
  const below = looseUps.find((up) => isFlooredOver(up, stack));
  return [
    { below, above: below && leastBy(upper.stairs, (above) => distanceApart(below, above, stack)) },
  ];
}

const endsApart = (stack: Stack, units: Units): Finding[] =>
  strayEnds(stack).flatMap(({ below, above }) => {
    if (!below || !above) return [];
    const miss = formatLength(distanceApart(below, above, stack), units);
    return findingOn(stack.upper, 'stairs-misaligned', above.id, {
      title: `The stairs are ${miss} from where ${stack.lower.name} has them`,
      advice: ADVICE,
      target: { kind: 'stairs', id: above.id },
      marks: shifted([wellOf(below)], stack.shift).map((outline) => ({ outline })),
    });
  });

/** Stairs that come up outside the floor above. Steps to a door do, so one that lands is enough. */
function landingNowhere({ lower, upper, shift }: Stack): Finding[] {
  const ups = flightsOf(lower, 'up');
  const wells = shifted(ups.map(wellOf), shift);
  if (ups.length === 0 || regionArea(intersectionOf(offsetOf(wells, 0.3), interiorOf(upper))) > 0)
    return [];
  return [
    findingOn(upper, 'stairs-misaligned', upper.id, {
      title: `The stairs from ${lower.name} reach no room`,
      advice: `${ADVICE} Add the landing if it is missing.`,
      marks: wells.map((outline) => ({ outline })),
    }),
  ];
}

export function misalignedStairs(stack: Stack, units: Units): Finding[] {
  const apart = endsApart(stack, units);
  return apart.length > 0 ? apart : landingNowhere(stack);
}
