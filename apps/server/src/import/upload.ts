import { unescape } from 'node:querystring';
import { LIMITS } from '@tallmo/domain/limits';
import { FILE_ROLES, importOptions } from '@tallmo/domain/transfer/wire';
import type { Request, Response } from 'express';
import multer, { MulterError } from 'multer';
import { parseRequest, refuse } from '../http/errors';
import type { ReadRequest } from './reader/readPlan';

/** Room for the options and the multipart framing. */
const FORM_BYTES = 100_000;

const tooLarge = () => refuse('import_too_large', { mb: LIMITS.importBytes / 1e6 });
const malformed = () =>
  refuse('invalid_request', {
    fault: 'Send a form with the file "boundaries", and optionally "register" and "options".',
  });

function optionsIn(json: unknown = '{}') {
  try {
    return JSON.parse(json as string) as unknown;
  } catch {
    throw refuse('invalid_request', { fault: 'The options are not valid JSON.' });
  }
}

/** Takes the form's files to the scratch folder. */
export async function receiveFiles(
  request: Request,
  response: Response,
  scratch: string,
): Promise<ReadRequest> {
  if (Number(request.get('Content-Length')) > LIMITS.importBytes + FORM_BYTES) {
    throw tooLarge();
  }
  const receive = multer({
    dest: scratch,
    defParamCharset: 'utf8',
    limits: {
      fileSize: LIMITS.importBytes,
      fields: 1,
      fieldSize: FORM_BYTES,
      fieldNestingDepth: 0,
    },
  }).fields(FILE_ROLES.map((name) => ({ name, maxCount: 1 })));

  const fault = await new Promise<unknown>((done) => receive(request, response, done));
  if (fault instanceof MulterError && fault.code === 'LIMIT_FILE_SIZE') {
    throw tooLarge();
  }
  // A full disk is the server's fault, and all else the form's.
  if (fault) throw 'syscall' in Object(fault) ? fault : malformed();

  const [boundaries, register] = FILE_ROLES.map((role) => {
    const file = (request.files as Record<string, Express.Multer.File[]> | undefined)?.[role]?.[0];
    // React Native percent-encodes a file's name.
    return (
      file && { path: file.path, name: unescape(file.originalname).slice(0, LIMITS.nameLength) }
    );
  });
  if (!boundaries) throw malformed();
  const options = parseRequest(importOptions, optionsIn(request.body.options));
  return { ...options, boundaries, register, scratch };
}
