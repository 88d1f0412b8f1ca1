import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { t } from '@tallmo/domain/language';
import type { Conflict } from '@tallmo/replica';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { useCloseWhen, type ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { EmptyState, ErrorState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { ConflictButtons } from '@/components/sync/ConflictButtons';
import { useChoices } from '@/components/sync/conflictChoices';
import { ConflictDetails } from '@/components/sync/ConflictDetails';
import { conflictTitle } from '@/components/sync/conflictWords';
import { continueDraft } from '@/components/sync/leftDrafts';
import { SyncNowButton } from '@/components/sync/SyncNow';
import { useConflicts, useWithAuthors } from '@/stores/conflicts';
import { useDrafts } from '@/stores/drafts';

function Choosing({ reading }: { reading: Conflict }) {
  const conflict = useWithAuthors(reading);
  const choices = useChoices(conflict);
  const versions = conflict.disputes.map(({ theirs }) => theirs.version).join();
  const [firstVersions] = useState(versions);
  return (
    <Sheet
      title={conflictTitle(conflict)}
      footer={<ConflictButtons conflict={conflict} choices={choices} />}
    >
      {versions !== firstVersions && (
        <Notice
          tone="warning"
          title={t('Changed again just now')}
          detail={t('These are the newest values.')}
        />
      )}
      <ConflictDetails conflict={conflict} choices={choices} />
    </Sheet>
  );
}

export function ConflictSheet({ route, navigation }: ScreenProps<'Conflict'>) {
  const { readings, failure } = useConflicts(route.params.seq);
  const reading = readings?.[0];
  useCloseWhen(reading?.status === 'settled');

  const draft = useDrafts().find(
    ({ key }) => reading?.status === 'formOpen' && key === reading.formKey,
  );

  if (reading?.status === 'ready') return <Choosing key={reading.seq} reading={reading} />;
  if (!failure && (!reading || reading.status === 'settled')) return null;
  return (
    <Sheet title={t('Conflict')}>
      {reading?.status === 'needsPull' && (
        <EmptyState
          icon={faCloudArrowDown}
          title={t("Their version isn't here yet")}
          message={t('Your change is safe. You can choose as soon as this device has synced.')}
        >
          <SyncNowButton />
        </EmptyState>
      )}
      {reading?.status === 'formOpen' && (
        <EmptyState
          icon={faPen}
          title={t('Finish your draft first')}
          message={t('Save or discard what you have entered, and then choose what to keep.')}
        >
          {draft && <Button label={t('Open the draft')} onPress={() => continueDraft(draft)} />}
        </EmptyState>
      )}
      {reading?.status === 'behind' && (
        <EmptyState
          icon={faDrawPolygon}
          title={t('An earlier conflict comes first')}
          message={t('It decides where the borders go, and this choice depends on that.')}
        >
          <Button
            label={t('Open it')}
            onPress={() => navigation.push('Conflict', { seq: reading.earlierSeq })}
          />
        </EmptyState>
      )}
      {!!failure && <ErrorState title={t('The conflict could not be read')} message={failure} />}
    </Sheet>
  );
}
