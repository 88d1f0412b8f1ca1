import { featureText, type Boundary } from '@tallmo/domain/geo/geometry';
import { groupBy } from '@tallmo/domain/lists';
import {
  STAND_CHILDREN,
  type Entity,
  type RecordRef,
  type Records,
  type StandChild,
} from '@tallmo/domain/records/kinds';
import type { Stand } from '@tallmo/domain/records/stand';
import { dequal } from 'dequal';
import { outlookOf, ownShape, shownRecord, type Outlook } from '../queue/overlay';
import { Signal } from '../signal';
import { PLAN_ENTITIES, readAllCopies, type Copy, type Merged } from '../storage/copies';
import type { Reader } from '../storage/rows';
import type { Store } from '../store';

export type PlanEntity = Exclude<Entity, 'plan'>;

export interface ViewChange {
  /** The records that were added, changed or removed. */
  ids: Partial<Record<PlanEntity, string[]>>;
  /** The stands that were added or removed, or got a new boundary. */
  reshaped: string[];
  /** It is part of a pull or a push that has more to come. */
  more?: boolean;
}

class Table {
  /** What is shown in place of a copy that has changes. Undefined hides the record. */
  overlaid = new Map<string, Copy | undefined>();
  list?: Copy[];
  byStand?: Map<unknown, Copy[]>;

  constructor(readonly copies = new Map<string, Copy>()) {}

  get(id: string): Copy | undefined {
    if (this.overlaid.has(id)) return this.overlaid.get(id);
    const copy = this.copies.get(id);
    return copy?.deleted ? undefined : copy;
  }

  all(): Copy[] {
    const records: Copy[] = [];
    this.copies.forEach((copy, id) => {
      if (!copy.deleted && !this.overlaid.has(id)) records.push(copy);
    });
    this.overlaid.forEach((record) => record && records.push(record));
    return records;
  }
}

const areAlike = (a?: Copy, b?: Copy) => a?.version === b?.version && dequal(a, b);

const NONE: readonly never[] = [];

export type PlanReader = Pick<
  PlanView,
  'planId' | 'get' | 'list' | 'ofStand' | 'boundary' | 'boundaryText'
>;

/**
 * An open plan, in memory and kept current. A record keeps its identity until it changes, and so
 * does each list, so a screen can tell what to redraw by comparing references.
 */
export class PlanView {
  readonly changed = new Signal<ViewChange>();
  private readonly tables = new Map(PLAN_ENTITIES.map((entity) => [entity as Entity, new Table()]));
  private boundaryCopies = new Map<string, string>();
  private readonly ownBoundaries = new Map<string, { shape: unknown; text: string }>();
  private loadsDue = 0;
  private readonly stops: (() => void)[] = [];

  private constructor(
    private readonly outlook: Omit<Outlook, 'sql'>,
    readonly planId: string,
  ) {}

  /** Reads a plan, and keeps it current until the view is closed. */
  static async open(store: Store, planId: string): Promise<PlanView> {
    const { db, queue, copiesPulled, userId, views } = store;
    const view = new PlanView({ list: queue, userId }, planId);
    function load() {
      view.loadsDue += 1;
      return db.read((sql) => view.load(sql).then(() => (view.loadsDue -= 1)));
    }
    views.add(view);
    view.stops.push(
      () => views.delete(view),
      queue.changed.listen((refs) => view.update(refs)),
      copiesPulled.listen((pulled) => {
        if (pulled.planId !== planId) return;
        if (pulled.merged) view.update([], pulled.merged, pulled.boundaries, pulled.more);
        // A read fails only once the replica has closed.
        else load().catch(() => {});
      }),
    );
    await load();
    return view;
  }

  /** A plan as it is at this moment, for work that has the database's turn. */
  static async once(outlook: Outlook, planId: string): Promise<PlanReader> {
    const view = new PlanView(outlook, planId);
    await view.load(outlook.sql);
    return view;
  }

  /** The same as it is shown, for work that has written nothing yet. An open plan is not read again. */
  static async asShown(store: Store, sql: Reader, planId: string): Promise<PlanReader> {
    const open = [...store.views].find((view) => view.planId === planId && view.loadsDue === 0);
    // A view does not follow the pages of a first download.
    const follows = open && store.downloads.get(planId)?.complete;
    return follows ? open : PlanView.once(outlookOf(store, sql, store.queue), planId);
  }

  get<E extends PlanEntity>(entity: E, id: string): Records[E] | undefined {
    return this.table(entity).get(id) as Records[E] | undefined;
  }

  /** In no particular order. The operations, comments and plots of a deleted stand are left out. */
  list<E extends PlanEntity>(entity: E): readonly Records[E][] {
    const table = this.table(entity);
    const stands = this.table('stand');
    table.list ??= (STAND_CHILDREN as readonly Entity[]).includes(entity)
      ? table.all().filter((child) => stands.get(child.standId as string))
      : table.all();
    return table.list as unknown as Records[E][];
  }

  ofStand<E extends StandChild>(entity: E, standId: string): readonly Records[E][] {
    const table = this.table(entity);
    table.byStand ??= groupBy(table.all(), (child) => child.standId);
    return (table.byStand.get(standId) ?? NONE) as unknown as Records[E][];
  }

  /** GeoJSON text, which can reach the map unparsed. */
  boundaryText(standId: string): string | undefined {
    return this.ownBoundaries.get(standId)?.text ?? this.boundaryCopies.get(standId);
  }

  /** Parses the boundary on each call. */
  boundary(standId: string): Boundary | undefined {
    const text = this.boundaryText(standId);
    return text === undefined ? undefined : (JSON.parse(text) as Boundary);
  }

  close(): void {
    for (const stop of this.stops.splice(0)) stop();
  }

  private async load(sql: Reader): Promise<void> {
    const loaded = await Promise.all(
      PLAN_ENTITIES.map((entity) => readAllCopies(sql, this.planId, entity)),
    );
    const ids: ViewChange['ids'] = {};
    for (const { entity, copies, boundaries } of loaded) {
      const gone = [...this.table(entity).copies.keys()].filter((id) => !copies.has(id));
      ids[entity as PlanEntity] = [...copies.keys()].concat(gone);
      this.tables.set(entity, new Table(copies));
      if (entity === 'stand') this.boundaryCopies = boundaries;
    }
    for (const { changes } of this.outlook.list.ofPlan(this.planId)) {
      for (const { ref } of changes) if (this.holds(ref)) this.overlay(ref);
    }
    this.changed.send({ ids, reshaped: ids.stand ?? [] });
  }

  private table(entity: Entity): Table {
    return this.tables.get(entity) as Table;
  }

  private holds(ref: RecordRef): ref is RecordRef<PlanEntity> {
    return ref.planId === this.planId && ref.entity !== 'plan';
  }

  private overlay(ref: RecordRef): void {
    const { entity, id } = ref;
    const { copies, overlaid } = this.table(entity);
    const { list, beforePlace, userId } = this.outlook;
    const steps = list.steps(ref, beforePlace);
    if (steps.length > 0) {
      const shown = shownRecord(copies.get(id), steps, userId);
      if (!overlaid.has(id) || !areAlike(shown, overlaid.get(id))) overlaid.set(id, shown);
    } else overlaid.delete(id);

    if (entity !== 'stand') return;
    const shape = ownShape(copies.get(id), steps);
    if (!shape) this.ownBoundaries.delete(id);
    else if (shape !== this.ownBoundaries.get(id)?.shape) {
      this.ownBoundaries.set(id, { shape, text: JSON.stringify(shape) });
    }
  }

  private update(
    edited: RecordRef[],
    pulled: Merged[] = [],
    boundaries?: Map<string, string>,
    more?: boolean,
  ): void {
    const change: ViewChange = { ids: {}, reshaped: [], more };
    const refresh = (ref: RecordRef, copy?: Copy, boundaryCopy?: string) => {
      if (!this.holds(ref)) return;
      const { entity, id } = ref;
      const table = this.table(entity);
      const before = table.get(id);
      const outline = () => entity === 'stand' && table.get(id) && this.boundaryText(id);
      const outlineBefore = outline();
      if (copy) table.copies.set(id, copy);
      if (boundaryCopy && entity === 'stand') this.boundaryCopies.set(id, boundaryCopy);
      this.overlay(ref);

      const reshaped = outline() !== outlineBefore;
      if (reshaped) change.reshaped.push(id);
      if (reshaped || table.get(id) !== before) (change.ids[entity] ??= []).push(id);
    };

    for (const ref of edited) refresh(ref);
    for (const { entity, copies } of pulled) {
      for (const copy of copies()) {
        refresh({ planId: this.planId, entity, id: copy.id }, copy, boundaries?.get(copy.id));
      }
    }
    // A stand that comes or goes takes its children along.
    if (change.reshaped.length > 0) for (const child of STAND_CHILDREN) change.ids[child] ??= [];
    const entities = Object.keys(change.ids) as PlanEntity[];
    for (const entity of entities) {
      Object.assign(this.table(entity), { list: undefined, byStand: undefined });
    }
    if (entities.length > 0) this.changed.send(change);
  }
}

/** A GeoJSON FeatureCollection as text, joined from the stored boundaries without parsing them. */
export function standFeatures(
  view: Pick<PlanView, 'boundaryText'>,
  stands: readonly Stand[],
  propertiesOf: (stand: Stand) => object,
  moreFeatures: string[] = [],
): string {
  const features = stands.map((one) => featureText(propertiesOf(one), view.boundaryText(one.id)));
  return `{"type":"FeatureCollection","features":[${features.concat(moreFeatures).join()}]}`;
}
