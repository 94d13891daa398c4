import * as z from 'zod/mini';
import {
  between,
  colourSchema,
  listOf,
  nameSchema,
  pointSchema,
  sizeSchema,
  type Stored,
} from './fields';
import { idSchema } from './ids';
import { MAX_PARTS, MAX_WALL_LENGTH, MAX_WALL_THICKNESS, MIN_WALL_THICKNESS } from './limits';
import { ROOM_TYPES } from './room-types';

export const DOOR_STYLES = ['single', 'double', 'sliding', 'pocket', 'bi-fold', 'garage'] as const;
export type DoorStyle = (typeof DOOR_STYLES)[number];

const openingSchema = z.object({
  id: idSchema,
  type: z.enum(['door', 'window', 'opening']),
  /** From the wall's start to the opening's near edge. */
  offset: between(0, MAX_WALL_LENGTH),
  width: sizeSchema,
  /** The hinge end, facing the wall from its room: left is nearer the wall's start. */
  swing: z.enum(['left', 'right', 'none']),
  /** A door opens into its wall's room unless this is set. */
  opensOut: z.optional(z.boolean()),
  /** Single when absent. */
  style: z.optional(z.enum(DOOR_STYLES)),
  /** The way in to the property, marked with an arrow. */
  entrance: z.optional(z.boolean()),
});

export const thicknessSchema = between(MIN_WALL_THICKNESS, MAX_WALL_THICKNESS);

const wallFields = {
  id: idSchema,
  start: pointSchema,
  /** Where the wall's length came from. */
  source: z.enum(['scanned', 'drawn', 'typed', 'laser']),
  openings: listOf(openingSchema, MAX_PARTS),
};

/** One inner face of a room. It ends where the next wall of the ring starts. */
export const roomWallSchema = z.object({
  ...wallFields,
  /**
   * Set by the user in place of the floor's outside thickness. A room that faces this wall from
   * no further away shares it, which is how a gap wider than a partition is marked as wall.
   */
  thickness: z.optional(thicknessSchema),
  /** No ink: the room runs on into its neighbour. */
  open: z.optional(z.boolean()),
  /** A scan did not see this side, and the user has yet to say whether it is a wall. */
  guessed: z.optional(z.boolean()),
  /** The consecutive walls that make one bay, chimney breast or alcove share a feature id. */
  feature: z.optional(
    z.object({ id: idSchema, kind: z.enum(['bay', 'chimney-breast', 'alcove']) }),
  ),
});

/** A wall that closes no room, such as a stub or an unfinished run, by its centre line. */
export const freeWallSchema = z.object({
  ...wallFields,
  end: pointSchema,
  thickness: thicknessSchema,
  /** The room that was opened up to leave this wall. Closing it again brings that room back. */
  formerRoom: z.optional(
    z.object({
      id: idSchema,
      label: nameSchema,
      type: z.enum(ROOM_TYPES),
      colour: z.optional(colourSchema),
      showArea: z.optional(z.boolean()),
      lowCeiling: z.optional(z.boolean()),
    }),
  ),
  /** What this wall was in that room. */
  formerWall: z.optional(z.pick(roomWallSchema, { thickness: true, feature: true })),
});

export type Opening = Stored<typeof openingSchema>;
export type OpeningType = Opening['type'];
export type RoomWall = Stored<typeof roomWallSchema>;
export type FreeWall = Stored<typeof freeWallSchema>;
export type LengthSource = RoomWall['source'];
export type Feature = NonNullable<RoomWall['feature']>;
export type WallEnd = 'start' | 'end';
