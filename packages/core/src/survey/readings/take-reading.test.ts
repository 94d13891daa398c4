import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { BUNGALOW, capturesOf } from '../../../testing/captures';
import { metres } from '../../../testing/part-edits';
import {
  floorOf,
  newId,
  rectangle,
  refusalCode,
  roomAreas,
  roomOf,
  withOpening,
} from '../../../testing/plans';
import { committed, laser, typed, withWallsMeasured } from '../../../testing/reading-edits';
import { converted } from '../../../testing/scan-checks';
import { cross } from '../../geometry/point';
import { facingWalls } from '../../model/facing-walls';
import type { Floor } from '../../model/floor';
import { lockOf, missOf, readingsOf, wallAsSite } from '../../model/reading-views';
import { roomBounds } from '../../model/room';
import { findWall, wallsOf, wallsOfRoom } from '../../model/wall-views';
import { contradictionInWords, contradictionsOf } from '../contradictions';
import { provenanceOf } from '../provenance';
import { unlockLength } from './lock';
import { addMeasuredRoom, measureRoom } from './room-readings';
import { promptOf, startRound } from './round';
import { measureWall, takeReading } from './take-reading';
import { allowOutOfSquare, dropReading } from './ways-out';

const kitchen = floorOf([rectangle('Kitchen', 0, 0, 4, 3)]);
const spanOn = (floor: Floor, fromId: string, toId: string, length: number, along = 0.5) =>
  committed(floor, takeReading(floor, { fromId, toId, along }, laser(length), newId));
const sidesOf = ({ rooms }: Floor) =>
  rooms.map(roomBounds).map(({ left, right }) => [left, right].map((x) => +x.toFixed(4) + 0));

describe('a measured length', () => {
  it('locks its wall and the one opposite, until it is unlocked', () => {
    const { floor } = withWallsMeasured(kitchen, { 'Kitchen-0': laser(4.062) });
    const locksOf = (now: Floor) =>
      wallsOf(now).map((wall) => lockOf(now, wallAsSite(wall))?.reading.source);
    expect(locksOf(floor)).toEqual(['laser', undefined, 'laser', undefined]);
    const unlocked = committed(
      floor,
      unlockLength(floor, wallAsSite(findWall(floor, 'Kitchen-2')!)),
    );
    expect(unlocked.remark).toBe('Unlocked Kitchen top wall 4.062 m.');
    expect(provenanceOf(unlocked.floor).drawn).toBeCloseTo(4.062 * 3);
  });

  it('takes the place of the size that the room was typed at, and says so', () => {
    const empty = floorOf([]);
    const { floor } = committed(
      empty,
      addMeasuredRoom(empty, { kind: 'alone' }, { width: typed(4), length: laser(3) }, newId),
    );
    const resized = withWallsMeasured(floor, { [wallsOf(floor)[2]!.id]: laser(5) });
    expect(resized).toMatchObject({ remark: 'Replaces Room width 4.00 m.', question: undefined });
    expect(provenanceOf(resized.floor).laser).toBeCloseTo(15);
  });

  it('keeps both partitions of a hall, and drawn sizes or a straight outside wall', () => {
    const house = floorOf([
      ...kitchen.rooms,
      rectangle('Study', 0, 3.1, 4, 3),
      rectangle('Hall', 4.1, 0, 1, 6.1),
    ]);
    const resized = committed(house, measureRoom(house, 'Kitchen', { width: laser(4.06) }, newId));
    expect(sidesOf(resized.floor)).toEqual([
      [0, 4.06],
      [0.06, 4.06],
      [4.16, 5.16],
    ]);
    const guided = spanOn(house, 'Kitchen-3', 'Kitchen-1', 4.06);
    expect(sidesOf(guided.floor)).toEqual([
      [-0.04, 4.02],
      [-0.04, 4.02],
      [4.12, 5.12],
    ]);
  });

  it('carries doors at their widths, and fixtures against their walls', () => {
    const room = withOpening(kitchen.rooms[0]!, 0, { offset: 3.2, width: 0.762 });
    const fixtures = [
      { id: 'top', kind: 'worktop', rect: { x: 2, y: 2.7, w: 4, h: 0.6, rotation: 0 } },
      { id: 'box', kind: 'boiler', rect: { x: 3.8, y: 1, w: 0.4, h: 0.4, rotation: 0 } },
    ] as const;
    const { floor } = spanOn(floorOf([room], { fixtures }), 'Kitchen-3', 'Kitchen-1', 3.9);
    expect(sidesOf(floor)).toEqual([[0.05, 3.95]]);
    expect(wallsOf(floor)[0]!.wall.openings).toMatchObject([{ width: 0.762 }]);
    expect(floor.fixtures.map(({ rect }) => [+rect.x.toFixed(3), +rect.w.toFixed(3)])).toEqual([
      [2, 3.9],
      [3.75, 0.4],
    ]);
  });

  it('takes away a step that two readings show is not there', () => {
    const stepped = floorOf([
      roomOf('Den', [
        [0, 0],
        [4, 0],
        [4, 2],
        [4.03, 2],
        [4.03, 4],
        [0, 4],
      ]),
    ]);
    const { floor } = spanOn(spanOn(stepped, 'Den-1', 'Den-5', 4).floor, 'Den-3', 'Den-5', 4);
    expect([roomAreas(floor), wallsOf(floor).length, floor.readings?.length]).toEqual([[16], 5, 2]);
  });

  it('is refused outside the limits of a wall', () => {
    const results = [0.05, 51].flatMap((length) => [
      measureWall(kitchen, 'Kitchen-0', { ...laser(length), fixedEnd: 'start' }, newId),
      takeReading(
        kitchen,
        { fromId: 'Kitchen-3', toId: 'Kitchen-1', along: 0 },
        laser(length),
        newId,
      ),
    ]);
    expect(new Set(results.map(refusalCode))).toEqual(new Set(['wall-length-out-of-range']));
  });

  it('turns no wall of a scanned house, and changes no thickness without saying so', () => {
    const scan = converted(capturesOf(BUNGALOW, { seed: 2, turn: 20 })).floor;
    const gapsOf = (floor: Floor) =>
      floor.rooms
        .flatMap(wallsOfRoom)
        .flatMap((face) => facingWalls(floor, face).filter(({ from, to }) => to - from > 0.5))
        .map(({ gap }) => +gap.toFixed(3) + 0);
    const property = fc.property(
      fc.array(metres(-0.08, 0.08), { minLength: 10, maxLength: 10 }),
      (errors) => {
        const measured = errors.reduce((before, error) => {
          const { site, onPlan } = promptOf(before, startRound())!.view;
          const { floor, remark } = committed(
            before,
            takeReading(before, site, laser(onPlan + error), newId),
          );
          if (!remark) expect(gapsOf(floor)).toEqual(gapsOf(before));
          return floor;
        }, scan);
        expect(readingsOf(measured).map(missOf)).toEqual(errors.map(() => expect.closeTo(0, 4)));
        for (const { id, direction } of wallsOf(measured)) {
          expect(cross(direction, findWall(scan, id)!.direction)).toBeCloseTo(0, 5);
        }
      },
    );
    fc.assert(property, { numRuns: 20 });
  });
});

describe('readings that contradict each other', () => {
  const { floor, remark } = withWallsMeasured(kitchen, {
    'Kitchen-1': laser(3),
    'Kitchen-0': laser(4),
    'Kitchen-2': laser(4.06),
  });
  const found = contradictionsOf(floor)[0]!;

  it('are named, in either units, while the plan follows the newest', () => {
    expect(remark).toBe(
      'Readings disagree by 60 mm: Kitchen top wall 4.00 m and bottom wall 4.06 m.',
    );
    expect(contradictionInWords(found, 'imperial')).toBe(
      `Readings disagree by 2⅜": Kitchen top wall 13'1½" and bottom wall 13'3⅞".`,
    );
    expect(roomAreas(floor)).toEqual([12.18]);
  });

  it.each([
    ['the older is dropped', dropReading(floor, found, found.overruled, newId), 12.18, 2],
    ['the newer is dropped', dropReading(floor, found, found.against[0]!, newId), 12, 2],
    ['a wall may be out of square', allowOutOfSquare(floor, found), 12.0876, 3],
    [
      'one is taken again',
      measureWall(floor, 'Kitchen-2', { ...laser(4.002), fixedEnd: 'end' }, newId),
      12.006,
      3,
    ],
  ])('are settled when %s', (_, result, area, count) => {
    const settled = committed(floor, result).floor;
    expect([contradictionsOf(settled), roomAreas(settled), settled.readings?.length]).toEqual([
      [],
      [area],
      count,
    ]);
  });

  it('are named three at a time where the walls of an L do not add up', () => {
    const ell = floorOf([
      roomOf('Hall', [
        [0, 0],
        [5, 0],
        [5, 2],
        [3, 2],
        [3, 4],
        [0, 4],
      ]),
    ]);
    expect(
      withWallsMeasured(ell, {
        'Hall-5': laser(4),
        'Hall-0': laser(5),
        'Hall-2': laser(2),
        'Hall-4': laser(3.3),
      }).remark,
    ).toBe(
      'Readings disagree by 300 mm: Hall top wall 5.00 m, bottom wall 2.00 m and bottom wall 3.30 m.',
    );
  });

  describe('across two rooms', () => {
    const pair = floorOf([...kitchen.rooms, rectangle('Hall', 4.1, 0, 2, 3)]);
    const both = withWallsMeasured(pair, { 'Kitchen-0': laser(4), 'Hall-0': laser(2) }).floor;

    it('size the room that was not measured', () => {
      const one = withWallsMeasured(pair, { 'Kitchen-0': laser(4) }).floor;
      expect(roomAreas(spanOn(one, 'Kitchen-3', 'Hall-1', 6.2).floor)).toEqual([12, 6.3]);
    });

    it('tell the thickness of the wall between, when both were', () => {
      expect(spanOn(both, 'Kitchen-3', 'Hall-1', 6.13).remark).toBe(
        'The readings make the wall between Kitchen and Hall 30 mm thicker.',
      );
    });

    it.each([
      [5.9, 200],
      [6.5, 400],
    ])('are named when %f m leaves no believable wall', (length, miss) => {
      expect(spanOn(both, 'Kitchen-3', 'Hall-1', length).remark).toBe(
        `Readings disagree by ${miss} mm: Kitchen top wall 4.00 m, through to Hall ${length.toFixed(2)} m and Hall top wall 2.00 m.`,
      );
    });
  });
});
