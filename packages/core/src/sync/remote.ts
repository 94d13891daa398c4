import type { Id } from '../model/ids';
import type { Branding } from '../model/presentation';
import type { Head, Listing, TaggedBranding } from './protocol';

/** It is stored before it is sent, and sent unchanged until it is answered. */
export interface Write {
  readonly writeId: string;
  readonly base: string | null;
  /** The document, or null to delete the project. */
  readonly json: string | null;
}

export interface Download {
  /** Null when the server has never had the project. */
  readonly tag: string | null;
  /** Null unless the project is live. */
  readonly json: string | null;
  /** False when the server has lost the revision that was asked about, as after a restore. */
  readonly knowsBase: boolean;
}

/** The server understood, and said no. The message is a sentence for the user. */
export class Refused extends Error {
  constructor(
    readonly code: string,
    message: string,
  ) {
    super(message);
  }
}

export class SignInNeeded extends Error {}

/** For `catch`: a refusal becomes the result, and any other failure stays a failure. */
export function refusalIn(error: unknown): Refused {
  if (error instanceof Refused) return error;
  throw error;
}

/** One account on the server. A call that rejects with neither error above is tried again later. */
export interface Remote {
  readonly listing: () => Promise<Listing>;
  readonly getProject: (id: Id, base: string | null) => Promise<Download>;
  readonly writeProject: (id: Id, write: Write) => Promise<Head>;
  readonly missingPictures: (ids: readonly Id[]) => Promise<readonly Id[]>;
  readonly putPicture: (id: Id, bytes: Uint8Array) => Promise<void>;
  readonly getPicture: (id: Id) => Promise<Uint8Array>;
  readonly putBranding: (branding: Branding, base: string | null) => Promise<TaggedBranding>;
}
