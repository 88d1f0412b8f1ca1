import { requireOptionalNativeModule } from 'expo';
import { Directory, File, Paths } from 'expo-file-system';

/**
 * Durable files under relative paths such as `USER/photos/ID.jpg`. Store the path and never the
 * address, since an update of the app can move its folder.
 */
export interface FileStore {
  /** Makes the folders and replaces an earlier file. No file is ever left half written. */
  write(path: string, bytes: Uint8Array): Promise<void>;
  /** Stores what a picker, the camera or the image manipulator left at an address. */
  copyIn(path: string, uri: string): Promise<void>;
  read(path: string): Promise<Uint8Array<ArrayBuffer> | undefined>;
  exists(path: string): Promise<boolean>;
  /** An address for an image to show, or undefined with no such file. Release it after use. */
  open(path: string): Promise<{ uri: string; release(): void } | undefined>;
  /** The file as a value for `FormData.append`. */
  formPart(path: string, type: string): Promise<Blob>;
  /** The size in bytes of each file directly in a folder, by its name. */
  list(folder: string): Promise<Map<string, number>>;
  /** Removes a file, or a folder with all in it. It need not exist. */
  remove(path: string): Promise<void>;
  freeBytes(): Promise<number>;
  /** Keeps a folder, and whatever it comes to hold, out of the phone's backup. */
  excludeFromBackup(folder: string): Promise<void>;
  /** Removes the copies that were left on the way in or out of the app: of one kind, or all. */
  clearCopies(kind?: (typeof COPY_FOLDERS)[number]): Promise<void>;
}

const UNFINISHED = '.part';

/** In the cache. Expo's modules name all but the last. */
const COPY_FOLDERS = [
  'ImagePicker',
  'ImageManipulator',
  'DocumentPicker',
  'Print',
  'Shared',
] as const;

/** From modules/backup, for iOS. Android's backup rules take none of the app's files. */
const backup = requireOptionalNativeModule<{ exclude(uri: string): void }>('Backup');

const fileAt = (path: string) => new File(Paths.document, path);
const folderAt = (path: string) => new Directory(Paths.document, path);

async function place(path: string, fill: (file: File) => void | Promise<void>) {
  const unfinished = fileAt(path + UNFINISHED);
  unfinished.create({ intermediates: true, overwrite: true });
  await fill(unfinished);
  await unfinished.move(fileAt(path), { overwrite: true });
}

export const files: FileStore = {
  write: (path, bytes) => place(path, (file) => file.write(bytes)),
  copyIn: (path, uri) => place(path, (file) => new File(uri).copy(file, { overwrite: true })),
  read: async (path) => (fileAt(path).exists ? fileAt(path).bytes() : undefined),
  exists: async (path) => fileAt(path).exists,

  async open(path) {
    const { exists, uri } = fileAt(path);
    return exists ? { uri, release() {} } : undefined;
  },

  async formPart(path, type) {
    const { uri, name } = fileAt(path);
    // React Native's FormData streams a file that is described this way.
    return { uri, name, type } as unknown as Blob;
  },

  async list(path) {
    const folder = folderAt(path);
    const entries = folder.exists ? folder.list() : [];
    return new Map(
      entries
        .filter((entry) => entry instanceof File && !entry.name.endsWith(UNFINISHED))
        .map((file) => [file.name, file.size ?? 0]),
    );
  },

  async remove(path) {
    for (const entry of [fileAt(path), folderAt(path)]) if (entry.exists) entry.delete();
  },

  freeBytes: async () => Paths.availableDiskSpace,

  async excludeFromBackup(path) {
    const folder = folderAt(path);
    folder.create({ intermediates: true, idempotent: true });
    backup?.exclude(folder.uri);
  },

  async clearCopies(kind) {
    for (const name of kind ? [kind] : COPY_FOLDERS) {
      const folder = new Directory(Paths.cache, name);
      if (folder.exists) folder.delete();
    }
  },
};
