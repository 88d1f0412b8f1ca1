import type { ServerResponse } from 'node:http';
import { createRequire } from 'node:module';
import express, { Router } from 'express';
import precompressed from 'express-static-gzip';
import { refuse } from '../http/errors';
import { APP_ADDRESS, PUBLIC_DIR, WEB_APP_DIR } from '../paths';

const FONT = createRequire(import.meta.url).resolve(
  '@fontsource-variable/inter/files/inter-latin-wght-normal.woff2',
);

// Metro puts a hash of the content in the name of each bundle and asset.
const HASHED = /[.-][0-9a-f]{32}[.@][^/\\]+$/;

const caching = {
  redirect: false,
  setHeaders(response: ServerResponse, path: string) {
    const policy = HASHED.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache';
    response.setHeader('Cache-Control', policy);
  },
};

/** The style sheet, font and mark of the server's own pages. */
export const pageAssets = () =>
  Router()
    .get('/page/inter.woff2', (_request, response) => {
      response.sendFile(FONT, { dotfiles: 'allow', headers: { 'Cache-Control': 'max-age=86400' } });
    })
    .use('/page', express.static(PUBLIC_DIR, caching));

export function webRoutes(): Router {
  return Router()
    .use(pageAssets())
    .get(APP_ADDRESS, (request, _response, next) => {
      request.url = '/index.html';
      next();
    })
    .use(
      precompressed(WEB_APP_DIR, {
        enableBrotli: true,
        orderPreference: ['br'],
        serveStatic: caching,
      }),
    )
    .get(['/', '/index.html'], () => {
      throw refuse('web_app_missing');
    });
}
