import { fitRoom } from '../edits/add-room';
import { clearStart } from '../edits/draw-wall';
import { enclosedSpaceAt, fillSpace } from '../edits/enclose';
import { freeStretch, NO_FREE_SIDE, type WallSite } from '../edits/room-against-wall';
import { CORNER_RANGE, type RoomSite } from '../edits/sized-room';
import { isWallLength } from '../edits/wall-limits';
import { boundsOf, cornersOf } from '../geometry/bounds';
import { advance, cross, distance, point, type Point } from '../geometry/point';
import { around, edgesOf } from '../geometry/polygon';
import { leastBy, roundTo } from '../geometry/scalar';
import { distanceToSegment } from '../geometry/segment';
import type { Floor } from '../model/floor';
import { outlineOf, roomAt, type Room } from '../model/room';
import type { Target } from '../model/target';
import type { Opening } from '../model/wall';
import { alongWall, outFromWall } from '../model/wall-stretches';
import { findOpening, findWall, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { FINGER_STEP } from './along-wall';
import { dragging } from './placing';
import { snapPoint } from './snapping';
import type { Draft, Guide, Tool, ToolContext, ToolEvent, ToolStep } from './tool';

export interface AddRoomTool extends Tool {
  /** Where the next typed room goes. Null after a room is added, until a place is tapped. */
  readonly site: RoomSite | null;
}

export const isAddRoomTool = (tool: Tool | undefined): tool is AddRoomTool =>
  tool !== undefined && 'site' in tool;

const throughDoor = (view: RoomWallView, { offset, width }: Opening): WallSite => ({
  kind: 'wall',
  wallId: view.id,
  along: offset + width / 2,
  doorWidth: width,
});

/** The site behind a selected wall or door, if there is open ground there. */
export function siteBehind(floor: Floor, target: Target | null): WallSite | undefined {
  const found = target?.kind === 'opening' ? findOpening(floor, target.id) : undefined;
  const view = target?.kind === 'wall' ? findWall(floor, target.id) : found?.view;
  if (!view?.room || found?.opening.type === 'window') return undefined;
  const site: WallSite = found
    ? throughDoor(view, found.opening)
    : { kind: 'wall', wallId: view.id, along: 0 };
  const free = freeStretch(floor, view, site.along);
  const isBuiltOn = !free || (found && (site.along < free.from || site.along > free.to));
  return isBuiltOn ? undefined : site;
}

/** The faces under a finger, nearest first. Inside a room the finger has to be closer. */
function facesAt({ floor, reach }: ToolContext, at: Point): RoomWallView[] {
  const reachOf = (view: RoomWallView) =>
    outFromWall(view, at) < 0 ? reach + (view.wall.thickness ?? floor.outsideThickness) : reach / 2;
  // Beside a corner, the face that the finger is square on to is the one meant.
  const away = (view: RoomWallView) =>
    2 * distanceToSegment(view, at) - Math.abs(outFromWall(view, at));
  return floor.rooms
    .flatMap(wallsOfRoom)
    .filter((view) => distanceToSegment(view, at) <= reachOf(view))
    .sort((a, b) => away(a) - away(b));
}

function siteOnWall(view: RoomWallView, at: Point): WallSite {
  const along = alongWall(view, at);
  const door = view.wall.openings.find(
    ({ type, offset, width }) => type !== 'window' && along >= offset && along <= offset + width,
  );
  return door ? throughDoor(view, door) : { kind: 'wall', wallId: view.id, along };
}

function nearestCorner(room: Room, at: Point): RoomSite | undefined {
  const walls = wallsOfRoom(room);
  const corner = leastBy(walls, ({ index, direction, start }) =>
    cross(around(walls, index - 1).direction, direction) > 0.5 ? distance(start, at) : Infinity,
  );
  return corner && { kind: 'inside', cornerId: corner.id };
}

function siteAt(at: Point, context: ToolContext): RoomSite | undefined {
  const { floor, floorBelow } = context;
  const faces = facesAt(context, at);
  const face = faces.find((view) => freeStretch(floor, view, alongWall(view, at)));
  if (face) return siteOnWall(face, at);
  const room = roomAt(floor.rooms, at);
  if (room || faces.length > 0) return room && nearestCorner(room, at);
  const isNear = (corner: Point) => distance(corner, at) <= CORNER_RANGE;
  return floorBelow?.rooms.flatMap(outlineOf).some(isNear)
    ? { kind: 'above', below: floorBelow, at }
    : { kind: 'alone', at: snapPoint(at, context).at };
}

/** Marks the chosen place until there is a size to show a ghost for. */
export function siteDraft(floor: Floor, site: RoomSite): Draft {
  if (site.kind === 'wall') {
    const view = findWall(floor, site.wallId);
    const free = view?.room && freeStretch(floor, view, site.along);
    if (!view || !free) return {};
    const [start, end] = [free.from, free.to].map((p) => advance(view.start, view.direction, p));
    return { guides: start && end ? [{ kind: 'sketch', points: [start, end] }] : [] };
  }
  const at = site.kind === 'inside' ? findWall(floor, site.cornerId)?.start : site.at;
  return { guides: at ? [{ kind: 'anchor', at }] : [] };
}

function tap(at: Point, context: ToolContext): ToolStep {
  const { floor, newId } = context;
  const space = enclosedSpaceAt(floor, at);
  if (space) return { commit: fillSpace(floor, space, newId), next: addRoomTool(null) };
  const site = siteAt(at, context);
  if (!site) return { commit: NO_FREE_SIDE };
  return { next: addRoomTool(site), draft: siteDraft(floor, site), select: null };
}

/** Each side runs to what the finger has caught on, or else is a round length. */
function dragRoom(grip: Point, pointer: Point, context: ToolContext): Draft {
  const { floor, newId } = context;
  const { at, guides } = snapPoint(pointer, context);
  const side = (axis: 'x' | 'y') => {
    const way = Math.sign(at[axis] - grip[axis]) || 1;
    const from = clearStart(floor, grip, axis === 'x' ? point(way, 0) : point(0, way))[axis];
    const isCaught = guides.some(
      (guide) => guide.kind === 'snap' || ('start' in guide && guide.start[axis] === at[axis]),
    );
    return isCaught ? at[axis] : from + roundTo(pointer[axis] - from, FINGER_STEP);
  };
  const outline = cornersOf(boundsOf([grip, point(side('x'), side('y'))]));
  const sides = edgesOf(outline).slice(0, 2);
  if (!sides.every(({ start, end }) => isWallLength(distance(start, end)))) return { focus: at };

  const preview = fitRoom(floor, outline, newId);
  const made = preview.ok && preview.floor.rooms.find(({ id }) => id === preview.made?.id);
  const measured = made ? edgesOf(cornersOf(boundsOf(outlineOf(made)))).slice(0, 2) : sides;
  const lengths = measured.map(({ start, end }): Guide => ({ kind: 'length', start, end }));
  const sketch: Guide[] = made ? [] : [{ kind: 'sketch', points: outline, closed: true }];
  return { preview, guides: [...sketch, ...lengths, ...guides], focus: at };
}

function handle(site: RoomSite | null, event: ToolEvent, context: ToolContext): ToolStep {
  switch (event.type) {
    case 'tap':
      return tap(event.at, context);
    case 'drag-start': {
      const grip = snapPoint(event.at, context).at;
      const follow = (at: Point) => dragRoom(grip, at, context);
      return { next: dragging(addRoomTool(null), follow, ({ preview }) => ({ commit: preview })) };
    }
    case 'finish':
      return { done: true };
    default:
      return { draft: site ? siteDraft(context.floor, site) : undefined };
  }
}

const HINTS: Record<RoomSite['kind'], string> = {
  alone: 'Type a size, tap a wall, or drag out a room',
  wall: 'Type the size of the room behind this wall',
  inside: 'Type the size of the room in this corner',
  above: 'Type the size of the room over this corner',
};

export const addRoomTool = (site: RoomSite | null): AddRoomTool => ({
  site,
  hint: site ? HINTS[site.kind] : 'Tap a wall to add the next room',
  handle: (event, context) => handle(site, event, context),
});

/** Behind the selected wall or door, over the floor below when this one is bare, or alone. */
export function startAddRoom({ floor, floorBelow, selection }: ToolContext): AddRoomTool {
  const behind = siteBehind(floor, selection);
  const corners = floor.rooms.length === 0 ? (floorBelow?.rooms.flatMap(outlineOf) ?? []) : [];
  const at = leastBy(corners, ({ x, y }) => x + y);
  const above = floorBelow && at && ({ kind: 'above', below: floorBelow, at } as const);
  return addRoomTool(behind ?? above ?? { kind: 'alone' });
}
