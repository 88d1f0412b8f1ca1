import { holds } from '@tallmo/domain/authority/patches';
import { SWEDISH_LAYERS } from '@tallmo/domain/authority/swedishLayers';
import type { Feature } from 'geojson';
import { AROUND_NORTH_LOT, NORTH_LOT_FEATURES } from './northLot';
import { startArcGisService } from './service';

/** Answers only around North lot, so that a real plan in the demo is "not checked", never clear. */
export async function startDemoAuthority() {
  const service = await startArcGisService();
  for (const layer of SWEDISH_LAYERS) if (layer.wholeService) service.layered.add(layer.service);
  const authority = Object.assign(service, {
    settings: { AUTHORITY_URL: service.url } as Record<string, string>,

    /** Serves these features from now on, by layer id, for any place and with no fault. */
    load(features: Record<string, Feature[]>) {
      for (const layer of SWEDISH_LAYERS)
        service.features.set(layer.service, features[layer.id] ?? []);
      service.fault = () => undefined;
    },
  });
  authority.load(NORTH_LOT_FEATURES);
  authority.fault = ({ box }) => (box && !holds(AROUND_NORTH_LOT, box) ? 'errorAs200' : undefined);
  return authority;
}
