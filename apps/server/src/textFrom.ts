import { TextDecoder } from '@exodus/bytes/encoding-lite.js';
import { ensureString } from 'ensure-string';

// Node 20's own decoder reads Windows-1252 as Latin-1, and so loses dashes and quotation marks.
Object.assign(globalThis, { TextDecoder });

/** Bytes as text: UTF-8, Windows-1252, UTF-16 with its mark, or an encoding that is named. */
export const textFrom = ensureString;
