/** Where pictures' bytes are kept. A write is whole and durable once it resolves. */
export interface PhotoStore {
  /** Runs as the server starts, and rejects if the store cannot be used. */
  prepare?(): Promise<void>;
  write(key: string, bytes: Uint8Array): Promise<void>;
  read(key: string): Promise<Uint8Array | undefined>;
  has(key: string): Promise<boolean>;
  /** Succeeds when there is nothing to remove. */
  remove(key: string): Promise<void>;
  /** For a store in which a folder outlasts its files. */
  removeFolder?(folder: string): Promise<void>;
}

export const userFolder = (userId: string) => `users/${userId}`;

export const photoKey = (userId: string, photoId: string) =>
  `${userFolder(userId)}/photos/${photoId}.jpg`;
