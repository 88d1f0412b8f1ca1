import { basemapList, type Basemap, type BasemapId, type Tile } from '@tallmo/domain/maps/basemaps';
import { dequal } from 'dequal';
import { Requests, type MapDevice } from '../mapDevice';
import { Signal } from '../signal';
import { retryDelayMs } from '../timing';

/** Learns which basemaps the server has, and remembers them for when there is no coverage. */
export class ServedBasemaps {
  /** As they were when the server was last asked. Undefined until it has answered. */
  known: readonly Basemap[] | undefined;
  readonly changed = new Signal();

  private readonly shelf;

  constructor(private readonly device: MapDevice) {
    this.shelf = device.replica.shelf<Basemap[]>('map');
  }

  async start(): Promise<void> {
    const { linkReturned, replica } = this.device;
    this.known = await this.shelf.get('basemaps');
    linkReturned.listen(() => this.askUntilAnswered());
    if (replica.status().outcome === 'synced') this.askUntilAnswered();
  }

  async ask(): Promise<Basemap[]> {
    const { basemaps } = await new Requests(this.device.ports).json('/tiles', basemapList);
    if (dequal(basemaps, this.known)) return basemaps;
    this.known = basemaps;
    this.changed.send();
    await this.shelf.put('basemaps', basemaps);
    return basemaps;
  }

  /** Whether a basemap's source fails just now. A map does not tell why its ground is blank. */
  async isFailing(id: BasemapId, { z, x, y }: Tile): Promise<boolean> {
    const { status } = await new Requests(this.device.ports).bytes(`/tiles/${id}/${z}/${x}/${y}`);
    return status >= 500;
  }

  private askUntilAnswered(failures = 1): void {
    const again = () => this.device.isOffline || this.askUntilAnswered(failures + 1);
    this.ask().catch(() => this.device.after(retryDelayMs(failures), again));
  }
}
