import * as z from 'zod/mini';
import { refuse, type Refused } from '../edits/result';
import { boundsContain, boundsOf, heightOf, widthOf } from '../geometry/bounds';
import { advance, directionOf, distance, lerp, midpoint, type Point } from '../geometry/point';
import { endsOf, fractionAlong } from '../geometry/segment';
import { MAX_WALL_LENGTH } from '../model/limits';
import type { Warning } from '../model/warning';
import { MAX_CAPTURE_PARTS, MAX_CAPTURE_WALLS, MAX_CAPTURES } from './capture';
import { MAX_FLOOR_OUTLINE_CORNERS, MAX_SCAN_SPAN } from './capture';
import type { Capture, ScannedOpening, ScannedWall } from './capture';
import {
  captureListsSchema,
  floorOutlineSchema,
  labelSchema,
  objectSchema,
} from './capture-schema';
import { plainOpeningSchema, plainWallSchema, surfaceSchema } from './capture-schema';
import type { CaptureLists } from './capture-schema';

export interface CapturesRead {
  readonly ok: true;
  readonly captures: readonly Capture[];
  readonly warnings: readonly Warning[];
}

const wallSchema = z.union([surfaceSchema, plainWallSchema]);
type ReadWall = z.output<typeof wallSchema>;

/** Higher than this off the floor, a cabinet is a wall unit. */
const RAISED = 0.45;
/** Nothing that belongs to a capture is further than this from its walls. */
const STRAY = 20;

const isRecord = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

/** Whether parsed JSON is meant as a scan, however damaged, and not as another kind of file. */
export function isCapture(json: unknown): boolean {
  if (!isRecord(json)) return false;
  const holds = (list: unknown, key: string) =>
    Array.isArray(list) && list.some((item) => isRecord(item) && key in item);
  if (holds(json.floors, 'rooms')) return false;
  return 'walls' in json || holds(json.rooms, 'walls') || holds(json.floors, 'polygonCorners');
}

/** A capture as it is kept: all that the scanner said, but for its large and opaque model. */
export const withoutCoreModel = (json: unknown): string =>
  JSON.stringify(json, (key, value: unknown) => (key === 'coreModel' ? undefined : value));

function readable<Value>(schema: z.ZodMiniType<Value>, items: readonly unknown[]): Value[] {
  return items.flatMap((item) => {
    const parsed = schema.safeParse(item);
    return parsed.success ? [parsed.data] : [];
  });
}

function ontoWall(opening: ScannedWall, wall: ScannedWall) {
  const project = (p: Point) => lerp(wall.start, wall.end, fractionAlong(wall, p));
  const middle = midpoint(opening.start, opening.end);
  const isOnIt = distance(middle, project(middle)) < 0.5;
  return isOnIt ? { start: project(opening.start), end: project(opening.end) } : opening;
}

function readOpenings(lists: CaptureLists, walls: readonly ReadWall[]): ScannedOpening[] {
  const surfaces = (['door', 'window', 'opening'] as const).flatMap((type) =>
    readable(surfaceSchema, lists[`${type}s`]).map(({ line, parentId }) => {
      const parent = parentId ? walls.find(({ id }) => id === parentId) : undefined;
      const { start, end } = parent ? ontoWall(line, parent.line) : line;
      return { type, start, end };
    }),
  );
  const plain = readable(plainOpeningSchema, lists.openings).flatMap((given) => {
    const wall = walls[given.wallIndex]?.line;
    if (!wall) return [];
    const at = (offset: number) => advance(wall.start, directionOf(wall.start, wall.end), offset);
    return { type: given.type, start: at(given.offset), end: at(given.offset + given.width) };
  });
  return [...surfaces, ...plain];
}

function refuseIfTooMany(lists: CaptureLists): Refused | undefined {
  const counts = [
    ['walls', lists.walls.length, MAX_CAPTURE_WALLS],
    ['openings', openingCount(lists), MAX_CAPTURE_PARTS],
    ['objects', lists.objects.length, MAX_CAPTURE_PARTS],
    ['sections', lists.sections.length, MAX_CAPTURE_PARTS],
    ['floors', lists.floors.length, MAX_CAPTURES],
  ] as const;
  const [what, count, most] = counts.find((each) => each[1] > each[2]) ?? [];
  return what && refuse('scan-too-large', `The scan has ${count} ${what}. The limit is ${most}.`);
}

const openingCount = ({ doors, windows, openings }: CaptureLists) =>
  doors.length + windows.length + openings.length;

function readOne(name: string, lists: CaptureLists): CapturesRead | Refused {
  const tooMany = refuseIfTooMany(lists);
  if (tooMany) return tooMany;
  const walls = readable(wallSchema, lists.walls);
  if (walls.length < lists.walls.length) {
    const number = lists.walls.findIndex((wall) => !wallSchema.safeParse(wall).success) + 1;
    const needs = `a position, a direction and a length of up to ${MAX_WALL_LENGTH} m, in numbers`;
    return refuse('bad-wall', `Wall ${number} of the scan cannot be read. It needs ${needs}.`);
  }
  const bounds = boundsOf(endsOf(walls.map(({ line }) => line)));
  if (Math.max(widthOf(bounds), heightOf(bounds)) > MAX_SCAN_SPAN) {
    return refuse('scan-too-large', `The scan's walls are more than ${MAX_SCAN_SPAN} m apart.`);
  }

  const isNear = (p: Point) => boundsContain(bounds, p, STRAY);
  const ground = Math.min(...walls.map(({ foot }) => foot));
  const openings = readOpenings(lists, walls).filter(({ start }) => isNear(start));
  const objects = readable(objectSchema, lists.objects)
    .filter(({ rect }) => isNear(rect))
    .map(({ foot = ground, ...object }) =>
      foot - ground > RAISED ? { ...object, isRaised: true } : object,
    );
  const outlines = readable(floorOutlineSchema, lists.floors).filter((ring) => ring.every(isNear));
  const floorOutlines = outlines.flat().length > MAX_FLOOR_OUTLINE_CORNERS ? [] : outlines;
  const capture: Capture = {
    name,
    storey: lists.story,
    walls: walls.map(({ line }) => line),
    openings,
    objects,
    floorOutlines: floorOutlines.filter((ring) => ring.length >= 3),
    labels: readable(labelSchema, lists.sections),
  };
  const given = openingCount(lists) + lists.objects.length + lists.floors.length;
  const lost = given - openings.length - objects.length - floorOutlines.length;
  const message = `${name}: ${lost} of its openings, objects and floors could not be read.`;
  const warnings = lost > 0 && walls.length > 0 ? [{ code: 'part-dropped', message }] : [];
  return { ok: true, captures: [capture], warnings };
}

/** Reads a CapturedRoom, a CapturedStructure or the plain shape, once parsed from JSON. */
export function readCaptures(name: string, json: unknown): CapturesRead | Refused {
  const [whole] = readable(captureListsSchema, [json]);
  if (!whole) return refuse('not-a-scan', 'The file is not a scan.');
  if (whole.rooms.length > MAX_CAPTURES) {
    return refuse('scan-too-large', `The scan has more than ${MAX_CAPTURES} rooms.`);
  }
  // A structure says everything twice. Its rooms also say what was seen from where.
  const rooms = readable(captureListsSchema, whole.rooms).filter(({ walls }) => walls.length > 0);
  if (rooms.length === 0) return readOne(name, whole);
  const captures: Capture[] = [];
  const warnings: Warning[] = [];
  for (const [index, room] of rooms.entries()) {
    const read = readOne(`${name}, room ${index + 1}`, room);
    if (!read.ok) return read;
    captures.push(...read.captures);
    warnings.push(...read.warnings);
  }
  return { ok: true, captures, warnings };
}
