import { advance, cross, midpoint } from '../src/geometry/point';
import { around } from '../src/geometry/polygon';
import { meetOfLines } from '../src/geometry/segment';
import { onOutline } from '../src/edits/follow-outlines';
import { crossesItself } from '../src/model/faults';
import type { Floor } from '../src/model/floor';
import { spanNear } from '../src/model/reading-sites';
import { isSpan, missOf, readingsOf, viewOfSite, type SiteView } from '../src/model/reading-views';
import { roomArea, type Room } from '../src/model/room';
import { wallsOfRoom } from '../src/model/wall-views';
import { promptOf, startRound } from '../src/survey/readings/round';
import { settleReadings } from '../src/survey/readings/settle-readings';
import { takeReading } from '../src/survey/readings/take-reading';
import { newId } from './plans';

/** The standard deviation of a face's place, in metres, which puts a length out by about 4 cm. */
const FACE_NOISE = 0.028;
/** In m². */
const LEAST_ROOM = 4;

const normal = (random: () => number) =>
  Math.sqrt(-2 * Math.log(1 - random())) * Math.cos(2 * Math.PI * random());

/** The room as a scan might give it: each face moved parallel to itself, by noise of its own. */
export function scanned(room: Room, random: () => number): Room {
  const faces = wallsOfRoom(room).map((face) => ({ ...face, by: FACE_NOISE * normal(random) }));
  const outline = faces.map((face) => {
    const last = around(faces, face.index - 1);
    const [a, b] = [
      advance(face.start, last.inward, last.by),
      advance(face.start, face.inward, face.by),
    ];
    // The facets of a curve would meet far along themselves.
    const isShallow = Math.abs(cross(last.direction, face.direction)) < 0.5;
    return isShallow ? midpoint(a, b) : meetOfLines(a, last.direction, b, face.direction)!;
  });
  const walls = onOutline(room, outline).walls.map((wall) => ({
    ...wall,
    source: 'scanned' as const,
  }));
  const noisy: Room = { ...room, source: 'scan', walls };
  return crossesItself(noisy) ? scanned(room, random) : noisy;
}

/** What a perfect laser reads in the real house, at the place that the plan points to. */
function shoot(truth: Floor, view: SiteView): number {
  const real = viewOfSite(truth, view.site)!;
  return (isSpan(view) ? spanNear(real.from, real.to, view.start)! : real).onPlan;
}

/** Scans a floor with noise, and takes every reading that guided measuring asks for. */
export function surveyWithNoise(truth: Floor, random: () => number) {
  const scan = { ...truth, rooms: truth.rooms.map((room) => scanned(room, random)) };
  let floor: Floor = scan;
  let round = startRound(truth.rooms.length === 1 ? truth.rooms[0]!.id : undefined);
  let taken = 0;
  for (let prompt; (prompt = promptOf(floor, round));) {
    const { view, room } = prompt;
    const result = takeReading(
      floor,
      view.site,
      { length: shoot(truth, view), source: 'laser' },
      newId,
    );
    const skipped = result.ok ? round.skipped : [...round.skipped, view.site];
    round = { ...round, roomId: room.id, skipped };
    if (!result.ok) continue;
    floor = settleReadings(floor, result.floor).floor;
    taken++;
  }
  const errorsOf = ({ rooms }: Floor) =>
    truth.rooms.flatMap((room, index) =>
      roomArea(room) > LEAST_ROOM ? Math.abs(roomArea(rooms[index]!) / roomArea(room) - 1) : [],
    );
  const kept = readingsOf(floor);
  return {
    floor,
    before: errorsOf(scan),
    after: errorsOf(floor),
    taken,
    refused: round.skipped.length,
    lost: taken - kept.length,
    worstMiss: Math.max(0, ...kept.map((view) => Math.abs(missOf(view)))),
  };
}
