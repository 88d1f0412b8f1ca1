import { Layers } from './layers/layers';
import { MapDevice, type MapPorts } from './mapDevice';
import { OfflineAreas } from './offline/offlineAreas';
import { areaPhotos } from './offline/areaPhotos';
import { ServedBasemaps } from './offline/servedBasemaps';
import type { Photos } from './photos/photos';
import type { Replica } from './replica';
import type { PlanView } from './view/planView';
import { onReshaped } from './view/wholePulls';

export type Maps = Awaited<ReturnType<typeof openMaps>>;

/** Keeps the authority's layers and the offline areas of an account's plans current, until closed. */
export async function openMaps(replica: Replica, photos: Photos, ports: MapPorts) {
  const device = new MapDevice(replica, ports);
  const layers = new Layers(device);
  const basemaps = new ServedBasemaps(device);
  const offline = new OfflineAreas(device, basemaps, layers, areaPhotos(device, photos));
  await Promise.all([layers.start(), basemaps.start(), offline.start()]);

  return {
    layers,
    basemaps,
    offline,
    /** Tells of the plan that is open. Gives a function to call when it closes. */
    follow(view: PlanView): () => void {
      device.openView = view;
      const stops = [layers.follow(view), onReshaped(view, () => offline.review(view.planId))];
      return () => {
        if (device.openView === view) device.openView = undefined;
        for (const stop of stops) stop();
      };
    },
    close: () => device.close(),
  };
}
