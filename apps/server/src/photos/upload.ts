import { createHash } from 'node:crypto';
import { LIMITS } from '@tallmo/domain/limits';
import { PHOTO_KEY } from '@tallmo/domain/notes/photos';
import type { Request, Response } from 'express';
import multer, { MulterError } from 'multer';
import * as z from 'zod';
import { parseRequest, refuse } from '../http/errors';
import { readPicture } from './picture';

const parse = multer({
  limits: {
    fileSize: LIMITS.photoBytes,
    files: 1,
    fields: 10,
    fieldSize: 1_000,
    fieldArrayIndexLimit: 10,
  },
}).any();

const NOT_A_KEY = 'The key must be a UUID in lower case.';

const formFields = z.object({
  key: z.string(NOT_A_KEY).regex(PHOTO_KEY, NOT_A_KEY).optional(),
  planId: z.guid('The planId must be a UUID.').toLowerCase().optional(),
});

export type Upload = Awaited<ReturnType<typeof receivePhoto>>;

/** The same on every retry, and shaped like the keys that devices make. */
function deriveKey(userId: string, planId: string | undefined, sha256: Buffer): string {
  const hex = createHash('sha256').update(`${userId}/${planId}/`).update(sha256).digest('hex');
  return hex.replace(/^(.{8})(.{4})(.{4})(.{4})(.{12}).*/, '$1-$2-$3-$4-$5');
}

/** Reads the request's form, and gives its checked content. */
export async function receivePhoto(request: Request, response: Response, userId: string) {
  const fault = await new Promise<unknown>((done) => parse(request, response, done));
  if (fault instanceof MulterError && fault.code === 'LIMIT_FILE_SIZE') {
    throw refuse('photo_too_large', { mb: LIMITS.photoBytes / 1e6 });
  }
  const [file] = (request.files ?? []) as Express.Multer.File[];
  if (fault || !file) throw refuse('one_photo');
  const { key, planId } = parseRequest(formFields, { ...request.body });
  const picture = await readPicture(file.buffer);
  return {
    ...picture,
    key: key ?? deriveKey(userId, planId, picture.sha256),
    keyIsDerived: !key,
    userId,
    planId,
  };
}
