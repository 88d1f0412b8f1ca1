import { standIdOf } from '@tallmo/domain/wording/changes';
import type { Conflict, Dispute } from '@tallmo/replica';
import { useState } from 'react';
import type { Side } from './FieldChoice';

/** In place of a field, for a choice that takes a record whole. */
export const WHOLE = '';

export type Choices = ReturnType<typeof useChoices>;

/** What the user has picked in a conflict's dialog. It starts at mine, if that can be kept. */
export function useChoices(conflict: Conflict) {
  const { disputes, goesWith, outlines, ref } = conflict;
  const [picked, setPicked] = useState<Record<string, Side>>({});

  function on({ ref: { id } }: Dispute, field: string) {
    const key = `${id} ${field}`;
    const chosen: Side = outlines?.unfit ? 'theirs' : (picked[key] ?? 'mine');
    return { chosen, onChoose: (side: Side) => setPicked({ ...picked, [key]: side }) };
  }

  function keptOf(dispute: Dispute): Side | string[] {
    if (outlines) return on(conflict, WHOLE).chosen;
    if (dispute.kind !== 'bothEdited') return on(dispute, WHOLE).chosen;
    const chosen = dispute.contested.filter((field) => on(dispute, field).chosen === 'mine');
    if (chosen.length === dispute.contested.length) return 'mine';
    const kept = [...chosen, ...dispute.onlyMine];
    return kept.length > 0 ? kept : 'theirs';
  }

  const records = Object.fromEntries(disputes.map((dispute) => [dispute.ref.id, keptOf(dispute)]));
  const allAre = (side: Side) => Object.values(records).every((kept) => kept === side);
  const home = ref.entity === 'stand' ? ref.id : conflict.theirs.standId;
  const reachesFurther =
    !outlines && goesWith.some((change) => (standIdOf(change) ?? home) !== home);
  return {
    on,
    records,
    /** The action spans several records, so each can be given up without the rest. */
    byRecord: disputes.length > 1 || reachesFurther,
    /** The side that the picks amount to, if they amount to one. */
    side: allAre('mine') ? 'mine' : allAre('theirs') && !reachesFurther ? 'theirs' : undefined,
  };
}
