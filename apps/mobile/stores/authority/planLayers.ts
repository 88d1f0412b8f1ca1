import type { RegisteredArea } from '@tallmo/domain/authority/area';
import { newOverlaps, standingNews, type NewOverlap } from '@tallmo/domain/authority/news';
import { wantedCells, type Patch, type Patches } from '@tallmo/domain/authority/patches';
import { isUpToDate, NO_SURVEY, resurvey, type Survey } from '@tallmo/domain/authority/survey';
import { Signal, type PlanView, type Replica } from '@tallmo/replica';
import { dequal } from 'dequal';
import pLimit from 'p-limit';
import { pause } from '@/helpers/pause';
import { snapshot } from '../snapshot';
import { catalogue$, restoreCatalogue } from './catalogue';
import { inSlices } from './inSlices';
import { LayerFetcher } from './layerFetcher';
import { layerShelf, type Reach } from './layerShelf';

/** Stands of some plan have just become affected. `news` is all that is unread. */
export const newlyAffected = new Signal<{ planId: string; news: NewOverlap[] }>();

/** One plan's copy of the authority's layers, and what they overlap. */
export class PlanLayers {
  readonly patches$ = snapshot<Patches>({});
  /** Undefined until the plan's stands have been seen. */
  readonly reach$ = snapshot<Reach | undefined>(undefined);
  /** Undefined until it has been read. It is in memory only while the plan is in use. */
  readonly survey$ = snapshot<Survey | undefined>(undefined);
  readonly news$ = snapshot<NewOverlap[]>([]);
  readonly toggles$ = snapshot<Record<string, boolean>>({});
  readonly fetcher = new LayerFetcher(this);
  readonly restored: Promise<void>;

  private readonly life = new AbortController();
  private readonly shelf;
  private readonly areasRead = new Map<string, Promise<RegisteredArea[]>>();
  private readonly inTurn = pLimit(1);

  constructor(
    replica: Replica,
    readonly planId: string,
  ) {
    this.shelf = layerShelf(replica, planId, this.life.signal);
    this.restored = this.restore();
    // Whoever waits for it meets the failure.
    this.restored.catch(() => {});
  }

  private async restore() {
    await restoreCatalogue();
    this.toggles$.set((await this.shelf.get('toggles')) ?? {});
    this.patches$.set(await this.shelf.patches());
    this.reach$.set(await this.shelf.get('reach'));
    this.news$.set((await this.shelf.get('news')) ?? []);
  }

  async areas(layerId: string, cell: string): Promise<RegisteredArea[]> {
    const place = `${layerId}/${cell}` as const;
    const patch = this.patches$.peek()[layerId]?.[cell];
    if (!patch?.areaCount) return [];
    const areas = this.areasRead.get(place) ?? this.shelf.areas(place, patch);
    this.areasRead.set(place, areas);
    return areas;
  }

  async keepPatch(layerId: string, cell: string, patch: Patch, areas: RegisteredArea[]) {
    const place = `${layerId}/${cell}` as const;
    const earlier = this.patches$.peek()[layerId]?.[cell];
    const isSame = earlier?.revision === patch.revision;
    await this.shelf.putPatch(place, patch, isSame ? [] : areas);
    this.areasRead.set(place, Promise.resolve(areas));
    const patches = this.patches$.peek();
    this.patches$.set({ ...patches, [layerId]: { ...patches[layerId], [cell]: patch } });
    if (earlier && !isSame) await this.shelf.dropAreas(place, earlier);
  }

  /** Works out which boxes the plan needs now. */
  async measure(view: PlanView): Promise<void> {
    await this.restored;
    const stands = view.list('stand');
    const cells = await inSlices(wantedCells(stands));
    if (stands !== view.list('stand')) return this.measure(view);
    const areaHa = stands.reduce((sum, stand) => sum + stand.areaHa, 0);
    const reach = { cells, standCount: stands.length, areaHa };
    if (dequal(reach, this.reach$.peek())) return;
    this.reach$.set(reach);
    await this.shelf.put({ reach });
  }

  /** Brings the overlaps in line with the plan's boundaries and the stored layers. */
  check = (view: PlanView) =>
    this.inTurn(async () => {
      await this.restored;
      let before = this.survey$.peek();
      if (!before) this.survey$.set((before = (await this.shelf.get('survey')) ?? NO_SURVEY));

      const patches: Patches = {};
      for (const { id, warns } of catalogue$.peek().layers) {
        if (warns) patches[id] = this.patches$.peek()[id] ?? {};
      }
      if (isUpToDate(before, view, patches)) return;

      const areas: Record<string, Record<string, RegisteredArea[]>> = {};
      for (const [id, cells] of Object.entries(patches)) {
        for (const cell of Object.keys(cells))
          (areas[id] ??= {})[cell] = await this.areas(id, cell);
      }
      const survey = await inSlices(resurvey(before, view, patches, areas));
      const fresh = newOverlaps(before, survey, view);
      // Comparing, drawing and storing a survey each take a good part of a frame's time.
      await pause();
      const news = standingNews([...this.news$.peek(), ...fresh], survey);
      // Shown before it is stored: a full disk must not hide a warning.
      this.survey$.set(survey);
      this.news$.set(news);
      if (fresh.length > 0) newlyAffected.send({ planId: this.planId, news });
      await pause();
      await this.shelf.put({ survey, news: this.news$.peek() });
    });

  dismissNews(): Promise<void> {
    this.news$.set([]);
    return this.shelf.put({ news: [] });
  }

  toggle(layerId: string, on: boolean): Promise<void> {
    const toggles = { ...this.toggles$.peek(), [layerId]: on };
    this.toggles$.set(toggles);
    return this.shelf.put({ toggles });
  }

  /** Frees the large parts. They are read again when they are needed. */
  unload(): void {
    this.areasRead.clear();
    this.survey$.set(undefined);
  }

  /** For when the plan or the account leaves the device: nothing more is fetched or stored. */
  end(): void {
    this.life.abort();
    this.fetcher.stop();
  }
}
