import { TransformRequestManager } from '@maplibre/maplibre-react-native';
import { Asset } from 'expo-asset';
import { Paths } from 'expo-file-system';
import { GLYPH_FILES, MAP_FONT_NAME } from '@/constants/map';
import { files } from './files';
import { bearer } from './httpClient';
import { serverUrl } from './serverUrl';

const RANGE = 256;
const GLYPH_RANGES = Array.from(
  { length: RANGE },
  (_, at) => `${at * RANGE}-${(at + 1) * RANGE - 1}`,
);

const glyphPath = (fontName: string, range: string) => `glyphs/${fontName}/${range}.pbf`;

/** The address at which the map reads a stored file. The path's `{placeholders}` stay as they are. */
export const storedUrl = (path: string) => `${Paths.document.uri.replace(/\/$/, '')}/${path}`;

/**
 * Gives the address of the glyphs once they are in place. If MapLibre Native fails to load a range,
 * it never draws the tiles that need it, so each range that the app lacks gets an empty file.
 */
export async function prepareGlyphs(): Promise<string> {
  const done = `glyphs/${MAP_FONT_NAME}/${Object.keys(GLYPH_FILES).join('_')}`;
  if (!(await files.exists(done))) {
    for (const range of GLYPH_RANGES) {
      const [path, shipped] = [glyphPath(MAP_FONT_NAME, range), GLYPH_FILES[range]];
      const uri = shipped && (await Asset.fromModule(shipped).downloadAsync()).localUri;
      await (uri ? files.copyIn(path, uri) : files.write(path, new Uint8Array()));
    }
    await files.write(done, new Uint8Array());
  }
  return storedUrl(glyphPath('{fontstack}', '{range}'));
}

/** Has the map send the token to our own tile route, and nowhere else. */
export function signTileRequests(token: string | undefined): void {
  const id = 'session';
  if (!token) return TransformRequestManager.removeHeader(id);
  // Both phones read what stands between \Q and \E literally.
  const match = `^\\Q${serverUrl}/tiles/\\E.*`;
  TransformRequestManager.addHeader({ id, match, name: 'Authorization', value: bearer(token) });
}
