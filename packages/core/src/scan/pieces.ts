import { seatOpening } from '../edits/seat-opening';
import { boundsContain, boundsOf, centreOf } from '../geometry/bounds';
import { mainAxisOf, offSquare } from '../geometry/main-axis';
import { dot, midpoint, rotate, subtract, type Point } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import { distanceToSegment, endsOf, type Segment } from '../geometry/segment';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { movedPart, type Motion } from '../model/motion';
import { createRoom, type Room } from '../model/room';
import { movedLine, type Capture, type ScannedOpening } from './capture';
import type { Enclosure, Enclosures } from './enclosures';
import { NEARLY_SQUARE, squaredDirections, squaredRoom, withoutSlips } from './square-up';

/** One capture on its way to the floor. `Space` is how far its rooms have come. */
export interface Piece<Space> extends Pick<Capture, 'name' | 'openings' | 'objects' | 'labels'> {
  readonly rooms: readonly Space[];
  readonly stubs: readonly Segment[];
}

export type Enclosed = Capture & Enclosures;

/** Moves all of a piece but its rooms. */
export const movedContents = <Space>(piece: Piece<Space>, motion: Motion): Piece<Space> => ({
  ...piece,
  stubs: piece.stubs.map((stub) => movedLine(stub, motion)),
  openings: piece.openings.map((opening) => movedLine(opening, motion)),
  objects: piece.objects.map((object) => movedPart(object, motion)),
  labels: piece.labels.map((label) => ({ ...label, at: motion.to(label.at) })),
});

const SAME_LINE = 0.002;

/** Marks the sides that are one line with a side of another room. */
function centreLineMarker(all: readonly Enclosure[]) {
  const rooms = all.map((sides) => ({ sides, bounds: boundsOf(endsOf(sides)) }));
  const run = ({ start, end }: Segment) => subtract(end, start);
  return (room: Enclosure): Enclosure =>
    room.map((side) => {
      const middle = midpoint(side.start, side.end);
      const isTwin = (other: Segment) =>
        dot(run(side), run(other)) < 0 && distanceToSegment(other, middle) < SAME_LINE;
      const isCentreLine = rooms.some(
        ({ sides, bounds }) => boundsContain(bounds, middle, SAME_LINE) && sides.some(isTwin),
      );
      return { ...side, isCentreLine };
    });
}

/** Turns the house square to the page, and each capture by the little that its frame drifted. */
function ontoPage(captures: readonly Enclosed[]): Piece<Enclosure>[] {
  const walls = captures.flatMap((capture) => capture.walls);
  const axis = mainAxisOf(walls);
  const origin = walls[0]?.start ?? { x: 0, y: 0 };
  const marked = centreLineMarker(captures.flatMap(({ rooms }) => rooms));
  return captures.map((capture) => {
    const askew = offSquare(mainAxisOf(capture.walls) - axis);
    const drift = Math.abs(askew) < NEARLY_SQUARE ? askew : 0;
    const centre = middleOfWalls(capture.walls);
    const motion: Motion = {
      to: (p) => rotate(subtract(rotate(p, -drift, centre), origin), -axis),
      turn: -drift - axis,
    };
    const rooms = capture.rooms.map((room) =>
      withoutSlips(marked(room).map((side) => movedLine(side, motion))),
    );
    return { ...movedContents(capture, motion), rooms };
  });
}

/** The middle of the walls' own box, which is the same point however the capture is turned. */
function middleOfWalls(walls: readonly Segment[]): Point {
  const axis = mainAxisOf(walls);
  return rotate(centreOf(boundsOf(endsOf(walls).map((p) => rotate(p, -axis)))), axis);
}

function roomFrom(sides: Enclosure, newId: NewId): Room {
  const walls = sides.map(({ start, guessed }) => ({
    id: newId(),
    start,
    source: 'scanned' as const,
    openings: [],
    ...(guessed && { guessed }),
  }));
  return { ...createRoom([], 'scanned', newId), walls };
}

function isInStub({ stubs, rooms }: Piece<Enclosure>, { start, end }: ScannedOpening): boolean {
  const middle = midpoint(start, end);
  const nearest = leastBy([...rooms.flat(), ...stubs], (wall) => distanceToSegment(wall, middle));
  return nearest !== undefined && stubs.includes(nearest);
}

/** Squared rooms with their openings in them. The openings that are left are those of stubs. */
export function piecesOf(captures: readonly Enclosed[], empty: Floor, newId: NewId) {
  const turned = ontoPage(captures);
  const directions = squaredDirections(turned.flatMap(({ rooms }) => rooms.flat()));
  return turned.map((piece) => {
    const rooms = piece.rooms.map((room) =>
      roomFrom(squaredRoom(room, directions, empty.partitionThickness), newId),
    );
    let [floor, dropped] = [{ ...empty, rooms } as Floor, 0];
    const openings = piece.openings.filter((opening) => isInStub(piece, opening));
    for (const opening of piece.openings.filter((each) => !openings.includes(each))) {
      const seat = seatOpening(floor, opening.type, opening, newId);
      floor = seat.floor;
      if (seat.pieces === 0) dropped++;
    }
    return { ...piece, rooms: floor.rooms, openings, dropped };
  });
}
