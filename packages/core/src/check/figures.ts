import type { AreaBasis } from '../model/area-basis';
import type { Floor } from '../model/floor';
import { readingsInWords } from '../model/reading-words';
import { roomName } from '../model/room';
import { formatArea, type Units } from '../model/units';
import { floorFigure, isOverrideStale } from '../survey/area-bases';
import { contradictionsOf, headlineOf } from '../survey/contradictions';
import { findingOn, type Finding, type FloorCheck } from './finding';

export const contradictoryReadings: FloorCheck = (floor, units) =>
  contradictionsOf(floor).map((found) => {
    const { overruled, against, target } = found;
    const [readings, { room }] = [[overruled, ...against], overruled.from];
    return findingOn(floor, 'readings-disagree', overruled.reading.id, {
      title: `${headlineOf(found, units)}${room ? ` in ${roomName(room)}` : ''}`,
      advice: `Measure again: ${readingsInWords(readings, units)}.`,
      target,
      marks: readings.map(({ start, end }) => ({ outline: [start, end] })),
    });
  });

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
