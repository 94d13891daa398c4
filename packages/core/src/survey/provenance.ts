import { around } from '../geometry/polygon';
import { sumOf } from '../geometry/scalar';
import type { Floor } from '../model/floor';
import { facesHeldBy, isMet, readingsIn } from '../model/reading-views';
import { roomArea, type Room } from '../model/room';
import type { LengthSource } from '../model/wall';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';

/** Floor area in m², by how it was measured. */
export type Provenance = Readonly<Record<LengthSource, number>>;

const BEST_FIRST = ['laser', 'typed', 'scanned', 'drawn'] as const;

/** A face is placed by the readings that end on it, and by the lengths of the walls beside it. */
function sourcesOfFaces(floor: Floor, room: Room) {
  const ring = wallsOfRoom(room);
  const readings = readingsIn(floor, room).filter(isMet);
  const sourceOf = (face: RoomWallView): LengthSource => {
    const beside = [-1, 1].map((step) => around(ring, face.index + step).wall);
    const sources = [
      ...readings.flatMap((view) => (facesHeldBy(view).includes(face) ? view.reading.source : [])),
      // A laser length counts only while it is locked, and a feature's size places only its own faces.
      ...beside
        .filter(({ source, feature }) => source !== 'laser' && (!feature || face.wall.feature))
        .map(({ source }) => source),
    ];
    return BEST_FIRST.find((source) => sources.includes(source)) ?? 'drawn';
  };
  return ring.map((face) => ({ length: face.length, source: sourceOf(face) }));
}

/**
 * How the area of some rooms of a floor was measured. A face that is out of place changes the area
 * in proportion to its length, so each room's area is shared among its faces by their lengths.
 */
export function provenanceOf(floor: Floor, rooms: readonly Room[] = floor.rooms): Provenance {
  const areas = { laser: 0, typed: 0, scanned: 0, drawn: 0 };
  for (const room of rooms) {
    const faces = sourcesOfFaces(floor, room);
    const perimeter = sumOf(faces, ({ length }) => length);
    for (const { source, length } of faces) areas[source] += (roomArea(room) * length) / perimeter;
  }
  return areas;
}
