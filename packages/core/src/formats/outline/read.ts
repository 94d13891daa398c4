import { hangDoors } from '../../edits/door-swing';
import { withFrontDoor } from '../../edits/front-door';
import { orientFixture } from '../../edits/orient-parts';
import { seatOpening } from '../../edits/seat-opening';
import { boundsOf, heightOf, widthOf } from '../../geometry/bounds';
import { distance } from '../../geometry/point';
import { areaOf, selfCrossingOf, type Polygon } from '../../geometry/polygon';
import { facingWalls } from '../../model/facing-walls';
import { HAIR, overlapOf } from '../../model/faults';
import { createFloor, type Floor } from '../../model/floor';
import type { NewId } from '../../model/ids';
import { MAX_PARTS, MAX_WALL_LENGTH, TOLERATED_OVERLAP } from '../../model/limits';
import { roomName, standingOf, type Room } from '../../model/room';
import type { OpeningType } from '../../model/wall';
import { wallsOfRoom } from '../../model/wall-views';
import type { Warning } from '../../model/warning';
import { BadFile } from '../bad-file';
import { fixtureKindOf } from './fixture-words';
import { joinedFlights } from './joined-flights';
import { grounded, levelsOf } from './levels';
import { nearOrigin } from './near-origin';
import { guessOpenSides } from './open-sides';
import { readRoom, shortName, turningCorners } from './rooms';
import { parseOutlineFile, type OutlineFloor } from './schema';
import { withStairs } from './stairs';

interface FloorImport {
  readonly given: OutlineFloor;
  readonly newId: NewId;
  readonly warn: (code: string, message: string) => void;
}

/** Reads a parsed outline file, mending what real files get slightly wrong. Throws `BadFile`. */
export function readOutlineFile(
  json: unknown,
  newId: NewId,
): { floors: Floor[]; warnings: Warning[] } {
  const given = nearOrigin(parseOutlineFile(json));
  if (!given.some((floor) => floor.rooms.length > 0)) {
    throw new BadFile('no-rooms', 'The plan has no rooms.');
  }
  const levels = levelsOf(given.map((floor) => floor.name));
  const warnings: Warning[] = [];
  const storeys = given.map((floor, index) => {
    const name = shortName(floor.name) || `Floor ${index + 1}`;
    const job: FloorImport = {
      given: floor,
      newId,
      warn: (code, message) => warnings.push({ code, message: `${name}: ${message}` }),
    };
    const empty = createFloor(newId(), name, levels[index] ?? 0);
    const wells = floor.stairs.flatMap(({ outline }) => partRing(outline, 'some stairs', job));
    return { floor: readFloor(empty, job), wells: joinedFlights(wells) };
  });
  const floors = withStairs(storeys, newId).map((floor) =>
    grounded(hangDoors(withFrontDoor(floor))),
  );
  return { floors, warnings };
}

function readFloor(empty: Floor, job: FloorImport): Floor {
  const rooms = job.given.rooms.map((room, index) => {
    const name = room.label ? `“${shortName(room.label)}”` : `room ${index + 1}`;
    return readRoom(room, `${name} on ${empty.name}`, job.newId);
  });
  warnOfOverlaps(rooms, job);
  const walled = withOpenings(withDetachedGarages({ ...empty, rooms }), job);
  return {
    ...guessOpenSides(walled, job.newId),
    fixtures: readFixtures(rooms, job),
    markedAreas: readHoles(empty, job),
  };
}

function warnOfOverlaps(rooms: readonly Room[], { warn }: FloorImport): void {
  for (const [index, room] of rooms.entries()) {
    const other = rooms.slice(0, index).find((each) => overlapOf(room, each) > TOLERATED_OVERLAP);
    if (other) warn('rooms-overlap', `“${roomName(other)}” and “${roomName(room)}” overlap.`);
  }
}

/** A garage is detached when it stands apart from the house, or has a floor named after it. */
function withDetachedGarages(floor: Floor): Floor {
  const isOfHouse = (room: Room) => standingOf(room) === 'indoor';
  const adjoinsHouse = (room: Room) =>
    wallsOfRoom(room).some((wall) => facingWalls(floor, wall).some((f) => isOfHouse(f.view.room)));
  if (!floor.rooms.some(isOfHouse) && !/garage|outbuilding/i.test(floor.name)) return floor;
  const rooms = floor.rooms.map((room): Room =>
    room.type === 'garage' && !adjoinsHouse(room) ? { ...room, type: 'detached-garage' } : room,
  );
  return { ...floor, rooms };
}

function openingTypeOf(given: string, { warn }: Pick<FloorImport, 'warn'>): OpeningType {
  const word = given.normalize('NFKC').toLowerCase();
  if (word.includes('window')) return 'window';
  if (/door(?!way)/.test(word)) return 'door';
  if (!/^$|opening|doorway|arch/.test(word)) {
    warn(
      'opening-unknown',
      `“${shortName(given)}” is not a door or window, so it is a plain opening.`,
    );
  }
  return 'opening';
}

/** Files round their figures, so losing less than this is no news. */
const UNNOTICED = 0.03;

function withOpenings(walled: Floor, { given, newId, warn }: FloorImport): Floor {
  let floor = walled;
  for (const { type: word, a, b } of given.openings) {
    const type = openingTypeOf(word, { warn });
    if (!a || !b) {
      warn('opening-dropped', `one ${type} lacks its ends, a and b, so it was left out.`);
      continue;
    }
    const seated = seatOpening(floor, type, { start: a, end: b }, newId);
    const it = `the ${type} at [${a.x}, ${a.y}]`;
    if (seated.pieces === 0) {
      warn('opening-dropped', `${it} is on no free stretch of wall, so it was left out.`);
    } else if (seated.pieces > 1) {
      warn('opening-split', `${it} runs along ${seated.pieces} walls, so it was split.`);
    } else if (distance(a, b) - seated.width > UNNOTICED) {
      warn('opening-clamped', `${it} was narrowed to ${seated.width.toFixed(2)} m to fit.`);
    }
    floor = seated.floor;
  }
  return floor;
}

/** The ring of stairs or a fixture, or nothing when it cannot be drawn. */
function partRing(given: Polygon, what: string, { warn }: FloorImport): Polygon[] {
  if (given.length === 0) return [];
  const ring = turningCorners(given);
  const bounds = boundsOf(ring);
  const fits = Math.hypot(widthOf(bounds), heightOf(bounds)) <= MAX_WALL_LENGTH;
  if (fits && areaOf(ring) >= HAIR && ring.length < 100 && !selfCrossingOf(ring)) return [ring];
  warn('part-dropped', `the outline of ${what} cannot be drawn, so it was left out.`);
  return [];
}

function readFixtures(rooms: readonly Room[], job: FloorImport): Floor['fixtures'] {
  return job.given.fixtures.flatMap(({ category, outline }) => {
    const kind = fixtureKindOf(category);
    const what = `“${shortName(category)}”`;
    if (!kind) job.warn('part-dropped', `${what} is not a fixture, so it was left out.`);
    return kind
      ? partRing(outline, what, job).map((ring) => orientFixture(job.newId(), kind, ring, rooms))
      : [];
  });
}

function readHoles(floor: Floor, { given, newId }: FloorImport): Floor['markedAreas'] {
  const holes = given.rooms
    .flatMap((room) => room.holes.map(turningCorners))
    .filter((ring) => ring.length >= 3);
  if (holes.length > MAX_PARTS) {
    throw new BadFile('too-many-parts', `${floor.name} has more than ${MAX_PARTS} holes.`);
  }
  if (holes.some((ring) => selfCrossingOf(ring))) {
    throw new BadFile('crossed-outline', `A hole on ${floor.name} crosses itself.`);
  }
  return holes.map((polygon) => ({ id: newId(), kind: 'excluded', polygon }));
}
