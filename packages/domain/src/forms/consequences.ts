import { isoDay, parseTypedNumber } from '../figures';
import { offersFor } from '../operations';
import type { Entity, Fields, RecordRef } from '../records/kinds';
import type { Stand } from '../records/stand';
import type { ReworkEdit } from '../reshaping/rework';
import { figureIn, readOperation, type OperationDraft } from './operationDraft';
import { pastDay, readDraft } from './readDraft';

export type HeldProposal = Fields<'operation'> & { id: string };
interface Form {
  draft: OperationDraft;
  initial?: HeldProposal;
}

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

/**
 * The `edits` go with the operation's own, in one action. `closing` marks the proposal as done, in
 * place of a new operation, and keeps its comment unless one is typed.
 */
export function workEdits(
  consequences: Consequences,
  typed: Partial<Fields<'operation'>>,
  recordRef: <E extends Entity>(entity: E, id?: string) => RecordRef<E>,
) {
  const { stand, update, updates, proposal, closes, outdated, dropsOutdated, followUps } =
    consequences;
  const closing =
    proposal &&
    closes &&
    ({
      op: 'update',
      ref: recordRef('operation', proposal.id),
      fields: { ...typed, comment: typed.comment || proposal.comment },
    } as const);
  const edits: ReworkEdit[] = [];
  if (update && updates)
    edits.push({ op: 'update', ref: recordRef('stand', stand.id), fields: update });
  for (const { type, wanted, fields } of followUps) {
    const followUp = { ...fields, standId: stand.id, type, status: 'proposed' } as const;
    if (wanted) edits.push({ op: 'create', ref: recordRef('operation'), fields: followUp });
  }
  for (const { id } of dropsOutdated ? outdated : [])
    edits.push({ op: 'delete', ref: recordRef('operation', id) });
  return { closing, edits };
}
