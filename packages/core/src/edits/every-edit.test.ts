import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { CORPUS, corpusProjects } from '../../testing/corpus';
import { faultsOf } from '../../testing/floor-faults';
import { movingEdit } from '../../testing/moving-edits';
import { partEdit } from '../../testing/part-edits';
import { applied, floorOf, gridFloor, newId, rectangle, roomOf } from '../../testing/plans';
import { roomEdits } from '../../testing/room-edits';
import { drawFloor } from '../drawing/floor-drawing';
import type { PlanStyle } from '../drawing/plan-style';
import type { Floor } from '../model/floor';
import { movedFloor, turnAbout } from '../model/motion';
import { floorAreas } from '../survey/areas';
import { addFeature } from './features';
import { record, startHistory, undo } from './history';
import { addLowHeadroom } from './low-headroom';

const STYLE: PlanStyle = {
  ink: '#000000',
  paper: '#ffffff',
  fillOf: () => '#eeeeee',
  units: 'metric',
  millimetre: 0.1,
};

const RUNS = Number(process.env.RUNS ?? 250);
const TIME_LIMIT = RUNS * 600;

const edits = fc.array(
  fc.oneof(
    { weight: 3, arbitrary: roomEdits },
    { weight: 4, arbitrary: partEdit },
    { weight: 3, arbitrary: movingEdit },
  ),
  { minLength: 15, maxLength: 40, size: 'max' },
);

/** Two rooms with the parts that random edits seldom live long enough to make and then change. */
function furnished(): Floor {
  const breast = { shape: 'chimney-breast', offset: 0.7, width: 1.5, depth: 0.35 } as const;
  const built = applied(addFeature(gridFloor(2, 1), 'room-2-1', breast, newId));
  const rect = { x: 3.5, y: 1.2, w: 0.8, h: 2.2, rotation: 0 };
  return {
    ...applied(addLowHeadroom(built, 'room-2-2', 0.7, newId)),
    stairs: [{ id: newId(), shape: 'straight', turn: 'left', direction: 'up', rect }],
    fixtures: [{ id: newId(), kind: 'worktop', rect: { ...rect, x: 1.1, y: 0.3, w: 2.2, h: 0.6 } }],
  };
}

/** Applies runs of edits, and counts for each kind how often it was accepted. */
function explore(starts: readonly Floor[], numRuns: number): Map<string, number> {
  const accepted = new Map<string, number>();
  const untidiness = starts.map((floor) => new Set(faultsOf(floor)));
  const property = fc.property(fc.nat(starts.length - 1), edits, (index, run) => {
    const start = starts[index]!;
    const stored = JSON.stringify(start);
    let history = startHistory(start);
    for (const { name, apply } of run) {
      const result = apply(history.present);
      const kind = /^[a-z ]+/i.exec(name)![0].trim();
      accepted.set(kind, (accepted.get(kind) ?? 0) + Number(result.ok));
      if (!result.ok) {
        expect(result.refusal.message, name).toMatch(/^[A-Z].*\.$/);
        continue;
      }
      const faults = faultsOf(result.floor).filter((fault) => !untidiness[index]!.has(fault));
      expect(faults, name).toEqual([]);
      history = record(history, result.floor);
    }
    expect(JSON.stringify(drawFloor(history.present, STYLE))).not.toContain('NaN');
    expect(floorAreas(history.present).total).toBeGreaterThanOrEqual(0);
    expect(JSON.stringify(run.reduce(undo, history).present)).toBe(stored);
  });
  fc.assert(property, { numRuns });
  return accepted;
}

describe('any run of edits leaves a sound floor that loads, draws and undoes', () => {
  it('on made-up floors, with every kind of edit accepted', { timeout: TIME_LIMIT }, () => {
    const splayed = roomOf('Hall', [
      [0, 0],
      [5, 0],
      [6, 2],
      [3, 2],
      [3, 4],
      [0, 4.2],
    ]);
    const accepted = explore(
      [
        floorOf([rectangle('Lounge', 0, 0, 4, 3)]),
        floorOf([splayed, rectangle('Study', 3.1, 2.1, 3, 3)]),
        furnished(),
        furnished(),
        floorOf(gridFloor(3, 3).rooms.filter(({ id }) => id !== 'room-5')),
        gridFloor(2, 2),
        movedFloor(gridFloor(3, 1), turnAbout(0.4)),
      ],
      RUNS,
    );
    expect([...accepted].filter(([, times]) => times < RUNS / 50)).toEqual([]);
  });

  it.skipIf(!CORPUS)('on real homes', { timeout: TIME_LIMIT }, () => {
    const homes = [...corpusProjects('homes'), ...corpusProjects('house')];
    const accepted = explore(
      homes.flatMap(({ project }) => project.floors),
      Math.ceil(RUNS / 3),
    );
    expect([...accepted.values()].reduce((sum, times) => sum + times)).toBeGreaterThan(RUNS * 3);
  });
});
