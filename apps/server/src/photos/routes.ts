import {
  PHOTO_KEY,
  PHOTO_SIZES,
  photoAddress,
  type AwaitedPhotos,
} from '@tallmo/domain/notes/photos';
import { Router } from 'express';
import { requireUser, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { transaction } from '../db/pool';
import { refuse } from '../http/errors';
import { awaitedPhotos, readPhoto, storePhoto } from './queries';
import { receivePhoto } from './upload';

export function photoRoutes(context: Context): Router {
  const { pool, settings } = context;
  const router = Router();
  router.use('/photos', requireUser(context));

  router.post('/photos', async (request, response) => {
    const upload = await receivePhoto(request, response, userOf(response).id);
    await transaction(pool, (db) => storePhoto(db, settings, upload));
    response.json({ key: upload.key });
  });

  router.get('/photos/awaited', async (_request, response) => {
    const photos = await awaitedPhotos(pool, userOf(response).id);
    response.json({ photos } satisfies AwaitedPhotos);
  });

  for (const size of PHOTO_SIZES) {
    router.get(photoAddress(':key', size), async (request, response) => {
      const key = String(request.params.key);
      const photo = PHOTO_KEY.test(key) && (await readPhoto(pool, key, size, userOf(response).id));
      // One answer for both, so that a key tells an outsider nothing.
      if (!photo) throw refuse('no_such_photo');
      response.type(photo.mediaType).send(photo.bytes);
    });
  }

  return router;
}
