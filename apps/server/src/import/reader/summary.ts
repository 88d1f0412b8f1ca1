import { joinBoxes, polygonsOf } from '@tallmo/domain/geo/geometry';
import type { ImportPreview, ImportTotals } from '@tallmo/domain/transfer/wire';
import type { NewStand } from '../spool';

/** About as many as a phone draws at once without a pause. */
const OUTLINE_POINTS = 20_000;
const LEAST_CORNERS = 4;

/** Adds stands up as they pass, and keeps a thinned picture of them. */
export function summariser(expectedStands: number) {
  const corners = Math.max(LEAST_CORNERS, Math.floor(OUTLINE_POINTS / expectedStands));
  const drawEvery = Math.ceil((expectedStands * corners) / OUTLINE_POINTS);
  const totals: ImportTotals = { stands: 0, areaHa: 0, volumeM3: null, operations: 0 };
  const summary: Pick<ImportPreview, 'totals' | 'extent' | 'outlines'> = { totals, outlines: [] };

  function add({ areaHa, volumeM3Ha, operations, box, geometry }: NewStand) {
    totals.areaHa += areaHa;
    if (volumeM3Ha !== null) totals.volumeM3 = (totals.volumeM3 ?? 0) + volumeM3Ha * areaHa;
    totals.operations += operations.length;
    summary.extent = joinBoxes(summary.extent ?? box, box);
    if (totals.stands++ % drawEvery !== 0) return;

    const parts = polygonsOf(geometry).slice(0, corners / LEAST_CORNERS);
    for (const [ring = []] of parts) {
      const step = Math.ceil(((ring.length - 1) * parts.length) / corners);
      const thinned = ring.filter((_, index) => index % step === 0);
      summary.outlines.push(thinned.flat().map((degrees) => Math.round(degrees * 1e5) / 1e5));
    }
  }
  return { add, summary };
}
