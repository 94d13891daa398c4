import { checkEdit } from '../edits/check-edit';
import { refuse, remarking, type EditResult } from '../edits/result';
import { hasTypeName, nextName, numberFirstOfType } from '../edits/room-details';
import { sumOf } from '../geometry/scalar';
import { additionTo, withAddition } from '../model/additions';
import { overlapOf } from '../model/faults';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { roomArea, type Room } from '../model/room';
import { wallsOf } from '../model/wall-views';
import { reviewEdit } from '../survey/readings/review-edit';
import { settleReadings } from '../survey/readings/settle-readings';
import { NO_WALLS } from './convert-scans';
import { fitTogether } from './fit-together';
import { reseated } from './fittings';
import { rejoinedStub } from './stubs';

/** A scan may run on a little into a room that is there. More than this share is a misplacement. */
const MOST_COVERED = 0.25;

/** A scan's "Bedroom" takes the next number in the property. */
function renumbered(scan: Floor, known: readonly Room[]): Floor {
  const rooms: Room[] = [];
  for (const room of scan.rooms) {
    const isNumbered = hasTypeName(room) && known.some(({ type }) => type === room.type);
    rooms.push(isNumbered ? { ...room, label: nextName(room.type, [...known, ...rooms]) } : room);
  }
  return { ...scan, rooms };
}

function fittedTo(floor: Floor, scan: Floor, newId: NewId): Floor {
  const loose = new Set(scan.rooms.map(({ id }) => id));
  const fitted = additionTo(floor, fitTogether(withAddition(floor, scan), loose, newId, 'kept'));
  return {
    ...fitted,
    fixtures: fitted.fixtures.map((fixture) => reseated(fixture, fitted.rooms)),
    freeWalls: fitted.freeWalls.map((stub) =>
      stub.openings.length > 0 ? stub : rejoinedStub(stub, wallsOf(fitted)),
    ),
  };
}

/**
 * Adds a scan, where it now lies, to a floor of the property. The scan gives way by a few
 * centimetres to share walls and doors with what is there, which stays as it is.
 */
export function placeScan(
  floor: Floor,
  scan: Floor,
  newId: NewId,
  floors: readonly Floor[] = [floor],
): EditResult {
  if (wallsOf(scan).length === 0) return NO_WALLS;
  const isMisplaced = (room: Room) =>
    sumOf(floor.rooms, (other) => overlapOf(room, other)) > MOST_COVERED * roomArea(room);
  if (scan.rooms.some(isMisplaced)) {
    return refuse('rooms-overlap', 'The scan lies on a room that is already there. Move it clear.');
  }
  const fitted = floor.rooms.length > 0 ? fittedTo(floor, scan, newId) : scan;
  const named = renumbered(
    // Fitting may cut away a face that was measured in the review.
    settleReadings(scan, fitted).floor,
    floors.flatMap(({ rooms }) => rooms),
  );
  const whole = named.rooms.reduce(
    (sofar, { type }) => numberFirstOfType(sofar, type),
    withAddition(floor, named),
  );
  return remarking(
    checkEdit(floor, whole),
    (units) => reviewEdit(scan, { ok: true, floor: fitted }, units, []).remark ?? '',
  );
}
