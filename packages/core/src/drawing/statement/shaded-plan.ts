import { boundsOf, centreOf, heightOf, joinBounds, widthOf } from '../../geometry/bounds';
import { differenceOf, regionArea, unionOf, type Region } from '../../geometry/clipping';
import { point } from '../../geometry/point';
import type { Floor } from '../../model/floor';
import { plainText } from '../../model/plain-text';
import type { Project } from '../../model/project';
import { outlineOf, roomName, type Room } from '../../model/room';
import {
  fabricRegions,
  grossRegions,
  insideOf,
  isDetached,
  livingRegions,
  marked,
  ownRooms,
  salesRegions,
  shellOf,
  within,
} from '../../survey/area-regions';
import { floorAreas } from '../../survey/areas';
import { publishedFloors } from '../../survey/published-floors';
import type { Shade } from '../../survey/statement/ledger';
import { numberedRooms } from '../../survey/statement/tables';
import { derivedWalls } from '../../walls/solid';
import type { DisplayList, GroupItem, PathItem } from '../display-list';
import { floorBounds } from '../floor-drawing';
import { withClearWords } from '../labels/clear-words';
import { spotFinder } from '../labels/free-spot';
import { inkOf, type Obstacle } from '../labels/obstacle';
import { placeLabels } from '../labels/place-labels';
import { labelBlocks, type Lettering, type Wording } from '../labels/wording';
import { INK, PAPER, QUIET_INK } from '../sheet/inks';
import { squaringTurn, turnedFloor } from '../sheet/squared-floor';
import { drawParts } from '../symbols/parts';
import { SHADE_COLOURS } from './shades';

export interface ShadedPlan {
  /** Centred across the space that it was given, and against the top of it. */
  readonly drawing: GroupItem;
  readonly height: number;
  /** The shades that it uses, for its key. */
  readonly shades: readonly Shade[];
}

/** Millimetres to the metre. */
const LARGEST_SCALE = 14;
/** In m². A smaller region is a sliver that clipping left, and has no line in the statement. */
const WORTH_SHADING = 0.005;
const MOST_ROUNDS = 4;

/** In painting order. */
function shadedRegions(floor: Floor): [Shade, Region][] {
  const fabric = fabricRegions(floor);
  const own = ownRooms(floor);
  const others = floor.rooms.filter((room) => !own.includes(room));
  const outbuildings = others.some(isDetached)
    ? differenceOf(derivedWalls(floor).footprint, [...insideOf(floor), ...shellOf(floor)])
    : [];
  const regions: [Shade, Region][] = [
    ['apart', outbuildings],
    ['apart', unionOf(others.map(outlineOf))],
    [floorAreas(floor).isApart ? 'apart' : 'rooms', fabric.rooms],
    ['annexes', salesRegions(floor).annexes],
    ['low-ceilings', livingRegions(floor).lowCeilings],
    ['low-headroom', grossRegions(floor).low],
    ['excluded', within(marked(floor, 'excluded'), insideOf(floor))],
    ['in-no-room', fabric.inNoRoom],
    ['partitions', fabric.partitions],
    ['chimney-breasts', fabric.chimneyBreasts],
    ['outside-walls', fabric.outsideWalls],
  ];
  return regions.filter(([, region]) => regionArea(region) >= WORTH_SHADING);
}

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

function drawAt(floor: Floor, regions: readonly [Shade, Region][], scale: number) {
  const millimetre = 1 / scale;
  const stroke = { colour: INK, width: 0.1 * millimetre };
  const path = { kind: 'path', layer: 'rooms', closed: true, stroke } as const;
  const shading = [
    ...regions.map(([shade, contours]): PathItem => ({
      ...path,
      contours,
      fill: SHADE_COLOURS[shade],
    })),
    // Rooms that run into each other are parted by a line, since each has a figure of its own.
    ...floor.rooms.map((room): PathItem => ({ ...path, contours: [outlineOf(room)] })),
  ];
  const drawing = withClearWords([...shading, ...drawMarks(floor, millimetre)], millimetre);
  const ink = inkOf(drawing);
  const lettering = { millimetre, enlargement: 0.85, colour: INK };
  const rooms = numberedRooms(floor).map((room, index) => ({
    room,
    wording: wordingFor(room, index + 1, ink, lettering),
  }));
  const drawn = ink.map(({ bounds }) => bounds).reduce(joinBounds, floorBounds(floor));
  const { labels, items } = placeLabels(rooms, ink, drawn, lettering);
  return {
    items: [...drawing, ...items],
    extent: labels.map(({ box }) => box).reduce(joinBounds, drawn),
  };
}

/** A floor, turned as on the sheet and shaded by how it counts, to fit a space in millimetres. */
export function shadedPlan(
  project: Project,
  stored: Floor,
  space: Readonly<Record<'width' | 'height', number>>,
): ShadedPlan {
  const floor = turnedFloor(stored, squaringTurn(stored, publishedFloors(project)[0] ?? stored));
  const regions = shadedRegions(floor);
  const shades = [...new Set(regions.map(([shade]) => shade))];
  let extent = joinBounds(floorBounds(floor), boundsOf(insideOf(floor).flat()));
  const fittingScale = () =>
    Math.min(space.width / widthOf(extent), space.height / heightOf(extent));
  // Numbers that stand outside the walls take space, so the plan may have to be drawn again smaller.
  for (let round = 1; ; round++) {
    const scale = Math.min(fittingScale() * (1 - 0.02 * round), LARGEST_SCALE);
    const drawn = drawAt(floor, regions, scale);
    extent = drawn.extent;
    if (fittingScale() < scale && round < MOST_ROUNDS) continue;
    const offset = point(space.width / 2 - centreOf(extent).x * scale, -extent.top * scale);
    const drawing = { kind: 'group', items: drawn.items, scale, offset } as const;
    return { drawing, height: heightOf(extent) * scale, shades };
  }
}
