import type { AreaBasis } from '../model/area-basis';
import type { Floor } from '../model/floor';
import { formatArea, type Units } from '../model/units';
import { floorFigure, isOverrideStale } from '../survey/area-bases';
import { contradictionInWords, contradictionsOf } from '../survey/contradictions';
import { findingOn, type Finding, type FloorCheck } from './finding';

export const contradictoryReadings: FloorCheck = (floor, units) =>
  contradictionsOf(floor).map((found) =>
    findingOn(floor, 'readings-disagree', found.overruled.reading.id, {
      title: contradictionInWords(found, units).replace(/\.$/, ''),
      advice: 'Measure again along each red line, and keep the reading that is right.',
      target: found.target,
      marks: [found.overruled, ...found.against].map(({ start, end }) => ({
        outline: [start, end],
      })),
    }),
  );

export function staleOverride(floor: Floor, basis: AreaBasis, units: Units): Finding[] {
  if (!isOverrideStale(floor, basis)) return [];
  const { area, calculated } = floorFigure(floor, basis);
  const was = formatArea(floor.totalWhenOverridden ?? 0, units);
  return [
    findingOn(floor, 'stale-override', floor.id, {
      title: `The total of ${formatArea(area, units)} was typed before the plan changed`,
      advice: `The plan added up to ${was} then, and to ${formatArea(calculated, units)} now. Reset the total, or type it again.`,
      marks: [],
    }),
  ];
}
