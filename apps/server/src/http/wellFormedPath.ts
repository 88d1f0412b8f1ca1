import type { RequestHandler } from 'express';
import { refuse } from './errors';

/** Refuses a broken %-escape here, since the file server would answer it in plain text. */
export const wellFormedPath: RequestHandler = ({ path }, _response, next) => {
  try {
    decodeURIComponent(path);
  } catch {
    throw refuse('malformed_address');
  }
  next();
};
