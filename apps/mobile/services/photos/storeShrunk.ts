import { File } from 'expo-file-system';
import { ImageManipulator, SaveFormat, type ImageManipulatorContext } from 'expo-image-manipulator';
import { files } from '../files';
import { JPEG_QUALITY, pixelsOf, sizeWithin, unreadable, type StoreShrunk } from './shrinking';

// A camera's bitmap takes tens of megabytes, so none is left to the garbage collector.
const render = (context: ImageManipulatorContext) =>
  context.renderAsync().finally(() => context.release());

export const storeShrunk: StoreShrunk = async (uri, copies, crop) => {
  // Loading turns it upright, and only then is its long edge known.
  const upright = await render(ImageManipulator.manipulate(uri)).catch(unreadable);
  try {
    const part = pixelsOf(upright, crop);
    for (const { path, edge } of copies) {
      const shrunk = await render(
        ImageManipulator.manipulate(upright).crop(part).resize(sizeWithin(part, edge)),
      );
      const saved = await shrunk
        .saveAsync({ format: SaveFormat.JPEG, compress: JPEG_QUALITY })
        .finally(() => shrunk.release());
      await files.copyIn(path, saved.uri).finally(() => new File(saved.uri).delete());
    }
  } finally {
    upright.release();
  }
};
