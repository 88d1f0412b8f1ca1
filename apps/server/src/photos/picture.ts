import { createHash } from 'node:crypto';
import { PHOTO_EDGES } from '@tallmo/domain/notes/photos';
import sharp from 'sharp';
import { refuse } from '../http/errors';

const MAX_MEGAPIXELS = 50;

// Checked first, so that none of sharp's other decoders ever sees an upload.
const SIGNATURES = [
  { mediaType: 'image/jpeg', start: Buffer.from('ffd8ff', 'hex') },
  { mediaType: 'image/png', start: Buffer.from('89504e470d0a1a0a', 'hex') },
];

function damaged(): never {
  throw refuse('photo_damaged');
}

/** Judges an upload by its content alone. Making the thumbnail proves that it decodes. */
export async function readPicture(image: Buffer) {
  const kind = SIGNATURES.find(({ start }) => start.equals(image.subarray(0, start.length)));
  if (!kind) throw refuse('photo_format');

  // Some cameras write files that draw well but raise a warning.
  const source = sharp(image, { failOn: 'error', limitInputPixels: false });
  const { width, height } = await source.metadata().catch(damaged);
  if (width * height > MAX_MEGAPIXELS * 1e6) {
    throw refuse('photo_too_many_pixels', { most: MAX_MEGAPIXELS });
  }
  const edge = PHOTO_EDGES.thumbnail;
  const thumbnail = await source
    .autoOrient()
    .resize(edge, edge, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 70 })
    .toBuffer()
    .catch(damaged);
  const sha256 = createHash('sha256').update(image).digest();
  return { mediaType: kind.mediaType, sha256, image, thumbnail };
}
