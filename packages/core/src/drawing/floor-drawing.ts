import { bandBeside } from '../geometry/band';
import { boundsOf, growBounds, joinBounds, type Bounds } from '../geometry/bounds';
import { differenceOf, offsetOf, type Region } from '../geometry/clipping';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import { footprintOf } from '../model/parts';
import { outlineOf, roomBounds, type Room } from '../model/room';
import { wallsOfRoom } from '../model/wall-views';
import { cutOf, thresholdOf, type Passage } from '../walls/passages';
import { isBuilt, isRoofed, type RoomFabric } from '../walls/room-fabric';
import { derivedWalls, RAILING } from '../walls/solid';
import type { Colour, DisplayList, Layer, PathItem } from './display-list';
import { cachedDrawing, type PlanStyle } from './plan-style';
import { drawOpening } from './symbols/opening';
import { drawParts } from './symbols/parts';

const filled = (layer: Layer, contours: Region, fill: Colour): PathItem => ({
  kind: 'path',
  layer,
  contours,
  closed: true,
  fill,
});

const drawRoom = cachedDrawing((room: Room, style) =>
  filled('rooms', [outlineOf(room)], style.fillOf(room)),
);

const drawPassage = cachedDrawing(drawOpening);

const drawThreshold = cachedDrawing((passage: Passage, style): PathItem[] => {
  const { view, opening } = passage;
  if (!view.room || opening.type === 'window') return [];
  return [filled('thresholds', [thresholdOf(passage)], style.fillOf(view.room))];
});

/** Each is an item of its own, since two in one path would cancel where they overlap. */
const drawGaps = cachedDrawing(({ room, gaps }: RoomFabric, style) =>
  gaps.map((ring) => filled('thresholds', [ring], style.fillOf(room))),
);

/** A thin double line round the outdoor rooms, wherever they do not meet the house. */
function drawBalustrades(floor: Floor, style: PlanStyle): PathItem[] {
  const outdoors = floor.rooms.filter((room) => !isRoofed(room));
  if (outdoors.length === 0) return [];
  const { footprint, passages } = derivedWalls(floor);
  const outlines = outdoors.map(outlineOf);
  const unrailed = outdoors
    .flatMap(wallsOfRoom)
    .flatMap((view) => (isBuilt(view) ? [] : [bandBeside(view, RAILING, -2 * RAILING)]));
  const cuts = [...outlines, ...footprint, ...unrailed, ...passages.map(cutOf)];
  const rails = differenceOf(offsetOf(outlines, RAILING), cuts);
  const stroke = { colour: style.ink, width: 0.18 * style.millimetre };
  return [{ ...filled('walls', rails, style.paper), stroke }];
}

/** A side that a scan did not see is a dashed line, not a wall. */
function drawGuessedSides(floor: Floor, { ink, millimetre }: PlanStyle): PathItem[] {
  const contours = floor.rooms
    .flatMap(wallsOfRoom)
    .filter(({ wall }) => wall.guessed)
    // Always the same way round, so that the dashes of two rooms on one line fall together.
    .map(({ start, end }) => (start.x + start.y < end.x + end.y ? [start, end] : [end, start]));
  const dash = [1.6 * millimetre, 1.1 * millimetre] as const;
  const stroke = { colour: ink, width: 0.35 * millimetre, dash };
  return contours.length > 0
    ? [{ kind: 'path', layer: 'walls', contours, closed: false, stroke }]
    : [];
}

/** Everything on a floor but its rooms' labels, in metres. */
export function drawFloor(floor: Floor, style: PlanStyle): DisplayList {
  const { solid, passages, fabrics } = derivedWalls(floor);
  return [
    ...fabrics.flatMap((fabric) => drawGaps(fabric, style)),
    ...passages.flatMap((passage) => drawThreshold(passage, style)),
    ...floor.rooms.map((room) => drawRoom(room, style)),
    ...drawBalustrades(floor, style),
    ...drawParts(floor, style),
    filled('walls', solid, style.ink),
    ...drawGuessedSides(floor, style),
    ...passages.flatMap((passage) => drawPassage(passage, style)),
  ];
}

/** Round the building, to the outer faces of its walls. */
export const floorBounds = cachedByIdentity((floor: Floor): Bounds =>
  [
    ...floor.rooms.map((room) => growBounds(roomBounds(room), RAILING)),
    ...[...floor.stairs, ...floor.fixtures].map((part) => boundsOf(footprintOf(part))),
  ].reduce(joinBounds, boundsOf(derivedWalls(floor).solid.flat())),
);
