import fc from 'fast-check';
import { expect, it } from 'vitest';
import type { Equation } from './elimination';
import { adjust } from './least-squares';

const apart = (from: number, to: number, value: number): Equation => ({
  terms: [
    [to, 1],
    [from, -1],
  ],
  value,
});
const fixed: Equation = { terms: [[0, 1]], value: 0 };

it('shares a misclosure between observations by the squares of their errors', () => {
  const { values } = adjust(
    3,
    [fixed, apart(0, 2, 7.05)],
    [
      { ...apart(0, 1, 3), error: 0.01 },
      { ...apart(1, 2, 4), error: 0.02 },
    ],
  );
  expect(values[1]).toBeCloseTo(3.01, 7);
  expect(values[2]).toBeCloseTo(7.05, 9);
});

it('names the condition that contradicts earlier ones, and averages none of them', () => {
  const wrong = apart(0, 2, 7.3);
  const { values, unmet } = adjust(3, [fixed, apart(0, 1, 3), apart(1, 2, 4), wrong], []);
  expect([...values]).toEqual([0, 3, 7]);
  expect(unmet.map(({ condition }) => condition)).toEqual([wrong]);
  expect(unmet[0]?.miss).toBeCloseTo(-0.3, 9);
});

it('meets any set of conditions that agree, exactly, whatever the observations say', () => {
  const figure = fc.integer({ min: -5000, max: 5000 }).map((mm) => mm / 1000);
  const index = fc.nat(29);
  fc.assert(
    fc.property(
      fc.array(fc.tuple(figure, figure), { minLength: 30, maxLength: 30 }),
      fc.array(fc.tuple(index, index), { maxLength: 40 }),
      (points, pairs) => {
        const gap = (of: (i: number) => number | undefined, a: number, b: number) =>
          (of(b) ?? NaN) - (of(a) ?? NaN);
        const truth = (i: number) => points[i]?.[0];
        const { values, unmet } = adjust(
          30,
          pairs.map(([a, b]) => apart(a, b, gap(truth, a, b))),
          points.map(([, value], i) => ({ terms: [[i, 1]], value, error: 0.1 })),
        );
        expect(unmet).toEqual([]);
        for (const [a, b] of pairs) {
          expect(gap((i) => values[i], a, b)).toBeCloseTo(gap(truth, a, b), 8);
        }
      },
    ),
  );
});
