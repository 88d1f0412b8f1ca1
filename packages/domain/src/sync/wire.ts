import type { PackedBoundary } from '../geo/packing';
import type { Entity, Values } from '../records/kinds';
import type { Plan } from '../records/plan';
import type { Role } from '../roles';

export const EPOCH_HEADER = 'Sync-Epoch';

export interface Change {
  id: string;
  entity: Entity;
  entityId: string;
  planId: string;
  op: 'upsert' | 'delete';
  payload: Values;
  baseVersion: number;
  createdAt: string;
}

export type ChangeResult =
  | { id: string; status: 'applied'; version: number }
  | { id: string; status: 'conflict'; server: { version: number; data: Values; deleted?: true } }
  | { id: string; status: 'rejected'; code: 403 | 410 | 422; message: string };

export interface PushReply {
  results: ChangeResult[];
  /** The server's time. */
  at: string;
}

/** Someone whose name a plan's screens may show. Its id is the user's. */
export interface Member {
  id: string;
  displayName: string;
}

export interface FeedEntry {
  entity: Entity;
  id: string;
  version: number;
  data?: Values;
  /** A stand's `data.geometry`, for a device that asked with `geometry=packed`. */
  packed?: PackedBoundary;
  /** A whole stand's `data` as JSON text, for a device that also asked with `stands=text`. */
  text?: string;
  deleted?: true;
}

export interface PullReply {
  cursor: string;
  more: boolean;
  changes: FeedEntry[];
  /** Everyone whom this page names. A plan's first page also has all of its members. */
  members?: Member[];
}

/** A plan as the account's list gives it. */
export interface ListedPlan extends Plan {
  role: Role;
  standCount: number;
  areaHa: number;
}

/** One change to a record, from `GET /plans/:planId/history/:entityId?before=SEQ`. */
export interface HistoryEntry {
  /** Its place in the plan's log. */
  seq: number;
  changeId: string;
  op: 'create' | 'update' | 'delete' | 'restore';
  /** False for a change that met a conflict. */
  applied: boolean;
  /** The version that it made, or that it conflicted with. */
  version: number;
  /** The fields that it set, with `areaHa` beside a boundary. Empty for an applied `create`. */
  values: Values;
  /** What those fields held just before. */
  previous: Values;
  userId: string | null;
  userName: string | null;
  /** When the server received it. */
  at: string;
}

/** Newest first. */
export interface HistoryReply {
  entries: HistoryEntry[];
  more: boolean;
}

export interface ErrorReply {
  error: { code: string; message: string };
}
