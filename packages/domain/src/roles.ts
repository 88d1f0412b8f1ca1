import { t } from './language';
import { isPersonal, kindOf, type Entity, type Values } from './records/kinds';
import { refused, type Refused } from './refusals';

export type Role = 'owner' | 'editor' | 'viewer';

export const ROLE_LABELS: Record<Role, string> = {
  owner: t('Owner'),
  editor: t('Editor'),
  viewer: t('Viewer'),
};

const RANK: Record<Role, number> = { viewer: 0, editor: 1, owner: 2 };

export const mayWrite = (role: Role, entity: Entity) =>
  RANK[role] >= RANK[kindOf(entity).writtenBy];

export interface Write {
  entity: Entity;
  op: 'upsert' | 'delete';
  payload: Values;
  /** Whose record it is. Only notes and comments belong to anyone. */
  record: 'new' | 'own' | 'theirs';
}

/** Why a member with this role may not make the write, or null if they may. */
export function writeRefusal(role: Role, { entity, op, payload, record }: Write): Refused | null {
  if (!mayWrite(role, entity)) {
    return entity === 'plan' ? refused('owner_edits_plan') : refused('viewer_edits', { entity });
  }
  if (entity === 'note' && op === 'upsert' && 'importedToPlan' in payload) {
    const restatesDefault = record === 'new' && payload.importedToPlan === false;
    if (role === 'viewer' && !restatesDefault) return refused('viewer_moves_note');
    if (Object.keys(payload).length === 1) return null;
  }
  // A comment follows its ground when stands are split or merged.
  if (entity === 'comment' && op === 'upsert' && Object.keys(payload).join() === 'standId')
    return null;
  if (isPersonal(entity) && record === 'theirs') {
    return refused('not_the_author', { entity });
  }
  return null;
}
