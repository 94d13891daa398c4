import { strFromU8 } from 'fflate';
import { TOO_MANY_FLOORS } from '../edits/floors';
import { blaming, refuse, type Refused } from '../edits/result';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import { inMegabytes, MAX_BACKUP_BYTES, MAX_FILE_BYTES, MAX_FLOORS } from '../model/limits';
import { DEFAULT_PRESENTATION } from '../model/presentation';
import { BLANK_DETAILS, SCHEMA_VERSION, type KeptCapture, type Project } from '../model/project';
import type { Warning } from '../model/warning';
import { convertScans, type ScanFile } from '../scan/convert-scans';
import { isCapture, withoutCoreModel } from '../scan/read-capture';
import type { Backup } from './backup/contents';
import { readBackup } from './backup/read';
import { isZip } from './backup/zip-entries';
import { BadFile, checkSize } from './bad-file';
import { readOutlineFile } from './outline/read';
import { shortName } from './outline/rooms';

export interface InputFile {
  readonly name: string;
  readonly bytes: Uint8Array;
}

export interface Imported {
  readonly ok: true;
  readonly project: Project;
  readonly warnings: readonly Warning[];
  readonly captures: readonly KeptCapture[];
  /** When the file was a backup: all of it, the project and the captures included. */
  readonly backup?: Backup;
}

/** Ask before reading a file, so that a huge one never reaches memory. */
export function refuseIfTooLarge(name: string, byteCount: number): Refused | undefined {
  const limit = /\.(floorplan|zip)$/i.test(name) ? MAX_BACKUP_BYTES : MAX_FILE_BYTES;
  return byteCount > limit
    ? refuse(
        'file-too-large',
        `${name}: The file is larger than the limit of ${inMegabytes(limit)}.`,
      )
    : undefined;
}

function parseJson(bytes: Uint8Array): unknown {
  if (isZip(bytes)) {
    throw new BadFile('backup-among-others', 'A backup is a whole project. Import it on its own.');
  }
  checkSize('The file', bytes.length, MAX_FILE_BYTES);
  const text = strFromU8(bytes);
  if (!text.trim()) throw new BadFile('empty-file', 'The file is empty.');
  try {
    return JSON.parse(text);
  } catch (error) {
    // The engine's message can quote the file, line breaks and all.
    const cause = (error as Error).message.replace(/[\s\p{C}]+/gu, ' ');
    throw new BadFile('not-json', `The file is not valid JSON in UTF-8 (${cause}).`);
  }
}

const titleOf = (fileName: string): string =>
  shortName(fileName.replace(/^.*[\\/]|\.[^.\\/]*$/g, '').trim()) || 'Imported plan';

function refusalOf(name: string, error: unknown): Refused {
  if (error instanceof BadFile) return refuse(error.code, `${name}: ${error.message}`);
  throw error;
}

function importBackup({ name, bytes }: InputFile, newId: NewId): Imported | Refused {
  try {
    const backup = readBackup(bytes, newId);
    return { ok: true, project: backup.project, captures: backup.captures, warnings: [], backup };
  } catch (error) {
    return refusalOf(name, error);
  }
}

interface Contents {
  readonly ok: true;
  readonly floors: Floor[];
  readonly scans: ScanFile[];
  readonly warnings: Warning[];
}

function readFiles(files: readonly InputFile[], newId: NewId): Contents | Refused {
  const contents: Contents = { ok: true, floors: [], scans: [], warnings: [] };
  for (const { name, bytes } of files) {
    try {
      const json = parseJson(bytes);
      if (isCapture(json)) {
        contents.scans.push({ name, json });
        continue;
      }
      const read = readOutlineFile(json, newId);
      contents.floors.push(...read.floors);
      contents.warnings.push(...read.warnings);
    } catch (error) {
      return refusalOf(name, error);
    }
    if (contents.floors.length > MAX_FLOORS) return blaming(name, TOO_MANY_FLOORS);
  }
  return contents;
}

const kept = ({ name, json }: ScanFile): KeptCapture => ({ name, json: withoutCoreModel(json) });

/** Checks that files are scans of one floor, and gives them as they are kept. */
export function readScanFiles(files: readonly InputFile[], newId: NewId) {
  const read = readFiles(files, newId);
  if (!read.ok) return read;
  const instead = 'Import it as a project, from the Projects tab.';
  const other = files.find(({ name }) => !read.scans.some((scan) => scan.name === name));
  if (other) return refuse('not-a-scan', `${other.name}: This is a plan, not a scan. ${instead}`);
  const scanned = convertScans(read.scans, newId);
  if (!scanned.ok) return scanned;
  return scanned.floors.length > 1
    ? refuse('several-floors', `The scan has ${scanned.floors.length} floors. ${instead}`)
    : { ok: true as const, captures: read.scans.map(kept) };
}

/** Makes one project from the files that a user hands in, or says what is wrong with which. */
export function importFiles(files: readonly InputFile[], newId: NewId): Imported | Refused {
  const [first] = files;
  if (first && files.length === 1 && isZip(first.bytes)) {
    return refuseIfTooLarge(first.name, first.bytes.length) ?? importBackup(first, newId);
  }
  const read = readFiles(files, newId);
  if (!read.ok) return read;
  const scanned = convertScans(read.scans, newId);
  if (!scanned.ok) return scanned;
  const floors = [...read.floors, ...scanned.floors];
  if (floors.length > MAX_FLOORS) return blaming(files.at(-1)?.name ?? '', TOO_MANY_FLOORS);
  const project: Project = {
    ...BLANK_DETAILS,
    schemaVersion: SCHEMA_VERSION,
    id: newId(),
    title: read.scans.length > 1 ? 'Scanned plan' : titleOf(first?.name ?? ''),
    floors,
    presentation: DEFAULT_PRESENTATION,
    photos: [],
  };
  const warnings = [...read.warnings, ...scanned.warnings];
  return { ok: true, project, warnings, captures: read.scans.map(kept) };
}
