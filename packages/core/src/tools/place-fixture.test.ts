import { describe, expect, it } from 'vitest';
import { extentOf } from '../../testing/extents';
import { floorOf, rectangle } from '../../testing/plans';
import { ToolDriver } from '../../testing/tool-driver';
import type { Floor } from '../model/floor';
import { footprintOf, type FixtureKind } from '../model/parts';
import { placeFixtureTool } from './place-fixture';

const room = floorOf([rectangle('room', 0, 0, 3, 5)]);
const armed = (kind: FixtureKind, floor: Floor = room) =>
  new ToolDriver(placeFixtureTool(kind), floor);
const extents = ({ floor }: ToolDriver) =>
  floor.fixtures.map((fixture) => extentOf(footprintOf(fixture)));

describe('the fixture tool', () => {
  it('turns a back to the wall, whether the tap is on the wall or on the fixture’s place', () => {
    for (const x of [3.1, 3, 2.65]) {
      const driver = armed('wc').tap(x, 4.7);
      expect(extents(driver)).toEqual([[2.3, 4.5, 3, 4.9]]);
      expect(driver.floor.fixtures[0]!.rect.rotation).toBeCloseTo(Math.PI / 2);
    }
  });

  it('butts fitted things to a corner and to each other', () => {
    expect(extents(armed('bath').tap(2.05, 0.35))).toEqual([[1.3, 0, 3, 0.7]]);
    expect(extents(armed('appliance').tap(1, 0.3).tap(1.7, 0.3))[1]).toEqual([1.3, 0, 1.9, 0.6]);
  });

  it('leaves a fixture in the middle of a room where it was tapped', () => {
    expect(extents(armed('shower').tap(1.5, 2.5))).toEqual([[1.05, 2.05, 1.95, 2.95]]);
  });

  it('drags a worktop out along a wall', () => {
    expect(extents(armed('worktop').drag([2.7, 0.6], [2.8, 4.9]))).toEqual([[2.4, 0.6, 3, 5]]);
  });

  it('takes a worktop round a corner, either way, in one undo step', () => {
    const driver = armed('worktop').drag([2.7, 0.6], [1.8, 4.7]);
    expect(extents(driver)).toEqual([
      [2.4, 0.6, 3, 5],
      [1.8, 4.4, 2.4, 5],
    ]);
    expect(driver.commits).toBe(1);
    expect(extents(armed('worktop').drag([1.8, 4.7], [2.7, 0.6]))).toEqual([
      [1.8, 4.4, 3, 5],
      [2.4, 0.6, 3, 4.4],
    ]);
  });

  it('takes a long worktop along the wall where the drag began, not round the other way', () => {
    expect(extents(armed('worktop').drag([2.4, 0.3], [0.3, 4.7]))).toEqual([
      [0, 0, 2.4, 0.6],
      [0, 0.6, 0.6, 4.7],
    ]);
  });

  it('sets a sink in the middle of a worktop’s depth, and within its ends', () => {
    const { floor } = armed('worktop').drag([2.7, 1], [2.7, 4]);
    expect(extents(armed('sink', floor).tap(2.9, 1.1))[1]).toEqual([2.45, 1.05, 2.95, 2.05]);
  });
});
