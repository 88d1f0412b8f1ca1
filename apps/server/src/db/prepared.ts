import type { QueryConfig } from 'pg';

const names = new Map<string, string>();

/** A statement that each connection parses once and keeps, so its text must be one of a few. */
export function prepared(text: string): QueryConfig {
  if (!names.has(text)) names.set(text, `tallmo ${names.size}`);
  return { name: names.get(text), text };
}
