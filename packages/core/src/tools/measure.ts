import { addDimension } from '../edits/dimensions';
import type { EditResult } from '../edits/result';
import { advance, directionOf, distance, midpoint, turnRight, type Point } from '../geometry/point';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { roomAt } from '../model/room';
import { dragging } from './placing';
import { guideTo, markAt, marksBetween, type Mark } from './snap-to-faces';
import type { Draft, Tool, ToolContext, ToolStep } from './tool';

export type Measurement = readonly [Mark, Mark];

/** A state of the ruler. It holds the last thing that it measured. */
export interface MeasureTool extends Tool {
  readonly measurement?: Measurement;
}

/** A dimension along a wall stands this far off it, so as not to be lost in the ink. */
const STAND_OFF = 0.35;

export const lengthOf = ([a, b]: Measurement): number => distance(a.at, b.at);

export function keepAsDimension(floor: Floor, [a, b]: Measurement, newId: NewId): EditResult {
  const [middle, aside] = [midpoint(a.at, b.at), turnRight(directionOf(a.at, b.at))];
  const hasFloor = (side: number) =>
    Number(!!roomAt(floor.rooms, advance(middle, aside, side * 0.02)));
  const offset = (hasFloor(1) - hasFloor(-1)) * STAND_OFF;
  return addDimension(floor, { a: a.anchor, b: b.anchor, offset }, newId);
}

const draftOf = ([a, b]: Measurement): Draft => ({
  guides: [{ kind: 'length', start: a.at, end: b.at }, guideTo(a), guideTo(b)],
});

const pointing = (at: Point, { floor, reach }: ToolContext): Draft => ({
  guides: [guideTo(markAt(floor, at, reach))],
});

/** Measures by a drag or two taps. `then` says what becomes of the measurement. */
export function measuring(
  then: (taken: Measurement, context: ToolContext, idle: Tool) => ToolStep,
): Tool {
  const between = (from: Point, to: Point, { floor, reach }: ToolContext) =>
    marksBetween(floor, from, to, reach);

  const drag = (from: Point, context: ToolContext): ToolStep => ({
    next: dragging(
      idle,
      (at) => {
        const taken = between(from, at, context);
        return { ...draftOf(taken), focus: taken[1].at, taken };
      },
      ({ taken }) => then(taken, context, idle),
    ),
  });

  const holding = (from: Point): Tool => ({
    hint: 'Tap the other end',
    handle(event, context) {
      if (event.type === 'tap')
        return { next: idle, ...then(between(from, event.at, context), context, idle) };
      if (event.type === 'hover') return { draft: draftOf(between(from, event.at, context)) };
      if (event.type === 'drag-start') return drag(from, context);
      return event.type === 'finish'
        ? { next: idle, done: true }
        : { draft: pointing(from, context) };
    },
  });

  const idle: Tool = {
    hint: 'Drag from face to face, or tap each',
    handle(event, context) {
      if (event.type === 'drag-start') return drag(event.at, context);
      if (event.type === 'finish') return { done: true };
      if (event.type !== 'tap' && event.type !== 'hover') return {};
      const draft = pointing(event.at, context);
      return event.type === 'tap' ? { next: holding(event.at), draft } : { draft };
    },
  };
  return idle;
}

export const dimensionTool = (): Tool =>
  measuring((taken, { floor, newId }) => ({ commit: keepAsDimension(floor, taken, newId) }));

/** Shows a length and stores nothing. */
export const rulerTool = (): MeasureTool =>
  measuring((measurement, _context, idle) => {
    const draft = draftOf(measurement);
    const showing: MeasureTool = {
      hint: idle.hint,
      measurement,
      handle: (event, context) =>
        event.type === 'hover' || event.type === 'drag-cancel'
          ? { draft }
          : idle.handle(event, context),
    };
    return { next: showing, draft };
  });
