import type { Pool } from 'pg';
import type { Logger } from 'pino';
import type { Mailer } from './mail/mailer';
import type { Settings } from './settings';
import type { ChangeSignals } from './sync/changeSignals';

/** What a running server hands to each feature's routes. */
export interface Context {
  settings: Settings;
  pool: Pool;
  log: Logger;
  mailer: Mailer;
  signals: ChangeSignals;
  /** The server's address in links, with no trailing slash. */
  publicUrl: string;
}

/** Where the login page may send a grant: the phone app, the web app, and the operator's list. */
export const returnAddresses = ({ publicUrl, settings }: Context) => [
  'tallmo://signed-in',
  '/',
  `${publicUrl}/`,
  ...settings.SIGN_IN_RETURN_URLS,
];
