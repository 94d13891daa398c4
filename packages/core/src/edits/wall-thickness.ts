import { dot, scale, type Point } from '../geometry/point';
import { facingWalls, type FacingWall } from '../model/facing-walls';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import { MAX_PARTITION, MAX_WALL_THICKNESS } from '../model/limits';
import { shiftBy } from '../model/motion';
import { findWall, type RoomWallView, type WallView } from '../model/wall-views';
import { checkEdit } from './check-edit';
import { mainFacing } from './delete-wall';
import { withRoomsMoved } from './move-rooms';
import { facesOfWall } from './move-wall';
import { withWall } from './replace';
import { andThen, firstAllowed, MISSING, refuse, type EditResult } from './result';
import { roomsBeyond } from './rooms-beyond';
import { settleOpenings } from './settle-openings';
import { slidingRun } from './sliding-run';
import { isThickness, THICKNESS_OUT_OF_RANGE } from './wall-limits';

export function thicknessOf(floor: Floor, view: WallView): number {
  if (!view.room) return view.wall.thickness;
  return mainFacing(floor, view)?.gap ?? view.wall.thickness ?? floor.outsideThickness;
}

function withThickness(floor: Floor, faces: readonly WallView[], thickness?: number): Floor {
  return faces.reduce((done, { id }) => {
    const face = findWall(done, id);
    return face && face.wall.thickness !== thickness ? withWall(done, face, { thickness }) : done;
  }, floor);
}

const HELD_IN_PLACE = refuse(
  'rooms-held',
  'Other walls hold these rooms in place. Move a room, or set a length beside this wall instead.',
);

/** Moves the rooms behind `near` away or nearer, so that no room changes its size. */
function withGapBehind(floor: Floor, near: readonly RoomWallView[], by: Point, thickness: number) {
  const moved = withRoomsMoved(floor, roomsBeyond(floor, near, by), shiftBy(by));
  return andThen(settleOpenings(floor, moved, { openingsYield: true }), (settled) => {
    const mark = thickness > MAX_PARTITION ? thickness : undefined;
    const shared = near.filter((face) => mainFacing(floor, face));
    return checkEdit(floor, withThickness(settled.floor, shared, mark));
  });
}

/** The far side moves if it can, and along the whole wall if it can. */
function setSharedThickness(floor: Floor, view: RoomWallView, far: FacingWall, thickness: number) {
  const wall = facesOfWall(floor, view);
  const sideOf = (face: RoomWallView) => wall.filter((each) => dot(each.inward, face.inward) > 0.9);
  const ways = [
    { face: view, near: sideOf(view) },
    { face: far.view, near: sideOf(far.view) },
    { face: view, near: [view] },
    { face: far.view, near: [far.view] },
  ];
  return firstAllowed(ways, ({ face, near }) => {
    const by = scale(face.inward, far.gap - thickness);
    return andThen(withGapBehind(floor, near, by, thickness), (edited) => {
      const now = findWall(edited.floor, view.id);
      const gaps = now?.room ? facingWalls(edited.floor, now) : [];
      const gap = gaps.find((each) => each.view.id === far.view.id)?.gap ?? Infinity;
      return Math.abs(gap - thickness) < 2 * HAIR ? edited : HELD_IN_PLACE;
    });
  });
}

/** The gap to a room that stands behind a face, too far away to share its wall unless told to. */
export function wideGapBehind(floor: Floor, view: RoomWallView): number | undefined {
  if (view.wall.open || mainFacing(floor, view)) return undefined;
  const widest = { ...view, wall: { ...view.wall, thickness: MAX_WALL_THICKNESS } };
  const gap = mainFacing(floor, widest)?.gap;
  return gap && Math.min(gap, MAX_WALL_THICKNESS);
}

/** Thickness never changes a measurement: outside walls grow outwards. */
export function setWallThickness(floor: Floor, wallId: Id, thickness: number): EditResult {
  const view = findWall(floor, wallId);
  if (!view) return MISSING;
  if (!isThickness(thickness)) return THICKNESS_OUT_OF_RANGE;
  const far = view.room && mainFacing(floor, view);
  if (view.room && far) return setSharedThickness(floor, view, far, thickness);
  return checkEdit(floor, withThickness(floor, view.room ? slidingRun(view) : [view], thickness));
}
