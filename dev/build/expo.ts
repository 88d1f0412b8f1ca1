import { execa } from 'execa';
import { inRoot } from '../paths';

/** Quiet unless it fails. Metro keeps its cache between runs, in the temporary folder. */
export const expo = (...args: string[]) =>
  execa('expo', args, {
    cwd: inRoot('apps/mobile'),
    preferLocal: true,
    env: {
      EXPO_OFFLINE: '1',
      EXPO_NO_TELEMETRY: '1',
      NODE_ENV: 'production',
      // The web app does not read it, and the phone bundles that are made here are only checked.
      EXPO_PUBLIC_SERVER_URL: process.env.EXPO_PUBLIC_SERVER_URL ?? 'https://tallmo.example.com',
    },
  });

export const expoExport = (outputDir: string, ...args: string[]) =>
  expo('export', '--output-dir', outputDir, ...args);
