import { Directory, File, Paths } from 'expo-file-system';

// Only names are ever stored, since iOS moves the app's folder when the app is updated.
const folder = () => new Directory(Paths.document, 'photos');
const fileNamed = (name: string) => new File(folder(), name);

export interface PhotoFolder {
  readonly write: (name: string, bytes: Uint8Array) => Promise<void>;
  readonly read: (name: string) => Promise<Uint8Array | undefined>;
  /** An address that an `Image` can show until the app closes. Undefined if there is no such file. */
  readonly uriOf: (name: string) => Promise<string | undefined>;
  readonly list: () => Promise<string[]>;
  readonly remove: (name: string) => Promise<void>;
}

/** The calls on a phone are synchronous, and their failures should still be rejections. */
const promised = <Result>(call: () => Result | Promise<Result>) => Promise.resolve().then(call);

export const photoFolder: PhotoFolder = {
  write: (name, bytes) =>
    promised(() => {
      folder().create({ idempotent: true });
      // Half a file, left by a kill, would pass for the photo and never be fetched again.
      const draft = fileNamed('draft');
      draft.write(bytes);
      draft.moveSync(fileNamed(name), { overwrite: true });
    }),
  read: (name) => promised(() => (fileNamed(name).exists ? fileNamed(name).bytes() : undefined)),
  uriOf: (name) => promised(() => (fileNamed(name).exists ? fileNamed(name).uri : undefined)),
  list: () => promised(() => (folder().exists ? folder().list() : []).map(({ name }) => name)),
  remove: (name) => promised(() => fileNamed(name).delete()),
};
