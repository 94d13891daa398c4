import { boundsMeet, boundsOf } from '../geometry/bounds';
import { intersectionOf, offsetOf, regionArea, type Region } from '../geometry/clipping';
import { advance, midpoint } from '../geometry/point';
import type { Polygon } from '../geometry/polygon';
import { leastBy } from '../geometry/scalar';
import type { Segment } from '../geometry/segment';
import { facingWalls } from '../model/facing-walls';
import type { Floor } from '../model/floor';
import { MAX_WALL_THICKNESS } from '../model/limits';
import { inAList } from '../model/phrases';
import { outlineOf, roomArea, roomAt, roomBounds, roomName, standingOf } from '../model/room';
import type { Room } from '../model/room';
import { ROOM_KINDS } from '../model/room-types';
import { spanOf, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { findingOn, type Finding } from './finding';
import { groupsOf } from './groups';

const STEP = 0.1;
/** Stairs in a well of their own are this near to the room that they serve, at most. */
const LAST_STEP = 0.3;
const NEVER_ENTERED = /\b(void|shaft|duct|riser|flue|chimney|eaves|lift|elevator)\b/i;

function roomBehind({ rooms }: Floor, view: RoomWallView, { start, end }: Segment) {
  for (let depth = STEP / 2; depth < MAX_WALL_THICKNESS + STEP; depth += STEP) {
    const room = roomAt(rooms, advance(midpoint(start, end), view.inward, -depth));
    if (room) return room;
  }
  return undefined;
}

/** Where one can walk to through a wall. Undefined is the outdoors. */
function waysThrough(floor: Floor, view: RoomWallView): (Room | undefined)[] {
  const { open, guessed, openings } = view.wall;
  if (open === true || guessed === true) {
    const beyond = facingWalls(floor, view).map((facing) => facing.view.room);
    return beyond.length > 0 ? beyond : [roomBehind(floor, view, view)];
  }
  return openings
    .filter(({ type }) => type !== 'window')
    .map((opening) => roomBehind(floor, view, spanOf(view, opening)));
}

/** The rooms that stairs stand in, or else those round their well. */
function roomsServed({ rooms }: Floor, well: Polygon): Room[] {
  const near = rooms.filter((room) => boundsMeet(roomBounds(room), boundsOf(well), LAST_STEP));
  const holding = (region: Region, share: number) =>
    near.filter(
      (room) => regionArea(intersectionOf(region, [outlineOf(room)])) > share * regionArea(region),
    );
  const under = holding([well], 0.25);
  return under.length > 0 ? under : holding(offsetOf([well], LAST_STEP), 0);
}

function cutOffGroups(floor: Floor, wells: readonly Polygon[]): Room[][] {
  const entered = new Set(wells.flatMap((well) => roomsServed(floor, well)));
  const neighbours = new Map(floor.rooms.map((room) => [room, [] as Room[]]));
  for (const room of floor.rooms) {
    if (standingOf(room) === 'outdoor' && room.type !== 'balcony') entered.add(room);
    for (const beyond of wallsOfRoom(room).flatMap((view) => waysThrough(floor, view))) {
      if (!beyond) entered.add(room);
      else
        for (const [a, b] of [
          [room, beyond],
          [beyond, room],
        ] as const)
          neighbours.get(a)?.push(b);
    }
  }
  return groupsOf(floor.rooms, (room) => neighbours.get(room) ?? [])
    .filter((group) => !group.some((room) => entered.has(room)))
    .map((group) =>
      group.filter((room) => standingOf(room) !== 'outdoor' && !NEVER_ENTERED.test(room.label)),
    );
}

function subjectOf(first: Room, group: readonly Room[]): string {
  const others = group.filter((room) => room !== first).map(roomName);
  const named = others.length > 2 ? [`${others.length} more rooms`] : others;
  return `${inAList([roomName(first), ...named])} ${others.length > 0 ? 'have' : 'has'}`;
}

const isCirculation = ({ type }: Room) => ROOM_KINDS[type].family === 'circulation';

/** `wells` are where stairs leave this floor or arrive at it. */
export function roomsWithNoWayIn(floor: Floor, wells: readonly Polygon[]): Finding[] {
  return cutOffGroups(floor, wells).flatMap((group) => {
    const room = group.find(isCirculation) ?? leastBy(group, (each) => -roomArea(each));
    if (!room) return [];
    const lacksStairs = floor.level !== 0 && wells.length === 0;
    return findingOn(floor, 'no-way-in', room.id, {
      title: `${subjectOf(room, group)} no way in`,
      advice: `Find the ${lacksStairs ? 'door or the stairs' : 'door'}. Measure the width, and the distance from the nearest corner.`,
      target: { kind: 'room', id: room.id },
      marks: group.map((each) => ({ outline: outlineOf(each) })),
    });
  });
}
