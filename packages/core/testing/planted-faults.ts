import type { FindingCode } from '../src/check/finding';
import { deleteWall } from '../src/edits/delete-wall';
import { overrideTotal } from '../src/edits/override-total';
import { withRoom } from '../src/edits/replace';
import { mainAxisOf } from '../src/geometry/main-axis';
import { advance, dot, fromAngle, scale } from '../src/geometry/point';
import { leastBy } from '../src/geometry/scalar';
import { facingWalls } from '../src/model/facing-walls';
import type { Floor } from '../src/model/floor';
import { movedFloor, movedPart, movedRoom, shiftBy } from '../src/model/motion';
import { outlineOf, roomArea, roomAt, standingOf, type Room } from '../src/model/room';
import type { RoomWall } from '../src/model/wall';
import { wallsOf, wallsOfRoom, type RoomWallView } from '../src/model/wall-views';
import { floorAreas } from '../src/survey/areas';
import { applied, newId } from './plans';

const indoorRooms = ({ rooms }: Floor) => rooms.filter((room) => standingOf(room) === 'indoor');
const longestWall = (room: Room) => leastBy(wallsOfRoom(room), ({ length }) => -length)!;

const withWalls = (floor: Floor, change: (view: RoomWallView) => RoomWall | RoomWall[]): Floor => ({
  ...floor,
  rooms: floor.rooms.map((room) => ({ ...room, walls: wallsOfRoom(room).flatMap(change) })),
});

const sharedWalls = (floor: Floor, room: Room, length: number) =>
  wallsOfRoom(room).flatMap((view) =>
    facingWalls(floor, view)
      .filter(
        ({ from, to, view: other }) => to - from > length && standingOf(other.room) === 'indoor',
      )
      .map((facing) => ({ view, facing })),
  );

/** A built-in cupboard of 1.2 x 0.8 m, with its partitions, taken out of a room and not measured. */
function withoutCupboard(floor: Floor, room: Room): Floor[] {
  const isBlank = ({ wall }: RoomWallView) => !wall.open && wall.openings.length === 0;
  const found = sharedWalls(floor, room, 2).find(
    (each) => isBlank(each.view) && isBlank(each.facing.view),
  );
  if (!found || roomArea(room) < 8) return [];
  const { view, facing } = found;
  const corner = ([along, out]: number[]): RoomWall => {
    const onWall = advance(view.start, view.direction, (facing.from + facing.to) / 2 + along!);
    return { ...view.wall, id: newId(), start: advance(onWall, view.inward, out!) };
  };
  const notch = [
    [-0.6, 0],
    [-0.6, 0.7],
    [0.6, 0.7],
    [0.6, 0],
  ].map(corner);
  return [withWalls(floor, (each) => (each === view ? [view.wall, ...notch] : each.wall))];
}

function bricked(floor: Floor, room: Room): Floor {
  const faces = wallsOfRoom(room).flatMap((view) => [
    view,
    ...facingWalls(floor, view).map((f) => f.view),
  ]);
  return withWalls(floor, (view) =>
    faces.includes(view) ? { ...view.wall, open: false, openings: [] } : view.wall,
  );
}

/** The floor made wider by `more` along its main axis, with one outside wall kept still. */
function stretched(floor: Floor, more: number): Floor {
  const along = fromAngle(mainAxisOf(wallsOf(floor)));
  const reaches = indoorRooms(floor)
    .flatMap(outlineOf)
    .map((corner) => dot(corner, along));
  const split = Math.max(...reaches) - 1.2;
  const to = (p: typeof along) => (dot(p, along) > split ? advance(p, along, more) : p);
  return { ...movedFloor(floor, { to, turn: 0 }), stairs: floor.stairs };
}

type Plant = (floor: Floor, below?: Floor) => Floor[];

const inEachRoom =
  (plant: (floor: Floor, room: Room) => Floor | Floor[]): Plant =>
  (floor) =>
    indoorRooms(floor).flatMap((room) => plant(floor, room));

const awayFromStairs =
  (plant: Parameters<typeof inEachRoom>[0]): Plant =>
  (floor, below) =>
    inEachRoom((_, room) => {
      const hasStairs = [...floor.stairs, ...(below?.stairs ?? [])].some(({ rect }) =>
        roomAt([room], rect),
      );
      return hasStairs || room.type === 'hall' || !room.label ? [] : plant(floor, room);
    })(floor);

/** For each kind of finding, every way here of spoiling one floor so that it should be raised. */
export const PLANTS: Record<Exclude<FindingCode, 'north-not-set'>, Plant> = {
  unnamed: inEachRoom((floor, room) =>
    room.label ? withRoom(floor, { ...room, label: '', type: 'other' }) : [],
  ),
  unclosed: inEachRoom((floor, room) => {
    const outside = wallsOfRoom(room).find(
      (view) => view.length > 2 && facingWalls(floor, view).length === 0,
    );
    const result = outside && deleteWall(floor, outside.id, newId);
    return result?.ok && result.floor.freeWalls.length > 0 ? result.floor : [];
  }),
  'no-way-in': awayFromStairs(bricked),
  gap: awayFromStairs(withoutCupboard),
  'guessed-edge': inEachRoom((floor, room) =>
    withWalls(floor, (view) => ({ ...view.wall, guessed: view === longestWall(room) })),
  ),
  'rooms-overlap': inEachRoom((floor, room) =>
    sharedWalls(floor, room, 1)
      .slice(0, 1)
      .map(({ view, facing }) =>
        withRoom(floor, movedRoom(room, shiftBy(scale(view.inward, -facing.gap - 0.1)))),
      ),
  ),
  'readings-disagree': inEachRoom((floor, room) => {
    const { id, length } = longestWall(room);
    const readings = [length + 0.06, length].map(
      (read) => ({ id: newId(), length: read, source: 'laser', fromId: id, toId: id }) as const,
    );
    return { ...floor, readings };
  }),
  'stale-override': inEachRoom((floor, room) =>
    floor.rooms.length === 1
      ? []
      : {
          ...applied(
            overrideTotal(floor, 50, { basis: 'total', calculated: floorAreas(floor).total }),
          ),
          rooms: floor.rooms.filter((other) => other !== room),
        },
  ),
  'stairs-misaligned': (floor, below) => {
    const down = floor.stairs.filter(({ direction }) => direction === 'down');
    if (down.length !== 1 || !below?.stairs.length) return [];
    const { w, h, rotation } = down[0]!.rect;
    const across = fromAngle(rotation + (w > h ? Math.PI / 2 : 0));
    return [-1, 1].map((way) => ({
      ...floor,
      stairs: floor.stairs.map((each) => movedPart(each, shiftBy(scale(across, way * 1.2)))),
    }));
  },
  'floors-disagree': (floor, below) =>
    (below ? [-0.4, 0.4] : []).map((more) => stretched(floor, more)),
};
