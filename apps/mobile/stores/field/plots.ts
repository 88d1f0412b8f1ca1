import type { Fields } from '@tallmo/domain/records/kinds';
import type { SamplePlot } from '@tallmo/domain/records/samplePlot';
import type { Stand } from '@tallmo/domain/records/stand';
import type { Edit } from '@tallmo/replica';
import { recordRef } from '../plan';
import { replica } from '../replica';

/** Holds the stand as the question shows it, so that an edit that arrives meanwhile conflicts. */
export async function editStandIfConfirmed(
  standId: string,
  fields: Partial<Fields<'stand'>>,
  confirmed: (stand: Stand) => Promise<boolean>,
  save: (standEdit: Edit) => Promise<unknown>,
): Promise<boolean> {
  const hold = await replica().openForm(`apply to ${standId}`, recordRef('stand', standId));
  try {
    if (!hold.initial) throw new Error('This stand has been deleted.');
    if (!(await confirmed(hold.initial))) return false;
    await save({ op: 'update', ref: hold.ref, fields });
    return true;
  } finally {
    await hold.discard();
  }
}

export const saveAsApplied = (plots: readonly SamplePlot[], standEdit: Edit) =>
  replica().save([
    standEdit,
    ...plots.map(({ id }): Edit => ({
      op: 'update',
      ref: recordRef('samplePlot', id),
      fields: { appliedToStand: true },
    })),
  ]);
