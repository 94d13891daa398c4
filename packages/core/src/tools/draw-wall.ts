import { closeRun, runBackFrom } from '../edits/close-run';
import { clearStart, drawWall, WALL_ALREADY_THERE } from '../edits/draw-wall';
import { divideRoom } from '../edits/open-plan';
import {
  advance,
  directionOf,
  distance,
  dot,
  ORIGIN,
  scale,
  turnRight,
  type Point,
} from '../geometry/point';
import { signedArea } from '../geometry/polygon';
import { distanceToSegment, type Segment } from '../geometry/segment';
import { CLIPPING_NOISE, coincide } from '../geometry/tidy-ring';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { MIN_WALL_LENGTH } from '../model/limits';
import type { ReadingSource } from '../model/reading';
import { wallsOf } from '../model/wall-views';
import { drawMeasuredWall } from '../survey/readings/close-outline';
import { bearing, QUARTER_TURN, skewOf } from './bearings';
import { snapPoint, type Snapped } from './snapping';
import type { Draft, Guide, Tool, ToolContext, ToolEvent, ToolStep } from './tool';

/** A place that the pen has been, and the wall that took it there. */
interface Stop {
  readonly at: Point;
  readonly wallId?: Id;
}

interface Drawing {
  /** Kept whole, so that the pen goes back along the run on undo and forward again on redo. */
  readonly trail: readonly Stop[];
  /** Where the drag in progress began. */
  readonly grip?: Point;
  /** Draws an open-plan divide in place of a wall. */
  readonly divides?: boolean;
}

export interface DrawWallTool extends Tool {
  readonly drawing: Drawing;
}

export const isDrawWallTool = (tool: Tool | undefined): tool is DrawWallTool =>
  tool !== undefined && 'drawing' in tool;

const standingTrail = ({ trail }: Drawing, floor: Floor): Stop[] =>
  trail.filter(({ wallId }) => !wallId || floor.freeWalls.some(({ id }) => id === wallId));

/** Where the next wall starts. */
export const penOf = ({ drawing }: DrawWallTool, floor: Floor): Point | undefined =>
  standingTrail(drawing, floor).at(-1)?.at;

/** The direction of the wall that led to `at`, or of the wall that it stands on. */
function headingAt(floor: Floor, at: Point): Point | undefined {
  const [, previous] = runBackFrom(floor, at);
  if (previous) return directionOf(previous, at);
  return wallsOf(floor).find((view) => distanceToSegment(view, at) < CLIPPING_NOISE)?.direction;
}

function aim(from: Point, pointer: Point, context: ToolContext): Snapped & { line: Segment } {
  const heading = headingAt(context.floor, from);
  const rough = snapPoint(pointer, context, { from, heading });
  const start = clearStart(context.floor, from, directionOf(from, rough.at));
  const snapped = start === from ? rough : snapPoint(pointer, context, { from: start, heading });
  return { ...snapped, line: { start, end: snapped.at } };
}

const anchored = (at: Point): Draft => ({ guides: [{ kind: 'anchor', at }] });

/** The pen at rest, with the length of the wall that brought it there. */
function resting(floor: Floor, at: Point): Draft {
  const [, previous] = runBackFrom(floor, at);
  if (!previous) return anchored(at);
  return {
    guides: [
      { kind: 'anchor', at },
      { kind: 'length', start: previous, end: at },
    ],
  };
}

function sketch(line: Segment): Guide[] {
  return [
    { kind: 'anchor', at: line.start },
    { kind: 'sketch', points: [line.start, line.end] },
    { kind: 'length', ...line },
  ];
}

function aiming(from: Point, pointer: Point, context: ToolContext): Draft {
  const { line, guides, at } = aim(from, pointer, context);
  // The length shown is that of the wall which will be built, up to the face that it meets.
  const end = clearStart(context.floor, line.end, directionOf(line.end, line.start));
  return { guides: [...sketch({ start: line.start, end }), ...guides], focus: at };
}

const restart = (drawing: Drawing, at?: Point): ToolStep => ({
  next: toolOf({ divides: drawing.divides, trail: at ? [{ at }] : [] }),
  draft: at && anchored(at),
});

/** Commits a wall and moves the pen to its end. A room, once made, ends the run. */
function build(
  drawing: Drawing,
  line: Segment,
  source: 'drawn' | ReadingSource,
  { floor, newId }: Pick<ToolContext, 'floor' | 'newId'>,
): ToolStep {
  const draw = () =>
    source === 'drawn'
      ? drawWall(floor, line, source, newId)
      : drawMeasuredWall(floor, line, source, newId);
  const commit = drawing.divides ? divideRoom(floor, line, newId) : draw();
  // Going along a wall that is there builds nothing, but is how a surveyor measures to a spot.
  if (commit === WALL_ALREADY_THERE) return restart(drawing, line.end);
  const trail = standingTrail(drawing, floor);
  if (!commit.ok) {
    const pen = trail.at(-1)?.at;
    return {
      commit,
      next: toolOf({ ...drawing, trail, grip: undefined }),
      draft: pen && anchored(pen),
    };
  }
  const wall = commit.floor.freeWalls.at(-1);
  if (commit.made || !wall) return { ...restart(drawing), commit };
  const stop = { at: wall.end, wallId: wall.id };
  return {
    commit,
    select: null,
    next: toolOf({ trail: [...trail, stop] }),
    draft: resting(commit.floor, wall.end),
  };
}

function tap(drawing: Drawing, pen: Point | undefined, at: Point, context: ToolContext): ToolStep {
  if (!pen) return { ...restart(drawing, snapPoint(at, context).at), select: null };
  // A second tap on the end of the run lifts the pen.
  if (distance(pen, at) < Math.max(context.reach / 2, MIN_WALL_LENGTH)) return restart(drawing);
  return build(drawing, aim(pen, at, context).line, 'drawn', context);
}

function release(drawing: Drawing, grip: Point, at: Point, context: ToolContext): ToolStep {
  const pen = standingTrail(drawing, context.floor).at(-1)?.at;
  const run = pen && coincide(pen, grip) ? drawing : { ...drawing, trail: [{ at: grip }] };
  const { line } = aim(grip, at, context);
  return distance(line.start, line.end) < MIN_WALL_LENGTH - CLIPPING_NOISE
    ? restart(drawing, grip)
    : build(run, line, 'drawn', context);
}

function handle(drawing: Drawing, event: ToolEvent, context: ToolContext): ToolStep {
  const pen = standingTrail(drawing, context.floor).at(-1)?.at;
  const { grip } = drawing;
  switch (event.type) {
    case 'tap':
      return tap(drawing, pen, event.at, context);
    case 'hover':
      return {
        draft: pen
          ? aiming(pen, event.at, context)
          : { guides: snapPoint(event.at, context).guides },
      };
    case 'drag-start': {
      const isOnPen = pen && distance(pen, event.at) < context.reach;
      const from = isOnPen ? pen : snapPoint(event.at, context).at;
      return { next: toolOf({ ...drawing, grip: from }), draft: anchored(from) };
    }
    case 'drag':
      return { draft: grip && aiming(grip, event.at, context) };
    case 'drag-end':
      return grip ? release(drawing, grip, event.at, context) : {};
    case 'drag-cancel':
      return {
        next: toolOf({ ...drawing, grip: undefined }),
        draft: pen && resting(context.floor, pen),
      };
    case 'finish':
      return { ...restart(drawing), done: true };
  }
}

function hintOf({ trail, divides }: Drawing): string {
  if (divides) return 'Draw across a room to divide it with no wall';
  return trail.length === 0
    ? 'Tap a corner, or drag a wall'
    : 'Tap the next corner, or type a length';
}

const toolOf = (drawing: Drawing): DrawWallTool => ({
  drawing,
  hint: hintOf(drawing),
  handle: (event, context) => handle(drawing, event, context),
});

export const drawWallTool = (): DrawWallTool => toolOf({ trail: [] });
export const divideRoomTool = (): DrawWallTool => toolOf({ trail: [], divides: true });

/** Where a typed wall would start. On an empty floor there is nothing to tap first. */
export const typingStart = (tool: DrawWallTool, floor: Floor): Point | undefined =>
  penOf(tool, floor) ?? (wallsOf(floor).length === 0 ? ORIGIN : undefined);

function typedLine(floor: Floor, from: Point, direction: Point, length: number): Segment {
  const start = clearStart(floor, from, direction);
  return { start, end: advance(start, direction, length) };
}

export interface TypedWall {
  readonly from: Point;
  readonly direction: Point;
  readonly length: number;
  readonly source?: ReadingSource;
}

/** Shows the wall being typed, or only where it will start while there is no length. */
export const sketchTypedWall = (floor: Floor, { from, direction, length }: TypedWall): Draft =>
  length > 0 ? { guides: sketch(typedLine(floor, from, direction, length)) } : resting(floor, from);

/**
 * The four ways that a typed wall can go from `pen`, clockwise from rightwards and square to the
 * run, and the likeliest: on round the way that the run is turning, or straight out from a wall.
 */
export function waysFrom(floor: Floor, pen: Point): { angles: number[]; likeliest: number } {
  const run = runBackFrom(floor, pen).slice(0, 3);
  const heading = headingAt(floor, pen);
  const angles = [0, 1, 2, 3].map(
    (turns) => (heading ? skewOf(heading) : 0) + turns * QUARTER_TURN,
  );
  if (!heading) return { angles, likeliest: 0 };
  const turnsLeft = run.length === 1 || signedArea(run) > 0;
  const next = scale(turnRight(heading), turnsLeft ? -1 : 1);
  return { angles, likeliest: angles.findIndex((angle) => dot(bearing(angle), next) > 0.9) };
}

/** Carries the run on by an exact length. */
export function typeWall(
  tool: DrawWallTool,
  { from, direction, length, source = 'typed' }: TypedWall,
  context: Pick<ToolContext, 'floor' | 'newId'>,
): ToolStep {
  const run = penOf(tool, context.floor) ? tool.drawing : { trail: [{ at: from }] };
  return build(run, typedLine(context.floor, from, direction, length), source, context);
}

export function closeRoom(floor: Floor, pen: Point, newId: NewId): ToolStep {
  const commit = closeRun(floor, pen, newId);
  return commit.ok ? { commit, next: drawWallTool() } : { commit, draft: anchored(pen) };
}
