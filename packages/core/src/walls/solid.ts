import { bandBeside, mitreBetween } from '../geometry/band';
import { boundsOf, growBounds } from '../geometry/bounds';
import { differenceOf, type Region } from '../geometry/clipping';
import { nearbyAmong } from '../geometry/nearby';
import { changedCorners, patched, ringBounds } from '../geometry/patch';
import { scale } from '../geometry/point';
import { areaOf, edgesOf, perimeterOf, type Polygon } from '../geometry/polygon';
import { CLIPPING_NOISE, coincide } from '../geometry/tidy-ring';
import { cachedByIdentity } from '../identity-cache';
import { facingWalls } from '../model/facing-walls';
import type { Floor } from '../model/floor';
import type { Room } from '../model/room';
import { viewOfFreeWall, wallsOfRoom, type FreeWallView } from '../model/wall-views';
import { cupboardBehind } from './cupboards';
import { buildingFootprint, type Footprint } from './footprint';
import { cutOf, throughWall, type Passage } from './passages';
import { fabricsOf, isRoofed, type RoomFabric } from './room-fabric';
import { stairWellsOf } from './stair-wells';

export interface Walls {
  /** To the outer faces of the outside walls. */
  readonly footprint: Region;
  /** One merged shape, with the openings cut out. */
  readonly solid: Region;
  readonly passages: readonly Passage[];
  readonly fabrics: readonly RoomFabric[];
}

/** Smaller than this, in m², a piece of wall or a hole in it is only rounding. */
const SPECK = 0.0008;
/** So is a piece that is thinner than this, in metres. */
const FILM = 0.012;
/** The depth of a balustrade. */
export const RAILING = 0.06;

const isScrap = (ring: Polygon) => areaOf(ring) < Math.max(SPECK, (perimeterOf(ring) * FILM) / 2);

const freeWallShapes = cachedByIdentity((freeWalls: Floor['freeWalls']): Region => {
  const walls = freeWalls.map(viewOfFreeWall);
  const arms = walls.flatMap(({ start, end, direction, wall }) => [
    { at: start, direction, width: wall.thickness / 2 },
    { at: end, direction: scale(direction, -1), width: wall.thickness / 2 },
  ]);
  const armsNear = nearbyAmong(arms, ({ at }) => growBounds(boundsOf([at]), CLIPPING_NOISE));
  const mitres = arms.flatMap((arriving) =>
    armsNear(boundsOf([arriving.at]))
      .filter((leaving) => leaving !== arriving && coincide(leaving.at, arriving.at))
      .flatMap((leaving) =>
        mitreBetween(
          arriving.at,
          { ...arriving, direction: scale(arriving.direction, -1) },
          leaving,
        ),
      ),
  );
  const bands = walls.map((view) =>
    bandBeside(view, view.wall.thickness / 2, -view.wall.thickness / 2),
  );
  return [...bands, ...mitres];
});

const freePassages = (view: FreeWallView): Passage[] =>
  view.wall.openings.map((opening) => {
    const half = view.wall.thickness / 2;
    return { view, opening, before: half, behind: half };
  });

/** A door in a balcony's side cuts the house's wall behind it, or else is a gate in its railing. */
function outdoorPassages(floor: Floor, room: Room): Passage[] {
  return wallsOfRoom(room).flatMap((view) =>
    view.wall.openings.map((opening) => {
      const [house] = facingWalls(floor, view).filter((facing) => isRoofed(facing.view.room));
      if (!house) return { view, opening, before: 0, behind: RAILING };
      const thickness = house.view.wall.thickness ?? floor.outsideThickness;
      return { view, opening, before: Math.max(0, thickness - house.gap), behind: house.gap };
    }),
  );
}

/** The solid is `footprint` less `clear`, then with `freeWalls`, less `cuts`. */
const LAYERS = ['footprint', 'clear', 'freeWalls', 'cuts'] as const;
type Layers = Readonly<Record<(typeof LAYERS)[number], Region>>;

function solidOf(layers: Layers, isNeeded = (_: Polygon) => true): Region {
  let solid = differenceOf(layers.footprint, layers.clear.filter(isNeeded));
  if (layers.freeWalls.length + layers.cuts.length > 0) {
    solid = differenceOf(
      [...solid, ...layers.freeWalls.filter(isNeeded)],
      layers.cuts.filter(isNeeded),
    );
  }
  return solid.filter((ring) => !isScrap(ring));
}

/** Doors and windows cut the walls into pieces, and only those that an edit touches are cut again. */
function mendedSolid(layers: Layers, last: Working): Region | undefined {
  const changes = LAYERS.flatMap((name) => changedCorners(last.layers[name], layers[name]));
  return patched(last.walls.solid, changes, (isNeeded) => solidOf(layers, isNeeded));
}

/** So that the order does not depend on the edits that led to a floor. */
const downThePage = (region: Region): Region =>
  region
    .map((ring) => ({ ring, bounds: ringBounds(ring) }))
    .sort((a, b) => a.bounds.top - b.bounds.top || a.bounds.left - b.bounds.left)
    .map(({ ring }) => ring);

/** A floor's walls, with the steps that led to them. */
export interface Working {
  readonly floor: Floor;
  readonly footprint: Footprint;
  readonly layers: Layers;
  readonly walls: Walls;
}

/** Reuses every step of the `earlier` working that an edit since has not affected. */
export function workOutWalls(floor: Floor, earlier?: Working): Working {
  const { id, outsideThickness } = floor;
  const isAkin = earlier?.floor.id === id && earlier.floor.outsideThickness === outsideThickness;
  const last = isAkin ? earlier : undefined;
  const roofed = floor.rooms.filter(isRoofed);
  const fabrics = fabricsOf(
    floor,
    last && { rooms: last.floor.rooms, fabrics: last.walls.fabrics },
  );
  const supposed = fabrics.flatMap((fabric) => fabric.passages);
  const cupboards = supposed
    .filter(({ leadsOut }) => leadsOut)
    .flatMap((passage) => cupboardBehind(floor, roofed, passage));
  const voids = [stairWellsOf(floor, roofed), ...cupboards];
  const shells = voids.flatMap(({ shell }) => shell);
  const footprint = buildingFootprint(fabrics, shells, outsideThickness, last?.footprint);

  const facade = [...footprint.region, ...cupboards.flatMap(({ clear }) => clear)].flatMap(edgesOf);
  const found = supposed.map((passage) =>
    passage.leadsOut && passage.behind > 0 ? throughWall(passage, facade, roofed) : passage,
  );
  const deepened = found.filter((passage, index) => passage !== supposed[index]);
  const free = floor.freeWalls.map(viewOfFreeWall);
  const others = [
    ...free.flatMap(freePassages),
    ...floor.rooms
      .filter((room) => !isRoofed(room))
      .flatMap((room) => outdoorPassages(floor, room)),
  ];
  const passages = [...found, ...others];
  const layers = {
    footprint: footprint.region,
    clear: [...[...fabrics, ...voids].flatMap(({ clear }) => clear), ...deepened.map(cutOf)],
    freeWalls: freeWallShapes(floor.freeWalls),
    cuts: free.length + others.length > 0 ? passages.map(cutOf) : [],
  };
  const solid = downThePage((last && mendedSolid(layers, last)) ?? solidOf(layers));
  const walls = { footprint: footprint.region, solid, passages, fabrics };
  return { floor, footprint, layers, walls };
}

let latest: Working | undefined;

/** The walls that a floor's rooms imply. */
export const derivedWalls = cachedByIdentity(
  (floor: Floor): Walls => (latest = workOutWalls(floor, latest)).walls,
);
