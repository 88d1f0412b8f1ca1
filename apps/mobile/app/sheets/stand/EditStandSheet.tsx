import { readStand, standDraftOf } from '@tallmo/domain/forms/standDraft';
import { t } from '@tallmo/domain/language';
import type { ScreenProps } from '@/components/kit/navigation';
import { useRecordForm } from '@/components/kit/useRecordForm';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { StandFormFields } from '@/components/stand/StandFormFields';
import { standName, useRecord } from '@/stores/plan';

export function EditStandSheet({ route }: ScreenProps<'EditStand'>) {
  const { standId } = route.params;
  const stand = useRecord('stand', standId);
  const form = useRecordForm({ entity: 'stand', id: standId }, standDraftOf);
  return (
    <RecordFormSheet
      full
      entity="stand"
      title={stand ? t('Edit stand {{stand}}', { stand: standName(stand) }) : t('Edit stand')}
      form={form}
      read={readStand}
    >
      {(open, errors) => <StandFormFields form={open} errors={errors} />}
    </RecordFormSheet>
  );
}
