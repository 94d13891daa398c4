import * as z from 'zod/mini';
import { between, sizeSchema, type Stored } from './fields';
import { idSchema } from './ids';

/** A length that someone measured, and the faces that it was taken between. */
export const readingSchema = z.object({
  id: idSchema,
  length: sizeSchema,
  source: z.enum(['typed', 'laser']),
  fromId: idSchema,
  toId: idSchema,
  /**
   * A span sets off square from this fraction of the way along one face, and ends on the other.
   * Without it the reading runs along a wall, from the start of one face to the end of the other.
   * Those are the same face until a corner, a bay or a chimney breast breaks the wall.
   */
  along: z.optional(between(0, 1)),
});

export type Reading = Stored<typeof readingSchema>;
export type ReadingSource = Reading['source'];
/** Where a reading is taken. */
export type Site = Pick<Reading, 'fromId' | 'toId' | 'along'>;
/** What was read there. */
export type Measured = Pick<Reading, 'length' | 'source'>;

/** Two readings of one length may differ by this much, as two shots of a laser do. */
export const AGREEMENT = 0.005;
