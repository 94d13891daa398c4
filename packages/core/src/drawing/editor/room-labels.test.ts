import fc from 'fast-check';
import { expect, it } from 'vitest';
import { movingEdit } from '../../../testing/moving-edits';
import { partEdit } from '../../../testing/part-edits';
import { gridFloor } from '../../../testing/plans';
import type { Floor } from '../../model/floor';
import { drawRoomLabels } from './room-labels';

const ink = '#000000';
const inks = { ink, paper: ink, muted: ink, rule: ink, accent: ink, good: ink, caution: ink };

const labelsOf = (floor: Floor, zoom: number) =>
  drawRoomLabels(floor.rooms, floor, { inks, units: 'metric', zoom });

it('labels a floor after any edits and zooms as it would from nothing', () => {
  const steps = fc.tuple(fc.oneof(partEdit, movingEdit), fc.constantFrom(12, 40));
  const property = fc.property(fc.array(steps, { minLength: 20 }), (run) => {
    let floor = gridFloor(2, 2);
    for (const [{ apply }, zoom] of run) {
      const result = apply(floor);
      if (result.ok) floor = result.floor;
      expect(labelsOf(floor, zoom)).toEqual(labelsOf(structuredClone(floor), zoom));
    }
  });
  fc.assert(property, { numRuns: 20 });
});
