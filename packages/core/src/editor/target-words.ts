import { MARKED_AREA_NAMES } from '../edits/marked-areas';
import type { Point } from '../geometry/point';
import { findFeature } from '../model/features';
import type { Floor } from '../model/floor';
import { roomArea, roomAt, roomName } from '../model/room';
import type { Target } from '../model/target';
import { formatArea, formatLength, type Units } from '../model/units';
import { wallName } from '../model/wall-name';
import {
  findOpening,
  findRoom,
  findWall,
  viewOfFreeWall,
  wallsOfRoom,
  type WallView,
} from '../model/wall-views';

/** `chimney-breast` is "Chimney breast". */
const inWords = (kind: string): string =>
  kind === 'wc' ? 'WC' : kind.charAt(0).toUpperCase() + kind.slice(1).replaceAll('-', ' ');

export interface Title {
  readonly name: string;
  readonly detail?: string;
}

const inRoom = (name: string, view?: WallView): Title => ({
  name,
  detail: view?.room ? roomName(view.room) : undefined,
});

function standingAt(name: string, { rooms }: Floor, place?: Point): Title {
  const room = place && roomAt(rooms, place);
  return { name, detail: room && roomName(room) };
}

export function titleOfTarget(floor: Floor, { kind, id }: Target, units: Units): Title {
  switch (kind) {
    case 'room': {
      const room = findRoom(floor, id);
      if (!room) return { name: 'Room' };
      const source = room.source === 'scan' ? ' · Scanned' : '';
      return { name: roomName(room), detail: formatArea(roomArea(room), units) + source };
    }
    case 'wall': {
      const view = findWall(floor, id);
      return inRoom(view ? wallName(view) : 'Wall', view);
    }
    case 'corner':
      return inRoom('Corner', findWall(floor, id));
    case 'opening': {
      const found = findOpening(floor, id);
      return inRoom(inWords(found?.opening.type ?? kind), found?.view);
    }
    case 'feature': {
      const feature = findFeature(floor, id);
      return inRoom(inWords(feature?.kind ?? kind), feature?.walls[0]);
    }
    case 'fixture': {
      const fixture = floor.fixtures.find((each) => each.id === id);
      return standingAt(inWords(fixture?.kind ?? kind), floor, fixture?.rect);
    }
    case 'marked-area': {
      const area = floor.markedAreas.find((marked) => marked.id === id);
      return { name: area ? MARKED_AREA_NAMES[area.kind] : inWords(kind), detail: area?.label };
    }
    case 'stairs': {
      const stairs = floor.stairs.find((each) => each.id === id);
      return standingAt(stairs ? `Stairs ${stairs.direction}` : 'Stairs', floor, stairs?.rect);
    }
    case 'dimension':
      return { name: inWords(kind) };
  }
}

/** One row of the plan in words. */
export interface Listed extends Title {
  readonly target: Target;
  readonly figure?: string;
  /** A room's walls and openings, worked out when they are asked for. */
  readonly parts?: () => readonly Listed[];
}

function wallAndOpenings(view: WallView, units: Units): Listed[] {
  const name = wallName(view);
  return [
    { target: { kind: 'wall', id: view.id }, name, figure: formatLength(view.length, units) },
    ...view.wall.openings.map(({ id, type, width }): Listed => ({
      target: { kind: 'opening', id },
      name: `${inWords(type)} in the ${name.toLowerCase()}`,
      figure: formatLength(width, units),
    })),
  ];
}

/** Everything on a floor, for someone who cannot see the canvas or reach a small part of it. */
export function contentsOf(floor: Floor, units: Units): Listed[] {
  const parts = (kind: Target['kind'], items: readonly { id: string }[]): Listed[] =>
    items.map(({ id }) => ({ target: { kind, id }, ...titleOfTarget(floor, { kind, id }, units) }));
  return [
    ...floor.rooms.map((room): Listed => ({
      target: { kind: 'room', id: room.id },
      name: roomName(room),
      figure: formatArea(roomArea(room), units),
      parts: () => wallsOfRoom(room).flatMap((view) => wallAndOpenings(view, units)),
    })),
    ...floor.freeWalls.flatMap((wall) => wallAndOpenings(viewOfFreeWall(wall), units)),
    ...parts('stairs', floor.stairs),
    ...parts('fixture', floor.fixtures),
    ...parts('marked-area', floor.markedAreas),
    ...parts('dimension', floor.dimensions),
  ];
}
