import {
  boundsAbout,
  boundsMeet,
  boundsOf,
  cornersOf,
  heightOf,
  widthOf,
  type Bounds,
} from '../../geometry/bounds';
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
import type { Room } from '../../model/room';
import { lengthAsTyped } from '../../model/typed-length';
import type { DisplayList } from '../display-list';
import { blockOf, setBlock } from '../text-block';
import { readableAngleOf } from './length-tag';
import { dots, filled, lines, pinnedAt, type Pen } from './pen';
import { labelOf } from './room-labels';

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
/** In points to the metre. Further out than this, padlocks would bury the rooms' names. */
const LEAST_ZOOM = 20;

type Tone = 'muted' | 'good' | 'caution';

const toneOf = (view: ReadingView): Tone =>
  !isMet(view) ? 'caution' : view.reading.source === 'laser' ? 'good' : 'muted';

/** In points, about its centre. */
interface Tag {
  readonly items: DisplayList;
  readonly width: number;
  readonly height: number;
}

/** A padlock, solid for a laser and hollow for a typed length, and the figure if there is one. */
function tagOf({ source }: Reading, text: string, tone: Tone, angle: number, pen: Pen): Tag {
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
  const items = [
    filled([box], pen.inks.paper, 0.9),
    source === 'laser' ? { ...body, fill: colour } : body,
    lines([SHACKLE.map(onLock)], inPoints, stroke),
    ...(text ? setBlock(block, top, 'centre', 'editor', angle) : []),
  ];
  return { items, width: widthOf(boundsOf(box)), height: heightOf(boundsOf(box)) };
}

const tagsOf = cachedByIdentity((_inks: Pen['inks']) =>
  cachedByIdentity((_reading: Reading) => new Map<string, Tag>()),
);

function tagFor(view: ReadingView, hasFigure: boolean, pen: Pen): Tag {
  const [{ reading }, tone] = [view, toneOf(view)];
  const angle = hasFigure ? readableAngleOf(view) : 0;
  const [known, key] = [tagsOf(pen.inks)(reading), `${hasFigure && pen.units} ${tone} ${angle}`];
  const figure = () => lengthAsTyped(reading.length, pen.units) + (tone === 'caution' ? ' ?' : '');
  const tag = known.get(key) ?? tagOf(reading, hasFigure ? figure() : '', tone, angle, pen);
  known.set(key, tag);
  return tag;
}

/** Where along a reading its tag may sit, best first. */
const PLACES = {
  wall: [0.5, 0.25, 0.75],
  span: [0.72, 0.28, 0.84, 0.16, 1, 0],
  throughWalls: [0.12],
} as const;

function placeTag(view: ReadingView, tag: Tag, along: number, { zoom }: Pen) {
  const { start, end, from } = view;
  const standOff = isSpan(view) ? 0 : (TAG.height / 2 + TAG.gap) / zoom;
  const clear = from.room ? 0 : from.wall.thickness / 2;
  const at = advance(lerp(start, end, along), from.inward, standOff + clear);
  return { at, bounds: boundsAbout(at, tag.width / zoom, tag.height / zoom) };
}

/** To keep off what is `taken` it slides along, then drops its figure, then waits for a closer zoom. */
function drawTag(view: ReadingView, taken: Bounds[], pen: Pen) {
  const places = PLACES[crossesRooms(view) ? 'throughWalls' : isSpan(view) ? 'span' : 'wall'];
  const isLong = view.onPlan * pen.zoom >= LEAST_FOR.figure;
  const mustShowFigure = !isMet(view);
  for (const hasFigure of isLong && !mustShowFigure ? [true, false] : [mustShowFigure]) {
    const tag = tagFor(view, hasFigure, pen);
    for (const along of places) {
      const { at, bounds } = placeTag(view, tag, along, pen);
      if (taken.some((other) => boundsMeet(other, bounds))) continue;
      taken.push(bounds);
      return pinnedAt(at, pen, tag.items);
    }
  }
  if (!mustShowFigure) return [];
  const tag = tagFor(view, true, pen);
  return pinnedAt(placeTag(view, tag, PLACES.throughWalls[0], pen).at, pen, tag.items);
}

function drawTags(views: readonly ReadingView[], floor: Floor, pen: Pen): DisplayList {
  const takenIn = new Map<Room | null, Bounds[]>();
  return views.flatMap((view) => {
    const { room } = view.from;
    const label = room && labelOf(room, floor, pen).bounds;
    const taken = takenIn.get(room) ?? (label ? [label] : []);
    takenIn.set(room, taken);
    return drawTag(view, taken, pen);
  });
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
  return [...spans, ...drawTags(shown, floor, pen)];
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
