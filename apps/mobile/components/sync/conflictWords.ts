import { kindOf } from '@tallmo/domain/records/kinds';
import { recordName } from '@tallmo/domain/wording/changes';
import { fieldLabel, quotedWords } from '@tallmo/domain/wording/fields';
import type { Conflict } from '@tallmo/replica';
import { formatDateTime } from '@/helpers/format';
import { replica$ } from '@/stores/replica';
import { waiting$ } from '@/stores/sync';

export const disputedName = (conflict: Conflict) =>
  recordName(conflict, { ...conflict.theirs, ...conflict.earlier });

export function conflictTitle(conflict: Conflict): string {
  const what = conflict.kind === 'bothEdited' ? 'changed twice' : 'changed and deleted';
  return `${disputedName(conflict)} was ${what}`;
}

const DEEDS = {
  bothEdited: { theirs: 'also changed', mine: 'change' },
  theyDeleted: { theirs: 'deleted', mine: 'change' },
  iDeleted: { theirs: 'changed', mine: 'deletion' },
};

/** Who did what, and when. */
export function conflictStory(conflict: Conflict, name: string) {
  const { seq, kind, ref, theirUserId, theirTime } = conflict;
  const record = `this ${kindOf(ref.entity).label.toLowerCase()}`;
  const where = theirUserId === replica$.peek()?.userId ? ' on another device' : '';
  const myTime = waiting$.peek().find((change) => change.seq === seq)?.createdAt;
  const { theirs, mine } = DEEDS[kind];
  return [
    `${name} ${theirs} ${record}${where}, ${formatDateTime(theirTime)}.`,
    `Your ${mine} is from ${formatDateTime(myTime)}.`,
  ].join(' ');
}

/** What each side did, short enough for a list. */
export function sidesOf({ kind, ref, mine, theirs, contested, onlyMine, onlyTheirs }: Conflict) {
  const list = (fields: string[], record: object) =>
    fields
      .map((field) => {
        const label = fieldLabel(ref.entity, field).toLowerCase();
        return `${label} ${quotedWords(ref.entity, field, record)}`;
      })
      .join(', ') || 'no other values';
  return {
    mine: kind === 'iDeleted' ? 'deleted' : list([...contested, ...onlyMine], mine),
    theirs: kind === 'theyDeleted' ? 'deleted' : list([...contested, ...onlyTheirs], theirs),
  };
}
