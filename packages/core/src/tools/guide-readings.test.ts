import { describe, expect, it } from 'vitest';
import { seededRandom } from '../../testing/captures';
import { CORPUS, corpusProjects } from '../../testing/corpus';
import { surveyWithNoise } from '../../testing/noisy-survey';
import { floorOf, newId, rectangle, roomOf, withOpening } from '../../testing/plans';
import { committed, laser } from '../../testing/reading-edits';
import { ToolDriver } from '../../testing/tool-driver';
import type { Floor } from '../model/floor';
import { siteName } from '../model/reading-words';
import type { Target } from '../model/target';
import { directionsFor, doubtAbout, promptOf } from '../survey/readings/round';
import { takeReading } from '../survey/readings/take-reading';
import { afterReading, skipReading, skipRoom, startGuide, type GuideTool } from './guide-readings';
import { spanTool, type SpanTool } from './pick-span';

const hall = roomOf('Hall', [
  [0, 0],
  [6, 0],
  [6, 3],
  [2, 3],
  [2, 4],
  [0, 4],
]);
const house = floorOf([rectangle('Study', 6.1, 0, 2, 3), hall]);

class Guided extends ToolDriver {
  constructor(floor: Floor, selection: Target | null = null) {
    super(startGuide({ floor, selection, reach: 0.3, newId }), floor);
  }

  get prompt() {
    return promptOf(this.floor, (this.tool as GuideTool).round);
  }

  get asked() {
    const { prompt } = this;
    return (
      prompt && `${prompt.room.label} ${siteName(prompt.view)} ${+prompt.view.onPlan.toFixed(2)}`
    );
  }

  go(next: typeof afterReading): this {
    this.tool = next(this.tool as GuideTool, this.prompt!);
    return this;
  }

  /** Takes every reading that is asked for, and gives their names. */
  takeAll(): string[] {
    const [asked, view] = [this.asked, this.prompt?.view];
    if (!asked || !view) return [];
    this.go(afterReading);
    this.floor = committed(
      this.floor,
      takeReading(this.floor, view.site, laser(view.onPlan), newId),
    ).floor;
    return [asked, ...this.takeAll()];
  }
}

describe('guided measuring', () => {
  it('asks for two readings a room, those that hold most area first, and a third on a tap', () => {
    const guided = new Guided(house);
    expect(guided.takeAll()).toEqual([
      'Hall Length 3',
      'Hall Width 6',
      'Study Width 2',
      'Study Length 3',
    ]);
    expect(guided.tap(7, 1).asked).toBeUndefined();
    expect(guided.tap(1, 1).takeAll()).toEqual(['Hall Length 4']);
  });

  it('starts in the room of the selection, and goes back to a reading that is undone', () => {
    const guided = new Guided(house, { kind: 'wall', id: 'Study-0' });
    expect(guided.takeAll()[0]).toBe('Study Width 2');
    guided.floor = { ...guided.floor, readings: guided.floor.readings?.slice(0, -1) };
    expect(guided.asked).toBe('Hall Width 6');
  });

  it('leaves out what is skipped, until its room is tapped', () => {
    const guided = new Guided(house).go(skipRoom).go(skipReading);
    expect(guided.takeAll()).toEqual(['Study Length 3']);
    expect(guided.tap(7, 1).takeAll()).toEqual(['Study Width 2']);
    expect(guided.tap(1, 1).asked).toBe('Hall Length 3');
  });

  it('aims clear of a window, or through wherever the room is tapped', () => {
    const room = withOpening(rectangle('Den', 0, 0, 3, 4), 1, {
      type: 'window',
      offset: 0.2,
      width: 1.8,
    });
    const guided = new Guided(floorOf([room])).send({ type: 'drag-cancel' });
    expect(guided.draft?.guides).toMatchObject([{ start: { x: 0, y: 3 }, end: { x: 3, y: 3 } }]);
    expect(directionsFor(guided.prompt!.view)).toBe(
      'Stand at the dot on the left wall, and aim at the right wall.',
    );
    expect(guided.tap(1, 0.5).draft?.guides).toMatchObject([{ start: { x: 0, y: 0.5 } }]);
  });

  it('goes along a wall where an open side leaves nothing to aim at', () => {
    const room = rectangle('Diner', 0, 0, 3, 4);
    const walls = room.walls.map((wall, index) => ({ ...wall, open: index === 1 }));
    expect(new Guided(floorOf([{ ...room, walls }])).takeAll()).toEqual([
      'Diner Top wall 3',
      'Diner Length 4',
    ]);
  });

  it.each([
    [3.2, undefined],
    [2.4, '2.40 m is 600 mm shorter than the plan. Was furniture in the way?'],
    [9, '9.00 m is 6.00 m longer than the plan. Did it go through a door or a window?'],
    [6.02, '6.02 m is 3.02 m longer than the plan. Was it the width that you measured?'],
  ])('judges a reading of %f m across 3 m', (length, doubt) => {
    expect(doubtAbout(new Guided(house).prompt!.view, length, 'metric')).toBe(doubt);
  });

  it.skipIf(!CORPUS)(
    'brings noisy scans of real rooms to a quarter of one per cent',
    { timeout: 120_000 },
    () => {
      const random = seededRandom(1);
      const rooms = corpusProjects('homes').flatMap(({ project }) =>
        project.floors.flatMap((floor) => floor.rooms),
      );
      const surveys = Array.from({ length: 5 }).flatMap(() =>
        rooms.map((room) => surveyWithNoise(floorOf([room]), random)),
      );
      const errors = surveys.flatMap(({ after }) => after).sort((a, b) => a - b);
      expect(errors[Math.floor(errors.length / 2)]).toBeLessThan(0.0025);
      expect(errors[Math.floor(errors.length * 0.95)]).toBeLessThan(0.015);
      expect(
        surveys.filter(({ refused, lost, worstMiss }) => refused + lost > 0 || worstMiss > 0.001),
      ).toEqual([]);
    },
  );
});

describe('the span tool', () => {
  const picked = (from: [number, number], to: [number, number]) => {
    const { tool, refusal } = new ToolDriver(spanTool(), house).drag(from, to);
    return (tool as SpanTool).picked ?? refusal?.code;
  };

  it('picks two faces in one room or in two, or a wall from corner to corner', () => {
    expect(picked([6.15, 1.5], [8.1, 1.6])).toEqual({
      fromId: 'Study-3',
      toId: 'Study-1',
      along: 0.5,
    });
    expect(picked([0, 1], [8.1, 1])).toEqual({ fromId: 'Hall-5', toId: 'Study-1', along: 0.75 });
    expect(picked([0, 4], [0, 0])).toEqual({ fromId: 'Hall-5', toId: 'Hall-5' });
  });

  it('refuses faces that meet at a corner, and open floor', () => {
    expect([picked([0, 2], [3, 0]), picked([1, 1], [3, 1])]).toEqual(['no-span', 'no-span']);
  });
});
