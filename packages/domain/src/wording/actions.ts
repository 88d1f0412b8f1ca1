import { formatCount } from '../figures';
import { kindOf, type Values } from '../records/kinds';
import { changedRecordName, type ToldChange } from './changes';

interface Label {
  kind?: string;
  details?: Values;
}

/** What one Save did. */
export interface ToldAction extends Label {
  changes: readonly ToldChange[];
}

/** "12, 13 and 14" */
export const listed = (names: string[]) =>
  [names.slice(0, -1).join(', '), names.at(-1)].filter(Boolean).join(' and ');

interface Reshaped {
  stand: string;
  others: string[];
}

/** The kinds of action that their changes alone don't name, each from its details. */
const TITLES: Record<string, (details: never) => string | undefined> = {
  split: ({ stand, others, felled }: Reshaped & { felled?: string }) =>
    felled
      ? `Split stand ${stand} into ${listed([stand, ...others])}, and felled ${felled}`
      : `Split stand ${stand} into ${listed([stand, ...others])}`,
  merge: ({ stand, others }: Reshaped) =>
    `Merged stands ${listed([stand, ...others])} into ${stand}`,
  border: ({ stand, others }: Reshaped) =>
    others.length > 0
      ? `Moved the border of stand ${stand} with ${listed(others)}`
      : `Redrew stand ${stand}`,
  newStand: ({ stand, others }: Reshaped) =>
    others.length > 0
      ? `Added stand ${stand} on ground from ${listed(others)}`
      : `Added stand ${stand}`,
  overlap: ({ stand, others }: Reshaped) =>
    `Gave stand ${stand} its overlap with ${listed(others)}`,
  undo({ of }: { of?: Label }) {
    const undone = of && labelTitle(of);
    return undone && `Undid “${undone}”`;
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
  create: (what: string) => `Added ${what}`,
  update: (what: string) => `Edited ${what}`,
  delete: (what: string) => `Deleted ${what}`,
  restore: (what: string) => `Restored ${what}`,
};

const inSentence = (name: string) => name.charAt(0).toLowerCase() + name.slice(1);

/** The change that names an action: the work, where a stand's new figures only follow from it. */
export const leadingChange = <Change extends ToldChange>(changes: readonly Change[]) =>
  (changes.find(({ ref, action }) => ref.entity === 'stand' && action !== 'update') ??
    changes.find(({ ref }) => ref.entity !== 'stand') ??
    changes[0]) as Change;

function changesTitle({ kind, changes }: ToldAction): string {
  const lead = leadingChange(changes);
  const { ref, action, values, standNumber } = lead;
  const { label, plural } = kindOf(ref.entity);
  const alike = changes.filter(
    (other) => other.ref.entity === ref.entity && other.action === action,
  );
  const counted = formatCount(alike.length, label.toLowerCase(), plural);
  if (values.appliedToStand && kind !== 'undo') return `Applied ${counted} to stand ${standNumber}`;
  const what = alike.length > 1 ? counted : inSentence(changedRecordName(lead));
  if (kind === 'import') return `Imported ${what}`;
  if (kind === 'undo' && action === 'update') return `Undid a change to ${what}`;
  if (values.status === 'done') return `Recorded ${what} as done`;
  if (ref.entity === 'stand' && action === 'update' && 'areaHa' in values) return `Redrew ${what}`;
  return DEEDS[action](what);
}

/** "Split stand 12 into 12 and 12.1", "Deleted stand 3", "Edited 14 stands" */
export const actionTitle = (action: ToldAction): string =>
  labelTitle(action) ?? changesTitle(action);
