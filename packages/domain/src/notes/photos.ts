import type { Note } from '../records/note';

/** Pixels on the long edge. */
export const PHOTO_EDGES = { full: 1_600, thumbnail: 400 } as const;
export type PhotoSize = keyof typeof PHOTO_EDGES;
export const PHOTO_SIZES = Object.keys(PHOTO_EDGES) as PhotoSize[];

/** A note may name any text, but only a UUID is ever made into a path or an address. */
export const PHOTO_KEY = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/;

export const PICTURE_FIELDS = ['photoKeys', 'sketchMapKey'] as const;
export type PhotoHolder = Partial<Pick<Note, (typeof PICTURE_FIELDS)[number]>>;

/** Every picture that a note, a change to one or a draft of one names. */
export const pictureKeysOf = (holder: PhotoHolder): string[] =>
  PICTURE_FIELDS.flatMap((field) => holder[field] ?? []).filter((key) => PHOTO_KEY.test(key));

export interface PhotoRef {
  planId: string;
  key: string;
}

/** The reply of `GET /photos/awaited`. */
export interface AwaitedPhotos {
  photos: PhotoRef[];
}

export const photoAddress = (key: string, size: PhotoSize) =>
  size === 'full' ? `/photos/${key}` : `/photos/${key}/thumbnail`;

/** The photos that a note holds, with what an edit from `was` to `sent` has added and removed. */
export const mergePhotoKeys = (held: string[], was: string[], sent: string[]): string[] => [
  ...sent.filter((key) => held.includes(key) || !was.includes(key)),
  ...held.filter((key) => !was.includes(key) && !sent.includes(key)),
];
