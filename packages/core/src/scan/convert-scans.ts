import { checkEdit } from '../edits/check-edit';
import { hangDoors } from '../edits/door-swing';
import { nameOfLevel } from '../edits/floors';
import { blaming, refuse, type Refused } from '../edits/result';
import { boundsOf, heightOf, widthOf } from '../geometry/bounds';
import { point } from '../geometry/point';
import { sumOf } from '../geometry/scalar';
import { endsOf, lengthOfLines } from '../geometry/segment';
import { createFloor, type Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { MAX_ROOMS } from '../model/limits';
import { movedFloor, shiftBy } from '../model/motion';
import { wallsOf } from '../model/wall-views';
import type { Warning } from '../model/warning';
import { MAX_CAPTURES, MAX_SCAN_SPAN, MAX_SCAN_WALLS } from './capture';
import type { Capture } from './capture';
import { enclosuresOf } from './enclosures';
import { fitTogether } from './fit-together';
import { furnish } from './furnish';
import { gatherPieces } from './gather-pieces';
import { piecesOf, type Enclosed } from './pieces';
import { readCaptures } from './read-capture';
import type { Batch } from './scan-draft';
import { guessWarnings } from './scan-warnings';

export interface ScanFile {
  readonly name: string;
  readonly json: unknown;
}

export interface Converted {
  readonly ok: true;
  /** One for each storey that was scanned, lowest first. */
  readonly floors: readonly Floor[];
  readonly warnings: readonly Warning[];
}

export const NO_WALLS = refuse('no-walls', 'The scan has no walls, so it cannot be placed.');
const TANGLED = refuse('scan-tangled', 'Its walls cross each other too often to be a building.');

function warningsOf({ name, rooms, walls }: Enclosed): Warning[] {
  const unclosed = `${name}: The walls do not close, so no room could be made. Draw those that are missing.`;
  const curved = `${name}: A curved wall is drawn straight, from end to end. Check it.`;
  return [
    ...(rooms.length === 0 ? [{ code: 'unclosed', message: unclosed }] : []),
    ...(walls.some(({ isCurved }) => isCurved) ? [{ code: 'curved-wall', message: curved }] : []),
  ];
}

/** The best captures lead, so that the order of the files makes no difference. */
function bestFirst(a: Enclosed, b: Enclosed): number {
  const guessed = ({ rooms }: Enclosed) => Number(rooms.flat().some((side) => side.guessed));
  return guessed(a) - guessed(b) || lengthOfLines(b.walls) - lengthOfLines(a.walls);
}

function atOrigin(floor: Floor): Floor {
  const { left, top } = boundsOf(endsOf(wallsOf(floor)));
  return movedFloor(floor, shiftBy(point(-left, -top)));
}

function convertStorey(captures: readonly Enclosed[], empty: Floor, newId: NewId) {
  const squared = piecesOf([...captures].sort(bestFirst), empty, newId);
  const { pieces, warnings } = gatherPieces(squared);
  const rooms = pieces.flatMap((piece) => piece.rooms);
  if (rooms.length > MAX_ROOMS) {
    return refuse(
      'too-many-rooms',
      `The scan has ${rooms.length} rooms. A floor holds ${MAX_ROOMS}.`,
    );
  }
  const fitted = fitTogether({ ...empty, rooms }, new Set(rooms.map(({ id }) => id)), newId);
  const floor = atOrigin(furnish(fitted, pieces, newId));
  if (wallsOf(floor).length === 0) return NO_WALLS;
  const checked = checkEdit(empty, floor);
  if (!checked.ok) {
    return refuse('scan-unusable', `No sound plan can be made of it. ${checked.refusal.message}`);
  }
  for (const { name, dropped } of squared.filter((piece) => piece.dropped > 0)) {
    const what = dropped === 1 ? 'An opening was' : `${dropped} openings were`;
    const message = `${name}: ${what} too narrow or on no free stretch of wall, and left out.`;
    warnings.push({ code: 'opening-dropped', message });
  }
  return { ok: true as const, floor: hangDoors(floor), warnings };
}

function refuseIfTooMuch(captures: readonly Capture[]): Refused | undefined {
  const bounds = boundsOf(endsOf(captures.flatMap(({ walls }) => walls)));
  if (Math.max(widthOf(bounds), heightOf(bounds)) > MAX_SCAN_SPAN) {
    return refuse('scan-too-large', `The scans are more than ${MAX_SCAN_SPAN} m apart.`);
  }
  const isTooMuch =
    captures.length > MAX_CAPTURES ||
    (['walls', 'openings', 'objects'] as const).some(
      (list) => sumOf(captures, (capture) => capture[list].length) > MAX_SCAN_WALLS,
    );
  const limit = `${MAX_CAPTURES} scans, and ${MAX_SCAN_WALLS} each of walls, openings and objects`;
  return isTooMuch ? refuse('scan-too-large', `The limit at one time is ${limit}.`) : undefined;
}

/** Makes clean floors of captures that share a frame of reference, or says why it cannot. */
export function convertScans(files: readonly ScanFile[], newId: NewId): Converted | Refused {
  const captures: Capture[] = [];
  const warnings: Warning[] = [];
  for (const { name, json } of files) {
    const read = readCaptures(name, json);
    if (!read.ok) return blaming(name, read);
    captures.push(...read.captures.filter(({ walls }) => walls.length > 0));
    warnings.push(...read.warnings);
    if (read.captures.every(({ walls }) => walls.length === 0)) {
      warnings.push({ code: 'unclosed', message: `${name}: The scan has no walls.` });
    }
    const tooMuch = refuseIfTooMuch(captures);
    if (tooMuch) return blaming(name, tooMuch);
  }
  if (files[0] && captures.length === 0) return blaming(files[0].name, NO_WALLS);

  const enclosed: Enclosed[] = [];
  for (const capture of captures) {
    const enclosures = enclosuresOf(capture);
    if (!enclosures) return blaming(capture.name, TANGLED);
    enclosed.push({ ...capture, ...enclosures });
  }
  const floors: Floor[] = [];
  for (const level of [...new Set(captures.map(({ storey }) => storey))].sort((a, b) => a - b)) {
    const storey = enclosed.filter((capture) => capture.storey === level);
    const made = convertStorey(storey, createFloor(newId(), nameOfLevel(level), level), newId);
    if (!made.ok) return blaming(storey[0]?.name ?? '', made);
    floors.push(made.floor);
    warnings.push(...storey.flatMap(warningsOf), ...made.warnings, ...guessWarnings(made.floor));
  }
  return { ok: true, floors, warnings };
}

/** The one floor that a batch makes. The user chose which, so the scanner's storeys do not count. */
export function convertBatch({ rooms }: Batch, newId: NewId) {
  const oneStorey = (key: string, value: unknown) => (key === 'story' ? undefined : value);
  const files = rooms.map(({ name, json }) => ({
    name,
    json: JSON.parse(json, oneStorey) as unknown,
  }));
  const converted = convertScans(files, newId);
  if (!converted.ok) return converted;
  const [floor] = converted.floors;
  return floor ? { ok: true as const, floor, warnings: converted.warnings } : NO_WALLS;
}
