import { faceBehind } from '../model/facing-walls';
import type { Floor } from '../model/floor';
import type { Opening } from '../model/wall';
import { wallsOf, type WallView } from '../model/wall-views';
import { isIndoors } from './door-swing';
import { replaceById, withWall } from './replace';

/** Whether a new door is the ground floor's first from outside into a hall or porch. */
export function isFrontDoor(floor: Floor, view: WallView, door: Opening): boolean {
  return (
    door.type === 'door' &&
    floor.level === 0 &&
    (view.room?.type === 'hall' || view.room?.type === 'porch') &&
    !isIndoors(faceBehind(floor, view, door)?.view.room) &&
    !wallsOf(floor).some(({ wall }) => wall.openings.some(({ entrance }) => entrance))
  );
}

/** Marks the way in on a floor from a file, where only one door could be it. */
export function withFrontDoor(floor: Floor): Floor {
  const [found, ...others] = wallsOf(floor).flatMap((view) =>
    view.wall.openings.flatMap((door) => (isFrontDoor(floor, view, door) ? { view, door } : [])),
  );
  if (!found || others.length > 0) return floor;
  const openings = replaceById(found.view.wall.openings, { ...found.door, entrance: true });
  return withWall(floor, found.view, { openings });
}
