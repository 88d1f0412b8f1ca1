import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { boxOf, pointsOf, polygonsOf, type Boundary } from '@tallmo/domain/geo/geometry';
import type { Feature } from 'geojson';
import sharp from 'sharp';
import { storePlan } from '../dev/generatedPlan';
import { layerSwitch, middleOf } from './steps/authority';
import { chooseLayers, mapView, moveMap, tapMap } from './steps/map';
import { closeSheet, openPlan } from './steps/plans';
import { expect, OWNER, test } from './support/test';

const { SAMPLES_DIR } = process.env;
const ZOOM = 19;

/** By size, latitude, rings and points. The domain's own tests go through all 228. */
const MEASURES: ((shape: Boundary) => number)[] = [
  areaHa,
  (shape) => boxOf(shape)[1],
  (shape) => polygonsOf(shape).flat().length,
  (shape) => pointsOf(shape).length,
];

/** A small stand just south of the area, so that its number takes no tap from it. */
function standBeside({ geometry }: Feature<Boundary>, index: number): Feature<Boundary> {
  const [west, south] = boxOf(geometry);
  const corners = [
    [0, -2],
    [0, -3],
    [2, -3],
    [0, -2],
  ] as const;
  const ring = corners.map(([x, y]) =>
    [west + x / 1_000, south + y / 1_000].map((degrees) => Number(degrees.toFixed(6))),
  );
  return {
    type: 'Feature',
    geometry: { type: 'Polygon', coordinates: [ring] },
    properties: { number: String(index + 1), operations: [] },
  };
}

if (SAMPLES_DIR) {
  // They have been deregistered. Only this test's own stand-in serves them as key habitats.
  test("the most awkward of the authority's real polygons draw and can be tapped", async ({
    server,
    device,
  }) => {
    const served: Feature<Boundary>[] = JSON.parse(
      readFileSync(join(SAMPLES_DIR, 'former-key-habitats-229.geojson'), 'utf8'),
    ).features;
    const drawable = served.filter(({ geometry }) => geometry.coordinates.length > 0);
    const extremes = MEASURES.flatMap((measure) => {
      const ordered = drawable.toSorted((a, b) => measure(a.geometry) - measure(b.geometry));
      return [ordered[0]!, ordered.at(-1)!];
    });
    const real = [...new Set(extremes)];
    server.maps.authority.load({ 'key-habitats': served });
    await storePlan(server.pool, OWNER, 'Scattered', real.map(standBeside));

    const { page } = await device(OWNER, {
      viewport: { width: 1_100, height: 520 },
      paintsMap: true,
    });
    await openPlan(page, 'Scattered');
    await expect(await layerSwitch(page, 'Key habitats')).toContainText('Data from', {
      timeout: 120_000,
    });
    await closeSheet(page);
    await chooseLayers(page, 'Plain');

    // On a wide window the area's panel stays open, and the map keeps its size beside it.
    await moveMap(page, middleOf(real[0]!), ZOOM);
    await tapMap(page, middleOf(real[0]!));
    await page.getByRole('dialog').waitFor();
    const view = await mapView(page);
    const [x, y] = [view.x + view.width / 2, view.y + view.height / 2];

    for (const feature of real) {
      const caseNumber = feature.properties!.Beteckn;
      await moveMap(page, middleOf(feature), ZOOM);
      const picture = await page.screenshot({
        clip: { x: x - 8, y: y - 8, width: 16, height: 16 },
      });
      const { channels } = await sharp(picture).stats();
      // Nothing on the plain, light map has as little green as the habitats' red ink.
      expect(channels[1]!.min, caseNumber).toBeLessThan(80);
      await page.mouse.click(x, y);
      await page.getByRole('dialog').getByText(caseNumber, { exact: true }).first().waitFor();
    }
  });
}
