import type { Field } from './field';

type FieldTable = Record<string, Field>;

export type ValuesOf<Kind extends { fields: FieldTable }> = {
  [Name in keyof Kind['fields']]: Kind['fields'][Name] extends Field<infer Value> ? Value : never;
};

/** All that the server, the replica and the screens need to know about one kind of record. */
export interface RecordKind<Table extends FieldTable = FieldTable> {
  label: string;
  /** The fields that a change may set. */
  fields: Table;
  defaults: Partial<ValuesOf<{ fields: Table }>>;
  /** The lowest role that may write it. */
  writtenBy: 'owner' | 'editor' | 'viewer';
  /** `ask`: a stale change conflicts. `author`: only its author writes, and the last write wins. */
  conflictRule: 'ask' | 'author';
}

export function defineKind<Table extends FieldTable>(kind: Omit<RecordKind<Table>, 'defaults'>) {
  const defaults = Object.entries(kind.fields).flatMap(([name, field]) =>
    field.default === undefined ? [] : [[name, field.default] as const],
  );
  return { ...kind, defaults: Object.fromEntries(defaults) } as RecordKind<Table>;
}

/** What the server stamps on every record. */
export interface Stamp {
  id: string;
  /** 0 until the server has the record. */
  version: number;
  updatedAt: string;
  /** A user's id. Null once that account is deleted. */
  updatedBy: string | null;
}

export type CreatedStamp = Stamp & { createdBy: string | null; createdAt: string };
export type AuthoredStamp = Stamp & { authorId: string | null; createdAt: string };
