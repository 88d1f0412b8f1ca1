import { commentKind, type Comment } from './comment';
import type { RecordKind, ValuesOf } from './kind';
import { noteKind, type Note } from './note';
import { operationKind, type Operation } from './operation';
import { planKind, type Plan } from './plan';
import { samplePlotKind, type SamplePlot } from './samplePlot';
import { standKind, type Stand } from './stand';
import { trackKind, type Track } from './track';

const KINDS = {
  plan: planKind,
  stand: standKind,
  operation: operationKind,
  comment: commentKind,
  samplePlot: samplePlotKind,
  note: noteKind,
  track: trackKind,
};

export type Entity = keyof typeof KINDS;

/** Parents come before their children. */
export const ENTITIES = Object.keys(KINDS) as Entity[];

export interface Records {
  plan: Plan;
  stand: Stand;
  operation: Operation;
  comment: Comment;
  samplePlot: SamplePlot;
  note: Note;
  track: Track;
}

/** The fields that a change to this kind of record may set. */
export type Fields<E extends Entity> = ValuesOf<(typeof KINDS)[E]>;

/** Some fields of a record of any kind, under the wire's names. */
export type Values = Record<string, unknown>;

export interface RecordRef<E extends Entity = Entity> {
  planId: string;
  entity: E;
  id: string;
}

/** Ids are unique only within a plan and a kind. */
export const keyOf = ({ planId, entity, id }: RecordRef) => `${planId}/${entity}/${id}`;

export const kindOf = (entity: Entity) => KINDS[entity] as RecordKind;

/** Only its author writes it, the last write wins, and a delete is for good. */
export const isPersonal = (entity: Entity) => KINDS[entity].conflictRule === 'author';

export const STAND_CHILDREN = ['operation', 'comment', 'samplePlot'] as const;
export type StandChild = (typeof STAND_CHILDREN)[number];

/** The field that names who made a record. A stand has none: its history tells. */
export function makerField(entity: Entity): 'ownerId' | 'authorId' | 'createdBy' | null {
  if (entity === 'stand') return null;
  if (entity === 'plan') return 'ownerId';
  return isPersonal(entity) ? 'authorId' : 'createdBy';
}
