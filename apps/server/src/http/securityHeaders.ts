import type { RequestHandler } from 'express';
import helmet from 'helmet';
import { returnAddresses, type Context } from '../context';

const SELF = "'self'";
const NONE = "'none'";
const MADE_HERE = [SELF, 'blob:', 'data:'];

/** Plans are private, so nothing is cached unless its route says so. */
const noStore: RequestHandler = (_request, response, next) => {
  response.set('Cache-Control', 'no-store');
  next();
};

export function securityHeaders(context: Context): RequestHandler[] {
  // Browsers hold the redirect that follows a form to this list too.
  const formTargets = returnAddresses(context).map((address) => {
    const { protocol, origin } = new URL(address, context.publicUrl);
    return protocol.startsWith('http') ? origin : protocol;
  });
  return [
    noStore,
    helmet({
      contentSecurityPolicy: {
        useDefaults: false,
        directives: {
          defaultSrc: MADE_HERE,
          // SQLite is WebAssembly.
          scriptSrc: [SELF, "'wasm-unsafe-eval'"],
          workerSrc: [SELF, 'blob:'],
          // React Native for the web writes its styles at run time.
          styleSrc: [SELF, "'unsafe-inline'"],
          formAction: new Set([SELF, ...formTargets]),
          objectSrc: NONE,
          baseUri: NONE,
          frameAncestors: SELF,
        },
      },
      strictTransportSecurity: context.publicUrl.startsWith('https:') && {
        includeSubDomains: false,
      },
    }),
  ];
}
