import type { Page } from '@playwright/test';
import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import type { Boundary, LonLat } from '@tallmo/domain/geo/geometry';
import type { Feature } from 'geojson';
import { NORTH_LOT_FEATURES } from '../../dev/authority/northLot';
import { colorsAround, shareOf } from './map';

const INKS = { red: '#d20f39', purple: '#8839ef', blue: '#1e66f5' };

export const middleOf = ({ geometry }: Feature) => boundaryFigures(geometry as Boundary).labelPoint;

/** In the key habitat that covers part of stand 12. */
export const IN_KEY_HABITAT = middleOf(NORTH_LOT_FEATURES['key-habitats']![0]!);

/** Whether the map's pixels around a point hold a pattern's ink. The default is the key habitats'. */
export const isHatched = async (
  page: Page,
  point: LonLat = IN_KEY_HABITAT,
  ink: keyof typeof INKS = 'red',
) => shareOf(await colorsAround(page, point, 8), INKS[ink], 48) > 0.04;

/** From the map. Gives the switch of one layer. */
export async function layerSwitch(page: Page, name: string) {
  await page.getByRole('button', { name: 'Map layers' }).click();
  return page.getByRole('switch', { name: new RegExp(`^${name}`) });
}
