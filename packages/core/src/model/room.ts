import * as z from 'zod/mini';
import { boundsContain, boundsOf, type Bounds } from '../geometry/bounds';
import type { Point } from '../geometry/point';
import { areaOf, clockwise, polygonContains, type Polygon } from '../geometry/polygon';
import { cachedByIdentity } from '../identity-cache';
import { colourSchema, listOf, nameSchema, pointSchema, type Stored } from './fields';
import { idSchema, type NewId } from './ids';
import { MAX_WALLS_PER_ROOM } from './limits';
import { ROOM_KINDS, ROOM_TYPES, type RoomStanding } from './room-types';
import { roomWallSchema, type LengthSource } from './wall';

export const roomSchema = z.object({
  id: idSchema,
  label: nameSchema,
  type: z.enum(ROOM_TYPES),
  /** Overrides the colour of the room's type. */
  colour: z.optional(colourSchema),
  source: z.enum(['scan', 'manual']),
  showArea: z.boolean(),
  /** Less than half of the room is 7 ft high, which keeps it out of the living area. */
  lowCeiling: z.optional(z.boolean()),
  /** Where the user dragged the label to. It is placed automatically when absent. */
  labelAt: z.optional(pointSchema),
  /** Clockwise on the page, so that the room lies to the right of each wall. */
  walls: listOf(roomWallSchema, MAX_WALLS_PER_ROOM, 3),
});

export type Room = Stored<typeof roomSchema>;

export const outlineOf = cachedByIdentity((room: Room): Polygon =>
  room.walls.map((wall) => wall.start),
);

export const roomArea = cachedByIdentity((room: Room): number => areaOf(outlineOf(room)));

export const roomBounds = cachedByIdentity((room: Room): Bounds => boundsOf(outlineOf(room)));

export const roomAt = (rooms: readonly Room[], p: Point): Room | undefined =>
  rooms.find((room) => boundsContain(roomBounds(room), p) && polygonContains(outlineOf(room), p));

export const standingOf = (room: Room): RoomStanding => ROOM_KINDS[room.type].standing;

/** The room's label, or the name of its type when it has none. */
export const roomName = (room: Room): string => room.label || ROOM_KINDS[room.type].name;

/** An unnamed room on an outline of either winding. */
export function createRoom(outline: Polygon, source: LengthSource, newId: NewId): Room {
  return {
    id: newId(),
    label: '',
    type: 'other',
    source: source === 'scanned' ? 'scan' : 'manual',
    showArea: true,
    walls: clockwise(outline).map((start) => ({ id: newId(), start, source, openings: [] })),
  };
}
