export const MAX_FLOORS = 20;
export const LOWEST_LEVEL = -99;
export const HIGHEST_LEVEL = 199;
export const MAX_ROOMS = 60;
export const MAX_WALLS_PER_ROOM = 500;
/** Of each kind on a floor: free walls, stairs, fixtures, dimensions, marked areas, readings. */
export const MAX_PARTS = 1000;

/** Governs lengths that a user sets. Imported and derived walls may be shorter. */
export const MIN_WALL_LENGTH = 0.1;
export const MAX_WALL_LENGTH = 50;
export const MIN_WALL_THICKNESS = 0.03;
export const MAX_WALL_THICKNESS = 1.2;
/** Opposed faces further apart than this share a wall only where the user says so. */
export const MAX_PARTITION = 0.5;
/** Faces that cross by less than this are the two sides of one wall, badly placed. */
export const DEEPEST_CROSSING = 0.3;
/** From one room's face to the next, across a cupboard that nobody scanned. */
export const DEEPEST_CUPBOARD = 1.25;
/** A scan that waits beside the plan stands this far off, so that no cupboard is drawn between. */
export const SCAN_CLEARANCE = DEEPEST_CUPBOARD + 0.25;
/** Rooms that share less floor than this, in m², are untidy and not overlapping. */
export const TOLERATED_OVERLAP = 0.01;
/** Metres from the origin. Import moves a plan to the origin first. */
export const MAX_COORDINATE = 10_000;
export const MAX_FLOOR_AREA = 100_000;

export const MAX_TITLE_LENGTH = 80;
export const MAX_NAME_LENGTH = 60;
export const MAX_CAPTION_LENGTH = 200;
export const MAX_PHOTOS = 500;

/** Pixels along the longer side of a picture, as it is stored. */
export const STORED_IMAGE_SIDE = 2048;
/** The same, for a picture in a backup. */
export const MAX_IMAGE_SIDE = 4096;

const MEGABYTE = 1024 * 1024;
export const MAX_FILE_BYTES = 50 * MEGABYTE;
export const MAX_IMAGE_BYTES = 20 * MEGABYTE;
export const MAX_BACKUP_BYTES = 500 * MEGABYTE;

export const inMegabytes = (bytes: number): string => `${bytes / MEGABYTE} MB`;
