import { describe, expect, it } from 'vitest';
import { CORPUS, corpusProjects } from '../../testing/corpus';
import { extentOf } from '../../testing/extents';
import { applied, floorOf, newId, rectangle, refusalCode } from '../../testing/plans';
import { roomAreas, roomOf, withOpening } from '../../testing/plans';
import { dot, point } from '../geometry/point';
import type { Floor } from '../model/floor';
import { footprintOf, type Fixture } from '../model/parts';
import { outlineOf, roomArea } from '../model/room';
import type { WallEnd } from '../model/wall';
import { findOpening, findRoom, findWall, spanOf, wallsOf } from '../model/wall-views';
import { roomSize } from '../survey/room-size';
import { drawWall } from './draw-wall';
import { addFeature } from './features';
import { resizeRoom, roomExtent } from './resize-room';
import { resizeWall } from './resize-wall';

const resized = (floor: Floor, id: string, length: number, fixedEnd: WallEnd = 'start') =>
  resizeWall(floor, id, { length, fixedEnd }, newId);
const extent = (floor: Floor, id: string) => extentOf(outlineOf(findRoom(floor, id)!));
const fixture = (kind: Fixture['kind'], x: number, y: number, w: number, h: number, turn = 0) => ({
  id: newId(),
  kind,
  rect: { x, y, w, h, rotation: (turn * Math.PI) / 2 },
});
const fixtureExtents = ({ fixtures }: Floor) => fixtures.map((each) => extentOf(footprintOf(each)));

function doorExtent(floor: Floor): number[] {
  const { view, opening } = findOpening(floor, 'door')!;
  return extentOf(Object.values(spanOf(view, opening)));
}

const lounge = rectangle('Lounge', 0, 0, 4, 3);
const kitchen = rectangle('Kitchen', 4.1, 0, 3, 3);

describe('resizeWall', () => {
  it.each([
    ['Lounge-0', 'start', [0, 0, 5, 3]],
    ['Lounge-0', 'end', [-1, 0, 4, 3]],
    ['Lounge-3', 'start', [0, -2, 4, 3]],
    ['Lounge-3', 'end', [0, 0, 4, 5]],
  ] as const)('slides the wall that adjoins %s, keeping its %s', (id, fixedEnd, expected) => {
    const floor = applied(resized(floorOf([lounge]), id, 5, fixedEnd));
    expect(extent(floor, 'Lounge')).toEqual(expected);
    expect(findWall(floor, id)!.wall.source).toBe('typed');
  });

  it('is exact to the last figure, and keeps every angle of a splayed room', () => {
    const before = floorOf([
      roomOf('Hall', [
        [0, 0],
        [4, 0.3],
        [5, 3],
        [-0.4, 3.5],
      ]),
    ]);
    const after = applied(resized(before, 'Hall-0', 4.337));
    expect(findWall(after, 'Hall-0')!.length).toBeCloseTo(4.337, 9);
    for (const { id, direction } of wallsOf(before)) {
      expect(dot(findWall(after, id)!.direction, direction)).toBeCloseTo(1, 9);
    }
  });

  it.each([5, 3])('carries the room beyond at its size when set to %d m', (length) => {
    const below = rectangle('Hall', 0, 3.1, 2, 2);
    const floor = applied(resized(floorOf([lounge, kitchen, below]), 'Lounge-0', length));
    expect(extent(floor, 'Kitchen')).toEqual([length + 0.1, 0, length + 3.1, 3]);
    expect(findRoom(floor, 'Hall')).toBe(below);
  });

  it('carries a chimney breast with the wall that it stands on', () => {
    const breast = { shape: 'chimney-breast', offset: 0.7, width: 1.5, depth: 0.35 } as const;
    const before = applied(addFeature(floorOf([lounge]), 'Lounge-1', breast, newId));
    expect(roomAreas(applied(resized(before, 'Lounge-0', 5)))).toEqual([15 - 0.525]);
  });

  it('moves each fixture once, whether it follows its wall or goes with the room beyond', () => {
    const fixtures = [fixture('wc', 3.7, 1, 0.4, 0.6, 1), fixture('hob', 4.6, 1, 0.6, 0.6)];
    const floor = applied(resized(floorOf([lounge, kitchen], { fixtures }), 'Lounge-0', 5));
    expect(floor.fixtures.map(({ rect }) => rect.x)).toEqual([4.7, 5.6]);
  });

  it('keeps an L of worktop in one piece', () => {
    const fixtures = [
      fixture('worktop', 1.7, 0.3, 3.4, 0.6),
      fixture('worktop', 3.7, 1, 2, 0.6, 1),
    ];
    const floor = applied(resized(floorOf([lounge], { fixtures }), 'Lounge-0', 5));
    expect(fixtureExtents(floor)).toEqual([
      [0, 0, 4.4, 0.6],
      [4.4, 0, 5, 2],
    ]);
  });

  it('leaves no fixture in the wall of a room that has shrunk', () => {
    const fixtures = [fixture('bath', 2, 0.35, 4, 0.7), fixture('hob', 3.2, 2, 0.6, 0.6)];
    const floor = applied(resized(floorOf([lounge], { fixtures }), 'Lounge-0', 3));
    expect(fixtureExtents(floor)).toEqual([
      [0, 0, 3, 0.7],
      [2.4, 1.7, 3, 2.3],
    ]);
  });

  it('carries a bay that was marked outside the wall, and a run of walls that hangs from it', () => {
    const polygon = [point(4, 0.5), point(4.8, 0.5), point(4.8, 1.5), point(4, 1.5)];
    const wall = { source: 'drawn', thickness: 0.1, openings: [] } as const;
    const before = floorOf([lounge], {
      markedAreas: [{ id: 'bay', kind: 'bay', polygon }],
      freeWalls: [
        { ...wall, id: 'out', start: point(4, 2), end: point(3, 2) },
        { ...wall, id: 'down', start: point(3, 2), end: point(3, 2.5) },
      ],
    });
    const { markedAreas, freeWalls } = applied(resized(before, 'Lounge-0', 5));
    expect(extentOf(markedAreas[0]!.polygon)).toEqual([5, 0.5, 5.8, 1.5]);
    expect(freeWalls.map(({ start, end }) => [start.x, end.x])).toEqual([
      [5, 4],
      [4, 4],
    ]);
  });

  it('pushes a short return along, and refuses to pass a long one', () => {
    const stepped = (run: number) =>
      floorOf([
        roomOf('Hall', [
          [0, 0],
          [3, 0],
          [3, 2],
          [3 + run, 2],
          [3 + run, 4],
          [0, 4],
        ]),
      ]);
    expect(extent(applied(resized(stepped(0.4), 'Hall-0', 4)), 'Hall')).toEqual([0, 0, 4.4, 4]);
    expect(refusalCode(resized(stepped(2), 'Hall-0', 6))).toBe('room-crosses-itself');
  });

  it.each([0, 0.09, 50.1, NaN])('refuses a length of %d m', (length) => {
    expect(refusalCode(resized(floorOf([lounge]), 'Lounge-0', length))).toBe(
      'wall-length-out-of-range',
    );
  });

  it('closes a room when a free wall is typed long enough to meet its run', () => {
    const corners = [point(0, 0), point(4, 0), point(4, 3), point(0, 3), point(0, 1)];
    const run = corners
      .slice(1)
      .reduce(
        (floor, end, index) =>
          applied(drawWall(floor, { start: corners[index]!, end }, 'drawn', newId)),
        floorOf([]),
      );
    const closed = applied(resized(run, run.freeWalls[3]!.id, 3));
    expect([roomAreas(closed), closed.freeWalls]).toEqual([[12], []]);
  });
});

describe('openings, when a wall is resized', () => {
  const hall = rectangle('Hall', 0, 3.1, 9, 1);
  const door = (offset: number) => ({ id: 'door', offset });

  it('keep their place on the plan when the wall grows from its start', () => {
    const floor = applied(
      resized(floorOf([withOpening(lounge, 0, door(1))]), 'Lounge-0', 5, 'end'),
    );
    expect(doorExtent(floor)).toEqual([1, 0, 1.8, 0]);
  });

  it('go along with a corner that they are hard by', () => {
    const floor = applied(resized(floorOf([withOpening(lounge, 0, door(3.1))]), 'Lounge-0', 3));
    expect(doorExtent(floor)).toEqual([2.1, 0, 2.9, 0]);
  });

  it('otherwise refuse to be cut short, whichever face they were put in', () => {
    for (const rooms of [
      [withOpening(lounge, 0, door(2.5)), hall],
      [lounge, withOpening(hall, 0, door(2.5))],
    ]) {
      expect(refusalCode(resized(floorOf(rooms), 'Lounge-0', 3))).toBe('opening-overruns');
    }
  });

  it('go with a carried room, though they were put in from the hall', () => {
    const before = floorOf([lounge, kitchen, withOpening(hall, 0, door(4.5))]);
    expect(doorExtent(applied(resized(before, 'Lounge-0', 5)))).toEqual([5.5, 3.1, 6.3, 3.1]);
  });

  it('refuse to be carried off the end of the hall', () => {
    const before = floorOf([lounge, withOpening(kitchen, 2, door(1)), hall]);
    const result = resized(before, 'Lounge-0', 9);
    expect(!result.ok && result.refusal.message).toContain('door between “Kitchen” and “Hall”');
  });

  it('take the recess in the other face along', () => {
    const recessed = roomOf('Hall', [
      [0, 3.2],
      [5, 3.2],
      [5, 3.1],
      [5.8, 3.1],
      [5.8, 3.2],
      [9, 3.2],
      [9, 4.2],
      [0, 4.2],
    ]);
    const cupboard = withOpening(rectangle('Store', 5, 0, 0.8, 3), 2, door(0));
    const before = floorOf([rectangle('Lounge', 0, 0, 4.9, 3), cupboard, recessed]);
    const after = applied(resized(before, 'Lounge-0', 5.4));
    expect(findWall(after, 'Hall-2')!.start.x).toBeCloseTo(5.5);
    expect(doorExtent(after)).toEqual([5.5, 3, 6.3, 3]);
  });
});

describe('resizeRoom', () => {
  it('sets the overall size of a U by moving both of its arms', () => {
    const u = roomOf('Hall', [
      [0, 0],
      [5, 0],
      [5, 4],
      [4, 4],
      [4, 1],
      [1, 1],
      [1, 4],
      [0, 4],
    ]);
    const floor = applied(resizeRoom(floorOf([u]), 'Hall', { width: 5.5, length: 4.25 }));
    expect(roomExtent(floor.rooms[0]!)).toEqual({ width: 5.5, length: 4.25 });
    expect(findWall(floor, 'Hall-6')!.start.y).toBe(4.25);
  });

  it('does not measure into a doorway, so that the sheet prints what was typed', () => {
    const study = roomOf('Study', [
      [0, 0],
      [4, 0],
      [4, 3],
      [1.9, 3],
      [1.9, 3.1],
      [1, 3.1],
      [1, 3],
      [0, 3],
    ]);
    expect(roomExtent(study)).toEqual({ width: 4, length: 3 });
    const floor = applied(resizeRoom(floorOf([study]), 'Study', { length: 3.5 }));
    expect(roomSize(floor.rooms[0]!).shorter.length).toBeCloseTo(3.5, 3);
    expect(roomAreas(floor)).toEqual([14.09]);
  });

  it('widens a corridor that has a doorway in its side', () => {
    const hall = roomOf('Hall', [
      [0, 0],
      [1, 0],
      [1, -0.1],
      [1.9, -0.1],
      [1.9, 0],
      [4, 0],
      [4, 1],
      [1.9, 1],
      [1.9, 1.1],
      [1, 1.1],
      [1, 1],
      [0, 1],
    ]);
    expect(roomAreas(applied(resizeRoom(floorOf([hall]), 'Hall', { length: 1.2 })))).toEqual([
      4.98,
    ]);
  });

  it('measures along the axes of a room that stands askew', () => {
    const askew = roomOf('Hall', [
      [0, 0],
      [4, 1],
      [3.25, 4],
      [-0.75, 3],
    ]);
    const floor = applied(resizeRoom(floorOf([askew]), 'Hall', { width: 5, length: 2 }));
    expect(roomAreas(floor)).toEqual([10]);
  });
});

it.skipIf(!CORPUS)('corrects nearly any wall of a real home by 20 cm, and no other room', () => {
  const floors = corpusProjects('homes').flatMap(({ project }) => project.floors);
  const outcomes = floors.flatMap((floor) =>
    wallsOf(floor)
      .filter(({ length }) => length > 1)
      .flatMap((view) =>
        [view.length + 0.2, view.length - 0.2].map((length) => {
          const result = resized(floor, view.id, length);
          if (!result.ok) return false;
          expect(findWall(result.floor, view.id)!.length).toBeCloseTo(length, 3);
          const changes = floor.rooms.map((room, index) =>
            room === view.room
              ? 0
              : Math.abs(roomArea(room) - roomArea(result.floor.rooms[index]!)),
          );
          expect(Math.max(...changes)).toBeLessThan(0.002);
          return true;
        }),
      ),
  );
  expect(outcomes.filter(Boolean).length / outcomes.length).toBeGreaterThan(0.95);
});
