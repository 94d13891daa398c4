// The rows, as both databases hold them. Times are milliseconds since 1970.
import type { Grant } from '@floorplan/core/access/ledger';
import type { Product } from '@floorplan/core/access/store';
import type { Generated, Kysely } from 'kysely';

/** SQLite has no booleans. */
export type Flag = 0 | 1;

export type Seller = 'app-store' | 'operator' | 'test';

export interface Tables {
  /** One row an account. Every change to the account's data locks it first. */
  owners: {
    user_id: string;
    stored_bytes: Generated<number>;
    ledger_tag: Generated<string>;
    /** JSON of the tagged branding. */
    branding: string | null;
    /** Turns away a write that was under way when the account was deleted. */
    erased_at: number | null;
  };
  projects: {
    user_id: string;
    id: string;
    tag: string;
    remote_version: number;
    schema_version: number;
    deleted_at: number | null;
  };
  /** Apart from the heads, so that a listing reads none of them. */
  documents: {
    user_id: string;
    project_id: string;
    bytes: number;
    /** As JSON, since PostgreSQL's text cannot hold every character. */
    title: string;
    json: string;
  };
  /** Every head that a project has had, and the write that made it. */
  revisions: {
    user_id: string;
    project_id: string;
    tag: string;
    remote_version: number;
    schema_version: number;
    deleted_at: number | null;
    write_id: string | null;
    write_digest: string | null;
  };
  photos: {
    user_id: string;
    id: string;
    /** Tells this row from one that was made after it was removed. */
    tag: string;
    bytes: number;
    digest: string;
    /** The file is in the photo store. */
    held: Flag;
    /** Something has stopped using it, so it is not just waiting for its document. */
    released: Flag;
    /** When it was last sent, asked about or released. */
    touched_at: number;
    /** When the photo store was last asked whether the file is there. */
    checked_at: number;
  };
  photo_uses: {
    user_id: string;
    /** A project's id, or `BRANDING`. */
    used_by: string;
    photo_id: string;
    /** Off while the project is deleted and can still be restored. */
    live: Flag;
  };
  purchases: {
    user_id: string;
    seller: Seller;
    id: string;
    product: Product;
    project_id: string | null;
    purchased_at: number;
    expires_at: number | null;
    grace_ends_at: number | null;
    refunded_at: number | null;
    credits: number;
  };
  grants: {
    user_id: string;
    seller: Seller;
    project_id: string;
    transaction_id: string;
    source: Grant['source'];
  };
  /** Whose a transaction is. A subscription's renewals share its original id. */
  claims: { seller: Seller; original_id: string; user_id: string };
  /** What the App Store has said of a transaction, which may be before anyone claims it. */
  store_notices: { id: string; original_id: string; transaction_json: string };
  /** Attempts in the current period, for rate limits. */
  attempts: { key: string; count: number; ends_at: number };
  secrets: { name: string; value: string };

  // better-auth's tables, as far as they are read here.
  user: { id: string; email: string };
  session: { id: string; userId: string };
  /** A reset link. Its value is the user's id. */
  verification: { value: string };
}

export type Database = Kysely<Tables>;
