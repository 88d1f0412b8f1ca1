import { featureText } from '@tallmo/domain/geo/geometry';
import { woundForGeoJson } from '@tallmo/domain/geo/grid';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import type { TrackPoint } from '@tallmo/domain/records/track';
import { sortByNumber } from '@tallmo/domain/standOrder';
import { trackGpx } from '@tallmo/domain/transfer/gpx';
import { registerCsv, type CsvDialect } from '@tallmo/domain/transfer/registerCsv';
import { inTimeOrder, standProperties } from '@tallmo/domain/transfer/standProperties';
import type { ExportRequest } from '@tallmo/domain/transfer/wire';
import type { PlanView } from '@tallmo/replica';
import { postForFile } from '@/services/httpClient';
import { saveDownload, saveFile } from '@/services/saveFile';
import { pushWaiting } from './useImport';

export type ExportFormat = 'geojson' | CsvDialect | ExportRequest['format'];

export const isMadeOnServer = (format: ExportFormat) =>
  format === 'whole' || format === 'shapefile';

interface Export {
  view: PlanView;
  planName: string;
  format: ExportFormat;
  stands: readonly Stand[];
  /** They are not all of the plan's. */
  isPart: boolean;
}

/** What this device writes includes the changes that wait. For the server, they are sent first. */
export async function exportPlan(
  { view, planName, format, stands, isPart }: Export,
  signal: AbortSignal,
) {
  if (isMadeOnServer(format)) {
    await pushWaiting(view.planId);
    const standIds = format === 'shapefile' && isPart ? stands.map(({ id }) => id) : undefined;
    const reply = await postForFile(`/plans/${view.planId}/export`, { format, standIds }, signal);
    return saveDownload(
      format === 'whole' ? `${planName}.zip` : `${t('{{plan}} shapefile', { plan: planName })}.zip`,
      reply,
    );
  }
  const operationsOf = ({ id }: Stand) => inTimeOrder(view.ofStand('operation', id));
  if (format !== 'geojson') {
    const text = registerCsv(sortByNumber(stands), operationsOf, format);
    return saveFile({
      name: `${t('{{plan}} register', { plan: planName })}.csv`,
      text,
      mimeType: 'text/csv',
    });
  }
  const features = sortByNumber(stands).map((stand) => {
    const boundary = view.boundaryText(stand.id);
    return featureText(
      standProperties(stand, operationsOf(stand)),
      boundary && woundForGeoJson(boundary),
    );
  });
  const text = `{"type":"FeatureCollection","features":[${features.join()}]}`;
  return saveFile({ name: `${planName}.geojson`, text, mimeType: 'application/geo+json' });
}

export const exportTrack = (name: string, points: readonly TrackPoint[]) =>
  saveFile({ name: `${name}.gpx`, text: trackGpx(name, points), mimeType: 'application/gpx+xml' });
