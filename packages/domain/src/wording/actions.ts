import { listOf, phrase, t } from '../language';
import type { Values } from '../records/kinds';
import type { ReshapeDetails } from '../reshaping/tools';
import { changedRecordName, type ToldChange } from './changes';
import { countedRecords } from './kinds';

interface Label {
  kind?: string;
  details?: Values;
}

/** What one Save did. */
export interface ToldAction extends Label {
  changes: readonly ToldChange[];
}

/** The kinds of action that their changes alone don't name, each from its details. */
const TITLES: Record<string, (details: never) => string | undefined> = {
  split({ stand, others, felled }: ReshapeDetails & { felled?: string }) {
    const pieces = listOf([stand, ...others]);
    return felled
      ? t('Split stand {{stand}} into {{pieces}}, and felled {{felled}}', { stand, pieces, felled })
      : t('Split stand {{stand}} into {{pieces}}', { stand, pieces });
  },
  merge: ({ stand, others }: ReshapeDetails) =>
    t('Merged stands {{stands}} into {{stand}}', { stands: listOf([stand, ...others]), stand }),
  border: ({ stand, others }: ReshapeDetails) =>
    others.length > 0
      ? t('Moved the border of stand {{stand}} with {{others}}', { stand, others: listOf(others) })
      : t('Redrew stand {{stand}}', { stand }),
  newStand: ({ stand, others }: ReshapeDetails) =>
    others.length > 0
      ? t('Added stand {{stand}} on ground from {{others}}', { stand, others: listOf(others) })
      : t('Added stand {{stand}}', { stand }),
  overlap: ({ stand, others }: ReshapeDetails) =>
    t('Gave stand {{stand}} its overlap with {{others}}', { stand, others: listOf(others) }),
  undo({ of }: { of?: Label }) {
    const undone = of && labelTitle(of);
    return undone && t('Undid “{{action}}”', { action: undone });
  },
};

function labelTitle({ kind = '', details = {} }: Label): string | undefined {
  try {
    return Object.hasOwn(TITLES, kind) ? TITLES[kind]?.(details as never) : undefined;
  } catch {
    // Details come from other devices, which may run another version.
    return undefined;
  }
}

const DEEDS = {
  create: phrase('Added {{what}}'),
  update: phrase('Edited {{what}}'),
  delete: phrase('Deleted {{what}}'),
  restore: phrase('Restored {{what}}'),
};

const inSentence = (name: string) => name.charAt(0).toLowerCase() + name.slice(1);

/** The change that names an action: the work, where a stand's new figures only follow from it. */
export const leadingChange = <Change extends ToldChange>(changes: readonly Change[]) =>
  (changes.find(({ ref, action }) => ref.entity === 'stand' && action !== 'update') ??
    changes.find(({ ref }) => ref.entity !== 'stand') ??
    changes[0]) as Change;

function changesTitle({ kind, changes }: ToldAction): string {
  const lead = leadingChange(changes);
  const { ref, action, values, standNumber: stand = '' } = lead;
  const alike = changes.filter(
    (other) => other.ref.entity === ref.entity && other.action === action,
  );
  const counted = countedRecords(ref.entity, alike.length);
  if (values.appliedToStand && kind !== 'undo') {
    return t('Applied {{what}} to stand {{stand}}', { what: counted, stand });
  }
  const what = alike.length > 1 ? counted : inSentence(changedRecordName(lead));
  if (kind === 'import') return t('Imported {{what}}', { what });
  if (kind === 'undo' && action === 'update') return t('Undid a change to {{what}}', { what });
  if (values.status === 'done') return t('Recorded {{what}} as done', { what });
  if (ref.entity === 'stand' && action === 'update' && 'areaHa' in values)
    return t('Redrew {{what}}', { what });
  return t(DEEDS[action], { what });
}

/** "Split stand 12 into 12 and 12.1", "Deleted stand 3", "Edited 14 stands" */
export const actionTitle = (action: ToldAction): string =>
  labelTitle(action) ?? changesTitle(action);
