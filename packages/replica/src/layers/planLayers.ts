import { readAreas, type RegisteredArea } from '@tallmo/domain/authority/area';
import type { AuthorityLayer, LayerReply } from '@tallmo/domain/authority/layer';
import { wantedCells, type Patches } from '@tallmo/domain/authority/patches';
import { digest } from '@tallmo/domain/digest';
import type { Box } from '@tallmo/domain/geo/geometry';
import { oncePer, sumOf } from '@tallmo/domain/lists';
import type { Stand } from '@tallmo/domain/records/stand';
import { dequal } from 'dequal';
import { inSlices } from '../slices';
import type { PlanView } from '../view/planView';
import { Fetcher, type FetchMode } from './fetcher';
import type { Layers } from './layers';
import { layerShelf, type Reach } from './layerShelf';
import { Surveyor } from './surveyor';

const SAME_AREA_HA = 0.01;
/** Layers share one check, unless the next one takes longer than this. */
const GATHER_MS = 1_000;

/** One plan's copy of the authority's layers. Each field is replaced whole. */
export class PlanLayers {
  patches: Patches = {};
  /** Undefined until the plan's stands have been seen. */
  reach: Reach | undefined;
  toggles: Record<string, boolean> = {};
  readonly fetcher: Fetcher;
  readonly surveyor: Surveyor;
  /** What the device had stored has been read. */
  readonly restored: Promise<void>;

  private readonly shelf;
  private readonly areasRead = new Map<string, Promise<RegisteredArea[]>>();
  private readonly cellsWanted = oncePer((stands: readonly Stand[]) =>
    inSlices(wantedCells(stands)),
  );
  private measuredFor = '';
  private ended = false;

  constructor(
    private readonly layers: Layers,
    readonly planId: string,
  ) {
    this.fetcher = new Fetcher(layers, this);
    this.shelf = layerShelf(layers.device.replica, planId, () => this.ended);
    this.surveyor = new Surveyor(layers, this, this.shelf);
    this.restored = this.restore();
    // Whoever waits for it meets the failure.
    this.restored.catch(() => {});
  }

  isShown = ({ id, warns }: AuthorityLayer) => this.toggles[id] ?? warns;

  toggle(layerId: string, on: boolean): Promise<void> {
    return this.keep({ toggles: { ...this.toggles, [layerId]: on } });
  }

  /** A patch that the plan no longer reaches into is not refreshed, so it is left out. */
  patchesInReach = (which: 'shown' | 'all') =>
    this.layers.catalogue.layers
      .filter((layer) => which === 'all' || this.isShown(layer))
      .flatMap(({ id: layerId }) =>
        Object.entries(this.patches[layerId] ?? {})
          .filter(([cell, { areaCount }]) => areaCount > 0 && this.reach?.cells[cell])
          .map(([cell, { revision }]) => ({ layerId, cell, revision })),
      );

  /** The authority's areas around the plan, by id. */
  async areasInReach(which: 'shown' | 'all'): Promise<Map<string, RegisteredArea>> {
    await this.restored;
    return this.areasOf(this.patchesInReach(which));
  }

  /** Follows the plan's boundaries and then, given a mode, fetches whatever is due. */
  update(mode?: FetchMode): Promise<void> {
    const { device, holdingsChanged } = this.layers;
    // Taken now, so that a stop during the measuring also stops the fetch.
    const { requests } = this.fetcher;
    return this.withStands(async (view) => {
      const { reach, patches } = this;
      // The plan may have been closed and opened again during a slow fetch.
      const check = () => this.surveyor.check(device.viewIfOpen(this.planId) ?? view);
      // The last check meets any fault of the earlier ones again, and reports it.
      const checkMeanwhile = () => void check().catch(() => {});
      let cancelCheck = () => {};
      const onLayer = () => {
        cancelCheck();
        cancelCheck = device.after(GATHER_MS, checkMeanwhile);
      };
      await this.restored;
      // Before any layer has come, a check would read every boundary and find nothing.
      if (Object.keys(this.patches).length > 0) checkMeanwhile();
      else this.surveyor.load();
      await this.measure(view);
      if (reach !== this.reach) holdingsChanged.send(this.planId);
      if (mode) await this.fetcher.fetch({ mode, requests, onLayer });
      cancelCheck();
      if (patches !== this.patches) holdingsChanged.send(this.planId);
      await check();
    });
  }

  /** Reads a closed plan's stands only if its entry in the list says that they have changed. */
  async measureIfChanged(): Promise<void> {
    await this.restored;
    const { reach } = this;
    const { standCount, areaHa = 0, syncedAt } = this.layers.device.plans.get(this.planId) ?? {};
    const fits =
      reach && reach.standCount === standCount && Math.abs(reach.areaHa - areaHa) < SAME_AREA_HA;
    // An entry's figures leave out unsent stands, so they may not fit until the next pull.
    const figures = `${standCount} ${areaHa} ${syncedAt}`;
    if (fits || (reach && this.measuredFor === figures)) return;
    await this.withStands((view) => this.measure(view));
    this.measuredFor = figures;
  }

  async keepPatch(layer: AuthorityLayer, cell: string, box: Box, reply: LayerReply) {
    const { features, fetchedAt, stale, abroad, covers } = reply;
    const earlier = this.patches[layer.id]?.[cell];
    if (stale && earlier && earlier.fetchedAt >= fetchedAt) return;

    const areas = await inSlices(readAreas(layer, features));
    const ids = areas.map(({ id }) => id);
    const revision = digest(ids.sort().join() + JSON.stringify(covers ?? ''));
    const confirmedAt = stale ? 0 : this.layers.device.clock.now();
    const patch = {
      box,
      fetchedAt,
      confirmedAt,
      revision,
      areaCount: areas.length,
      abroad,
      covers,
      loadedAt: layer.loadedAt,
    };
    const place = `${layer.id}/${cell}` as const;
    const isSame = earlier?.revision === revision;
    await this.shelf.putPatch(place, patch, isSame ? [] : areas);
    this.areasRead.set(place, Promise.resolve(areas));
    const { patches } = this;
    this.show({ patches: { ...patches, [layer.id]: { ...patches[layer.id], [cell]: patch } } });
    if (earlier && !isSame) await this.shelf.dropAreas(place, earlier);
  }

  /** Frees the large parts, unless the plan is open. They are read again when they are needed. */
  unload(): void {
    if (this.layers.device.viewIfOpen(this.planId)) return;
    this.areasRead.clear();
    this.surveyor.survey = undefined;
  }

  /** For when the plan or the account leaves the device: nothing more is fetched or stored. */
  end(): void {
    this.ended = true;
    this.fetcher.stop();
  }

  private show(values: Partial<PlanLayers>): void {
    Object.assign(this, values);
    this.layers.changed.send();
  }

  private keep(values: Partial<Pick<PlanLayers, 'reach' | 'toggles'>>): Promise<void> {
    this.show(values);
    return this.shelf.put(values);
  }

  private async restore() {
    const { shelf } = this;
    const [toggles = {}, patches, reach] = await Promise.all([
      shelf.get('toggles'),
      shelf.patches(),
      shelf.get('reach'),
      this.surveyor.restore(),
    ]);
    this.show({ toggles, patches, reach });
  }

  private withStands(work: (view: PlanView) => Promise<void>): Promise<void> {
    return this.layers.device.withView(this.planId, work).finally(() => this.unload());
  }

  /** By id, since an area on the edge of two patches is in both. */
  async areasOf(places: { layerId: string; cell: string }[]) {
    const lists = await Promise.all(places.map(({ layerId, cell }) => this.areas(layerId, cell)));
    return new Map(lists.flat().map((area) => [area.id, area]));
  }

  private async areas(layerId: string, cell: string): Promise<RegisteredArea[]> {
    const place = `${layerId}/${cell}` as const;
    const patch = this.patches[layerId]?.[cell];
    if (!patch?.areaCount) return [];
    const areas = this.areasRead.get(place) ?? this.shelf.areas(place, patch);
    this.areasRead.set(place, areas);
    return areas;
  }

  /** Works out which boxes the plan needs now. */
  private async measure(view: PlanView): Promise<void> {
    await this.restored;
    const stands = view.list('stand');
    const cells = await this.cellsWanted(stands);
    if (stands !== view.list('stand')) return this.measure(view);
    const areaHa = sumOf(stands, (stand) => stand.areaHa);
    const reach = { cells, standCount: stands.length, areaHa };
    if (!dequal(reach, this.reach)) await this.keep({ reach });
  }
}
