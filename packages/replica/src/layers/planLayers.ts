import { readAreas, type RegisteredArea } from '@tallmo/domain/authority/area';
import { digest } from '@tallmo/domain/authority/digest';
import type { AuthorityLayer, LayerReply } from '@tallmo/domain/authority/layer';
import {
  newsBetween,
  newsOfWork,
  standingNews,
  workAtRisk,
  type NewsItem,
} from '@tallmo/domain/authority/news';
import { lacks, wantedCells, type Cells, type Patches } from '@tallmo/domain/authority/patches';
import { protectionOf, type Protection } from '@tallmo/domain/authority/protection';
import {
  acknowledged,
  isUpToDate,
  NO_SURVEY,
  resurvey,
  type Survey,
} from '@tallmo/domain/authority/survey';
import type { Box } from '@tallmo/domain/geo/geometry';
import { sumOf } from '@tallmo/domain/lists';
import type { Stand } from '@tallmo/domain/records/stand';
import { dequal } from 'dequal';
import pLimit from 'p-limit';
import { inSlices, letScreenDraw } from '../slices';
import type { PlanView } from '../view/planView';
import { Fetcher, type FetchMode } from './fetcher';
import type { Layers } from './layers';
import { layerShelf, type Reach } from './layerShelf';

const SAME_AREA_HA = 0.01;
/** Layers share one check, unless the next one takes longer than this. */
const GATHER_MS = 1_000;

/** One plan's copy of the authority's layers, and what they overlap. Each field is replaced whole. */
export class PlanLayers {
  patches: Patches = {};
  /** Undefined until the plan's stands have been seen. */
  reach: Reach | undefined;
  /** Undefined until it has been read. It is in memory only while the plan is in use. */
  survey: Survey | undefined;
  news: NewsItem[] = [];
  toggles: Record<string, boolean> = {};
  readonly fetcher: Fetcher;
  /** Ids of records. A proposal that was made here has asked first, and is no news. */
  readonly editedHere = new Set<string>();

  private readonly restored: Promise<void>;
  private readonly shelf;
  private readonly areasRead = new Map<string, Promise<RegisteredArea[]>>();
  private readonly cellsWanted = new WeakMap<readonly Stand[], Promise<Cells>>();
  private readonly inTurn = pLimit(1);
  private knownWork: Set<string> | undefined;
  private measuredFor = '';
  private ended = false;

  constructor(
    private readonly layers: Layers,
    readonly planId: string,
  ) {
    this.fetcher = new Fetcher(layers, this);
    this.shelf = layerShelf(layers.device.replica, planId, () => this.ended);
    this.restored = this.restore();
    // Whoever waits for it meets the failure.
    this.restored.catch(() => {});
  }

  isShown = ({ id, warns }: AuthorityLayer) => this.toggles[id] ?? warns;

  toggle(layerId: string, on: boolean): Promise<void> {
    return this.keep({ toggles: { ...this.toggles, [layerId]: on } });
  }

  /** Marks the news as read, of one stand or of all. What is no longer registered stops warning. */
  acknowledge(standId?: string): Promise<void> {
    const read = this.news.filter((item) => item.standId === (standId ?? item.standId));
    const standIds = standId ? [standId] : read.map((item) => item.standId);
    return this.inTurn(async () => {
      const survey = acknowledged(await this.readSurvey(), standIds);
      const wasRead = new Set(read);
      await this.keep({ survey, news: this.news.filter((item) => !wasRead.has(item)) });
    });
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

  /** What the layers say of a stand, once any check of it that is under way has ended. */
  async settledProtection(view: PlanView, stand: Stand): Promise<Protection> {
    const read = () =>
      protectionOf(view.get('stand', stand.id) ?? stand, view, {
        layers: this.layers.catalogue.layers,
        patches: this.patches,
        survey: this.survey ?? NO_SURVEY,
      });
    // If the check fails, the stand stays not checked.
    if (read().unchecked.length > 0) await this.check(view).catch(() => {});
    return read();
  }

  /** Follows the plan's boundaries and then, given a mode, fetches whatever is due. */
  update(mode?: FetchMode): Promise<void> {
    const { device, holdingsChanged } = this.layers;
    // Taken now, so that a stop during the measuring also stops the fetch.
    const { requests } = this.fetcher;
    return this.withStands(async (view) => {
      const { reach, patches } = this;
      // The plan may have been closed and opened again during a slow fetch.
      const check = () => this.check(device.viewIfOpen(this.planId) ?? view);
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
      else this.inTurn(() => this.readSurvey()).catch(() => {});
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
    this.survey = undefined;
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

  private keep(
    values: Partial<Pick<PlanLayers, 'reach' | 'survey' | 'news' | 'toggles'>>,
  ): Promise<void> {
    this.show(values);
    return this.shelf.put(values);
  }

  private async restore() {
    const { shelf } = this;
    const [toggles = {}, patches, reach, news = [], knownWork] = await Promise.all([
      shelf.get('toggles'),
      shelf.patches(),
      shelf.get('reach'),
      shelf.get('news'),
      shelf.get('knownWork'),
    ]);
    this.knownWork = knownWork && new Set(knownWork);
    this.show({ toggles, patches, reach, news });
  }

  private withStands(work: (view: PlanView) => Promise<void>): Promise<void> {
    return this.layers.device.withView(this.planId, work).finally(() => this.unload());
  }

  /** By id, since an area on the edge of two patches is in both. */
  private async areasOf(places: { layerId: string; cell: string }[]) {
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
    const wanted = this.cellsWanted.get(stands) ?? inSlices(wantedCells(stands));
    this.cellsWanted.set(stands, wanted);
    const cells = await wanted;
    if (stands !== view.list('stand')) return this.measure(view);
    const areaHa = sumOf(stands, (stand) => stand.areaHa);
    const reach = { cells, standCount: stands.length, areaHa };
    if (!dequal(reach, this.reach)) await this.keep({ reach });
  }

  private async readSurvey(): Promise<Survey> {
    await this.restored;
    const survey = this.survey ?? (await this.shelf.get('survey')) ?? NO_SURVEY;
    if (!this.survey) this.show({ survey });
    return survey;
  }

  /** The first full check of a plan is how the user finds it. What differs from that is news. */
  private async settle(survey: Survey, view: PlanView): Promise<void> {
    if (this.knownWork || this.layers.device.plans.get(this.planId)?.records !== 'here') return;
    const [layers, cells] = [
      Object.values(survey.patches),
      Object.entries(this.reach?.cells ?? {}),
    ];
    const counts = [this.reach?.standCount, Object.keys(survey.findings).length];
    const isFull =
      layers.length > 0 &&
      counts.every((count) => count === view.list('stand').length) &&
      layers.every((held) => cells.every(([cell, box]) => !lacks(held[cell], box)));
    if (!isFull) return;
    const knownWork = workAtRisk(view.list('operation'), survey).map(({ id }) => id);
    this.knownWork = new Set(knownWork);
    // A full disk must not stop the check.
    await this.shelf.put({ knownWork }).catch(() => {});
  }

  /** Brings the overlaps and the news in line with the plan and the stored layers. */
  private readonly check = (view: PlanView) =>
    this.inTurn(async () => {
      const before = await this.readSurvey();
      await this.settle(before, view);
      const { knownWork, editedHere } = this;
      const layers = this.layers.catalogue.layers.filter(({ warns }) => warns);
      const patches = Object.fromEntries(layers.map(({ id }) => [id, this.patches[id] ?? {}]));
      let survey = before;
      if (!isUpToDate(before, view, patches)) {
        const areas = await this.areasOf(
          Object.entries(patches).flatMap(([layerId, held]) =>
            Object.keys(held).map((cell) => ({ layerId, cell })),
          ),
        );
        survey = await inSlices(resurvey(before, view, { layers, patches, areas }));
      }
      const work = workAtRisk(view.list('operation'), survey);
      const newWork = work.filter(({ id }) => knownWork && !knownWork.has(id));
      if (survey === before && newWork.length === 0) return;

      for (const { id } of newWork) knownWork?.add(id);
      const ofWork = newsOfWork(
        newWork.filter(({ id }) => !editedHere.has(id)),
        survey,
        view,
      );
      const ofGround = newsBetween(before, survey, view, !!knownWork);
      // Comparing, drawing and storing a survey each take a good part of a frame's time.
      await letScreenDraw();
      // Shown before it is stored: a full disk must not hide a warning.
      this.show({
        survey,
        news: standingNews([...ofWork, ...this.news, ...ofGround], survey, work),
      });
      if (ofWork[0] ?? ofGround[0]) this.layers.newsCame.send(this.planId);
      await letScreenDraw();
      await this.shelf.put({
        news: this.news,
        ...(survey !== before && { survey }),
        ...(knownWork && { knownWork: [...knownWork] }),
      });
      await this.settle(survey, view);
    });
}
