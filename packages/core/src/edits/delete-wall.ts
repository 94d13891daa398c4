import { distance } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import { facingWalls, type FacingWall } from '../model/facing-walls';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import type { FreeWall } from '../model/wall';
import { findOpening, findWall, viewOfFreeWall, wallsOfRoom } from '../model/wall-views';
import type { RoomWallView } from '../model/wall-views';
import { checkEdit } from './check-edit';
import { withoutRoom } from './delete-room';
import { mergeRooms } from './merge-rooms';
import { ON_THE_LINE, withOpeningAdded } from './recut';
import { openingsOn, rehomeOpening } from './rehome-opening';
import { withoutId } from './replace';
import { MISSING, type EditResult } from './result';
import { openParts } from './spaces';

/** The face that shares most of this wall. A neighbour that only clips its end does not count. */
export const mainFacing = (floor: Floor, view: RoomWallView): FacingWall | undefined =>
  leastBy(facingWalls(floor, view), ({ from, to }) =>
    to - from > Math.min(0.3, view.length / 2) ? from - to : Infinity,
  );

/** A room with a side gone is a run again, ready to be drawn on from either end. */
function openUp(floor: Floor, gone: RoomWallView, newId: NewId): EditResult {
  const rest = withoutRoom(floor, gone.room);
  const standing = wallsOfRoom(gone.room).filter((view) => view !== gone && !view.wall.open);
  const { id, label, type, colour, showArea, lowCeiling } = gone.room;
  const freed = standing.flatMap((view) =>
    openParts(rest, view)
      .filter(({ start, end }) => distance(start, end) > HAIR)
      .map(({ start, end }, index): FreeWall => ({
        id: index === 0 ? view.id : newId(),
        start,
        end,
        source: view.wall.source,
        thickness: floor.partitionThickness,
        openings: [],
        formerRoom: { id, label, type, colour, showArea, lowCeiling },
        formerWall: { thickness: view.wall.thickness, feature: view.wall.feature },
      })),
  );
  const opened = openingsOn(standing)
    .filter(({ opening }) => !findOpening(rest, opening.id))
    .flatMap((homed) => rehomeOpening(homed, freed.map(viewOfFreeWall), ON_THE_LINE) ?? [])
    .reduce(withOpeningAdded, { ...rest, freeWalls: [...rest.freeWalls, ...freed] });
  return checkEdit(floor, opened);
}

/** Removes a free wall, joins the rooms on each side of a shared one, or opens a room up. */
export function deleteWall(floor: Floor, wallId: Id, newId: NewId): EditResult {
  const view = findWall(floor, wallId);
  if (!view) return MISSING;
  if (!view.room) {
    return checkEdit(floor, { ...floor, freeWalls: withoutId(floor.freeWalls, wallId) });
  }
  const facing = mainFacing(floor, view);
  return facing ? mergeRooms(floor, view, facing, newId) : openUp(floor, view, newId);
}
