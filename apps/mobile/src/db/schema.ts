import {
  customType,
  foreignKey,
  index,
  integer,
  primaryKey,
  real,
  sqliteTable,
  text,
} from 'drizzle-orm/sqlite-core';

// JSON is kept as text and parsed by its reader, so that one bad value cannot fail a whole query.

const bytes = customType<{ data: Uint8Array }>({ dataType: () => 'blob' });

export const projects = sqliteTable('projects', {
  id: text().primaryKey(),
  schemaVersion: integer().notNull(),
  title: text().notNull(),
  address: text().notNull(),
  reference: text().notNull(),
  clientName: text().notNull(),
  clientPhone: text().notNull(),
  clientEmail: text().notNull(),
  notes: text().notNull(),
  createdAt: integer().notNull(),
  updatedAt: integer().notNull(),
  // These two repeat what the floors hold, so that the list of projects reads no geometry.
  floorCount: integer().notNull(),
  miniature: text().notNull(),
});

const projectId = () =>
  text()
    .notNull()
    .references(() => projects.id, { onDelete: 'cascade' });

export const floors = sqliteTable(
  'floors',
  {
    id: text().notNull(),
    projectId: projectId(),
    name: text().notNull(),
    level: integer().notNull(),
    sortOrder: integer().notNull(),
    totalAreaOverride: real(),
    /** Repeats the underlay's image, so that unused images are found without reading geometry. */
    imageId: text(),
    updatedAt: integer().notNull(),
    geometry: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.projectId, table.id] })],
);

export const presentations = sqliteTable('presentations', {
  projectId: projectId().primaryKey(),
  value: text().notNull(),
});

export const scanDrafts = sqliteTable(
  'scan_drafts',
  { projectId: text().notNull(), floorId: text().notNull(), value: text().notNull() },
  (table) => [
    primaryKey({ columns: [table.projectId, table.floorId] }),
    foreignKey({
      columns: [table.projectId, table.floorId],
      foreignColumns: [floors.projectId, floors.id],
    }).onDelete('cascade'),
  ],
);

export const settings = sqliteTable('settings', {
  key: text().primaryKey(),
  value: text().notNull(),
});

export const images = sqliteTable('images', {
  id: text().primaryKey(),
  bytes: bytes().notNull(),
});

/** The pictures themselves are files, named by `imageId`. */
export const photos = sqliteTable(
  'photos',
  {
    id: text().notNull(),
    projectId: projectId(),
    imageId: text().notNull(),
    roomId: text(),
    caption: text().notNull(),
    takenAt: integer().notNull(),
  },
  (table) => [primaryKey({ columns: [table.projectId, table.id] })],
);

export const captures = sqliteTable(
  'captures',
  {
    id: integer().primaryKey(),
    projectId: projectId(),
    name: text().notNull(),
    json: text().notNull(),
  },
  (table) => [index('captures_by_project').on(table.projectId)],
);

// The ledger outlives the projects that it names, so it has no reference to them.

/** The store's name, followed by a user's id in what came from that user's account. */
const storeName = () => text().notNull();

export const purchases = sqliteTable(
  'purchases',
  {
    store: storeName(),
    id: text().notNull(),
    product: text({ enum: ['unlock', 'pro', 'credits'] }).notNull(),
    projectId: text(),
    credits: integer().notNull(),
    purchasedAt: integer().notNull(),
    expiresAt: integer(),
    graceEndsAt: integer(),
    refundedAt: integer(),
    signed: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.store, table.id] })],
);

export const grants = sqliteTable(
  'grants',
  {
    store: storeName(),
    projectId: text().notNull(),
    transactionId: text().notNull(),
    source: text({ enum: ['purchase', 'credit'] }).notNull(),
    paidFor: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.store, table.projectId, table.transactionId] })],
);

export const storeChecks = sqliteTable('store_checks', {
  store: storeName().primaryKey(),
  lastCheckedAt: integer().notNull(),
  clockSeenAt: integer().notNull(),
  endedThrough: integer().notNull(),
});

const flag = () => integer({ mode: 'boolean' }).notNull();

/** Everyone who has signed in here. The last to do so is current, even after signing out. */
export const accounts = sqliteTable('accounts', {
  userId: text().primaryKey(),
  email: text().notNull(),
  server: text().notNull(),
  isCurrent: flag(),
  login: text({ enum: ['signed-in', 'expired', 'signed-out'] }).notNull(),
  syncEnabled: flag(),
  lastSyncAt: integer(),
  /** The account's branding, while another account is current. */
  parkedBranding: text(),
  brandingBase: text(),
  /** Of the last exchange of purchases that left nothing to do. */
  exchangeMark: text(),
});

// A link outlives a deleted project until the server has been told, so it has no reference to it.

/** A project with no link has no owner, and stays on the device. */
export const links = sqliteTable('links', {
  id: text().primaryKey(),
  owner: text()
    .notNull()
    .references(() => accounts.userId, { onDelete: 'cascade' }),
  base: text(),
  remoteVersion: integer().notNull(),
  hasEdits: flag(),
  isSending: flag(),
  isDeleted: flag(),
  conflictsWith: text(),
  troubleKind: text({ enum: ['refused', 'newer', 'invalid'] }),
  troubleMessage: text().notNull(),
});

export const writes = sqliteTable('writes', {
  id: text()
    .primaryKey()
    .references(() => links.id, { onDelete: 'cascade' }),
  writeId: text().notNull(),
  base: text(),
  json: text(),
});
