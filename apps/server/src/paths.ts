import { extname } from 'node:path';
import { fileURLToPath } from 'node:url';

// The bundle in dist/ lies as deep as this file, so these hold from source and when installed.
const beside = (path: string) => fileURLToPath(new URL(path, import.meta.url));

export const MIGRATIONS_DIR = beside('../migrations');
export const PUBLIC_DIR = beside('../public');
export const WEB_APP_DIR = beside('../../mobile/dist');
export const FILE_WORKER = beside(`files/worker${extname(import.meta.url)}`);

/** The addresses within the web app, which are all answered by its one page. */
export const APP_ADDRESS = /^\/(?:plan\/|settings\b)/;
