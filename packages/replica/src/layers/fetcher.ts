import { layerReply, type AuthorityLayer } from '@tallmo/domain/authority/layer';
import { isOld, lacks, oldest } from '@tallmo/domain/authority/patches';
import type { Box } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { isUnreachable } from '../errors';
import { LONGEST_RETRY_MS, Requests } from '../mapDevice';
import { retryDelayMs } from '../timing';
import type { Layers } from './layers';
import type { PlanLayers } from './planLayers';

const SLOW_MS = 5_000;
// The server answers within 20 s, and a large answer on a weak link needs time on top.
const TIMEOUT_MS = 90_000;
const ONLY_A_COPY = t("The authority's map service is down, so this is an earlier copy.");

/** `patient` waits out the pause after a failure. `again` fetches even what is current. */
export type FetchMode = 'patient' | 'now' | 'again';

interface Job {
  mode: FetchMode;
  requests: Requests;
  onLayer: () => void;
}

interface Attempt {
  state: 'loading' | 'slow' | 'failed' | 'offline';
  /** These two are set once it has failed. */
  failure?: string;
  retryAt?: number;
}

export interface LayerState {
  layer: AuthorityLayer;
  /** Its toggle is on. */
  shown: boolean;
  /** Why some of it is missing. Absent when it is here for the whole plan. */
  gap?: Attempt['state'];
  busy: boolean;
  /** Why the last fetch failed, whether or not an earlier copy is here. */
  failure?: string;
  /** The date of its oldest data. */
  asOf?: string;
  /** It has no area near the plan, and why. */
  blank?: 'nothingNear' | 'abroad' | 'uncovered';
}

/** Fetches what a plan lacks of each layer, and what is older than a day. */
export class Fetcher {
  requests: Requests;
  /** By layer id. A layer whose last attempt went well has none. */
  private readonly attempts: Record<string, Attempt | undefined> = {};
  private readonly runs = new Map<string, Promise<void>>();
  private readonly failures = new Map<string, number>();

  constructor(
    private readonly layers: Layers,
    private readonly plan: PlanLayers,
  ) {
    this.requests = new Requests(layers.device.ports);
  }

  /** How each layer stands for the plan. */
  states(): LayerState[] {
    const { reach, patches, isShown } = this.plan;
    return this.layers.catalogue.layers.map((layer) => {
      const attempt = this.attempts[layer.id];
      const reason = this.layers.device.isOffline ? 'offline' : (attempt?.state ?? 'loading');
      const isWhole = this.cellsToFetch(layer, 'missing').length === 0;
      const held = Object.keys(reach?.cells ?? {}).flatMap(
        (cell) => patches[layer.id]?.[cell] ?? [],
      );
      const whyBlank = held.some(({ abroad }) => abroad)
        ? 'abroad'
        : held.some(({ covers }) => covers)
          ? 'uncovered'
          : 'nothingNear';
      return {
        layer,
        shown: isShown(layer),
        gap: !reach ? 'loading' : isWhole ? undefined : reason,
        busy: attempt?.state === 'loading',
        failure: attempt?.failure,
        asOf: oldest(held.map(({ fetchedAt }) => fetchedAt)),
        blank: held.some(({ areaCount }) => areaCount > 0) ? undefined : whyBlank,
      };
    });
  }

  /** Gives up every fetch that has been asked for so far. */
  stop(): void {
    this.requests.stop();
    this.requests = new Requests(this.layers.device.ports);
  }

  /** The plan's cells in which a layer is missing, or is also too old. */
  cellsToFetch(
    { id, loadedAt }: AuthorityLayer,
    which: 'missing' | 'due' | 'all',
  ): [string, Box][] {
    return Object.entries(this.plan.reach?.cells ?? {}).filter(([cell, box]) => {
      const patch = this.plan.patches[id]?.[cell];
      if (which === 'all' || !patch || lacks(patch, box)) return true;
      return which === 'due' && (isOld(patch, this.now()) || patch.loadedAt !== loadedAt);
    });
  }

  /** Whether some layer is due, and is not being fetched already. */
  hasWork(mode: FetchMode): boolean {
    return this.layers.catalogue.layers.some((layer) => {
      const { id } = layer;
      const isBusy = this.attempts[id] && !this.attempts[id].failure;
      return !isBusy && !this.mustWait(id, mode) && this.cellsToFetch(layer, 'due').length > 0;
    });
  }

  /** Never rejects: how it went for each layer is in `states`. */
  async fetch(job: Job): Promise<void> {
    const learned = this.layers.learnCatalogue(job.mode === 'again');
    await learned.catch(() => {});
    // Those from files go first, since they never wait for the authority.
    const layers = [...this.layers.catalogue.layers].sort(
      (a, b) => Number(!a.loadedAt) - Number(!b.loadedAt),
    );
    const runs = layers.map((layer) => {
      const earlier = this.runs.get(layer.id) ?? Promise.resolve();
      const run = earlier.then(() => this.fetchLayer(layer, job, learned));
      this.runs.set(layer.id, run);
      return run;
    });
    await Promise.all(runs);
  }

  private readonly now = () => this.layers.device.clock.now();

  private readonly mustWait = (layerId: string, mode: FetchMode) =>
    mode === 'patient' && this.now() < (this.attempts[layerId]?.retryAt ?? 0);

  private async fetchLayer(layer: AuthorityLayer, job: Job, learned: Promise<void>) {
    const { id } = layer;
    const { mode, requests } = job;
    const last = this.attempts[id];
    if (requests.stopped || this.mustWait(id, mode)) return;
    const cells = this.cellsToFetch(layer, mode === 'again' ? 'all' : 'due');
    if (cells.length === 0) return last && this.report(id, undefined);

    // A retry that nobody asked for leaves the failure on screen until it has ended.
    const isQuiet = mode === 'patient' && last;
    if (!isQuiet) this.report(id, { state: 'loading' });
    const cancelSlow = this.layers.device.after(
      SLOW_MS,
      () => isQuiet || this.report(id, { state: 'slow' }),
    );
    let error: Error | undefined;
    for (const [cell, box] of cells) {
      try {
        // Without the server's own list, a layer could be left out unnoticed.
        await learned;
        const reply = await this.layers.requestTurns(() =>
          requests.json(`/layers/${id}?bbox=${box}`, layerReply, TIMEOUT_MS),
        );
        await this.plan.keepPatch(layer, cell, box, reply);
        if (reply.stale) error ??= new Error(ONLY_A_COPY);
      } catch (thrown) {
        error = thrown as Error;
        // A 502 may hold for this box alone, so the next one is still worth asking for.
        if (!('status' in error && error.status === 502)) break;
      }
    }
    cancelSlow();
    if (!error) this.failures.delete(id);
    this.report(id, requests.stopped ? last : error && this.failed(id, error));
    job.onLayer();
  }

  private failed(layerId: string, error: Error): Attempt {
    const failures = (this.failures.get(layerId) ?? 0) + 1;
    this.failures.set(layerId, failures);
    return {
      state: isUnreachable(error) ? 'offline' : 'failed',
      failure: error.message,
      retryAt: this.now() + retryDelayMs(failures, LONGEST_RETRY_MS),
    };
  }

  private report(layerId: string, attempt: Attempt | undefined): void {
    this.attempts[layerId] = attempt;
    this.layers.changed.send();
  }
}
