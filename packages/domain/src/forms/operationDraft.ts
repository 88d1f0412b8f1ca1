import { isoDay, parseTypedNumber } from '../figures';
import { seasonOf } from '../growth';
import { t } from '../language';
import { proposalSeason } from '../operations';
import type { Fields } from '../records/kinds';
import type { Operation, OperationType } from '../records/operation';
import { asIs, numberText, pastDay, readDraft, type Typed } from './readDraft';

type OperationFields = Fields<'operation'>;

export interface OperationDraft {
  standId: string;
  type: OperationType | '';
  status: Operation['status'];
  plannedYear: string;
  doneDate: string | null;
  removalPercent: string;
  /** Null while it follows from the removal. */
  volumeM3: string | null;
  comment: string;
  /** The user's yes or no to each thing that the work offers, and their years for follow-ups. */
  answers: Partial<Record<'update' | 'close' | 'outdated' | OperationType, boolean>>;
  years: Partial<Record<OperationType, string>>;
}

export const operationDraftOf = (
  operation: Partial<OperationFields> & Pick<OperationFields, 'standId'>,
): OperationDraft => ({
  standId: operation.standId,
  type: operation.type ?? '',
  status: operation.status ?? 'done',
  plannedYear: numberText(operation.plannedYear),
  // An imported operation can be done with no date, and opening it must not give it one.
  doneDate: operation.status === 'done' ? (operation.doneDate ?? null) : isoDay(),
  removalPercent: numberText(operation.removalPercent),
  volumeM3: (operation.status === 'done' && numberText(operation.volumeM3)) || null,
  comment: operation.comment ?? '',
  answers: {},
  years: {},
});

const typedIn = (draft: OperationDraft): Typed<'operation'> => ({
  standId: asIs(draft.standId),
  type: draft.type ? asIs(draft.type) : { ok: false, message: t('Type is required') },
  status: asIs(draft.status),
  doneDate: draft.status === 'done' ? pastDay(draft.doneDate) : asIs(null),
  ...(draft.status === 'proposed' && { plannedYear: parseTypedNumber(draft.plannedYear) }),
  removalPercent: parseTypedNumber(draft.removalPercent),
  volumeM3: parseTypedNumber((draft.status === 'done' && draft.volumeM3) || ''),
  comment: asIs(draft.comment.trim()),
});

export const readOperation = (form: { draft: OperationDraft; initial?: OperationFields }) =>
  readDraft(
    'operation',
    typedIn(form.draft),
    form.initial && typedIn(operationDraftOf(form.initial)),
  );

/** A typed figure of the draft, or null while it is empty or wrong. */
export function figureIn(field: 'removalPercent' | 'plannedYear', text: string) {
  return readDraft('operation', { [field]: parseTypedNumber(text) }).fields[field] ?? null;
}

/** The season in which the work is done, or is to be. */
export function seasonIn({ status, doneDate, plannedYear }: OperationDraft): number {
  if (status === 'done') return seasonOf(doneDate ?? undefined);
  return proposalSeason(figureIn('plannedYear', plannedYear));
}
