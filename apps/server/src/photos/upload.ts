import { createHash } from 'node:crypto';
import { LIMITS } from '@tallmo/domain/limits';
import { PHOTO_KEY } from '@tallmo/domain/notes/photos';
import type { Request, RequestHandler } from 'express';
import multer, { MulterError } from 'multer';
import * as z from 'zod';
import { parseRequest, refuse } from '../http/errors';
import { readPicture, type Picture } from './picture';

const parse = multer({
  limits: {
    fileSize: LIMITS.photoBytes,
    files: 1,
    fields: 10,
    fieldSize: 1_000,
    fieldArrayIndexLimit: 10,
  },
}).any();

export const photoForm: RequestHandler = (request, response, next) =>
  parse(request, response, (error?: unknown) => {
    if (!error) return next();
    next(
      error instanceof MulterError && error.code === 'LIMIT_FILE_SIZE'
        ? refuse('photo_too_large', { mb: LIMITS.photoBytes / 1e6 })
        : refuse('one_photo'),
    );
  });

const NOT_A_KEY = 'The key must be a UUID in lower case.';

const formFields = z.object({
  key: z.string(NOT_A_KEY).regex(PHOTO_KEY, NOT_A_KEY).optional(),
  planId: z.guid('The planId must be a UUID.').toLowerCase().optional(),
});

export interface Upload extends Picture {
  key: string;
  /** The caller gave no key. */
  keyIsDerived: boolean;
  userId: string;
  planId: string | undefined;
}

/** The same on every retry, and shaped like the keys that devices make. */
function deriveKey(userId: string, planId: string | undefined, { sha256 }: Picture): string {
  const hex = createHash('sha256').update(`${userId}/${planId}/`).update(sha256).digest('hex');
  return hex.replace(/^(.{8})(.{4})(.{4})(.{4})(.{12}).*/, '$1-$2-$3-$4-$5');
}

/** The checked content of a request that has passed `photoForm`. */
export async function readUpload(request: Request, userId: string): Promise<Upload> {
  const [file] = (request.files ?? []) as Express.Multer.File[];
  if (!file) throw refuse('one_photo');
  const { key, planId } = parseRequest(formFields, { ...request.body });
  const picture = await readPicture(file.buffer);
  return {
    ...picture,
    key: key ?? deriveKey(userId, planId, picture),
    keyIsDerived: !key,
    userId,
    planId,
  };
}
