import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import {
  applied,
  floorOf,
  newId,
  rectangle,
  roomAreas,
  roomOf,
  withOpening,
} from '../../testing/plans';
import { ToolDriver } from '../../testing/tool-driver';
import { addOpening } from '../edits/openings';
import { fromAngle, point, rotate, type Point } from '../geometry/point';
import type { Floor } from '../model/floor';
import { roomArea, roomBounds } from '../model/room';
import { spanOf, wallsOf } from '../model/wall-views';
import { closeRoom, divideRoomTool, drawWallTool, penOf, typeWall } from './draw-wall';
import { typingStart, type DrawWallTool } from './draw-wall';
import type { ToolStep } from './tool';

const [RIGHT, DOWN, LEFT, UP] = [point(1, 0), point(0, 1), point(-1, 0), point(0, -1)];
const lounge = rectangle('Lounge', 0, 0, 4, 3);

const pen = (floor = floorOf([])) => new ToolDriver(drawWallTool(), floor);

/** Taps at each x, y pair. */
function taps(driver: ToolDriver, ...xy: number[]) {
  for (let index = 0; index < xy.length; index += 2) driver.tap(xy[index]!, xy[index + 1]!);
  return driver;
}

function run(driver: ToolDriver, step: ToolStep) {
  driver.tool = step.next ?? driver.tool;
  if (step.commit) driver.floor = applied(step.commit);
  return driver;
}

function typed(driver: ToolDriver, ...walls: [Point, number][]) {
  for (const [direction, length] of walls) {
    const { floor, tool } = driver as { floor: Floor; tool: DrawWallTool };
    const from = typingStart(tool, floor)!;
    run(driver, typeWall(tool, { from, direction, length }, { floor, newId }));
  }
  return driver;
}

const close = (driver: ToolDriver) =>
  run(driver, closeRoom(driver.floor, penOf(driver.tool as DrawWallTool, driver.floor)!, newId));

describe('a run of walls', () => {
  it.each([
    ['clockwise', [0, 0, 4.01, 0.1, 3.9, 3.01, 0.1, 2.9, 0.1, -0.1]],
    ['anticlockwise', [0, 0, 0.1, 3.01, 4.02, 3.1, 4.1, 0.1, 0.15, 0.1]],
    ['in pieces', [0, 0, 2, 0, 4, 0, 4, 3, 0, 3, 0, 0]],
    ['from the middle of a side', [2, 0, 4, 0, 4, 3, 0, 3, 0, 0, 2, 0]],
    ['past its own start', [0, 0, 4, 0, 4, 3, 0, 3, 0, -1]],
    ['across its own first wall', [-0.5, 0, 4, 0, 4, 3, 0, 3, 0, -0.8]],
  ])('closes into a 12 m² room of four walls when drawn %s', (_how, xy) => {
    const { floor, selection } = taps(pen(), ...xy);
    expect(roomAreas(floor)).toEqual([12]);
    expect(floor.rooms[0]!.walls).toHaveLength(4);
    expect(floor.freeWalls).toEqual([]);
    expect(selection).toEqual({ kind: 'room', id: floor.rooms[0]!.id });
  });

  it('closes when the walls are dragged one by one, in any order', () => {
    const driver = pen().drag([0, 0], [4, 0]).drag([0, 3], [4, 3]);
    driver.drag([4.1, 0.1], [4, 2.9]).drag([0, 3], [0.1, 0]);
    expect(roomAreas(driver.floor)).toEqual([12]);
  });

  it('never makes a wall of no length', () => {
    const driver = taps(pen(), 1, 1, 1, 1, 1, 1, 1.02, 1).drag([3, 3], [3.02, 3]);
    expect(driver.commits).toBe(0);
  });

  it('goes back a corner on undo, and can be picked up from a free end', () => {
    const driver = taps(pen(), 0, 0, 4, 0, 4, 3);
    const twoWalls = driver.floor;
    driver.tap(9, 3).floor = twoWalls;
    expect(roomAreas(taps(driver, 0, 3, 0, 0).floor)).toEqual([12]);
    expect(roomAreas(taps(pen(twoWalls), 4.1, 3.1, 0, 3, 0, 0).floor)).toEqual([12]);
  });

  it('keeps a door where it was, hinged the same way, when the run closes anticlockwise', () => {
    const driver = taps(pen(), 4, 0, 0, 0);
    const door = { type: 'door', width: 0.8, offset: 1 } as const;
    driver.floor = applied(addOpening(driver.floor, driver.floor.freeWalls[0]!.id, door, newId));
    const hang = () => {
      const view = wallsOf(driver.floor).find(({ wall }) => wall.openings.length > 0)!;
      const opening = view.wall.openings[0]!;
      const hinge = spanOf(view, opening)[opening.swing === 'left' ? 'start' : 'end'];
      return [hinge.x.toFixed(3), view.inward.y * (opening.opensOut ? -1 : 1)];
    };
    const before = hang();
    expect(roomAreas(taps(driver, 0, 3, 4, 3, 4, 0).floor)).toEqual([12]);
    expect(hang()).toEqual(before);
  });

  it('keeps the rest of a long wall that a room was closed against', () => {
    const { floor } = taps(pen(), 8, 0, 0, 0, 0, 3, 4, 3, 4, 0);
    expect(roomAreas(floor)).toEqual([12]);
    expect(floor.freeWalls).toMatchObject([{ start: { x: 8 }, end: { x: expect.closeTo(4.1) } }]);
  });
});

describe('typed walls', () => {
  it('are exact at any size and angle', () => {
    const metres = fc.integer({ min: 300, max: 20_000 }).map((mm) => mm / 1000);
    fc.assert(
      fc.property(metres, metres, fc.nat(628), (a, b, angle) => {
        const way = (turns: number) => rotate(fromAngle(angle / 100), (turns * Math.PI) / 2);
        const { floor } = typed(pen(), [way(0), a], [way(1), b], [way(2), a], [way(3), b]);
        expect(floor.rooms.map(roomArea)).toEqual([expect.closeTo(a * b, 8)]);
        expect(wallsOf(floor).map(({ wall }) => wall.source)).toEqual(Array(4).fill('typed'));
      }),
    );
  });

  it('close though the measurements miss by a few centimetres', () => {
    const { floor } = typed(pen(), [RIGHT, 4], [DOWN, 3], [LEFT, 3.98], [UP, 2.96]);
    expect(roomAreas(floor)).toEqual([11.8896]);
  });

  it('are finished by Close room, with a square corner where one is missing', () => {
    expect(roomAreas(close(typed(pen(), [RIGHT, 4], [DOWN, 3])).floor)).toEqual([12]);
    const ell = typed(pen(), [RIGHT, 2], [DOWN, 1], [RIGHT, 2], [DOWN, 2]);
    expect(roomAreas(close(ell).floor)).toEqual([10]);
  });
});

describe('a run against a room', () => {
  it.each([3.95, 4.05, 4.25])('stands a partition away when begun at x = %d', (x) => {
    const driver = typed(
      pen(floorOf([lounge])).tap(x, 0.5),
      [RIGHT, 2.37],
      [DOWN, 2],
      [LEFT, 2.37],
    );
    expect(roomAreas(driver.floor)).toEqual([12, 4.74]);
    expect(roomBounds(driver.floor.rooms[1]!).left).toBeCloseTo(4.1, 6);
    expect(driver.floor.rooms[0]).toBe(lounge);
  });

  it('closes from corner to corner by taps, or by Close room', () => {
    const begun = () => taps(pen(floorOf([lounge])), 4.2, -0.2, 7.1, 0, 7.1, 3);
    expect(roomAreas(begun().tap(4.2, 3.1).floor)).toEqual([12, 9]);
    expect(roomAreas(close(begun()).floor)).toEqual([12, 9]);
  });

  it('drops the overshoot into the room', () => {
    const { floor } = taps(pen(floorOf([lounge])), 4, 0.5, 7.1, 0.5, 7.1, 2.5, 3, 2.5);
    expect([roomAreas(floor), floor.freeWalls]).toEqual([[12, 6], []]);
  });

  it('makes a hall of the gap that one wall shuts in', () => {
    const rooms = [lounge, rectangle('Study', 5.2, 0, 3, 3), rectangle('Kitchen', 0, -2.1, 8.2, 2)];
    expect(roomAreas(taps(pen(floorOf(rooms)), 4, 3, 5.2, 3).floor)).toEqual([12, 9, 16.4, 3]);
  });

  it('closes against a room that stands at an angle', () => {
    const turned = (x: number, y: number): [number, number] => {
      const p = rotate(point(x, y), 0.4);
      return [p.x, p.y];
    };
    const room = roomOf('Lounge', [turned(0, 0), turned(4, 0), turned(4, 3), turned(0, 3)]);
    const xy = [turned(4, 0), turned(7.1, 0), turned(7.1, 3), turned(4, 3)].flat();
    const { floor } = taps(pen(floorOf([room])), ...xy);
    expect(roomArea(floor.rooms[1]!)).toBeCloseTo(9, 2);
    expect([floor.rooms[1]!.walls.length, floor.freeWalls.length]).toEqual([4, 0]);
  });
});

describe('a wall inside a room', () => {
  it.each([
    ['face to face', [1, 0, 1, 3]],
    ['from outside to outside', [1, -1, 1, 4]],
  ])('splits it when drawn %s, and the larger part keeps the id', (_how, xy) => {
    const { floor } = taps(pen(floorOf([lounge])), ...xy);
    expect([roomAreas(floor), floor.rooms[0]!.id, floor.freeWalls]).toEqual([
      [8.7, 3],
      'Lounge',
      [],
    ]);
  });

  it('walls off a cupboard of exactly the typed size', () => {
    const driver = typed(
      pen(floorOf([lounge])).tap(0, 0),
      [RIGHT, 0.83],
      [DOWN, 0.6],
      [LEFT, 0.83],
    );
    expect(roomAreas(driver.floor)).toEqual([11.349, 0.498]);
  });

  it('cuts the leg off an L without leaving a step', () => {
    const ell = roomOf('L', [
      [0, 0],
      [4, 0],
      [4, 3],
      [1, 3],
      [1, 6],
      [0, 6],
    ]);
    expect(roomAreas(taps(pen(floorOf([ell])), 1, 3, 0, 3).floor)).toEqual([12, 2.9]);
  });

  it('stays a stub when it stops short', () => {
    const { floor } = taps(pen(floorOf([lounge])), 1, 0, 1, 1.5);
    expect([floor.rooms, floor.freeWalls.length]).toEqual([[lounge], 1]);
  });

  it('is refused, with the reason, when it runs into a window', () => {
    const room = withOpening(lounge, 0, { type: 'window', offset: 0.5, width: 1.2 });
    expect(taps(pen(floorOf([room])), 1, 0, 1, 3).refusal?.code).toBe('opening-in-the-way');
  });

  it('is refused when it would make an island', () => {
    const driver = taps(pen(floorOf([lounge])), 1, 1, 3, 1, 3, 2, 1, 2, 1, 1);
    expect(driver.refusal?.code).toBe('room-inside-room');
  });

  it('divides it with no wall and no floor lost', () => {
    const { floor } = new ToolDriver(divideRoomTool(), floorOf([lounge])).drag([1, 0], [1, 3]);
    expect(roomAreas(floor)).toEqual([9, 3]);
    expect(wallsOf(floor).filter((view) => view.room && view.wall.open)).toHaveLength(2);
  });
});

it('shows the length of the wall that a tap has just drawn', () => {
  const { draft } = taps(pen(), 0, 0, 4, 0);
  expect(draft?.guides).toContainEqual({ kind: 'length', start: point(0, 0), end: point(4, 0) });
});
