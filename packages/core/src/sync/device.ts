import type { Id, NewId } from '../model/ids';
import type { Branding } from '../model/presentation';
import type { Link } from './link';
import type { Listing, ProjectDocument, TaggedBranding } from './protocol';
import type { Remote, Write } from './remote';

/** The account's branding as this device last saw it. */
export interface BrandingBase extends TaggedBranding {
  /** A server that shows one of these again has been restored from a backup. */
  readonly earlierTags: readonly string[];
}

export interface DeviceBranding {
  readonly branding: Branding;
  readonly base: BrandingBase | null;
}

/** What a device stores for one owner, as one transaction sees it. */
export interface Shelf {
  link(id: Id): Link | undefined;
  setLink(link: Link): Promise<void>;
  /** Undefined when any of it cannot be read. */
  project(id: Id): Promise<ProjectDocument | undefined>;
  setProject(document: ProjectDocument): Promise<void>;
  /** Takes away the project and its link. */
  remove(id: Id): Promise<void>;
  /** A scan that has not been placed is work, though it is in no document. */
  floorsWithScans(id: Id): Promise<readonly Id[]>;
  write(id: Id): Promise<Write | undefined>;
  setWrite(id: Id, write: Write | null): Promise<void>;
  shareUnlock(originalId: Id, copyId: Id): Promise<void>;
  branding(): DeviceBranding;
  setBranding(branding: DeviceBranding): Promise<void>;
}

export interface MissingPicture {
  readonly id: Id;
  save(bytes: Uint8Array): Promise<void>;
}

export interface Device {
  links(): Promise<readonly Link[]>;
  /** Stores all of `work` or none of it, with no edit in between. It may run `work` again. */
  change<Result>(work: (shelf: Shelf) => Result | Promise<Result>): Promise<Result>;
  picture(id: Id): Promise<Uint8Array | undefined>;
  /** Those that the owner's projects and branding name, and that are not here. */
  missingPictures(): Promise<readonly MissingPicture[]>;
}

/** Something that sync decided, and that the user should hear of. */
export interface SyncNotice {
  readonly kind: 'conflict' | 'deleted-elsewhere' | 'edited-elsewhere';
  readonly title: string;
}

export interface SyncProgress {
  readonly task: 'send-projects' | 'fetch-projects' | 'send-pictures' | 'fetch-pictures';
  readonly done: number;
  readonly total: number;
}

export interface SyncSurroundings {
  readonly device: Device;
  readonly remote: Remote;
  readonly newId: NewId;
  readonly exchangePurchases: (listing: Listing) => Promise<void>;
  readonly onNotice: (notice: SyncNotice) => void;
  readonly onProgress: (progress: SyncProgress) => void;
}
