import { boundsAbout, boundsOf, cornersOf, growBounds } from '../../geometry/bounds';
import { intersectionOf, regionArea } from '../../geometry/clipping';
import { nearbyAmong } from '../../geometry/nearby';
import {
  advance,
  directionOf,
  distance,
  lerp,
  point,
  turnRight,
  type Point,
} from '../../geometry/point';
import {
  areaOf,
  around,
  clockwise,
  edgesOf,
  polygonContains,
  type Polygon,
} from '../../geometry/polygon';
import { lengthOfLines, type Segment } from '../../geometry/segment';
import { trim } from '../../geometry/trim';
import type { Stairs } from '../../model/parts';
import type { DisplayList } from '../display-list';
import { cachedDrawing, type PlanStyle } from '../plan-style';
import { setBlock, type TextBlock } from '../text-block';
import { asContours, marksOn, wordBlock } from './marks';
import { flightOf } from './stair-shapes';

const WORDS = { up: 'Up', down: 'Dn' };
/** How much of its walk each flight shows when two share a well. */
const SHARED = 0.47;

const legsOf = (path: readonly Point[]): Segment[] => edgesOf(path).slice(0, -1);

/** The part of a walk between two distances along it. */
function stretchOf(legs: readonly Segment[], from: number, to: number): Segment[] {
  let walked = 0;
  return legs.flatMap(({ start, end }) => {
    const length = distance(start, end);
    const [near, far] = [Math.max(from - walked, 0), Math.min(to - walked, length)];
    walked += length;
    return far > near
      ? [{ start: lerp(start, end, near / length), end: lerp(start, end, far / length) }]
      : [];
  });
}

/** The first place on the walk where the word stands wholly on the stairs. */
function spotFor(word: TextBlock, walk: readonly Segment[], outline: Polygon, millimetre: number) {
  for (
    let along = millimetre;
    along < lengthOfLines(walk) - 3 * millimetre;
    along += millimetre / 2
  ) {
    const at = stretchOf(walk, along, Infinity)[0]?.start;
    const gap =
      at && cornersOf(growBounds(boundsAbout(at, word.width, word.height), 0.2 * millimetre));
    if (gap?.every((corner) => polygonContains(outline, corner))) return { at, along, gap };
  }
  return undefined;
}

/** Treads, and the word and arrow that lead from this floor. Lines give way to the word. */
function drawSteps(stairs: Stairs, share: number, style: PlanStyle): DisplayList {
  const { lines, arrowhead } = marksOn('stairs', style);
  const { millimetre } = style;
  const flight = flightOf(stairs);
  const fromHere = <Item>(items: readonly Item[]) =>
    stairs.direction === 'up' ? items : [...items].reverse();
  const whole = legsOf(fromHere(flight.walk));
  const walk = stretchOf(whole, 0, lengthOfLines(whole) * share - 0.8 * millimetre);
  const word = wordBlock(WORDS[stairs.direction], style);
  const spot = spotFor(word, walk, flight.outline, millimetre);
  const roundWord = (line: Segment) => (spot ? trim(line, spot.gap, 'outside') : [line]);
  const isOffWord = (tread: Segment) => !spot || trim(tread, spot.gap, 'inside').length === 0;
  const treads = fromHere(flight.treads).slice(0, Math.floor(flight.treads.length * share));
  const arrow = stretchOf(walk, spot?.along ?? 0, Infinity)
    .flatMap((leg) => trim(leg, flight.outline, 'inside'))
    .flatMap(roundWord);
  const last = arrow.at(-1);
  return [
    lines(asContours([...treads.filter(isOffWord), ...arrow])),
    ...(last ? [arrowhead(last.end, directionOf(last.start, last.end), 1.5)] : []),
    ...(spot?.at
      ? setBlock(word, point(spot.at.x, spot.at.y - word.height / 2), 'centre', 'stairs')
      : []),
  ];
}

/** The slanted double line at which a rising flight is cut away to show the one beneath. */
function drawBreak(stairs: Stairs, style: PlanStyle): DisplayList {
  const { outline, walk } = flightOf(stairs);
  const [leg] = stretchOf(legsOf(walk), lengthOfLines(legsOf(walk)) / 2, Infinity);
  if (!leg) return [];
  const heading = directionOf(leg.start, leg.end);
  const slant = advance(turnRight(heading), heading, 0.3);
  const strokes = [-0.03, 0.03].flatMap((by) => {
    const middle = advance(leg.start, heading, by);
    return trim(
      { start: advance(middle, slant, -0.7), end: advance(middle, slant, 0.7) },
      outline,
      'inside',
    );
  });
  return [marksOn('stairs', style).lines(asContours(strokes))];
}

const floorTaken = (stairs: Stairs): number => areaOf(flightOf(stairs).outline);

function shareWell(a: Stairs, b: Stairs): boolean {
  const [first, second] = [flightOf(a).outline, flightOf(b).outline];
  const shared = regionArea(intersectionOf([clockwise(first)], [clockwise(second)]));
  return shared > Math.min(floorTaken(a), floorTaken(b)) / 2;
}

/** Of two in one well: the lesser if they lead the same way, and stairs down that start under stairs up. */
function isHiddenBy(stairs: Stairs, other: Stairs): boolean {
  if (stairs.direction === other.direction) {
    const spare = floorTaken(other) - floorTaken(stairs);
    return spare === 0 ? stairs.id > other.id : spare > 0;
  }
  const [head, foot] = [around(flightOf(stairs).walk, -1), around(flightOf(other).walk, 0)];
  return stairs.direction === 'down' && distance(head, foot) < 0.6;
}

/** Every staircase of a floor. Where those going up and down share a well, each shows its own half. */
export const drawStairs = cachedDrawing((all: readonly Stairs[], style) => {
  const extentOf = (stairs: Stairs) => boundsOf(flightOf(stairs).outline);
  const near = nearbyAmong(all, extentOf);
  const sharesWith = (each: Stairs, counts: (other: Stairs) => boolean) =>
    near(extentOf(each)).some((other) => other !== each && counts(other) && shareWell(each, other));
  const shown = all.filter((each) => !sharesWith(each, (other) => isHiddenBy(each, other)));
  const wells = shown.map((each) => marksOn('stairs', style).blank([flightOf(each).outline]));
  const steps = shown.flatMap((each) => {
    if (!sharesWith(each, (other) => shown.includes(other))) return drawSteps(each, 1, style);
    return [
      ...drawSteps(each, SHARED, style),
      ...(each.direction === 'up' ? drawBreak(each, style) : []),
    ];
  });
  return [...wells, ...steps];
});
