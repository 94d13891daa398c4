import { bandBeside } from '../geometry/band';
import { boundsMeet, boundsOf } from '../geometry/bounds';
import { edgeMeets } from '../geometry/edge-meets';
import { advance, distance, lerp } from '../geometry/point';
import type { Polygon } from '../geometry/polygon';
import { crossingOf, type Segment } from '../geometry/segment';
import { cachedByIdentity } from '../identity-cache';
import { MAX_WALL_THICKNESS } from '../model/limits';
import { roomBounds, type Room } from '../model/room';
import type { Opening } from '../model/wall';
import { spanOf, wallsOfRoom, type WallView } from '../model/wall-views';

/** An opening, and how far the wall that it cuts reaches on each side of its wall's line. */
export interface Passage {
  readonly view: WallView;
  readonly opening: Opening;
  readonly before: number;
  readonly behind: number;
  /** No room stands back to back with it. */
  readonly leadsOut?: boolean;
}

/** Cuts reach this far into the rooms on each side, so that they leave no film of wall. */
export const OVERLAP = 0.012;

export const cutOf = cachedByIdentity(({ view, opening, before, behind }: Passage): Polygon =>
  bandBeside(spanOf(view, opening), before + OVERLAP, -behind - OVERLAP),
);

/** The floor in a doorway. It runs on under the rooms, but stops at the outside face. */
export const thresholdOf = ({ view, opening, before, behind, leadsOut }: Passage): Polygon =>
  bandBeside(spanOf(view, opening), before + OVERLAP, -behind - (leadsOut ? 0 : OVERLAP));

/** A line that lies `by` behind a face. */
export const behindFace = (view: WallView, { start, end }: Segment, by: number): Segment => ({
  start: advance(start, view.inward, -by),
  end: advance(end, view.inward, -by),
});

/** A jamb whose wall is this much deeper than the middle's stands beside another wall. */
const MOST_SPLAY = 0.15;

const lastDeepened = new WeakMap<Passage, Passage>();

/** A passage that leads out, taken as far as the wall really goes: to the `facade`, or to a room. */
export function throughWall(
  passage: Passage,
  facade: readonly Segment[],
  rooms: readonly Room[],
): Passage {
  const { view, opening } = passage;
  const span = spanOf(view, opening);
  const reach = boundsOf(bandBeside(span, 0, -MAX_WALL_THICKNESS - OVERLAP));
  const near = rooms.filter((room) => boundsMeet(reach, roomBounds(room)));
  const faces = [facade, ...near.map(wallsOfRoom)].flatMap((lines) =>
    lines.filter((face) => face !== view && edgeMeets(face, reach)),
  );
  const depthAt = (share: number) => {
    const start = lerp(span.start, span.end, share);
    const ray = { start, end: advance(start, view.inward, -MAX_WALL_THICKNESS - OVERLAP) };
    return faces.reduce((least, face) => {
      const hit = crossingOf(ray, face);
      return hit ? Math.min(least, distance(start, hit)) : least;
    }, Infinity);
  };
  const middle = depthAt(0.5);
  if (middle === Infinity) return passage;
  const jambs = [depthAt(0.02), depthAt(0.98)].filter((depth) => depth < middle + MOST_SPLAY);
  const behind = Math.max(middle, ...jambs);
  if (Math.abs(passage.behind - behind) < 0.002) return passage;

  // A passage that has not changed keeps its identity, and so its drawing.
  const last = lastDeepened.get(passage);
  if (last?.behind === behind) return last;
  const deepened = { ...passage, behind };
  lastDeepened.set(passage, deepened);
  return deepened;
}
