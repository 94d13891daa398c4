import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { CORPUS, corpusProjects } from '../../testing/corpus';
import { movingEdit } from '../../testing/moving-edits';
import { partEdit } from '../../testing/part-edits';
import { applied, gridFloor, newId } from '../../testing/plans';
import { roomEdits } from '../../testing/room-edits';
import { moveWall } from '../edits/move-wall';
import { differenceOf, offsetOf, regionArea } from '../geometry/clipping';
import type { Floor } from '../model/floor';
import { movedFloor, turnAbout } from '../model/motion';
import { workOutWalls, type Walls } from './solid';

const RUNS = Number(process.env.RUNS ?? 25);

const edits = fc.array(fc.oneof(roomEdits, partEdit, movingEdit), { minLength: 20, maxLength: 20 });

/** Slanting edges can be rounded differently, by a tenth of a millimetre. */
function expectSameWalls({ solid, ...rest }: Walls, { solid: wanted, ...wantedRest }: Walls): void {
  expect(JSON.stringify(rest)).toBe(JSON.stringify(wantedRest));
  const stray = [...differenceOf(solid, wanted), ...differenceOf(wanted, solid)];
  expect(regionArea(offsetOf(stray, -0.0005))).toBeCloseTo(0, 6);
  expect(regionArea(solid)).toBeCloseTo(regionArea(wanted), 2);
}

function followEdits(starts: readonly Floor[]): void {
  const property = fc.property(fc.nat(starts.length - 1), edits, (index, run) => {
    let working = workOutWalls(starts[index]!);
    for (const { apply } of run) {
      const result = apply(working.floor);
      if (!result.ok) continue;
      working = workOutWalls(result.floor, working);
      expectSameWalls(working.walls, workOutWalls(structuredClone(result.floor)).walls);
    }
  });
  fc.assert(property, { numRuns: RUNS });
}

describe('walls that follow each edit', { timeout: RUNS * 4000 }, () => {
  it('are those worked out from nothing, on square and slanting floors', () => {
    followEdits([gridFloor(5, 4), movedFloor(gridFloor(4, 3), turnAbout(0.4)), gridFloor(2, 2)]);
  });

  it.skipIf(!CORPUS)('are those worked out from nothing, on real homes and scans', () => {
    const homes = [...corpusProjects('homes'), ...corpusProjects('scans')];
    followEdits(homes.flatMap(({ project }) => project.floors));
  });

  it('keep the pieces that an edit does not touch', () => {
    const before = workOutWalls(gridFloor());
    const after = workOutWalls(applied(moveWall(before.floor, 'room-25-1', 0.3, newId)), before);
    const fresh = after.walls.solid.filter((ring) => !before.walls.solid.includes(ring));
    expect(fresh.length).toBeGreaterThan(0);
    expect(fresh.length).toBeLessThan(after.walls.solid.length / 8);
  });
});
