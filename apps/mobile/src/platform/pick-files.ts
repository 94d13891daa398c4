import { getDocumentAsync } from 'expo-document-picker';
import { readPicked } from './read-picked';

export interface PickedFile {
  readonly name: string;
  /** In bytes, so that a file can be refused before it is read. */
  readonly size: number;
  readonly read: () => Promise<Uint8Array>;
}

/** Opens the system's picker, for one or more files. The list is empty if the user cancels. */
export async function pickFiles(): Promise<PickedFile[]> {
  const { assets } = await getDocumentAsync({ multiple: true, base64: false });
  return (assets ?? []).map(({ name, size = 0, uri }) => ({
    name,
    size,
    read: () => readPicked(uri),
  }));
}
