import { formatArea } from '@tallmo/domain/figures';
import {
  consequencesOf,
  readWork,
  workEdits,
  type HeldProposal,
} from '@tallmo/domain/forms/consequences';
import {
  operationDraftOf,
  seasonIn,
  type OperationDraft,
} from '@tallmo/domain/forms/operationDraft';
import type { Reading } from '@tallmo/domain/forms/readDraft';
import { t } from '@tallmo/domain/language';
import { proposalsOf } from '@tallmo/domain/proposals';
import { useMemo } from 'react';
import { confirmOperation } from '@/components/authority/confirmOperation';
import { attempt, workOut } from '@/components/boundary/reshaping';
import { StandsPicture } from '@/components/boundary/StandsPicture';
import { Card } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { ifOpen, useRecordForm, type RecordForm } from '@/components/kit/useRecordForm';
import { OperationFormFields } from '@/components/stand/OperationFormFields';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { toastUndoable } from '@/components/sync/undo';
import { recordRef, standTitle, useRecord, useStandRecords } from '@/stores/plan';
import { replica } from '@/stores/replica';

type Draft = OperationDraft & { piece: number | null };

/** Records the final felling of one piece of a stand. The split and the felling are one action. */
export function FellPartSheet({ route }: ScreenProps<'FellPart'>) {
  const { standId, cut, felling } = route.params;
  const stand = useRecord('stand', standId);
  const operations = useStandRecords('operation', standId);
  const form = useRecordForm({ entity: 'operation' }, (): Draft => ({
    ...operationDraftOf({ standId, type: 'finalFelling' }),
    ...felling,
    piece: null,
  }));

  const { result: split, fault } = useMemo(
    () =>
      attempt(() => {
        const { stands, edits, label } = workOut({ tool: 'split', standId, by: cut });
        const copies = edits.flatMap((edit) =>
          edit.op === 'create' && edit.ref.entity === 'operation'
            ? ({ ...edit.fields, id: edit.ref.id } as HeldProposal)
            : [],
        );
        const pieces = stand ? stands.map((piece) => ({ ...stand, ...piece })) : [];
        return { pieces, recipe: label.recipe, proposed: proposalsOf([...operations, ...copies]) };
      }),
    [stand, standId, cut, operations],
  );
  const open = ifOpen(form);
  const piece = split?.pieces[open?.draft.piece ?? -1];
  const proposed = split?.proposed.filter((proposal) => proposal.standId === piece?.id) ?? [];
  const consequences = open && consequencesOf(open, piece, proposed);

  async function save(
    { ref, draft, discard }: RecordForm<'operation', Draft>,
    typed: Reading<'operation'>['fields'],
  ) {
    if (!stand || !split || !piece || !consequences) return false;
    if (!(await confirmOperation(stand, 'finalFelling', seasonIn(draft), piece.areaHa)))
      return false;
    const fields = { ...typed, standId: piece.id };
    const work = workEdits(consequences, fields, recordRef);
    // If the split loses a conflict, the felling has still been done, on the stand as it was.
    const felling = {
      ...(work.closing || { op: 'create' as const, ref, fields }),
      fact: { standId },
    };
    const { edits, label } = workOut({
      ...split.recipe,
      also: [felling, ...work.edits],
    });
    const seq = await replica().save(edits, {
      ...label,
      details: { ...label.details, felled: piece.name },
    });
    await discard();
    toastUndoable(t('Stand {{stand}} felled', { stand: piece.name }), seq);
    return true;
  }

  return (
    <RecordFormSheet
      full
      entity="operation"
      title={t('Fell part of a stand')}
      subtitle={stand && standTitle(stand)}
      form={form}
      read={(held) =>
        consequences
          ? readWork(held, consequences)
          : { fields: {}, errors: { standId: t('Choose a part') } }
      }
      save={save}
    >
      {(held, errors) => (
        <>
          {!!fault && <Notice tone="danger" title={fault} />}
          {split && (
            <Card title={t('Which part was felled?')}>
              <StandsPicture stands={split.pieces} chosenId={piece?.id} />
              <ChoiceChips
                label={t('Felled part')}
                options={split.pieces.map(({ name, areaHa }, value) => ({
                  value,
                  label: `${name} · ${formatArea(areaHa)}`,
                }))}
                value={held.draft.piece}
                onChange={(chosen) => held.change({ piece: chosen })}
              />
            </Card>
          )}
          {consequences && (
            <OperationFormFields
              form={held}
              errors={errors}
              without={['type', 'status']}
              consequences={consequences}
            />
          )}
        </>
      )}
    </RecordFormSheet>
  );
}
