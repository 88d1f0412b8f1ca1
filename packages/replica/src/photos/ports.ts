import type { PhotoRef, PhotoSize } from '@tallmo/domain/notes/photos';

/** Every path is relative to the account's photo folder, which an update of the app may move. */
export interface PhotoPorts {
  files: {
    /** The names in a folder. None if it does not exist. */
    list(folder: string): Promise<string[]>;
    exists(path: string): Promise<boolean>;
    /** The file need not exist. */
    remove(path: string): Promise<void>;
  };
  /** `POST /photos`. The body is parsed, if it was JSON. Rejects when no answer came. */
  upload(photo: PhotoRef, path: string): Promise<{ status: number; body: unknown }>;
  /** Stores the picture at an address. False if the server has none. Rejects on any other fault. */
  download(address: string, path: string): Promise<boolean>;
  /** `GET /photos/awaited`. */
  awaited(): Promise<PhotoRef[]>;
}

export const photoFile = (key: string, size: PhotoSize) => `${key}.${size}.jpg`;

export const photoPath = ({ planId, key }: PhotoRef, size: PhotoSize) =>
  `${planId}/${photoFile(key, size)}`;

export const keyOfFile = (name: string) => name.slice(0, name.indexOf('.'));
