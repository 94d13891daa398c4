import {
  boundsAbout,
  centreOf,
  cornersOf,
  growBounds,
  joinBounds,
  type Bounds,
} from '../../geometry/bounds';
import { advance, directionOf, fromAngle, point, type Point } from '../../geometry/point';
import { polygonContains, type Polygon } from '../../geometry/polygon';
import { outlineOf, roomArea, roomBounds, type Room } from '../../model/room';
import type { DisplayItem, PathItem, TextItem } from '../display-list';
import { setBlock, type TextBlock } from '../text-block';
import { arrowhead, arrowheadsOf } from './arrowheads';
import { heartOf, spotFinder } from './free-spot';
import { inkOf, isClear, solidObstacle, type Obstacle } from './obstacle';
import { leaderTo, placeOutside, type Leader } from './outside-label';
import { labelBlock, labelBlocks, type Lettering, type Wording } from './wording';

export interface RoomToLabel {
  readonly room: Room;
  readonly wording: Wording;
}

interface PlacedLabel {
  readonly room: Room;
  readonly block: TextBlock;
  readonly box: Bounds;
  /** Reads up the page, along a narrow room. */
  readonly isUpright?: boolean;
  readonly leader?: Leader;
}

interface SetLabel extends PlacedLabel {
  readonly words: readonly TextItem[];
}

export interface FloorLabels {
  readonly labels: readonly SetLabel[];
  readonly items: readonly DisplayItem[];
  /** Labels with no clear place, even outside the walls. */
  readonly stranded: number;
}

/** Millimetres kept between a label and the ink round it. */
const MARGIN = { beside: 0.55, above: 0.25 };
const AMPLE_CLEARANCE = 5;
/** An unnamed room smaller than this, in m², is a cupboard or a duct: its size earns no leader. */
const WORTH_A_LEADER = 3;
const OUTSIDE_SHRINK = 0.88;

function placeInside(
  { room, wording }: RoomToLabel,
  obstacles: readonly Obstacle[],
  lettering: Lettering,
): PlacedLabel | undefined {
  const { millimetre } = lettering;
  const find = spotFinder(room, obstacles);
  const place = (block: TextBlock, isUpright: boolean): PlacedLabel | undefined => {
    const along = block.width + 2 * MARGIN.beside * millimetre;
    const across = block.height + 2 * MARGIN.above * millimetre;
    const [width, height] = isUpright ? [across, along] : [along, across];
    const spot = find({ width, height, ample: AMPLE_CLEARANCE * millimetre });
    return spot && { room, block, isUpright, box: boundsAbout(spot, width, height) };
  };
  for (const isUpright of [false, true]) {
    for (const block of labelBlocks(wording, lettering)) {
      // Turned text suits a corridor or a balcony; in a squarer room it looks like a mistake.
      if (isUpright && block.lines.length > 1 && !isNarrow(room)) break;
      const label = place(block, isUpright);
      if (label) return label;
    }
  }
  return undefined;
}

function isNarrow(room: Room): boolean {
  const { left, top, right, bottom } = roomBounds(room);
  return bottom - top > 2.2 * (right - left);
}

/** Clear floor for the end of a leader: the room's heart, then towards each of its sides. */
function leaderTargets(room: Room, obstacles: readonly Obstacle[], millimetre: number): Point[] {
  const find = spotFinder(room, obstacles);
  const heart = heartOf(room);
  const { left, top, right, bottom } = roomBounds(room);
  const sides = [left, right]
    .map((x) => point(x, heart.y))
    .concat([top, bottom].map((y) => point(heart.x, y)));
  const dot = { width: 1.8 * millimetre, height: 1.8 * millimetre, ample: 0.8 * millimetre };
  const targets = sides.flatMap((near) => find(dot, near) ?? []);
  return targets.length > 0 ? targets : [heart];
}

/** A dragged label stays where it was put, at the largest size that is clear there. */
function placeDragged(
  { room, wording }: RoomToLabel,
  at: Point,
  obstacles: readonly Obstacle[],
  lettering: Lettering,
): PlacedLabel {
  const boxOf = (block: TextBlock) => boundsAbout(at, block.width, block.height);
  const block =
    [...labelBlocks(wording, lettering)].find((each) =>
      isClear(growBounds(boxOf(each), MARGIN.above * lettering.millimetre), obstacles),
    ) ?? labelBlock(wording, lettering, OUTSIDE_SHRINK);
  const box = boxOf(block);
  if (polygonContains(outlineOf(room), at)) return { room, block, box };
  const size = 2 * lettering.millimetre;
  const target = spotFinder(room, obstacles)({ width: size, height: size, ample: size }, at);
  return { room, block, box, leader: leaderTo(box, target ?? heartOf(room), lettering.millimetre) };
}

function drawLeader({ start, end, points }: Leader, { millimetre, colour }: Lettering): PathItem[] {
  const dot = Array.from({ length: 12 }, (_, step) =>
    advance(start, fromAngle((step * Math.PI) / 6), 0.45 * millimetre),
  );
  const tip = points
    ? arrowhead(advance(start, directionOf(end, start), 0.3 * millimetre), end, millimetre)
    : dot;
  const stroke = { colour, width: 0.15 * millimetre };
  return [
    { kind: 'path', layer: 'labels', contours: [[start, end]], closed: false, stroke },
    { kind: 'path', layer: 'labels', contours: [tip], closed: true, fill: colour },
  ];
}

function setWords({ block, box, isUpright }: PlacedLabel): TextItem[] {
  const { x, y } = centreOf(box);
  return isUpright
    ? setBlock(block, point(x - block.height / 2, y), 'centre', 'labels', -Math.PI / 2)
    : setBlock(block, point(x, y - block.height / 2), 'centre', 'labels');
}

const hasWords = ({ wording }: RoomToLabel): boolean =>
  wording.name !== '' || wording.sizes.length > 0 || wording.area !== null;

/** The labels that fit their rooms are placed. The rest cost far more, and wait to be asked for. */
export interface LabelDraft {
  /** Labels that the scale forces out of their rooms. */
  readonly outside: number;
  readonly finish: () => FloorLabels;
}

/** Labels a floor's rooms so that no word touches `ink` or another word. */
export function placeLabels(
  rooms: readonly RoomToLabel[],
  ink: readonly Obstacle[],
  drawn: Bounds,
  lettering: Lettering,
): LabelDraft {
  const { millimetre } = lettering;
  const obstacles = [...ink];
  const labels: SetLabel[] = [];
  const items: DisplayItem[] = [];
  let extent = drawn;
  const keep = (label: PlacedLabel) => {
    const words = setWords(label);
    const leader = label.leader ? drawLeader(label.leader, lettering) : [];
    labels.push({ ...label, words });
    items.push(...leader, ...words);
    obstacles.push(solidObstacle(cornersOf(label.box), true), ...inkOf(leader));
    extent = joinBounds(extent, label.box);
  };

  const worded = rooms.filter(hasWords);
  for (const each of worded) {
    if (each.room.labelAt) keep(placeDragged(each, each.room.labelAt, obstacles, lettering));
  }
  const crowded = worded.filter((each) => {
    if (each.room.labelAt) return false;
    const label = placeInside(each, obstacles, lettering);
    if (label) keep(label);
    return !label && (each.wording.name !== '' || roomArea(each.room) >= WORTH_A_LEADER);
  });

  function placeTheRest(): FloorLabels {
    let stranded = 0;
    for (const { room, wording } of crowded) {
      const block = labelBlock(wording, lettering, OUTSIDE_SHRINK);
      const place = placeOutside(block, leaderTargets(room, obstacles, millimetre), {
        rooms: rooms.map((each) => each.room),
        leaders: labels.flatMap((label) => label.leader ?? []),
        obstacles,
        extent,
        millimetre,
      });
      if (!place) stranded++;
      keep({
        room,
        block,
        ...(place ?? { box: boundsAbout(heartOf(room), block.width, block.height) }),
      });
    }

    const measured = worded.filter(
      ({ room, wording }) =>
        wording.sizes.length > 0 && labels.some((label) => label.room === room),
    );
    const arrowheads: Polygon[] = measured.flatMap(({ room }) =>
      arrowheadsOf(room, obstacles, millimetre),
    );
    if (arrowheads.length > 0) {
      const fill = lettering.colour;
      items.push({ kind: 'path', layer: 'dimensions', contours: arrowheads, closed: true, fill });
    }
    return { labels, items, stranded };
  }

  let finished: FloorLabels | undefined;
  return { outside: crowded.length, finish: () => (finished ??= placeTheRest()) };
}
