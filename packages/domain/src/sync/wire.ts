import type { PackedBoundary } from '../geo/packing';
import type { Entity, Values } from '../records/kinds';
import type { Plan } from '../records/plan';
import type { Refused } from '../refusals';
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
  /** When its author made it. That is shown, and decides nothing. */
  createdAt: string;
  /** The changes that share this id follow each other, and are applied all or none. */
  action?: string;
  /** What the action is, such as `split`, for the history. Read from its first change. */
  kind?: string;
  /** The values that the history words that kind with. Read from the action's first change. */
  details?: Values;
  /**
   * The ids of the sender's changes that this one builds on. Unless all were applied, its action is
   * held. One to the same record raises `baseVersion` to the version that it made.
   */
  after?: string[];
  /** On the delete of a stand or a plan: the plan's cursor when the user decided. */
  seen?: string;
  /** The id of the change whose conflict this one answers. */
  settles?: string;
  /** Its author chose the other side. It only enters the history, and its result is a conflict. */
  lost?: boolean;
  /** The list that a note's `photoKeys` was edited from, so that other devices' photos stay. */
  was?: { photoKeys: string[] };
  /** On a change to a note or a comment that is sent again after a restore from backup. */
  first?: FirstApplied;
  /** It gives a restored server what others may have written, so a delete has not thereby seen it. */
  relayed?: boolean;
}

/** How a change was first applied: the epoch, the version that it made, and the reply's `at`. */
export interface FirstApplied {
  epoch: string;
  version: number;
  at: string;
}

/** Who made a change, and when by their own clock. The user is null once that account is deleted. */
export interface Authorship {
  userId: string | null;
  userName: string | null;
  madeAt: string;
}

/** What a delete would take that its author had not seen. */
export interface UnseenWork {
  /** The newest of it, without boundaries and other large values. */
  entries: HistoryEntry[];
  count: number;
  /** As `seen`, this deletes it anyway. */
  cursor: string;
}

export type ChangeResult =
  | {
      id: string;
      status: 'applied';
      version: number;
      /** With `news`: where the record now differs from the payload, but for the stamp. */
      set?: Values;
    }
  | {
      id: string;
      status: 'conflict';
      server: { version: number; data: Values; deleted?: true };
      /** Who last set each field, and `deleted`. Only for a change with an `action`. */
      setBy?: Record<string, Authorship>;
      unseen?: UnseenWork;
    }
  | ({ id: string; status: 'rejected'; code: 403 | 410 | 422 } & Refused)
  | { id: string; status: 'held' };

export interface PushReply {
  results: ChangeResult[];
  /** The server's time, which is each applied change's `updatedAt`. */
  at: string;
  /** For a push that names a `plan` that can be pulled: its next page, less what the results tell. */
  news?: PullReply;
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
  /** Of an account's list: it holds only the plans that have changed. */
  partial?: true;
  /** Everyone whom this page names. A plan's first page also has all of its members. */
  members?: Member[];
}

/** A plan as the account's list gives it. */
export interface ListedPlan extends Plan {
  role: Role;
  /** Both names are missing until the server has listed the plan. */
  ownerName?: string;
  orgName?: string | null;
  standCount: number;
  areaHa: number;
}

/** A plan in its owner's bin, from `GET /plans/deleted`. */
export interface DeletedPlan {
  id: string;
  name: string;
  deletedAt: string;
  /** Until when `POST /plans/:id/restore` brings it back. */
  keptUntil: string;
}

/** One change, in the history of a plan or of a record. */
export interface HistoryEntry extends Authorship {
  /** Its place in the plan's log. */
  seq: number;
  changeId: string;
  entity: Entity;
  entityId: string;
  op: 'create' | 'update' | 'delete' | 'restore';
  /** False for a change that met a conflict. */
  applied: boolean;
  /** The version that it made, or that it conflicted with. */
  version: number;
  /** Of a change that met a conflict: the version that its author had seen. */
  baseVersion?: number;
  /**
   * The fields that it set, with `areaHa` beside a boundary. Empty for an applied `create`, and for
   * a note or a comment that is now deleted.
   */
  values: Values;
  /** What those fields held just before. */
  previous: Values;
  /** With `with=taken`, on a delete that still stands: the record's values, less its shape. */
  taken?: Values;
  /** When the server received it. */
  at: string;
  /** As the change had them, but that every entry of an action has its kind and details. */
  action?: string;
  kind?: string;
  details?: Values;
  settles?: string;
  /** The record as it is now, for a device that holds no copy of it. */
  record: {
    version: number;
    deleted: boolean;
    /** An operation's type, a live note's title, or a name: a stand's is as in 12 or 2:12. */
    name?: string;
    /** The stand that an operation, a comment or a plot is on. */
    standId?: string;
    standNumber?: string;
  };
}

/** Newest first. */
export interface HistoryReply {
  entries: HistoryEntry[];
  more: boolean;
}

export interface ErrorReply {
  error: { code: string } & Refused;
}
