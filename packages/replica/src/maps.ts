import { Layers } from './layers/layers';
import { MapDevice, type MapPorts } from './mapDevice';
import { OfflineAreas } from './offline/offlineAreas';
import { layersPart, photosPart } from './offline/parts';
import type { Photos } from './photos/photos';
import type { Replica } from './replica';
import type { PlanView } from './view/planView';
import { onReshaped } from './view/wholePulls';

export type Maps = Awaited<ReturnType<typeof openMaps>>;

/** Keeps the authority's layers and the offline areas of an account's plans current, until closed. */
export async function openMaps(replica: Replica, photos: Photos, ports: MapPorts) {
  const device = new MapDevice(replica, ports);
  const layers = new Layers(device);
  const parts = { authority: layersPart(layers), photos: photosPart(device, photos) };
  const offline = new OfflineAreas(device, parts);
  await Promise.all([layers.start(), offline.start()]);

  return {
    layers,
    offline,
    /** Tells of the plan that is open. Gives a function to call when it closes. */
    follow(view: PlanView): () => void {
      device.openView = view;
      layers.review(view.planId);
      const stop = onReshaped(view, () => {
        layers.review(view.planId);
        offline.review(view.planId);
      });
      return () => {
        stop();
        if (device.openView === view) device.openView = undefined;
        layers.release(view.planId);
      };
    },
    close: () => device.close(),
  };
}
