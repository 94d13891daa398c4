import fc from 'fast-check';
import { expect, it } from 'vitest';
import { boundsMeet, boundsOf } from './bounds';
import { nearbyAmong } from './nearby';

const metres = fc.integer({ min: -200, max: 200 }).map((steps) => steps / 4);
const bounds = fc.array(fc.record({ x: metres, y: metres }), { maxLength: 2 }).map(boundsOf);

it('finds what trying every item would, in the same order', () => {
  fc.assert(
    fc.property(fc.array(bounds, { maxLength: 150, size: 'max' }), bounds, (items, reach) => {
      const wanted = items.filter((item) => boundsMeet(item, reach));
      expect(nearbyAmong(items, (item) => item)(reach)).toEqual(wanted);
    }),
  );
});
