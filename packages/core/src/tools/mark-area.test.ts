import { describe, expect, it } from 'vitest';
import { extentOf } from '../../testing/extents';
import { applied, floorOf, rectangle, roomOf } from '../../testing/plans';
import { ToolDriver } from '../../testing/tool-driver';
import { eavesOf, setHeadroomDepth } from '../edits/low-headroom';
import { areaOf } from '../geometry/polygon';
import { markAreaTool } from './mark-area';
import { headroomTool } from './mark-headroom';
import { roofLightTool } from './place-roof-light';

const floor = floorOf([rectangle('loft', 0, 0, 5.23, 6)]);
const outlines = (driver: ToolDriver) => driver.floor.markedAreas.map(({ polygon }) => polygon);

describe('marking an area', () => {
  const armed = () => new ToolDriver(markAreaTool('excluded'), floor);

  it('drags a rectangle that catches on faces', () => {
    expect(outlines(armed().drag([4.01, 1], [5.3, 2.49])).map(extentOf)).toEqual([
      [4, 1, 5.23, 2.5],
    ]);
  });

  it('closes tapped corners on the first, or on Done', () => {
    const three = () => armed().tap(1, 1).tap(3, 1).tap(1, 3);
    expect(outlines(three().tap(1.1, 1)).map(areaOf)).toEqual([2]);
    expect(outlines(three().send({ type: 'finish' })).map(areaOf)).toEqual([2]);
  });

  it('refuses edges that cross', () => {
    const driver = armed().tap(1, 1).tap(3, 1).tap(1, 3).tap(4, 3).tap(1, 1);
    expect(driver.refusal?.code).toBe('area-crosses-itself');
  });

  it('puts down a roof light with one tap', () => {
    expect(outlines(new ToolDriver(roofLightTool(), floor).tap(2, 1)).map(extentOf)).toEqual([
      [1.61, 0.51, 2.39, 1.49],
    ]);
  });
});

describe('low headroom', () => {
  it('is clipped to the room', () => {
    const tapered = floorOf([
      roomOf('loft', [
        [0, 0],
        [4, 0],
        [3, 2],
        [0, 2],
      ]),
    ]);
    expect(outlines(new ToolDriver(headroomTool(1), tapered).tap(2, 0)).map(areaOf)).toEqual([
      3.75,
    ]);
  });

  it('takes its depth from a drag, and marks a wall only once', () => {
    const driver = new ToolDriver(headroomTool(0.7), floor).tap(2, 6).drag([2, 6], [2, 4.8]);
    expect(outlines(driver).map(extentOf)).toEqual([[0, 4.8, 5.23, 6]]);
  });

  it('can be given another depth afterwards', () => {
    const driver = new ToolDriver(headroomTool(0.7), floor).tap(2, 0);
    const deeper = applied(setHeadroomDepth(driver.floor, driver.selection!.id, 0.93));
    expect(eavesOf(deeper, deeper.markedAreas[0]!)).toMatchObject({
      view: { id: 'loft-0' },
      depth: 0.93,
    });
  });
});
