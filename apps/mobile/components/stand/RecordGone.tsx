import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { t } from '@tallmo/domain/language';
import type { Entity } from '@tallmo/domain/records/kinds';
import { capitalised, thisRecord } from '@tallmo/domain/wording/kinds';
import { EmptyState } from '@/components/kit/ScreenStates';

export function RecordGone({ entity }: { entity: Entity }) {
  return (
    <EmptyState
      icon={faTrashCan}
      title={capitalised(t('{{record}} has been deleted', { record: thisRecord(entity) }))}
      message={t('It is no longer in the plan. Close this to go back.')}
    />
  );
}
