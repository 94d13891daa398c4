import { openingsOn, type HomedOpening } from '../edits/rehome-opening';
import { refuse, type Edited } from '../edits/result';
import { boundsContain, boundsOf, centreOf, type Bounds } from '../geometry/bounds';
import { mainAxisOf } from '../geometry/main-axis';
import { add, advance, angleOf, midpoint, point, rotate, subtract } from '../geometry/point';
import type { Point } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import { distanceToSegment, endsOf } from '../geometry/segment';
import { additionTo, withAddition } from '../model/additions';
import type { Floor } from '../model/floor';
import { SCAN_CLEARANCE } from '../model/limits';
import { movedFloor, shiftBy, turnAbout, type Motion } from '../model/motion';
import { spanOf, wallsOf } from '../model/wall-views';
import { snapTurn } from './grab-room';
import { dragging, type Drag } from './placing';
import { snapRooms } from './snap-rooms';
import type { Draft, Tool, ToolContext, ToolStep } from './tool';

// While a scan is positioned, the editor holds `base` with the scan laid on it, overlaps and all.

const NOT_A_DOOR = refuse('not-a-door', 'Tap a door or an opening.');

const extentOf = (floor: Floor): Bounds => boundsOf(endsOf(wallsOf(floor)));

const moved = (base: Floor, scan: Floor, motion: Motion): Edited => ({
  ok: true,
  floor: withAddition(base, movedFloor(scan, motion)),
});

/** Where positioning starts: square to what is there and beside it, or over the floor below. */
export function scanBeside(base: Floor, scan: Floor, floorBelow?: Floor): Floor {
  const isBlank = wallsOf(base).length === 0;
  const guide = isBlank && floorBelow ? floorBelow : base;
  const squared = movedFloor(scan, turnAbout(mainAxisOf(wallsOf(guide))));
  const [own, { left, right, top }] = [extentOf(squared), extentOf(guide)];
  const corner = point(isBlank ? left : right + SCAN_CLEARANCE, top);
  return moved(base, squared, shiftBy(subtract(corner, point(own.left, own.top)))).floor;
}

/** Turns the scan clockwise about its middle. */
export function turnScan(base: Floor, whole: Floor, angle: number): Edited {
  const scan = additionTo(base, whole);
  return moved(base, scan, turnAbout(angle, centreOf(extentOf(scan))));
}

function middleOf({ view, opening }: HomedOpening): Point {
  const { start, end } = spanOf(view, opening);
  return midpoint(start, end);
}

/** Brings one of the scan's doors back to back with one of the floor's, a wall apart. */
function joining(own: HomedOpening, other: HomedOpening, thickness: number): Motion {
  const turn = angleOf(other.view.direction) + Math.PI - angleOf(own.view.direction);
  const to = advance(middleOf(other), other.view.inward, -thickness);
  return { turn, to: (p) => add(to, rotate(subtract(p, middleOf(own)), turn)) };
}

function doorAt(floor: Floor, at: Point, reach: number): HomedOpening | undefined {
  return leastBy(openingsOn(wallsOf(floor)), ({ view, opening }) => {
    const away = distanceToSegment(spanOf(view, opening), at);
    return opening.type !== 'window' && away < Math.max(reach, opening.width / 2) ? away : Infinity;
  });
}

function grabScan(
  base: Floor,
  from: Point,
  context: ToolContext,
  turns: boolean,
): Drag | undefined {
  const scan = additionTo(base, context.floor);
  if (!boundsContain(extentOf(scan), from, context.reach)) return undefined;
  const centre = centreOf(extentOf(scan));
  return (at) => {
    if (turns) {
      const swept = angleOf(subtract(at, centre)) - angleOf(subtract(from, centre));
      const [room] = scan.rooms;
      const angle = room ? snapTurn(room, swept, { floor: base }) : swept;
      return { preview: moved(base, scan, turnAbout(angle, centre)) };
    }
    const { by, guides } = snapRooms(scan.rooms, subtract(at, from), { ...context, floor: base });
    return { preview: moved(base, scan, shiftBy(by)), guides };
  };
}

/** A drag moves the scan, or turns it. Tapping the same door in the scan and on the floor joins them. */
export function positionScan(base: Floor, drag: 'moves' | 'turns' = 'moves'): Tool {
  const state = (
    hint: string,
    tap: (at: Point, context: ToolContext) => ToolStep,
    draft?: Draft,
  ) => {
    const tool: Tool = {
      hint,
      handle(event, context) {
        if (event.type === 'tap') return tap(event.at, context);
        if (event.type !== 'drag-start') return { draft };
        const follow = grabScan(base, event.at, context, drag === 'turns');
        if (!follow) return { pans: true };
        return { next: dragging(resting, follow, ({ preview }) => ({ commit: preview })) };
      },
    };
    return tool;
  };

  function holding(first: HomedOpening, isOwn: boolean): ToolStep {
    const draft: Draft = { guides: [{ kind: 'anchor', at: middleOf(first) }] };
    const join = (at: Point, { floor, reach }: ToolContext): ToolStep => {
      const scan = additionTo(base, floor);
      const held = openingsOn(wallsOf(floor)).find(
        ({ opening }) => opening.id === first.opening.id,
      );
      const second = doorAt(isOwn ? base : scan, at, reach);
      if (!held || !second) return { next: resting, commit: NOT_A_DOOR };
      const [own, other] = isOwn ? [held, second] : [second, held];
      return {
        next: resting,
        commit: moved(base, scan, joining(own, other, base.partitionThickness)),
      };
    };
    const hint = `Now tap the same door ${isOwn ? 'on the floor' : 'in the scan'}.`;
    return { next: state(hint, join, draft), draft };
  }

  const verb = drag === 'moves' ? 'Drag the scan into place' : 'Drag the scan round to turn it';
  const canJoin = openingsOn(wallsOf(base)).some(({ opening }) => opening.type !== 'window');
  const hint = canJoin ? `${verb}, or tap one of its doors to join at that door.` : `${verb}.`;
  const resting: Tool = state(hint, (at, { floor, reach }) => {
    const own = doorAt(additionTo(base, floor), at, reach);
    const door = own ?? doorAt(base, at, reach);
    return door && canJoin ? holding(door, door === own) : {};
  });
  return resting;
}
