import { add, advance, dot, magnitude, midpoint, rotate, scale } from '../geometry/point';
import type { Point } from '../geometry/point';
import { distanceToOutline, type Polygon } from '../geometry/polygon';
import { distanceToSegment } from '../geometry/segment';
import type { Floor } from '../model/floor';
import { MIN_WALL_LENGTH } from '../model/limits';
import { movedPart, shiftBy } from '../model/motion';
import { footprintOf, isWorktop, type Fixture, type MarkedArea, type Stairs } from '../model/parts';
import { roomAt, type Room } from '../model/room';
import { alongWall, outFromWall } from '../model/wall-stretches';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { inBox } from './boxed-parts';
import { runFrom, withFreeEndsMoved } from './free-ends';
import { roomOfMark } from './move-rooms';
import { replaceEach } from './replace';

/** A sink on a worktop is this near the wall, and goes where the worktop goes. */
export const AGAINST = 0.12;

interface Sliding {
  readonly floor: Floor;
  readonly faces: readonly RoomWallView[];
  readonly rooms: readonly Room[];
  readonly by: Point;
}

const faceAt = (faces: readonly RoomWallView[], p: Point, within = AGAINST) =>
  faces.find((face) => distanceToSegment(face, p) <= within);

/** The sliding face that a shape stands against, and whether a face that stays holds it too. */
function holdOn({ faces, by }: Sliding, rooms: readonly Room[], shape: Polygon, within?: number) {
  const across = rooms
    .flatMap(wallsOfRoom)
    .filter(({ inward }) => Math.abs(dot(inward, by)) > magnitude(by) / 2);
  const moving = across.filter((face) => faces.includes(face));
  const staying = across.filter((face) => !faces.includes(face));
  const touching = shape.filter((corner) => faceAt(moving, corner, within));
  return {
    moving,
    touching,
    face: touching[0] && faceAt(moving, touching[0], within),
    isHeld: shape.some((corner) => !touching.includes(corner) && faceAt(staying, corner, within)),
  };
}

/** Whether a part's width, rather than its depth, runs out from a face. */
const isEndOn = ({ rect }: Stairs | Fixture, face: RoomWallView): boolean =>
  Math.abs(rotate(face.inward, -rect.rotation).x) > Math.SQRT1_2;

/** The side of a part that is towards `face` goes with it, and the other side stays. */
function stretched<Part extends Stairs | Fixture>(part: Part, face: RoomWallView, by: Point): Part {
  const growth = -dot(by, face.inward);
  const { rect } = part;
  const [w, h] = isEndOn(part, face) ? [rect.w + growth, rect.h] : [rect.w, rect.h + growth];
  if (Math.min(w, h) < MIN_WALL_LENGTH) return movedPart(part, shiftBy(by));
  return inBox(part, { ...rect, ...advance(rect, face.inward, -growth / 2), w, h });
}

/** A part that stood clear of a face is pushed ahead of it once the face gets there. */
function sweptBy<Part extends Stairs | Fixture>(part: Part, face: RoomWallView, by: Point): Part {
  const corners = footprintOf(part);
  const places = corners.map((corner) => alongWall(face, corner));
  const clearance = Math.min(...corners.map((corner) => outFromWall(face, corner)));
  const isInFront = clearance > 0 && Math.max(...places) > 0 && Math.min(...places) < face.length;
  const push = dot(by, face.inward) - clearance;
  return isInFront && push > 0 ? movedPart(part, shiftBy(scale(face.inward, push))) : part;
}

/** The face behind the other leg of an L of worktop, when that leg moves away or nearer. */
function faceBehindOtherLeg(sliding: Sliding, room: Room, worktop: Stairs | Fixture) {
  const corners = footprintOf(worktop);
  for (const other of sliding.floor.fixtures) {
    if (other === worktop || !isWorktop(other)) continue;
    const leg = footprintOf(other);
    if (!corners.some((corner) => distanceToOutline(leg, corner) < 0.02)) continue;
    const { face } = holdOn(sliding, [room], leg);
    if (face && !isEndOn(other, face) && isEndOn(worktop, face)) return face;
  }
  return undefined;
}

function followPart<Part extends Stairs | Fixture>(sliding: Sliding, part: Part): Part {
  const { by } = sliding;
  const room = roomAt(sliding.rooms, part.rect);
  if (!room) return part;
  const { moving, face, isHeld } = holdOn(sliding, [room], footprintOf(part));
  if (isWorktop(part)) {
    const endFace = face ?? faceBehindOtherLeg(sliding, room, part);
    if (endFace && isEndOn(part, endFace)) return stretched(part, endFace, by);
  }
  if (!face) return moving.reduce((swept, each) => sweptBy(swept, each, by), part);
  if (!isHeld) return movedPart(part, shiftBy(by));
  return dot(by, face.inward) > 0 ? stretched(part, face, by) : part;
}

/** A mark that spans the room is stretched. A bay is marked from the far side of its wall. */
function followMark(sliding: Sliding, mark: MarkedArea): MarkedArea {
  const { floor, rooms, by } = sliding;
  const room = roomOfMark(floor, mark);
  if (!room || !rooms.includes(room)) return mark;
  const within = AGAINST + (mark.kind === 'bay' ? floor.outsideThickness : 0);
  const { face, touching, isHeld } = holdOn(sliding, [room], mark.polygon, within);
  if (!face) return mark;
  const polygon = mark.polygon.map((p) => (!isHeld || touching.includes(p) ? add(p, by) : p));
  return { ...mark, polygon };
}

/** The ends of the free walls that hang from a sliding face, inside its room or out of doors. */
function followingEnds(sliding: Sliding): Point[] {
  const { floor, rooms } = sliding;
  return floor.freeWalls.flatMap((wall) => {
    const host = roomAt(floor.rooms, midpoint(wall.start, wall.end));
    if (host && !rooms.includes(host)) return [];
    const hold = (shape: Polygon) =>
      host
        ? holdOn(sliding, [host], shape)
        : holdOn(sliding, rooms, shape, AGAINST + floor.partitionThickness);
    if (!hold([wall.start, wall.end]).face) return [];
    const run = [wall.start, wall.end].flatMap((end) => runFrom(floor, wall, end));
    const { touching, isHeld } = hold(run);
    return isHeld ? touching : run;
  });
}

/** Moves the stairs, fixtures, marks and free walls that stand against sliding faces. */
export function followFaces(floor: Floor, faces: readonly RoomWallView[], by: Point): Floor {
  const sliding = { floor, faces, by, rooms: [...new Set(faces.map(({ room }) => room))] };
  return {
    ...withFreeEndsMoved(floor, followingEnds(sliding), (end) => add(end, by)),
    stairs: replaceEach(floor.stairs, (part) => followPart(sliding, part)),
    fixtures: replaceEach(floor.fixtures, (part) => followPart(sliding, part)),
    markedAreas: replaceEach(floor.markedAreas, (mark) => followMark(sliding, mark)),
  };
}
