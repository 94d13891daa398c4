import fc from 'fast-check';
import { expect, it } from 'vitest';
import { boundsContain, boundsOf, cornersOf } from '../geometry/bounds';
import { distance, point } from '../geometry/point';
import {
  boundsOnScreen,
  closeInOn,
  fitView,
  moveView,
  reveal,
  revealAll,
  toPlan,
} from './viewport';

const FRAME = { left: 20, top: 80, right: 370, bottom: 400 };
const place = fc.record({
  x: fc.integer({ min: -60, max: 60 }),
  y: fc.integer({ min: -60, max: 60 }),
});
const anyView = fc.record({ scale: fc.integer({ min: 2, max: 400 }), offset: place });
const anyBounds = fc.array(place, { minLength: 1, maxLength: 3 }).map(boundsOf);

it('keeps the plan under the fingers through a pinch, even at the limits of zoom', () => {
  const zoom = fc.double({ min: 0.01, max: 100, noNaN: true });
  fc.assert(
    fc.property(anyView, place, place, zoom, (view, from, to, zoomBy) => {
      const after = toPlan(moveView(view, from, to, zoomBy), to);
      expect(distance(after, toPlan(view, from))).toBeLessThan(1e-6);
    }),
  );
});

it('fits or reveals a room, a wall or a corner, and then leaves the view alone', () => {
  fc.assert(
    fc.property(anyView, anyBounds, (view, bounds) => {
      for (const shown of [fitView(bounds, FRAME), revealAll(view, bounds, FRAME)]) {
        const corners = cornersOf(boundsOnScreen(shown, bounds));
        expect(corners.every((corner) => boundsContain(FRAME, corner, 1))).toBe(true);
        expect(revealAll(shown, bounds, FRAME)).toBe(shown);
      }
    }),
  );
});

it('closes in on a line only when it is too short to read', () => {
  const far = { scale: 20, offset: point(0, 0) };
  const lineOf = (length: number) => ({ start: point(9, 0), end: point(9, length) });
  const near = closeInOn(far, lineOf(1), 56, FRAME);
  expect([near.scale, toPlan(near, point(195, 240))]).toEqual([56, point(9, 0.5)]);
  expect(closeInOn(far, lineOf(4), 56, FRAME)).toBe(far);
});

it('does not zoom out from one end of a long wall', () => {
  const close = { scale: 200, offset: point(100, 200) };
  const wall = boundsOf([point(0, 0), point(8, 0)]);
  expect(reveal(close, wall, FRAME)).toBe(close);
});
