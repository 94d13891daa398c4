/** Where pictures' bytes are kept. A write is whole and durable once it resolves. */
export interface PhotoStore {
  write(key: string, bytes: Uint8Array): Promise<void>;
  read(key: string): Promise<Uint8Array | undefined>;
  has(key: string): Promise<boolean>;
  /** Succeeds when there is nothing to remove. */
  remove(key: string): Promise<void>;
}

export const photoKey = (userId: string, photoId: string) =>
  `users/${userId}/photos/${photoId}.jpg`;
