import { formatArea } from '@tallmo/domain/figures';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { nextStandNumber } from '@tallmo/domain/standEdits';
import { useMemo } from 'react';
import type { ScreenProps } from '@/components/kit/navigation';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { readStand, standDraftOf } from '@/components/stand/standDraft';
import { StandFormFields } from '@/components/stand/StandFormFields';
import { useRecordForm } from '@/stores/drafts';
import { recordRef, useRecord, useRecords } from '@/stores/plan';

export function NewStandSheet({ route, navigation }: ScreenProps<'NewStand'>) {
  const { geometry, comment, fromNoteId } = route.params;
  const stands = useRecords('stand');
  const note = useRecord('note', fromNoteId);
  const area = useMemo(() => formatArea(areaHa(geometry)), [geometry]);
  const form = useRecordForm({ entity: 'stand' }, () =>
    standDraftOf({ number: nextStandNumber(stands), comment }),
  );

  return (
    <RecordFormSheet
      full
      entity="stand"
      title="New stand"
      subtitle={area}
      form={form}
      read={(open) => {
        const { fields, errors } = readStand(open);
        return { fields: { ...fields, geometry }, errors };
      }}
      alongside={() =>
        note
          ? [{ op: 'update', ref: recordRef('note', note.id), fields: { importedToPlan: true } }]
          : []
      }
      afterSave={({ ref }) => navigation.replace('Stand', { standId: ref.id })}
    >
      {(open, errors) => <StandFormFields form={open} errors={errors} />}
    </RecordFormSheet>
  );
}
