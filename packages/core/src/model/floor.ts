import * as z from 'zod/mini';
import { AREA_BASES } from './area-basis';
import { between, listOf, nameSchema, pointSchema, type Stored } from './fields';
import { idSchema, type Id } from './ids';
import { HIGHEST_LEVEL, LOWEST_LEVEL, MAX_FLOOR_AREA, MAX_PARTS, MAX_ROOMS } from './limits';
import {
  dimensionSchema,
  fixtureSchema,
  markedAreaSchema,
  stairsSchema,
  underlaySchema,
} from './parts';
import { readingSchema } from './reading';
import { roomSchema } from './room';
import { freeWallSchema, thicknessSchema } from './wall';

/** What is drawn on a floor. The local database keeps it as one value. */
const geometrySchema = z.object({
  partitionThickness: thicknessSchema,
  outsideThickness: thicknessSchema,
  rooms: listOf(roomSchema, MAX_ROOMS),
  freeWalls: listOf(freeWallSchema, MAX_PARTS),
  stairs: listOf(stairsSchema, MAX_PARTS),
  /** Stairs that were carried to this floor and then deleted from it, so that they stay away. */
  removedStairs: z.optional(listOf(idSchema, MAX_PARTS)),
  fixtures: listOf(fixtureSchema, MAX_PARTS),
  dimensions: listOf(dimensionSchema, MAX_PARTS),
  markedAreas: listOf(markedAreaSchema, MAX_PARTS),
  underlay: z.optional(underlaySchema),
  /** Oldest first. */
  readings: z.optional(listOf(readingSchema, MAX_PARTS)),
  /** The calculated total when the override was typed, which shows whether the plan has changed. */
  totalWhenOverridden: z.optional(between(0, MAX_FLOOR_AREA)),
  /** What the check doubted, by its kind and place, and the user says is right as drawn. */
  accepted: z.optional(listOf(z.object({ code: nameSchema, at: pointSchema }), MAX_PARTS)),
});

export const floorSchema = z.extend(geometrySchema, {
  id: idSchema,
  name: nameSchema,
  /** 0 is the ground floor, and floors below ground are negative. */
  level: z.int().check(z.gte(LOWEST_LEVEL), z.lte(HIGHEST_LEVEL)),
  totalAreaOverride: z.nullable(between(0, MAX_FLOOR_AREA)),
  /** The basis that the override was typed on: the total floor area when absent. */
  overrideBasis: z.optional(z.enum(AREA_BASES)),
});

export type Floor = Stored<typeof floorSchema>;

export function createFloor(id: Id, name: string, level: number): Floor {
  return {
    id,
    name,
    level,
    totalAreaOverride: null,
    partitionThickness: 0.1,
    outsideThickness: 0.25,
    rooms: [],
    freeWalls: [],
    stairs: [],
    fixtures: [],
    dimensions: [],
    markedAreas: [],
  };
}
