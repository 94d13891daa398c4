import { advance, cross, directionOf, distance, dot, type Point } from '../geometry/point';
import { around, edgesOf } from '../geometry/polygon';
import { HAIR } from '../model/faults';
import { findFeature, type FeatureView } from '../model/features';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { leastInWords } from '../model/limit-words';
import type { Opening, RoomWall } from '../model/wall';
import { alongWall, cutFromBehind, stretchesOverlap } from '../model/wall-stretches';
import { findWall, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import { checkEdit } from './check-edit';
import {
  checkSpec,
  FEATURE_NAMES,
  kindOfShape,
  profileOf,
  specOf,
  type FeatureSpec,
} from './feature-shapes';
import { withRoom } from './replace';
import { andThen, MISSING, refuse, type EditResult, type Refused } from './result';

/** The wall that a feature leaves on each side of itself, at the least. */
export const LEAST_RETURN = 0.05;
/** The pier at each end of a bay's window, and the narrowest window worth drawing. */
const PIER = 0.1;
const NARROWEST_WINDOW = 0.25;

/** A feature and its place: `offset` runs from its wall's start to the near side of its mouth. */
export interface PlacedFeature extends FeatureSpec {
  readonly offset: number;
}

/** Builds a bay, chimney breast or alcove into a wall. A bay takes the place of any window there. */
export function addFeature(
  floor: Floor,
  wallId: Id,
  spec: PlacedFeature,
  newId: NewId,
): EditResult {
  const view = findWall(floor, wallId);
  if (!view) return MISSING;
  if (!view.room) return refuse('no-room', `${nameOf(spec)} goes on the wall of a room.`);
  const id = newId();
  return andThen(buildInto(floor, view, spec, { id }, newId), (built) =>
    checkEdit(floor, built.floor, { kind: 'feature', id }),
  );
}

/** Rebuilds a feature to new numbers. Its walls keep their ids and their openings. */
export function changeFeature(floor: Floor, id: Id, spec: PlacedFeature, newId: NewId): EditResult {
  const flat = flattened(floor, id);
  if (!flat) return MISSING;
  const was = { id, walls: flat.feature.walls, next: flat.mergedNext };
  return andThen(buildInto(flat.floor, flat.host, spec, was, newId), (built) =>
    checkEdit(floor, built.floor),
  );
}

/** Runs the wall straight across a feature's mouth. */
export function removeFeature(floor: Floor, id: Id): EditResult {
  const flat = flattened(floor, id);
  return flat ? checkEdit(floor, flat.floor) : MISSING;
}

/** A feature's numbers, and the straight wall that it is built into. */
export function featureOnWall(
  floor: Floor,
  id: Id,
): { host: RoomWallView; spec: PlacedFeature } | undefined {
  const flat = flattened(floor, id);
  if (!flat) return undefined;
  const { host, feature } = flat;
  return { host, spec: { ...specOf(feature), offset: alongWall(host, feature.start) } };
}

const nameOf = ({ shape }: FeatureSpec): string =>
  `${shape === 'alcove' ? 'An' : 'A'} ${FEATURE_NAMES[shape].toLowerCase()}`;

const shifted = (openings: readonly Opening[], by: number): Opening[] =>
  openings.map((opening) => ({ ...opening, offset: Math.max(0, opening.offset + by) }));

/** What a feature that is being rebuilt hands on. */
interface Inheritance {
  readonly id: Id;
  readonly walls?: readonly RoomWallView[];
  readonly next?: RoomWall;
}

function buildInto(
  floor: Floor,
  host: RoomWallView,
  spec: PlacedFeature,
  was: Inheritance,
  newId: NewId,
): EditResult {
  const refused = checkSpec(spec) ?? checkSite(floor, host, spec, !was.walls);
  if (refused) return refused;
  const { offset, width } = spec;
  const feature = { id: was.id, kind: kindOfShape(spec.shape) };
  const corners = profileOf(spec).map(({ x, y }) =>
    advance(advance(host.start, host.direction, offset + x), host.inward, y),
  );
  const edges = edgesOf(corners).slice(0, -1);
  const heirs = was.walls?.length === edges.length ? was.walls : [];
  const facets = edges.map(({ start, end }, index): RoomWall => {
    const [old, length] = [heirs[index], distance(start, end)];
    if (old) {
      // With no wall in line before it, the first facet has lent its id to the host.
      const id = old.id === host.id ? newId() : old.id;
      return { ...old.wall, id, start, feature, openings: refitted(old, length) };
    }
    const openings = feature.kind === 'bay' ? windowFor(length, newId) : [];
    const { thickness } = host.wall;
    return {
      id: newId(),
      start,
      source: 'typed',
      feature,
      openings,
      ...(thickness && { thickness }),
    };
  });

  const { openings } = host.wall;
  const before = {
    ...host.wall,
    openings: openings.filter((o) => o.offset + o.width <= offset + HAIR),
  };
  const beyond = openings.filter((opening) => opening.offset >= offset + width - HAIR);
  const after = {
    ...(was.next ?? { ...host.wall, id: newId() }),
    start: around(corners, -1),
    openings: shifted(beyond, -offset - width),
  };
  const walls = host.room.walls.flatMap((wall) =>
    wall.id === host.id ? [before, ...facets, after] : [wall],
  );
  return { ok: true, floor: withRoom(floor, { ...host.room, walls }) };
}

function checkSite(
  floor: Floor,
  host: RoomWallView,
  spec: PlacedFeature,
  isNew: boolean,
): Refused | undefined {
  const mouth = { from: spec.offset, to: spec.offset + spec.width };
  if (host.wall.open)
    return refuse('side-is-open', `${nameOf(spec)} needs a wall. That side is open.`);
  if (host.wall.feature) {
    return refuse('feature-on-feature', 'That wall is part of a bay, chimney breast or alcove.');
  }
  if (!(mouth.from >= LEAST_RETURN - HAIR && mouth.to <= host.length - LEAST_RETURN + HAIR)) {
    return refuse(
      'feature-overruns',
      (units) =>
        `${nameOf(spec)} must fit on its wall, with ${leastInWords(LEAST_RETURN, units)} to spare each side.`,
    );
  }
  const takesWindows = isNew && kindOfShape(spec.shape) === 'bay';
  const isBlocked = host.wall.openings
    .filter(({ type }) => !(takesWindows && type === 'window'))
    .map(({ offset, width }) => ({ from: offset, to: offset + width }))
    .concat(cutFromBehind(floor, host))
    .some((cut) => stretchesOverlap(cut, mouth));
  return isBlocked
    ? refuse('feature-on-opening', 'A door, window or opening is in the way.')
    : undefined;
}

function windowFor(facet: number, newId: NewId): Opening[] {
  const offset = Math.min(PIER, facet / 8);
  const width = facet - 2 * offset;
  return width < NARROWEST_WINDOW
    ? []
    : [{ id: newId(), type: 'window', offset, width, swing: 'none' }];
}

function refitted({ wall, length: was }: RoomWallView, length: number): readonly Opening[] {
  if (Math.abs(length - was) < HAIR / 10) return wall.openings;
  const ratio = length / was;
  return wall.openings.map((o) => ({ ...o, offset: o.offset * ratio, width: o.width * ratio }));
}

interface Flattened {
  readonly floor: Floor;
  readonly feature: FeatureView;
  /** The one wall that now runs across the mouth. */
  readonly host: RoomWallView;
  /** The wall after the feature, if that became part of the host. */
  readonly mergedNext?: RoomWall;
}

function flattened(floor: Floor, id: Id): Flattened | undefined {
  const feature = findFeature(floor, id);
  if (!feature) return undefined;
  const ring = wallsOfRoom(feature.room);
  const [first, last] = [around(feature.walls, 0), around(feature.walls, -1)];
  const mouth = directionOf(feature.start, feature.end);
  const [previous, next] = [around(ring, first.index - 1), around(ring, last.index + 1)].map(
    (view) => (carriesOn(view, mouth) ? view : undefined),
  );
  const { feature: _, ...plain } = first.wall;
  const base: RoomWall = previous?.wall ?? { ...plain, openings: [] };
  const moved = next ? shifted(next.wall.openings, distance(base.start, next.start)) : [];
  const whole = { ...base, openings: [...base.openings, ...moved] };
  const gone = new Set([...feature.walls.map((view) => view.id), next?.id]);
  const walls = feature.room.walls.flatMap((wall) => {
    if (wall.id === whole.id) return [whole];
    return gone.has(wall.id) ? [] : [wall];
  });
  const room = { ...feature.room, walls };
  const host = around(wallsOfRoom(room), walls.indexOf(whole));
  return { floor: withRoom(floor, room), feature, host, mergedNext: next?.wall };
}

/** Whether a plain wall runs on in line with a feature's mouth. */
const carriesOn = ({ wall, direction, length }: RoomWallView, mouth: Point): boolean =>
  !wall.feature &&
  !wall.open &&
  dot(direction, mouth) > 0 &&
  Math.abs(cross(direction, mouth)) * length < 4 * HAIR;
