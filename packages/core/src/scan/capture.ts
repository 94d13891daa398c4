import type { Box } from '../geometry/box';
import type { Point } from '../geometry/point';
import type { Polygon } from '../geometry/polygon';
import type { Segment } from '../geometry/segment';
import type { Motion } from '../model/motion';
import type { OpeningType } from '../model/wall';

export interface ScannedWall extends Segment {
  readonly height: number;
  /** It runs clockwise round the room that it was seen from. Unknown in the plain shape. */
  readonly isOriented?: boolean;
  /** The line is the chord of a curve. */
  readonly isCurved?: boolean;
}

export interface ScannedOpening extends Segment {
  readonly type: OpeningType;
}

export interface ScannedObject {
  /** RoomPlan's word, such as `bathtub`. */
  readonly category: string;
  readonly rect: Box;
  readonly height?: number;
  /** A shelf, or something that hangs on the wall. */
  readonly isRaised?: boolean;
}

/** What one run of the scanner saw, as seen from above: metres, y down. */
export interface Capture {
  readonly name: string;
  readonly storey: number;
  readonly walls: readonly ScannedWall[];
  readonly openings: readonly ScannedOpening[];
  readonly objects: readonly ScannedObject[];
  /** The scanner's idea of the floor, which has invented edges wherever it saw no wall. */
  readonly floorOutlines: readonly Polygon[];
  readonly labels: readonly { readonly label: string; readonly at: Point }[];
}

export const MAX_CAPTURE_WALLS = 500;
/** Of openings, and of objects, in one capture. */
export const MAX_CAPTURE_PARTS = 500;
export const MAX_FLOOR_OUTLINE_CORNERS = 500;
/** Of all the captures that are put together at once. */
export const MAX_SCAN_WALLS = 2000;
export const MAX_CAPTURES = 120;
/** Metres from one end of a scan to the other. */
export const MAX_SCAN_SPAN = 200;

export const movedLine = <Line extends Segment>(line: Line, { to }: Motion): Line => ({
  ...line,
  start: to(line.start),
  end: to(line.end),
});
