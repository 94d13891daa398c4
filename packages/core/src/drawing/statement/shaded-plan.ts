import { boundsOf, centreOf, heightOf, joinBounds } from '../../geometry/bounds';
import type { Bounds } from '../../geometry/bounds';
import { point } from '../../geometry/point';
import type { Floor } from '../../model/floor';
import { plainText } from '../../model/plain-text';
import { outlineOf, roomName, type Room } from '../../model/room';
import { insideOf } from '../../survey/area-regions';
import { shadedRegions, type Shade } from '../../survey/statement/shading';
import { numberedRooms } from '../../survey/statement/tables';
import type { DisplayList, GroupItem, PathItem } from '../display-list';
import { floorBounds } from '../floor-drawing';
import { withClearWords } from '../labels/clear-words';
import { spotFinder } from '../labels/free-spot';
import { inkOf, type Obstacle } from '../labels/obstacle';
import { placeLabels } from '../labels/place-labels';
import { labelBlocks, type Lettering, type Wording } from '../labels/wording';
import { INK, PAPER, QUIET_INK } from '../sheet/inks';
import { scaleToFit, type Page } from '../sheet/pages';
import { drawParts } from '../symbols/parts';
import { SHADE_COLOURS } from './shades';

export interface ShadedPlan {
  readonly floor: Floor;
  /** Centred across the space that it was given, and against the top of it. */
  readonly drawing: GroupItem;
  readonly height: number;
}

/** Millimetres to the metre. */
const LARGEST_SCALE = 14;
const MOST_ROUNDS = 4;
const MASONRY: readonly Shade[] = ['partitions', 'chimney-breasts', 'outside-walls'];

/** Stairs, hatches and crosses: what explains an area, or helps a reader to find their way. */
function drawMarks(floor: Floor, millimetre: number): DisplayList {
  const markedAreas = floor.markedAreas
    .filter(({ kind }) => kind === 'low-headroom' || kind === 'excluded')
    .map(({ label, ...mark }) => mark);
  const style = { ink: QUIET_INK, paper: PAPER, fillOf: () => PAPER, millimetre };
  return drawParts(
    { ...floor, markedAreas, fixtures: [], dimensions: [] },
    { ...style, units: 'metric' },
  );
}

/** A room's number, with its name where that fits inside it. */
function wordingFor(room: Room, number: number, ink: readonly Obstacle[], lettering: Lettering) {
  const saying = (name: string): Wording => ({ name, sizes: [], qualifier: null, area: null });
  const full = saying(`${number}. ${plainText(roomName(room))}`);
  const find = spotFinder(room, ink);
  const margin = 1.5 * lettering.millimetre;
  for (const { width, height } of labelBlocks(full, lettering)) {
    if (find({ width: width + margin, height: height + margin, ample: margin })) return full;
  }
  return saying(String(number));
}

function drawShading(floor: Floor, millimetre: number): PathItem[] {
  const path = { kind: 'path', closed: true } as const;
  const stroke = { colour: QUIET_INK, width: 0.08 * millimetre };
  const fills = shadedRegions(floor).map(([shade, contours]): PathItem => ({
    ...path,
    layer: MASONRY.includes(shade) ? 'walls' : 'rooms',
    contours,
    fill: SHADE_COLOURS[shade],
  }));
  return [
    ...fills.filter(({ layer }) => layer === 'rooms'),
    // Rooms that run into each other are parted by a line, since each has a figure of its own.
    { ...path, layer: 'rooms', contours: floor.rooms.map(outlineOf), stroke },
    ...fills.filter(({ layer }) => layer === 'walls'),
  ];
}

const extentOf = (floor: Floor): Bounds =>
  joinBounds(floorBounds(floor), boundsOf(insideOf(floor).flat()));

function drawNumbered(floor: Floor, millimetre: number) {
  const marks = drawMarks(floor, millimetre);
  const drawing = withClearWords([...drawShading(floor, millimetre), ...marks], millimetre);
  const ink = inkOf(drawing);
  const lettering = { millimetre, enlargement: 0.85, colour: INK };
  const rooms = numberedRooms(floor).map((room, index) => ({
    room,
    wording: wordingFor(room, index + 1, ink, lettering),
  }));
  const drawn = ink.map(({ bounds }) => bounds).reduce(joinBounds, extentOf(floor));
  const { labels, items } = placeLabels(rooms, ink, drawn, lettering).finish();
  // Stairs count as the floor under them does, so its shade shows through.
  const seen = drawing.map((item) =>
    item.kind === 'path' && item.layer === 'stairs' && item.fill === PAPER
      ? { ...item, fill: undefined }
      : item,
  );
  return {
    items: [...seen, ...items],
    extent: labels.map(({ box }) => box).reduce(joinBounds, drawn),
  };
}

function placed(floor: Floor, items: DisplayList, extent: Bounds, scale: number, space: Page) {
  const offset = point(space.width / 2 - centreOf(extent).x * scale, -extent.top * scale);
  const drawing: GroupItem = { kind: 'group', items, scale, offset };
  return { floor, drawing, height: heightOf(extent) * scale };
}

/** A floor shaded by how it counts, with its rooms numbered, to fit a space in millimetres. */
export function shadedPlan(floor: Floor, space: Page): ShadedPlan {
  let scale = Math.min(scaleToFit(extentOf(floor), space), LARGEST_SCALE);
  // Numbers that stand outside the walls take space, so the plan may have to be drawn again smaller.
  for (let round = 1; ; round++) {
    const { items, extent } = drawNumbered(floor, 1 / scale);
    const fitting = scaleToFit(extent, space);
    if (fitting >= scale || round === MOST_ROUNDS) {
      return placed(floor, items, extent, Math.min(scale, fitting), space);
    }
    scale = fitting * (1 - 0.03 * round);
  }
}

/** The shading alone, of several floors at one scale, each to fit the space. */
export function shadedMiniatures(floors: readonly Floor[], space: Page): ShadedPlan[] {
  const scale = Math.min(...floors.map((floor) => scaleToFit(extentOf(floor), space)));
  return floors.map((floor) =>
    placed(floor, drawShading(floor, 1 / scale), extentOf(floor), scale, space),
  );
}
