import { bandBeside } from '../../geometry/band';
import { boundsMeet } from '../../geometry/bounds';
import type { Point } from '../../geometry/point';
import { edgesOf, type Polygon } from '../../geometry/polygon';
import type { Segment } from '../../geometry/segment';
import { cachedByIdentity } from '../../identity-cache';
import type { Floor } from '../../model/floor';
import { footprintOf, type Fixture, type Stairs } from '../../model/parts';
import { outlineOf, roomBounds, type Room } from '../../model/room';
import { spanOf, wallsOfRoom } from '../../model/wall-views';
import { heartOf, spotFinder } from '../labels/free-spot';
import { solidObstacle, type Obstacle } from '../labels/obstacle';

/** A place for a label's centre, and the clear space about it in metres. */
export interface Spot {
  readonly at: Point;
  readonly width: number;
  readonly height: number;
}

/** Twice the way to the nearest edge along one axis: the room that a centred label has. */
function clearSpan(edges: readonly Segment[], at: Point, along: 'x' | 'y'): number {
  const across = along === 'x' ? 'y' : 'x';
  let nearest = Infinity;
  for (const { start, end } of edges) {
    if (start[across] > at[across] === end[across] > at[across]) continue;
    const fraction = (at[across] - start[across]) / (end[across] - start[across]);
    const crossing = start[along] + fraction * (end[along] - start[along]);
    nearest = Math.min(nearest, Math.abs(crossing - at[along]));
  }
  return nearest * 2;
}

const spotAmong = (edges: readonly Segment[], at: Point): Spot => ({
  at,
  width: clearSpan(edges, at, 'x'),
  height: clearSpan(edges, at, 'y'),
});

const sweepsOf = (room: Room): Polygon[] =>
  wallsOfRoom(room).flatMap((view) =>
    view.wall.openings
      .filter(
        ({ type, style = 'single', opensOut }) =>
          type === 'door' && style === 'single' && !opensOut,
      )
      .map((door) => bandBeside({ ...view, ...spanOf(view, door) }, 0, door.width)),
  );

/** Spaces worth having, in metres, from the best to the least. */
const SPACES = [
  [2, 1],
  [1.3, 0.8],
  [0.7, 2],
  [0.7, 0.5],
] as const;

function findSpots(room: Room, parts: readonly Obstacle[]): Spot[] {
  // A label that was put somewhere by hand is shown there whether it fits or not.
  if (room.labelAt) return [{ at: room.labelAt, width: Infinity, height: Infinity }];
  const walls = edgesOf(outlineOf(room));
  const middle = spotAmong(walls, heartOf(room));
  const obstacles = [...parts, ...sweepsOf(room).map((ring) => solidObstacle(ring))];
  const find = spotFinder(room, obstacles);
  for (const [width, height] of SPACES) {
    const at = find({ width, height, ample: 0.2 });
    if (at) return [spotAmong([...walls, ...obstacles.flatMap(({ edges }) => edges)], at), middle];
  }
  return [middle];
}

const obstacleOf = cachedByIdentity((part: Stairs | Fixture) => solidObstacle(footprintOf(part)));

interface Known extends Pick<Floor, 'stairs' | 'fixtures'> {
  /** The stairs and fixtures in the room. */
  readonly parts: readonly Obstacle[];
  readonly spots: readonly Spot[];
}

const known = new WeakMap<Room, Known>();

/** Best first: clear of stairs, fixtures and doors, and then simply in the middle. */
export function labelSpots(room: Room, { stairs, fixtures }: Floor): readonly Spot[] {
  const last = known.get(room);
  if (last?.stairs === stairs && last.fixtures === fixtures) return last.spots;
  const within = roomBounds(room);
  const parts = [...stairs, ...fixtures]
    .map(obstacleOf)
    .filter(({ bounds }) => boundsMeet(bounds, within));
  const isAsItWas =
    last?.parts.length === parts.length && parts.every((part, at) => part === last.parts[at]);
  const spots = isAsItWas ? last.spots : findSpots(room, parts);
  known.set(room, { stairs, fixtures, parts, spots });
  return spots;
}
