import { boundaryFigures, type BoundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import type { Boundary, Box } from '@tallmo/domain/geo/geometry';
import type { Entity, RecordRef, Values } from '@tallmo/domain/records/kinds';
import type { HeldRefusal } from '@tallmo/domain/refusals';
import type { Recipe } from '@tallmo/domain/reshaping/tools';
import type { Authorship, FirstApplied, UnseenWork } from '@tallmo/domain/sync/wire';

/** What an action does to one record. */
export interface LocalChange {
  id: string;
  ref: RecordRef;
  op: 'create' | 'update' | 'delete' | 'restore';
  payload: Values;
  /** Those of the boundary in its payload. */
  figures?: BoundaryFigures;
  /** The version that its author saw. A record's waiting changes share one. */
  base: number;
  /** The record that it expects to meet, with its shape if it replaces that. Empty for a new one. */
  previous: Values;
  /** For naming the record after its plan has left the device. */
  standNumber?: string;
  /** For the delete of a stand or a plan: the plan's cursor when the user decided. */
  seen?: string;
  /** A restore from backup has voided `seen`, when the user had seen all that the device had. */
  sawAll?: boolean;
  /** When its record was first made, if it makes that again after a restore. */
  madeAt?: string;
  /** Whether it outlives a conflict that its action loses, and with which fields changed. */
  fact?: boolean | Values;
  /** The id of the change whose conflict it answers. */
  settles?: string;
  /** The version that it made. */
  version?: number;
  /** It was applied before a restore from backup. */
  first?: FirstApplied;
  rival?: Rival;
  failure?: HeldRefusal;
}

/** The record as a conflict found it. */
interface Rival {
  version: number;
  /** Who wrote that version, and when the server got it. */
  userId: string | null;
  at: string;
  setBy?: Record<string, Authorship>;
  unseen?: UnseenWork;
}

/** What a card and the history call an action by. */
export interface ActionLabel {
  kind: string;
  details?: Values;
}

/** What one Save does. It is applied whole or not at all. */
export interface Action {
  id: string;
  /** Its place in the queue. */
  place: number;
  /** Names its card, which the actions of one bulk save share. */
  seq: number;
  planId: string;
  planName: string;
  createdAt: string;
  /** At most one for each record. */
  changes: LocalChange[];
  /**
   * `applied` lasts until the copies have caught up. `lost` is what the device has seen and a
   * restored server lacks. `conceded` lost a conflict unsent, and goes only to the history.
   */
  state: 'queued' | 'applied' | 'conflict' | 'failed' | 'lost' | 'conceded';
  /** It went out and got no answer, so the server may have it. */
  unanswered: boolean;
  /** Its bases mean nothing, so it waits until the copies can give it new ones. */
  adrift?: boolean;
  /** Its records have changed since the server was asked about its conflict or its loss. */
  outdated?: boolean;
  /** The epoch and the server's time in which it was applied. */
  applied?: { epoch: string; at: string };
  label?: ActionLabel;
  /** What it takes to make it afresh on other outlines. */
  recipe?: Recipe;
  /** It was drawn beside outlines that may never stand, so it waits to be fitted to those that do. */
  unfitted?: boolean;
  /** The card that it undoes. */
  undoes?: number;
}

/** An action has gone out. If it has been `applied`, its changes have made these `versions`. */
export interface Receipt extends Pick<Action, 'applied'> {
  versions?: number[];
}

export function withReceipt(action: Action, { applied, versions }: Receipt): Action {
  if (!applied) return { ...action, unanswered: true };
  // A spread that adds fields is many times slower than Object.assign.
  const changes = action.changes.map((change, index) =>
    Object.assign({}, change, { version: versions?.[index], rival: undefined }),
  );
  return Object.assign({}, action, { state: 'applied', unanswered: false, applied, changes });
}

/** A change, with the action that it belongs to. */
export interface Step {
  action: Action;
  change: LocalChange;
}

/** A form that is open, or was left with something typed. */
export interface FormState {
  key: string;
  ref: RecordRef;
  planName: string;
  standNumber?: string;
  /** As for the change that it will save. */
  base: number;
  previous: Values;
  seen?: string;
  adrift?: boolean;
  /** The record as the form first showed it. Absent for a new record. */
  initial?: Values;
  /** The action that made its record has been discarded, so Save makes it. */
  remakes?: boolean;
  /** What has been typed. A form outlives the app only once it has one. */
  draft?: unknown;
}

export const stepsIn = (action: Action): Step[] =>
  action.changes.map((change) => ({ action, change }));

/** It is laid over the copies, and has yet to be applied. */
export const isUnsettled = ({ state }: Action) =>
  state === 'queued' || state === 'conflict' || state === 'failed';

/** It has a card: it is unsettled, or a restored server has lost it. */
export const isWaiting = (action: Action) => isUnsettled(action) || action.state === 'lost';

/** It has stopped, and waits for its author. */
export const isStuck = ({ state }: Action) => state === 'conflict' || state === 'failed';

export const planRefOf = (planId: string): RecordRef => ({ planId, entity: 'plan', id: planId });

/** The stand that an operation, a comment or a plot is on after this change. */
export function standOf({
  ref,
  payload,
  previous,
}: Pick<LocalChange, 'ref' | 'payload' | 'previous'>): RecordRef | undefined {
  const id = (payload.standId ?? previous.standId) as string | undefined;
  return id ? { planId: ref.planId, entity: 'stand', id } : undefined;
}

export const bringsRecord = ({ op }: LocalChange) => op === 'create' || op === 'restore';

export const movesGround = ({ ref, op, payload }: Pick<LocalChange, 'ref' | 'op' | 'payload'>) =>
  ref.entity === 'stand' && (op !== 'update' || 'geometry' in payload);

export const boxesMovedBy = ({ changes }: Action) =>
  changes
    .filter(movesGround)
    .flatMap(({ previous, figures }) => [previous.box, figures?.box])
    .filter(Boolean) as Box[];

/** Its outlines fit only each other, so no part of it can be kept alone. */
export const reshapes = ({ changes, recipe }: Action) =>
  recipe !== undefined || changes.filter(movesGround).length > 1;

export const valuesAfter = ({ previous, payload, figures }: LocalChange): Values => ({
  ...previous,
  ...payload,
  ...figures,
});

/** A change's `payload`, with the `figures` that follow from it. */
export const withFigures = (entity: Entity, payload: Values) => ({
  payload,
  figures:
    entity === 'stand' && payload.geometry
      ? boundaryFigures(payload.geometry as Boundary)
      : undefined,
});

/** What an action does to one record, with what it takes to put that in words. */
export interface RecordChange {
  ref: RecordRef;
  planName: string;
  standNumber?: string;
  action: LocalChange['op'];
  /** The fields that it sets, with `areaHa` beside a boundary. */
  values: Values;
  /** The record as it was before. Empty for a new one. */
  previous: Values;
}

export const toldChange = ({
  action: { planName },
  change: { ref, standNumber, op, payload, figures, previous },
}: Pick<Step, 'change'> & { action: Pick<Action, 'planName'> }): RecordChange => ({
  ref,
  planName,
  standNumber,
  action: op,
  values: figures ? { ...payload, areaHa: figures.areaHa } : payload,
  previous,
});
