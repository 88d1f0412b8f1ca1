import { randomUUID } from 'node:crypto';
import { Directory, File, Paths } from 'expo-file-system';

/** A file as Expo's modules leave one: under a random name, in their own folder of the cache. */
export function cached(folder: string, content: unknown): File {
  const file = new File(Paths.cache, folder, randomUUID());
  file.create({ intermediates: true });
  file.write(JSON.stringify(content));
  return file;
}

export const cachedFiles = (folder = new Directory(Paths.cache)): string[] =>
  folder.list().flatMap((entry) => (entry instanceof File ? entry.uri : cachedFiles(entry)));
