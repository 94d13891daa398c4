import { checkEdit } from '../../edits/check-edit';
import { followOutlines } from '../../edits/follow-outlines';
import { remarking, type EditResult } from '../../edits/result';
import { isFixedInSize } from '../../edits/sliding-run';
import { EPSILON, leastBy } from '../../geometry/scalar';
import { SLIGHT_STEP } from '../../geometry/tidy-ring';
import { HAIR } from '../../model/faults';
import type { Floor } from '../../model/floor';
import type { Id } from '../../model/ids';
import { MIN_WALL_LENGTH } from '../../model/limits';
import { AGREEMENT } from '../../model/reading';
import { crossesRooms, isOneWall, type ReadingView } from '../../model/reading-views';
import { formatMiss } from '../../model/reading-words';
import { roomName, type Room } from '../../model/room';
import type { Units } from '../../model/units';
import type { LengthSource } from '../../model/wall';
import { wallsOfRoom, type RoomWallView } from '../../model/wall-views';
import { adjustOutlines, stays } from '../corner-network';
import type { Equation } from '../elimination';
import { LEAST_READING_LEVERAGE, networkOf } from '../room-network';
import { gapOf, tiesOf, type Tie } from '../wall-ties';

export interface Demands {
  /** The most wanted first. One that those before it rule out is left unmet. */
  readonly readings: readonly ReadingView[];
  /** The same rooms before a slide, whose wall thicknesses are to be kept. */
  readonly like?: Floor;
  /** A corner that stays where it is. */
  readonly pinnedId?: Id;
  /** For a resize: other rooms that were typed or drawn keep their sizes, though not locked. */
  readonly keepsSizes?: boolean;
  /** A face that may turn out of square. */
  readonly turningId?: Id;
}

type Condition = Equation & { readonly wall?: Tie };

/** A wall between two rooms that the readings leave no way to keep as it was. */
interface Strain {
  readonly wall: Tie;
  readonly growth: number;
}

/** A reading through a wall tells its thickness, up to this much more than the plan had. */
const MOST_THICKENING = 0.15;
/** A chimney breast or a bay puts no more than this many faces between two that are in line. */
const WIDEST_NOTCH = 8;

/** Pairs of a room's own faces that are one wall, with a notch between them. */
function facesInLine(room: Room) {
  const ring = wallsOfRoom(room);
  if (ring.length <= 4) return [];
  const twice = [...ring, ...ring];
  const reach = Math.min(WIDEST_NOTCH, ring.length - 1);
  return ring.flatMap((face) => {
    const onwards = twice.slice(face.index + 1, face.index + 1 + reach);
    const other = onwards.find((each) => isOneWall(face, each));
    return other ? { face, other } : [];
  });
}

/** A scanned step is as doubtful as any other length, but the shortest could be turned inside out. */
const keepsItsSize = (face: RoomWallView): boolean =>
  face.wall.source === 'scanned' ? face.length < 1.5 * MIN_WALL_LENGTH : isFixedInSize(face);

function isPastBelief({ wall, growth }: Strain, readings: readonly ReadingView[]): boolean {
  const rooms = [wall.face.room.id, wall.other.room.id];
  const passesThrough = (view: ReadingView) =>
    crossesRooms(view) && [view.from, view.to].some(({ room }) => room && rooms.includes(room.id));
  const isPinched = growth < -Math.max(HAIR, wall.behind / 2);
  return isPinched || (growth > MOST_THICKENING && readings.some(passesThrough));
}

function strainInWords({ wall, growth }: Strain, units: Units): string {
  const between = `${roomName(wall.other.room)} and ${roomName(wall.face.room)}`;
  const change = `${formatMiss(growth, units)} ${growth > 0 ? 'thicker' : 'thinner'}`;
  return `The readings make the wall between ${between} ${change}.`;
}

/** Once rooms are fitted together, a corner is about as sure as a length. */
const POSITION_ERROR = 0.04;
const MOST_ROUNDS = 4;

/**
 * Moves the floor's faces, as little as will do, to meet readings exactly. No wall turns. Then come
 * the sizes of bays and steps, wall thicknesses, outside walls that are in line, and the sizes of
 * drawn rooms, each kept unless those before it rule that out. Scanned lengths share what is left.
 */
export function adjustFloor(floor: Floor, demands: Demands): EditResult {
  const { readings, like = floor, pinnedId, turningId, keepsSizes } = demands;
  const { rings, faces, sideOf, ...says } = networkOf(floor.rooms);
  const { backToBack, inLine } = tiesOf(like.rooms);
  const keepsGap = (tie: Pick<Tie, 'face' | 'other'>) =>
    says.standApart(tie.face, tie.other, gapOf(tie));
  const measuredRooms = [readings[0]?.from.room, readings[0]?.to.room];
  const elsewhere = faces.filter(({ room }) => !measuredRooms.includes(room));
  const sizes = (...sources: LengthSource[]) =>
    elsewhere.filter(({ wall }) => sources.includes(wall.source)).map(says.keepsLength);
  const [typedSizes, drawnSizes] = [sizes('typed', 'laser'), sizes('drawn')];
  const thicknesses = backToBack.map((wall) => ({ ...keepsGap(wall), wall }));
  const outsideLines = inLine.filter(({ behind }) => Math.abs(behind) < SLIGHT_STEP).map(keepsGap);

  const shapes = [
    ...faces.filter(({ id }) => id !== turningId).map(says.keepsDirection),
    ...faces.filter(({ id }) => id === pinnedId).flatMap((face) => stays(sideOf(face).from)),
  ];
  const wishes: Condition[] = [
    ...readings.map((view) => says.measures(view, view.reading.length)),
    ...faces.filter(keepsItsSize).map(says.keepsLength),
    ...floor.rooms.flatMap(facesInLine).map(keepsGap),
    ...(keepsSizes
      ? [typedSizes, thicknesses, drawnSizes, outsideLines]
      : [thicknesses, outsideLines, typedSizes, drawnSizes]
    ).flat(),
  ];
  if (wishes.every(({ value }) => Math.abs(value) < EPSILON)) return checkEdit(floor, floor);

  const observations = faces.flatMap((face) => says.asSurveyed(face, POSITION_ERROR));
  const firm: Condition[] = [];
  for (let round = 1; ; round++) {
    const conditions: Condition[] = [...shapes, ...firm, ...wishes];
    const adjusted = adjustOutlines(rings, conditions, observations, LEAST_READING_LEVERAGE);
    const strains = adjusted.unmet.flatMap(({ condition: { wall }, miss }) =>
      wall ? { wall, growth: miss } : [],
    );
    const unbelievable = strains.filter((strain) => isPastBelief(strain, readings));
    if (unbelievable.length > 0 && round < MOST_ROUNDS) {
      // Another wall gives way in their place or, when there is none, the oldest reading.
      firm.push(...unbelievable.map(({ wall }) => keepsGap(wall)));
      continue;
    }
    const worst = leastBy(strains, ({ growth }) => -Math.abs(growth));
    const isNoticeable = worst && Math.abs(worst.growth) > AGREEMENT;
    return remarking(
      followOutlines(floor, adjusted.outlines),
      isNoticeable ? (units) => strainInWords(worst, units) : undefined,
    );
  }
}
