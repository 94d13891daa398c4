import { onOutline } from '../edits/follow-outlines';
import { dot, subtract } from '../geometry/point';
import { around } from '../geometry/polygon';
import { crossesItself } from '../model/faults';
import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import { readingsIn } from '../model/reading-views';
import type { Room } from '../model/room';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { adjustOutlines, stays } from '../survey/corner-network';
import { isBetweenRooms, lengthError, networkOf } from '../survey/room-network';
import { tiesBetween, type Tie } from '../survey/wall-ties';

/** A gap wider than this is a thick wall, and is left as it was measured. */
const THICKEST_PARTITION = 0.25;
/** Twice the 10 cm to which a scanned room's place in the house repeats. */
const POSITION_ERROR = 0.2;
const MOST_ROUNDS = 8;

/** What becomes of the walls between loose rooms. Those that the user has reviewed are kept. */
export type OwnWalls = 'fitted' | 'kept';

interface Wish extends Tie {
  readonly gap: number;
}

function solverFor(floor: Floor, loose: ReadonlySet<Id>) {
  const { rooms } = floor;
  const { rings, faces, sideOf, keepsDirection, keepsLength, measures, standApart, asSurveyed } =
    networkOf(rooms);
  const looseFaces = faces.filter(({ room }) => loose.has(room.id));
  const shapes = faces.flatMap((view) =>
    loose.has(view.room.id) ? keepsDirection(view) : stays(sideOf(view).from),
  );
  const readings = [
    ...rooms
      .flatMap((room) => (loose.has(room.id) ? readingsIn(floor, room) : []))
      .filter(isBetweenRooms)
      .map((view) => measures(view, view.onPlan)),
    ...looseFaces.filter(({ wall }) => ['typed', 'laser'].includes(wall.source)).map(keepsLength),
  ];
  const observations = looseFaces.flatMap((view) => asSurveyed(view, POSITION_ERROR));
  return (wishes: readonly Wish[]): Room[] => {
    const gaps = wishes.map(({ face, other, gap }) => standApart(face, other, gap));
    const { outlines } = adjustOutlines(rings, [...shapes, ...readings, ...gaps], observations);
    return rooms.map((room, index) =>
      loose.has(room.id) ? onOutline(room, around(outlines, index)) : room,
    );
  };
}

/** The walls that a fit has changed by more than a scan could have been wrong. */
function strainedWalls(before: readonly Room[], after: readonly Room[]): RoomWallView[] {
  return before.flatMap((room, index) => {
    const fitted = around(after, index);
    if (crossesItself(fitted) && !crossesItself(room)) return [...wallsOfRoom(room)];
    return wallsOfRoom(room).filter((view) => {
      const { start, end } = around(wallsOfRoom(fitted), view.index);
      const change = dot(subtract(end, start), view.direction) - view.length;
      return Math.abs(change) > 4 * lengthError(view.length) || change < -0.7 * view.length;
    });
  });
}

/** The least wanted of the wishes that pull on the two ends of a wall. */
function culpritOf({ room, index }: RoomWallView, wishes: readonly Wish[]): Wish | undefined {
  const ends = [index - 1, index + 1].map((at) => around(room.walls, at).id);
  const touches = ({ face, other }: Wish) => ends.includes(face.id) || ends.includes(other.id);
  const inRoom = ({ face, other }: Wish) => face.room.id === room.id || other.room.id === room.id;
  return wishes.filter(touches).at(-1) ?? wishes.filter(inRoom).at(-1);
}

/**
 * Moves the walls of the `loose` rooms, as little as will do, so that neighbours share one wall and
 * outside walls line up. No wall turns. A wish that would distort a room is given up.
 */
export function shareWalls(
  floor: Floor,
  loose: ReadonlySet<Id>,
  ownWalls: OwnWalls = 'fitted',
): Floor {
  const { rooms, partitionThickness } = floor;
  const isKept = ({ face, other }: Tie) =>
    ownWalls === 'kept' && loose.has(face.room.id) && loose.has(other.room.id);
  const parted = (tie: Tie): Wish => ({
    ...tie,
    gap: tie.face.wall.open && tie.other.wall.open ? 0 : partitionThickness,
  });
  const { backToBack, inLine } = tiesBetween(rooms, loose);
  const widest = Math.max(THICKEST_PARTITION, partitionThickness);
  let wishes = [
    ...[...backToBack, ...inLine].filter(isKept).map((tie) => ({ ...tie, gap: tie.behind })),
    ...backToBack.filter((tie) => !isKept(tie) && tie.behind < widest).map(parted),
    ...inLine.filter((tie) => !isKept(tie)).map((tie) => ({ ...tie, gap: 0 })),
  ];
  if (wishes.length === 0) return floor;
  const keyOf = ({ face, other }: Tie) => `${face.id} ${other.id}`;
  const tried = new Set(wishes.map(keyOf));
  const solve = solverFor(floor, loose);
  let best = rooms;
  for (let round = 0; round < MOST_ROUNDS; round++) {
    const fitted = solve(wishes);
    const strained = strainedWalls(rooms, fitted);
    if (strained.length > 0) {
      const culprits = new Set(strained.map((wall) => culpritOf(wall, wishes)));
      wishes = wishes.filter((wish) => !culprits.has(wish));
      continue;
    }
    best = fitted;
    // Moving rooms can bring together faces that were well apart.
    const pinched = tiesBetween(fitted, loose).backToBack.filter(
      (tie) => tie.behind < partitionThickness - 0.001 && !tried.has(keyOf(tie)),
    );
    if (pinched.length === 0) break;
    for (const tie of pinched) tried.add(keyOf(tie));
    wishes = [...pinched.map(parted), ...wishes];
  }
  return { ...floor, rooms: best };
}
