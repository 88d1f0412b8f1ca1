import { File } from 'expo-file-system';
import { cached } from './cache';

/** Stands in for the native module. A picture is a file that holds its size as JSON. */
export const ImageManipulator = {
  manipulate(source: any) {
    let size = typeof source === 'string' ? JSON.parse(new File(source).textSync()) : source;
    const context = {
      resize: (next: object) => ((size = next), context),
      // CropTransformer.kt 11–19.
      crop({ originX, originY, width, height }: any) {
        if (originX + width > size.width || originY + height > size.height) {
          throw new Error('Invalid crop options');
        }
        return context.resize({ width, height });
      },
      release() {},
      renderAsync: async () => ({
        ...size,
        release() {},
        // FileUtils.kt 10 and ImageManipulatorUtils.swift 118.
        saveAsync: async () => cached('ImageManipulator', size),
      }),
    };
    return context;
  },
};

export const SaveFormat = { JPEG: 'jpeg' };
