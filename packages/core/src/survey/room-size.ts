import { mainAxisOf } from '../geometry/main-axis';
import { cross, dot, point, radians, rotate } from '../geometry/point';
import { around } from '../geometry/polygon';
import { sumOf } from '../geometry/scalar';
import type { Segment } from '../geometry/segment';
import { cachedByIdentity } from '../identity-cache';
import { revealDepth } from '../model/reveals';
import type { Room } from '../model/room';
import { wallsOfRoom, type RoomWallView } from '../model/wall-views';

/** One of a room's two printed figures. */
export interface Span {
  readonly length: number;
  /** Lines from face to face along which a tape would give the figure. */
  readonly lines: readonly Segment[];
}

export interface RoomSize {
  readonly longer: Span;
  readonly shorter: Span;
  readonly qualifier: 'max' | 'into bay' | null;
  /** A reader could not tell which faces were measured between. */
  readonly isUnclear: boolean;
}

/** Faces that differ by less than this are one face. */
const SMALL_STEP = 0.05;
/** A room that is narrower than its figure by this much, over this much floor, is marked "max". */
const NOTICED = { shortfall: 0.1, breadth: 0.3 };
const TAPE_SPACING = 0.3;

/** A straight run of floor between two faces, standing for a strip `breadth` wide. */
interface Chord {
  readonly from: number;
  readonly to: number;
  readonly across: number;
  readonly breadth: number;
  readonly endsInBay: boolean;
}

const lengthOf = (chord: Chord): number => chord.to - chord.from;
const breadthOf = (chords: readonly Chord[]): number => sumOf(chords, (chord) => chord.breadth);

/** Imports and scans do not mark their bays: a window between two splayed, glazed facets is one. */
function isBay(view: RoomWallView, walls: readonly RoomWallView[]): boolean {
  if (view.wall.feature) return view.wall.feature.kind === 'bay';
  const [before, after] = [around(walls, view.index - 1), around(walls, view.index + 1)];
  const isSplay = (a: RoomWallView, b: RoomWallView) =>
    cross(a.direction, b.direction) > Math.sin(radians(12)) &&
    dot(a.direction, b.direction) > Math.cos(radians(78));
  const isGlazed = ({ wall }: RoomWallView) => wall.openings.some(({ type }) => type === 'window');
  return (
    isSplay(before, view) &&
    isSplay(view, after) &&
    Math.max(before.length, after.length) < 2 &&
    [before, view, after].some(isGlazed)
  );
}

/** Tape positions: evenly through each strip between corners, and hard against its two sides. */
function stationsBetween(corners: readonly number[]): { across: number; breadth: number }[] {
  const sorted = [...corners].sort((a, b) => a - b);
  return sorted.flatMap((low, index) => {
    const gap = (sorted[index + 1] ?? low) - low;
    if (gap < 0.002) return [];
    const count = Math.ceil(gap / TAPE_SPACING - 1e-6);
    const even = Array.from({ length: count }, (_, step) => ({
      across: low + (gap * (step + 0.5)) / count,
      breadth: gap / count,
    }));
    return [...even, ...[low + 1e-4, low + gap - 1e-4].map((across) => ({ across, breadth: 0 }))];
  });
}

function chordsAlong(room: Room, axis: number): Chord[] {
  const walls = wallsOfRoom(room);
  const faces = walls.map((view) => ({
    index: view.index,
    start: rotate(view.start, -axis),
    end: rotate(view.end, -axis),
    setBack: revealDepth(view, walls),
    isBay: isBay(view, walls),
  }));
  const isAcrossReveal = (a: number, b: number) =>
    [a + 1, a - 1].some(
      (back) => around(faces, back).setBack > 0 && around(faces, 2 * back - a).index === b,
    );
  return stationsBetween(faces.map((face) => face.start.y)).flatMap(({ across, breadth }) => {
    const hits = faces
      .filter(({ start, end }) => start.y > across !== end.y > across)
      .map((face) => {
        const { start, end } = face;
        return { face, x: start.x + ((across - start.y) * (end.x - start.x)) / (end.y - start.y) };
      })
      .sort((a, b) => a.x - b.x);
    return hits.flatMap((near, index) => {
      const far = hits[index + 1];
      if (index % 2 === 1 || !far) return [];
      // A tape laid across a reveal measures the reveal, not the room.
      if (isAcrossReveal(near.face.index, far.face.index)) return [];
      const [from, to] = [near.x + near.face.setBack, far.x - far.face.setBack];
      return [{ from, to, across, breadth, endsInBay: near.face.isBay || far.face.isBay }];
    });
  });
}

/** The chord halfway through the others by breadth, so that a small step never sets the figure. */
function typicalOf(chords: readonly Chord[]): Chord | undefined {
  let left = breadthOf(chords) / 2;
  return chords.find((chord) => (left -= chord.breadth) <= 1e-9);
}

function measureAlong(room: Room, axis: number) {
  const chords = chordsAlong(room, axis).sort((a, b) => lengthOf(b) - lengthOf(a));
  const greatest = chords[0] ? lengthOf(chords[0]) : 0;
  const full = chords.filter((chord) => lengthOf(chord) > greatest - SMALL_STEP);
  const taken = breadthOf(full) >= NOTICED.breadth ? typicalOf(full) : full[0];
  const length = taken ? Math.max(0, lengthOf(taken)) : 0;
  const narrower = chords.filter((chord) => lengthOf(chord) < length - NOTICED.shortfall);
  const lost = sumOf(narrower, (chord) => (length - lengthOf(chord)) * chord.breadth);
  const lines = full
    .filter((chord) => chord.breadth > 0)
    .sort((a, b) => a.across - b.across)
    .map(({ from, to, across }) => ({
      start: rotate(point(from, across), axis),
      end: rotate(point(to, across), axis),
    }));
  return {
    span: { length, lines },
    /** The share of the figure's rectangle that is not floor. */
    missing: breadthOf(narrower) >= NOTICED.breadth ? lost / (length * breadthOf(chords)) : 0,
    intoBay: taken?.endsInBay ?? false,
  };
}

/** A room's size as an agent quotes it: the greatest clear span along each of its own axes. */
export const roomSize = cachedByIdentity((room: Room): RoomSize => {
  const axis = mainAxisOf(wallsOfRoom(room));
  const [along, across] = [measureAlong(room, axis), measureAlong(room, axis + Math.PI / 2)];
  const isWide = along.span.length >= across.span.length;
  const [longer, shorter] = isWide ? [along.span, across.span] : [across.span, along.span];
  const missing = Math.max(along.missing, across.missing);
  const qualifier = along.intoBay || across.intoBay ? 'into bay' : missing > 0.012 ? 'max' : null;
  const isUnclear = qualifier === 'into bay' || (along.missing + across.missing) / 2 > 0.1;
  return { longer, shorter, qualifier, isUnclear };
});
