import { t } from '../language';
import { kindOf, type Entity, type Values } from './kinds';

export type Checked<Value> =
  { ok: true; value: Value } | { ok: false; message: string; field?: string };

/** The server sets these, and ignores them in a payload. */
const SERVER_SET = new Set([
  'id',
  'planId',
  'version',
  'createdAt',
  'updatedAt',
  'updatedBy',
  'ownerId',
  'authorId',
  'createdBy',
  'areaHa',
  'labelPoint',
  'box',
  'extent',
]);

/** A rule reads on from any label, in both languages. The server's labels were worded in English. */
const broken = (entity: Entity, field: string, rule?: string): Checked<never> => ({
  ok: false,
  field,
  message: `${t(kindOf(entity).fields[field]?.label ?? field)} ${rule}`,
});

/** Checks one value, for a form and for the server alike. The message is fit to show. */
export function checkField(entity: Entity, field: string, value: unknown): Checked<unknown> {
  const { fields, label } = kindOf(entity);
  const described = Object.hasOwn(fields, field) && fields[field];
  if (!described) {
    return {
      ok: false,
      message: t('{{kind}} has no field {{field}}', {
        kind: t(label),
        field: JSON.stringify(field.slice(0, 40)),
      }),
    };
  }
  const parsed = described.schema.safeParse(value);
  if (parsed.success) return { ok: true, value: parsed.data };
  return broken(entity, field, parsed.error.issues[0]?.message);
}

/** The payload's fields in their stored form, or its first fault. */
export function checkPayload(entity: Entity, payload: Values): Checked<Values> {
  const values: Values = {};
  for (const field of Object.keys(payload)) {
    if (SERVER_SET.has(field) || payload[field] === undefined) continue;
    const checked = checkField(entity, field, payload[field]);
    if (!checked.ok) return checked;
    values[field] = checked.value;
  }
  return { ok: true, value: values };
}

/** Fills a checked payload out to a whole new record, or names what is missing. */
export function completeRecord(entity: Entity, checked: Values): Checked<Values> {
  const { defaults, fields } = kindOf(entity);
  const values = { ...defaults, ...checked };
  const missing = Object.keys(fields).find((field) => values[field] === undefined);
  if (missing) return broken(entity, missing, t('is required'));
  return { ok: true, value: values };
}
