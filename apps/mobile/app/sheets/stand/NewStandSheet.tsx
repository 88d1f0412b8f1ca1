import { formatArea } from '@tallmo/domain/figures';
import { readStand, standDraftOf, type StandDraft } from '@tallmo/domain/forms/standDraft';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { t } from '@tallmo/domain/language';
import { anchorOf, nearestStands } from '@tallmo/domain/notes/place';
import type { StandFields } from '@tallmo/domain/records/stand';
import { nextStandNumber } from '@tallmo/domain/standEdits';
import { useEffect, useMemo, useState } from 'react';
import { confirmTakings, workOut } from '@/components/boundary/reshaping';
import type { ScreenProps } from '@/components/kit/navigation';
import { useRecordForm, type RecordForm } from '@/components/kit/useRecordForm';
import { markMoved } from '@/components/notes/noteDraft';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { StandFormFields } from '@/components/stand/StandFormFields';
import { toastUndoable } from '@/components/sync/undo';
import { useRecord, useRecords } from '@/stores/plan';

export function NewStandSheet({ route, navigation }: ScreenProps<'NewStand'>) {
  const { geometry, standId, comment, fromNoteId } = route.params;
  const stands = useRecords('stand');
  const note = useRecord('note', fromNoteId);
  const area = useMemo(() => formatArea(areaHa(geometry)), [geometry]);
  const form = useRecordForm({ entity: 'stand', newId: standId }, () => {
    // It most likely lies in its nearest neighbour's lot.
    const lot = nearestStands(
      anchorOf(geometry),
      stands.filter((stand) => stand.lot),
    )[0]?.lot;
    const number = nextStandNumber(stands.filter((stand) => !stand.lot || stand.lot === lot));
    return standDraftOf({ number, lot, comment });
  });

  // The app may have been killed between the save and the step to the stand.
  const [savedId] = useState(useRecord('stand', standId)?.id);
  useEffect(() => {
    if (savedId) navigation.replace('Stand', { standId: savedId });
  }, [savedId, navigation]);

  const withItsGround = (id: string, fields: Partial<StandFields>) =>
    workOut({
      tool: 'newStand',
      standId: id,
      fields: { ...fields, geometry },
      also: markMoved(note),
    });

  async function save(open: RecordForm<'stand', StandDraft>, fields: Partial<StandFields>) {
    if (!(await confirmTakings(withItsGround(open.ref.id, {}).takings))) return false;
    const { edits, label } = withItsGround(open.ref.id, fields);
    toastUndoable(t('Saved'), await open.save({}, edits, label));
    return true;
  }

  return (
    <RecordFormSheet
      full
      entity="stand"
      title={t('New stand')}
      subtitle={area}
      form={form}
      read={readStand}
      save={save}
      afterSave={({ ref }) => navigation.replace('Stand', { standId: ref.id })}
    >
      {(open, errors) => <StandFormFields form={open} errors={errors} />}
    </RecordFormSheet>
  );
}
