import * as z from 'zod/mini';
import { boxCorners, fromBoxFrame } from '../geometry/box';
import type { Polygon } from '../geometry/polygon';
import {
  between,
  boxSchema,
  listOf,
  nameSchema,
  pointSchema,
  sizeSchema,
  type Stored,
} from './fields';
import { idSchema } from './ids';
import { MAX_WALL_LENGTH, MAX_WALLS_PER_ROOM } from './limits';

const polygonSchema = listOf(pointSchema, MAX_WALLS_PER_ROOM, 3);

const placedFields = {
  id: idSchema,
  rect: boxSchema,
  /** An imported shape that does not fill its box, in the box's own frame. */
  footprint: z.optional(polygonSchema),
};

/** The width of a flight, in metres, until the user says otherwise. */
export const USUAL_FLIGHT = 0.8;

export const STAIR_SHAPES = ['straight', 'quarter-turn', 'half-turn', 'spiral'] as const;

/** In the box's own frame the lowest step is on the bottom edge, and the climb starts upwards. */
export const stairsSchema = z.object({
  ...placedFields,
  shape: z.enum(STAIR_SHAPES),
  /** The way a person turns while climbing. */
  turn: z.enum(['left', 'right']),
  /** The width of one flight of turning stairs. */
  flightWidth: z.optional(sizeSchema),
  /** Where the stairs lead from this floor. */
  direction: z.enum(['up', 'down']),
  /** The floor that these stairs lead to shows their other end. */
  continues: z.optional(z.boolean()),
  /** The other end of stairs on the next floor, which it follows until it is edited here. */
  carried: z.optional(z.boolean()),
});

export const FIXTURE_KINDS = [
  'wc',
  'basin',
  'bath',
  'shower',
  'worktop',
  'sink',
  'hob',
  'appliance',
  'wardrobe',
  'boiler',
  'fireplace',
] as const;

/** In the box's own frame a fixture's back, which stands against the wall, is the top edge. */
export const fixtureSchema = z.object({ ...placedFields, kind: z.enum(FIXTURE_KINDS) });

/** A fraction of the way along a wall, which it follows, or a fixed point. */
const anchorSchema = z.union([
  z.object({ wallId: idSchema, along: between(0, 1) }),
  z.object({ at: pointSchema }),
]);

export const dimensionSchema = z.object({
  id: idSchema,
  a: anchorSchema,
  b: anchorSchema,
  /** How far the line is drawn to the right of a-b. */
  offset: between(-MAX_WALL_LENGTH, MAX_WALL_LENGTH),
});

export const markedAreaSchema = z.object({
  id: idSchema,
  kind: z.enum(['bay', 'excluded', 'note', 'low-headroom', 'roof-light']),
  polygon: polygonSchema,
  label: z.optional(nameSchema),
});

/** A photo of an old plan, shown under the editor's drawing and never on a sheet. */
export const underlaySchema = z.object({
  imageId: idSchema,
  rect: z.extend(boxSchema, { w: between(0.1, 1000), h: between(0.1, 1000) }),
});

export type Stairs = Stored<typeof stairsSchema>;
export type StairShape = Stairs['shape'];
export type Fixture = Stored<typeof fixtureSchema>;
export type FixtureKind = Fixture['kind'];
export type Anchor = Stored<typeof anchorSchema>;
export type Dimension = Stored<typeof dimensionSchema>;
export type MarkedArea = Stored<typeof markedAreaSchema>;
export type MarkedAreaKind = MarkedArea['kind'];

/** The floor that stairs or a fixture cover. */
export const footprintOf = ({ rect, footprint }: Stairs | Fixture): Polygon =>
  footprint ? footprint.map((corner) => fromBoxFrame(rect, corner)) : boxCorners(rect);

export const isWorktop = (part: Stairs | Fixture): boolean =>
  'kind' in part && part.kind === 'worktop';
