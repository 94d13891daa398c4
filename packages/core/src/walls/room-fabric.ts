import { bandBeside, bandedRing } from '../geometry/band';
import { boundsMeet } from '../geometry/bounds';
import { differenceOf, plainUnionOf, type Region } from '../geometry/clipping';
import { around, type Polygon } from '../geometry/polygon';
import { facingWalls, sharedPart, type FacingWall } from '../model/facing-walls';
import type { Floor } from '../model/floor';
import { MAX_WALL_THICKNESS } from '../model/limits';
import { outlineOf, roomBounds, standingOf, type Room } from '../model/room';
import type { Opening } from '../model/wall';
import { outFromWall } from '../model/wall-stretches';
import { spanOf, wallsOfRoom, type RoomWallView } from '../model/wall-views';
import type { Landmarks } from './facade';
import { flushWalls, type Notch } from './flush-walls';
import { behindFace, cutOf, OVERLAP, type Passage } from './passages';

/** What one room adds to the walls of its floor, and takes from them. */
export interface RoomFabric {
  readonly room: Room;
  /** All that the other rooms have to do with it. While that holds, so does the rest. */
  readonly setting: string;
  /** The room with its walls round it. */
  readonly shell: Region;
  /** The room, its doorways and its windows, where there is no wall. They overlap. */
  readonly clear: Region;
  /** Floor between this room and the next, at its open sides. */
  readonly gaps: Region;
  readonly marks: Landmarks;
  readonly passages: readonly Passage[];
}

/** Rooms nearer than this touch: what lies between them is not a wall's thickness. */
const TOUCHING = 0.03;
/** Rooms that touch where there is a wall are drawn with this much of one. */
const THINNEST = 0.05;

export const isRoofed = (room: Room): boolean => standingOf(room) !== 'outdoor';
export const isBuilt = ({ wall }: RoomWallView): boolean => !wall.open && !wall.guessed;

class FabricOfRoom {
  private readonly walls: readonly RoomWallView[];
  private readonly facings: readonly (readonly FacingWall[])[];
  /** For each wall, how far away any balcony or terrace behind it begins. */
  private readonly outdoorGaps: readonly (readonly number[])[];

  constructor(
    private readonly room: Room,
    private readonly surroundings: Floor,
  ) {
    this.walls = wallsOfRoom(room);
    const facings = this.walls.map((view) => facingWalls(surroundings, view));
    this.facings = facings.map((all) => all.filter(({ view }) => isRoofed(view.room)));
    this.outdoorGaps = facings.map((all) =>
      all.flatMap(({ view, gap }) => (isRoofed(view.room) ? [] : gap)),
    );
  }

  derive(last?: RoomFabric): RoomFabric {
    const { faces, notches } = flushWalls(this.room);
    const passages = this.walls.flatMap((view) =>
      view.wall.openings.map((opening) => this.passageOf(view, opening, notches)),
    );
    const { bridges, gaps, linings } = this.betweenRooms(notches);
    const depths = passages.map(({ before, behind, leadsOut }) => [before, behind, leadsOut]);
    const setting = JSON.stringify([bridges, gaps, linings, depths, this.outdoorGaps]);
    if (setting === last?.setting) return last;

    const outline = outlineOf(this.room);
    const walled = bandedRing(faces, ({ view }) => this.thicknessOf(view));
    const shell = [...walled, ...(notches.length > 0 ? [outline] : []), ...bridges];
    const floor = linings.length > 0 ? differenceOf([outline], linings) : [outline];
    const fixed = this.walls
      .filter((view) => this.isFixed(view))
      .map((view) => behindFace(view, view, this.thicknessOf(view)));
    const openings = passages
      .filter(({ leadsOut }) => leadsOut)
      .map(({ view, opening, behind }) => behindFace(view, spanOf(view, opening), behind));
    return {
      room: this.room,
      setting,
      shell: shell.length > 1 ? plainUnionOf(shell) : shell,
      clear: [...floor, ...gaps, ...passages.map(cutOf)],
      gaps,
      marks: { fixed, openings },
      passages,
    };
  }

  private thicknessOf(view: RoomWallView): number {
    if (!isBuilt(view)) return 0;
    const own = view.wall.thickness ?? this.surroundings.outsideThickness;
    return Math.max(own, ...around(this.outdoorGaps, view.index));
  }

  private isFixed(view: RoomWallView): boolean {
    const { thickness, feature } = view.wall;
    const isChosen = thickness !== undefined || feature?.kind === 'bay';
    return isChosen || !isBuilt(view) || around(this.outdoorGaps, view.index).length > 0;
  }

  /** `bridges` fill where the room's own wall falls short, `gaps` stay clear, `linings` part rooms that touch. */
  private betweenRooms(notches: readonly Notch[]) {
    const [bridges, gaps, linings]: [Polygon[], Polygon[], Polygon[]] = [[], [], []];
    for (const view of this.walls) {
      const isNotch = notches.some(({ walls }) => walls.includes(view));
      const ownDepth = isNotch ? 0 : this.thicknessOf(view);
      for (const facing of around(this.facings, view.index)) {
        const line = sharedPart(view, facing);
        const across = () => bandBeside(line, OVERLAP, -facing.gap - OVERLAP);
        if (Math.max(0, facing.gap) + OVERLAP > ownDepth) bridges.push(across());
        const lining = liningOf(view, facing);
        if (isOpenBetween(view, facing)) gaps.push(across());
        else if (lining > 0) linings.push(bandBeside(line, -OVERLAP, lining));
      }
    }
    return { bridges, gaps, linings };
  }

  private passageOf(view: RoomWallView, opening: Opening, notches: readonly Notch[]): Passage {
    const { offset, width } = opening;
    const behind = around(this.facings, view.index).filter(
      ({ from, to }) => Math.min(to, offset + width) - Math.max(from, offset) > width / 4,
    );
    if (behind.length === 0) {
      const recess = notches.find(({ walls }) => walls[1] === view)?.depth ?? 0;
      const depth = Math.max(0, this.thicknessOf(view) + recess);
      return { view, opening, before: 0, behind: depth, leadsOut: true };
    }
    // Faces that are a little out of parallel are further apart at one jamb than at the other.
    const { start, end } = spanOf(view, opening);
    const gap = Math.max(
      ...behind.flatMap((facing) => [start, end].map((jamb) => -outFromWall(facing.view, jamb))),
    );
    const lining = Math.max(...behind.map((facing) => liningOf(view, facing)));
    return { view, opening, before: lining, behind: gap + lining };
  }
}

/** How far a wall stands into each of two rooms that touch, even if only at one end of it. */
function liningOf(view: RoomWallView, facing: FacingWall): number {
  const { start, end } = sharedPart(view, facing);
  const least = Math.min(...[start, end].map((p) => -outFromWall(facing.view, p)));
  return least < TOUCHING ? (THINNEST - Math.max(0, least)) / 2 : 0;
}

/** Scraps of wall between rooms that touch, as beside a door, would be drawn as hairlines. */
function isOpenBetween(view: RoomWallView, { view: other, gap, from, to }: FacingWall): boolean {
  if (view.wall.open === true || other.wall.open === true) return true;
  const isAllOpening = (face: RoomWallView) =>
    face.wall.openings.some(({ type, width }) => type !== 'window' && to - from - width < 0.1);
  return gap < TOUCHING && (to - from < 0.1 || isAllOpening(view) || isAllOpening(other));
}

const areNear = (a: Room, b: Room) => boundsMeet(roomBounds(a), roomBounds(b), MAX_WALL_THICKNESS);

/** A floor's rooms and fabrics before an edit that left its outside thickness as it was. */
interface Earlier {
  readonly rooms: readonly Room[];
  readonly fabrics: readonly RoomFabric[];
}

/** One for each room with a roof. Those that an edit has not affected keep their identity. */
export function fabricsOf(floor: Floor, earlier?: Earlier): RoomFabric[] {
  const known = new Map<Room, RoomFabric>();
  for (const fabric of earlier?.fabrics ?? []) known.set(fabric.room, fabric);
  const gone = new Set(earlier?.rooms);
  const come = floor.rooms.filter((room) => !gone.delete(room));
  const changed = [...come, ...gone];
  return floor.rooms.filter(isRoofed).map((room) => {
    const last = known.get(room);
    if (last && !changed.some((other) => areNear(room, other))) return last;
    const rooms = floor.rooms.filter((other) => areNear(room, other));
    return new FabricOfRoom(room, { ...floor, rooms }).derive(last);
  });
}
