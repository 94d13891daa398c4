import fc from 'fast-check';
import { expect, it } from 'vitest';
import { metres } from '../../../testing/part-edits';
import { floorOf, newId, rectangle, roomAreas } from '../../../testing/plans';
import { committed } from '../../../testing/reading-edits';
import { advance, dot, fromAngle, ORIGIN, point } from '../../geometry/point';
import { around } from '../../geometry/polygon';
import { readingsOf } from '../../model/reading-views';
import { wallsOf } from '../../model/wall-views';
import { contradictionsOf } from '../contradictions';
import { provenanceOf } from '../provenance';
import { drawMeasuredWall } from './close-outline';

/** Types a run of walls, each by its quarter turns from rightwards and its length. */
const typeRun = (walls: [number, number][], skew = 0, start = floorOf([]), from = ORIGIN) =>
  walls.reduce(
    ({ floor }, [turns, length]) => {
      const pen = floor.freeWalls.at(-1)?.end ?? from;
      const end = advance(pen, fromAngle(skew + (turns * Math.PI) / 2), length);
      return committed(floor, drawMeasuredWall(floor, { start: pen, end }, 'typed', newId));
    },
    committed(start, { ok: true, floor: start }),
  );

it('locks every wall of an outline that closes exactly', () => {
  const { floor, remark } = typeRun([
    [1, 3],
    [0, 4],
    [3, 3],
    [2, 4],
  ]);
  expect([roomAreas(floor), readingsOf(floor).length, remark]).toEqual([[12], 4, undefined]);
});

it('shares a miss among the walls that it lies along, and keeps the others locked', () => {
  const { floor, remark } = typeRun([
    [0, 4],
    [1, 3],
    [2, 4.03],
    [3, 3],
  ]);
  expect(remark).toBe(
    'The outline missed closing by 30 mm. The walls of 4.00 m and 4.03 m shared that, and are not locked.',
  );
  expect(roomAreas(floor)[0]).toBeCloseTo(4.015 * 3, 3);
  expect(readingsOf(floor).map(({ reading }) => reading.length)).toEqual([3, 3]);
  expect(provenanceOf(floor).typed).toBeCloseTo(4.015 * 3, 3);
});

it('says by how much a last wall fell short of the room that it closes against', () => {
  const house = floorOf([rectangle('Lounge', 0, 0, 6, 4)]);
  const { floor, remark } = typeRun(
    [
      [3, 2.5],
      [0, 3],
      [1, 2.46],
    ],
    0,
    house,
    point(1, -0.1),
  );
  expect(roomAreas(floor)).toEqual([24, 7.5]);
  expect(remark).toBe(
    'The outline missed closing by 40 mm. The wall of 2.46 m took that up, and is not locked.',
  );
});

it('closes any L square, either way round and at any angle, and reports the true miss', () => {
  const errors = fc.array(metres(-0.02, 0.02), { minLength: 6, maxLength: 6 });
  const property = fc.property(errors, fc.constantFrom(1, -1), metres(0, 3), (by, hand, skew) => {
    const [a, b, c, d, e, f] = [5, 2, 2, 2, 3, 4].map((length, at) => length + by[at]!) as [
      number,
      number,
      number,
      number,
      number,
      number,
    ];
    const miss = Math.hypot(a - c - e, b + d - f);
    fc.pre(miss > 0.0009);
    const { floor, remark, question } = typeRun(
      [
        [0, a],
        [hand, b],
        [2, c],
        [hand, d],
        [2, e],
        [-hand, f],
      ],
      skew,
    );
    expect([floor.rooms.length, wallsOf(floor).length, contradictionsOf(floor), question]).toEqual([
      1,
      6,
      [],
      undefined,
    ]);
    expect(remark).toContain(`missed closing by ${Math.round(miss * 1000)} mm`);
    expect(remark).not.toContain('No longer');
    for (const [index, { direction }] of wallsOf(floor).entries()) {
      expect(dot(direction, around(wallsOf(floor), index + 1).direction)).toBeCloseTo(0, 5);
    }
  });
  fc.assert(property);
});
