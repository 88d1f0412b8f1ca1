import { parseTypedNumber } from '@tallmo/domain/figures';
import { offersFor } from '@tallmo/domain/operations';
import type { Fields } from '@tallmo/domain/records/kinds';
import type { Stand } from '@tallmo/domain/records/stand';
import type { ReworkEdit } from '@tallmo/domain/reshaping/rework';
import { isoDay } from '@/helpers/format';
import type { RecordForm } from '@/stores/drafts';
import { recordRef } from '@/stores/plan';
import { figureIn, readOperation, type OperationDraft } from './operationDraft';
import { pastDay, readDraft } from './readDraft';

export type HeldProposal = Fields<'operation'> & { id: string };
type Form = Pick<RecordForm<'operation', OperationDraft>, 'draft' | 'initial'>;

/** What saving the form does besides storing the operation: the offers, with the user's answers. */
export function consequencesOf(
  { draft, initial }: Form,
  stand: Stand | undefined,
  proposed: readonly HeldProposal[],
) {
  const { type, answers } = draft;
  if (!stand || !type || draft.status !== 'done') return undefined;
  const removalPercent = figureIn('removalPercent', draft.removalPercent);
  const isNews = initial?.status !== 'done' || initial.type !== type;
  // A correction must not take the harvest out of the stand a second time.
  if (!isNews && (initial.removalPercent !== null || removalPercent === null)) return undefined;

  const day = pastDay(draft.doneDate).ok ? (draft.doneDate as string) : isoDay();
  const others = proposed.filter(({ id }) => id !== initial?.id);
  const offers = offersFor(stand, { type, removalPercent }, day, others);
  const byDefault = isNews && !offers.isHistory;
  const proposal = initial ? undefined : others.find((other) => other.type === type);
  return {
    stand,
    harvestM3: offers.harvestM3 ?? (initial ?? proposal)?.volumeM3 ?? null,
    update: Object.keys(offers.update).length > 0 ? offers.update : undefined,
    updates: answers.update ?? byDefault,
    proposal,
    closes: answers.close ?? (byDefault && type !== 'other'),
    outdated: offers.outdated.filter((other) => other !== proposal),
    dropsOutdated: answers.outdated ?? byDefault,
    followUps: offers.followUps.map(({ type: next, year }) => {
      const text = draft.years[next] ?? String(year);
      const { fields, errors } = readDraft('operation', { plannedYear: parseTypedNumber(text) });
      const wanted = answers[next] ?? byDefault;
      return { type: next, text, wanted, fields, error: wanted ? errors.plannedYear : undefined };
    }),
  };
}

export type Consequences = NonNullable<ReturnType<typeof consequencesOf>>;

export function readWork(form: Form, consequences: Consequences | undefined) {
  const { fields, errors } = readOperation(form);
  const plannedYear = consequences?.followUps.find(({ error }) => error)?.error;
  const harvest = consequences &&
    form.draft.volumeM3 === null && { volumeM3: consequences.harvestM3 };
  return {
    fields: { ...fields, ...harvest },
    errors: plannedYear ? { ...errors, plannedYear } : errors,
  };
}

/** Marks the proposal as done, in place of a new operation. It keeps its comment unless one is typed. */
export function closingEdit(
  { proposal, closes }: Consequences,
  fields: Partial<Fields<'operation'>>,
) {
  if (!proposal || !closes) return undefined;
  const comment = fields.comment || proposal.comment;
  return {
    op: 'update',
    ref: recordRef('operation', proposal.id),
    fields: { ...fields, comment },
  } as const;
}

/** The edits that go with the operation's own, in one action. */
export function editsOf({
  stand,
  update,
  updates,
  outdated,
  dropsOutdated,
  followUps,
}: Consequences) {
  const edits: ReworkEdit[] = [];
  if (update && updates)
    edits.push({ op: 'update', ref: recordRef('stand', stand.id), fields: update });
  for (const { type, wanted, fields } of followUps) {
    const proposal = { ...fields, standId: stand.id, type, status: 'proposed' } as const;
    if (wanted) edits.push({ op: 'create', ref: recordRef('operation'), fields: proposal });
  }
  for (const { id } of dropsOutdated ? outdated : [])
    edits.push({ op: 'delete', ref: recordRef('operation', id) });
  return edits;
}
