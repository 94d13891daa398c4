import type { Floor } from '../model/floor';
import type { Id } from '../model/ids';
import type { Room } from '../model/room';
import type { FreeWall, RoomWall } from '../model/wall';
import type { WallView } from '../model/wall-views';

// Whatever is not replaced keeps its identity, and so everything that was derived from it.

export const replaceById = <Item extends { readonly id: Id }>(
  items: readonly Item[],
  item: Item,
): Item[] => items.map((other) => (other.id === item.id ? item : other));

export const withoutId = <Item extends { readonly id: Id }>(
  items: readonly Item[],
  id: Id,
): Item[] => items.filter((item) => item.id !== id);

export const withRoom = (floor: Floor, room: Room): Floor => ({
  ...floor,
  rooms: replaceById(floor.rooms, room),
});

type WallChanges = Partial<Pick<RoomWall & FreeWall, 'openings' | 'source' | 'thickness'>>;

/** Changes what a room's wall and a free wall have in common. `view` must be of this floor. */
export function withWall(floor: Floor, view: WallView, changes: WallChanges): Floor {
  if (!view.room) {
    return { ...floor, freeWalls: replaceById(floor.freeWalls, { ...view.wall, ...changes }) };
  }
  const walls = replaceById(view.room.walls, { ...view.wall, ...changes });
  return withRoom(floor, { ...view.room, walls });
}

/** As `map`, but it is the same list when no item changes. */
export function replaceEach<Item>(
  items: readonly Item[],
  change: (item: Item) => Item,
): readonly Item[] {
  const result = items.map(change);
  return result.some((item, index) => item !== items[index]) ? result : items;
}
