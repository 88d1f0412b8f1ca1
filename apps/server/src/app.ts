import compression from 'compression';
import express, { type Express, type RequestHandler } from 'express';
import { authRoutes } from './auth/routes';
import type { Context } from './context';
import { answers } from './db/pool';
import { exportRoutes } from './export/routes';
import { refuse, replyWithError } from './http/errors';
import { requestLog } from './http/requestLog';
import { securityHeaders } from './http/securityHeaders';
import { importRoutes } from './import/routes';
import { layerRoutes } from './layers/routes';
import { memberRoutes } from './members/routes';
import { organisationRoutes } from './organisations/routes';
import { photoRoutes } from './photos/routes';
import { binRoutes } from './plans/bin';
import { tellNewEpoch } from './sync/epoch';
import { IN_LARGE_STEPS } from './sync/pull/page';
import { syncRoutes } from './sync/routes';
import { tileRoutes } from './tiles/routes';
import { webRoutes } from './web/routes';

/** Refuses a broken %-escape here, since the file server would answer it in plain text. */
const wellFormedPath: RequestHandler = ({ path }, _response, next) => {
  try {
    decodeURIComponent(path);
  } catch {
    throw refuse('malformed_address');
  }
  next();
};

const FEATURES = [
  syncRoutes,
  tileRoutes,
  authRoutes,
  memberRoutes,
  binRoutes,
  organisationRoutes,
  layerRoutes,
  photoRoutes,
  importRoutes,
  exportRoutes,
  webRoutes,
];

export function createApp(context: Context): Express {
  const app = express();
  app.set('trust proxy', context.settings.TRUST_PROXY);
  app.use(
    requestLog(context.log),
    securityHeaders(context),
    wellFormedPath,
    compression(IN_LARGE_STEPS),
  );
  app.get('/health', async (_request, response) => {
    if (!(await answers(context.pool))) throw refuse('database_away');
    response.json({ status: 'ready' });
  });
  for (const routes of FEATURES) app.use(routes(context));
  app.use(() => {
    throw refuse('no_such_address');
  });
  app.use(tellNewEpoch, replyWithError);
  return app;
}
