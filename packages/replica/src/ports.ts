/** What a replica is handed, so that the same code runs on a phone, in a browser and in Node. */

export type SqlValue = string | number | null;

export interface Sql {
  /** Runs statements that take no parameters. */
  exec(script: string): Promise<void>;
  run(statement: string, parameters: SqlValue[]): Promise<void>;
  all<Row>(statement: string, parameters: SqlValue[]): Promise<Row[]>;
}

export interface TransportRequest {
  method: 'GET' | 'POST';
  path: string;
  /** JSON text. */
  body?: string;
  /** For the `Sync-Epoch` header. */
  epoch: string | undefined;
  /** The longest silence. A request that keeps sending or receiving takes as long as it needs. */
  timeoutMs: number;
}

export interface TransportReply {
  status: number;
  epoch: string | undefined;
  body: string;
}

/** `reply` rejects only when no answer came. */
export interface Call<Reply> {
  reply: Promise<Reply>;
  abort(): void;
}

/** Sends a signed request. */
export type Transport = (request: TransportRequest) => Call<TransportReply>;

export interface Clock {
  now(): number;
  /** Returns a function that cancels the call. */
  after(delayMs: number, callback: () => void): () => void;
}

export interface Ports {
  userId: string;
  /** What the account's folders are named by, if it has had another id on this device. */
  storageId?: string;
  sql: Sql;
  transport: Transport;
  clock?: Clock;
  /** A random UUID. */
  newId(): string;
}
