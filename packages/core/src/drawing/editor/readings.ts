import { boundsAbout, boundsMeet, boundsOf, cornersOf, type Bounds } from '../../geometry/bounds';
import {
  add,
  advance,
  directionOf,
  lerp,
  ORIGIN,
  point,
  rotate,
  turnRight,
} from '../../geometry/point';
import type { Point } from '../../geometry/point';
import type { Segment } from '../../geometry/segment';
import { cachedByIdentity } from '../../identity-cache';
import type { Floor } from '../../model/floor';
import type { Reading } from '../../model/reading';
import {
  crossesRooms,
  isMet,
  isSpan,
  readingsOf,
  type ReadingView,
} from '../../model/reading-views';
import { roomArea } from '../../model/room';
import { lengthAsTyped } from '../../model/typed-length';
import type { DisplayList } from '../display-list';
import { blockOf, setBlock } from '../text-block';
import { readableAngleOf } from './length-tag';
import { dots, filled, lines, pinnedAt, type Pen } from './pen';

/** In points, as are the shapes of the padlock. */
const TAG = { height: 16, lock: 8, gap: 3, margin: 3 };
const BODY = cornersOf({ left: -4, top: -1, right: 4, bottom: 5 });
const SHACKLE = [
  point(-2.3, -1),
  point(-2.3, -3.3),
  point(-1.2, -4.8),
  point(1.2, -4.8),
  point(2.3, -3.3),
  point(2.3, -1),
];
/** How long a reading has to be on the screen, in points, to show its padlock and its figure. */
const LEAST_FOR = { lock: 28, figure: 120 };
/** In points. In a narrower room a figure would lie across the name. */
const NARROWEST_FOR_FIGURE = 70;
/** In points to the metre. Further out than this, padlocks would bury the rooms' names. */
const LEAST_ZOOM = 20;

type Tone = 'muted' | 'good' | 'caution';

const toneOf = (view: ReadingView): Tone =>
  !isMet(view) ? 'caution' : view.reading.source === 'laser' ? 'good' : 'muted';

/** A padlock, solid for a laser and hollow for a typed length, and the figure if there is one. */
function tagOf(
  { source }: Reading,
  text: string,
  tone: Tone,
  angle: number,
  pen: Pen,
): DisplayList {
  const colour = pen.inks[tone];
  const block = blockOf([{ text, size: 11, weight: 'bold', colour }]);
  const width = TAG.lock + (text ? TAG.gap + block.width : 0);
  const turned = (p: Point) => rotate(p, angle);
  const onLock = (p: Point) => turned(add(p, point((TAG.lock - width) / 2, 0)));
  const box = cornersOf(boundsAbout(ORIGIN, width + 2 * TAG.margin, TAG.height)).map(turned);
  const [inPoints, stroke] = [
    { ...pen, zoom: 1 },
    { colour, width: 1.2 },
  ];
  const body = lines([BODY.map(onLock)], inPoints, { ...stroke, closed: true });
  const top = turned(point((width - block.width) / 2, -block.height / 2));
  return [
    filled([box], pen.inks.paper, 0.9),
    source === 'laser' ? { ...body, fill: colour } : body,
    lines([SHACKLE.map(onLock)], inPoints, stroke),
    ...(text ? setBlock(block, top, 'centre', 'editor', angle) : []),
  ];
}

const tagsOf = cachedByIdentity((_inks: Pen['inks']) =>
  cachedByIdentity((_reading: Reading) => new Map<string, DisplayList>()),
);

function hasSpaceForFigure({ from: { room }, onPlan }: ReadingView, { zoom }: Pen): boolean {
  const across = room ? roomArea(room) / onPlan : Infinity;
  return onPlan * zoom >= LEAST_FOR.figure && across * zoom >= NARROWEST_FOR_FIGURE;
}

function drawTag(view: ReadingView, pen: Pen) {
  const { reading, start, end, from } = view;
  const tone = toneOf(view);
  const hasFigure = hasSpaceForFigure(view, pen) || tone === 'caution';
  const angle = hasFigure ? readableAngleOf(view) : 0;
  const [known, key] = [tagsOf(pen.inks)(reading), `${hasFigure && pen.units} ${tone} ${angle}`];
  const figure = () => lengthAsTyped(reading.length, pen.units) + (tone === 'caution' ? ' ?' : '');
  const tag = known.get(key) ?? tagOf(reading, hasFigure ? figure() : '', tone, angle, pen);
  known.set(key, tag);
  const standOff = isSpan(view) ? 0 : (TAG.height / 2 + TAG.gap) / pen.zoom;
  const clear = from.room ? 0 : from.wall.thickness / 2;
  // A span's tag is off its middle, where neither the room's name nor the other span is.
  const at = lerp(start, end, crossesRooms(view) ? 0.12 : isSpan(view) ? 0.72 : 0.5);
  return pinnedAt(advance(at, from.inward, standOff + clear), pen, tag);
}

const extentOf = cachedByIdentity(({ start, end }: ReadingView) => boundsOf([start, end]));

/** Each reading that is large enough to see: a padlock, on a fine line where it crosses a room. */
export function drawReadings(floor: Floor, visible: Bounds, pen: Pen): DisplayList {
  const isLargeEnough = ({ onPlan }: ReadingView) =>
    pen.zoom >= LEAST_ZOOM && onPlan * pen.zoom >= LEAST_FOR.lock;
  const shown = readingsOf(floor).filter(
    (view) => (isLargeEnough(view) || !isMet(view)) && boundsMeet(extentOf(view), visible),
  );
  const spans = (['muted', 'good', 'caution'] as const).flatMap((tone) => {
    const ends = shown
      .filter((view) => isSpan(view) && toneOf(view) === tone)
      .map(({ start, end }) => [start, end]);
    return ends.length > 0
      ? lines(ends, pen, { colour: pen.inks[tone], width: 1, opacity: 0.35 })
      : [];
  });
  return [...spans, ...shown.map((view) => drawTag(view, pen))];
}

/** The reading to take next: a dot to stand at, and an arrow to the face to aim at. */
export function drawShot(
  { start, end, within }: Segment & { readonly within: readonly Point[] },
  pen: Pen,
): DisplayList {
  const { accent, paper } = pen.inks;
  const way = directionOf(start, end);
  const neck = advance(end, way, -14 / pen.zoom);
  const barbs = [-7, 7].map((aside) => advance(neck, turnRight(way), aside / pen.zoom));
  return [
    filled([within], accent, 0.07),
    lines([[start, neck]], pen, { colour: accent, width: 3 }),
    filled([[end, ...barbs]], accent),
    dots([start], pen, 9, paper),
    dots([start], pen, 3.5, accent),
  ];
}
