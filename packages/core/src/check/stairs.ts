import { intersectionOf, offsetOf, regionArea } from '../geometry/clipping';
import { add, distance } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import type { Stairs } from '../model/parts';
import { formatLength, type Units } from '../model/units';
import { findingOn, type Finding } from './finding';
import { flightsOf, linesUp, wellOf } from './flights';
import { shellOf, shifted, type Stack } from './storeys';

const ADVICE = 'On both floors, measure from the stairs to the same two outside walls.';

function endsApart({ lower, upper, shift }: Stack, units: Units): Finding[] {
  const [ups, downs] = [flightsOf(lower, 'up'), flightsOf(upper, 'down')];
  const looseUps = ups.filter((up) => !downs.some((down) => linesUp(up, down, shift)));
  return downs
    .filter((down) => !ups.some((up) => linesUp(up, down, shift)))
    .flatMap((down) => {
      const missOf = (up: Stairs) => distance(add(up.rect, shift), down.rect);
      const up = leastBy(looseUps, missOf);
      if (!up) return [];
      return findingOn(upper, 'stairs-misaligned', down.id, {
        title: `The stairs are ${formatLength(missOf(up), units)} from where ${lower.name} has them`,
        advice: ADVICE,
        target: { kind: 'stairs', id: down.id },
        marks: shifted([wellOf(up)], shift).map((outline) => ({ outline })),
      });
    });
}

/** Stairs that come up outside the floor above. Steps to a door do, so one that lands is enough. */
function landingNowhere({ lower, upper, shift }: Stack): Finding[] {
  const ups = flightsOf(lower, 'up');
  const wells = shifted(ups.map(wellOf), shift);
  const [first] = ups;
  if (!first || regionArea(intersectionOf(offsetOf(wells, 0.3), shellOf(upper))) > 0) return [];
  return [
    findingOn(upper, 'stairs-misaligned', first.id, {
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
