import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { kindOf, type Entity } from '@tallmo/domain/records/kinds';
import { EmptyState } from '@/components/kit/ScreenStates';

export function RecordGone({ entity }: { entity: Entity }) {
  return (
    <EmptyState
      icon={faTrashCan}
      title={`This ${kindOf(entity).label.toLowerCase()} has been deleted`}
      message="It is no longer in the plan. Close this to go back."
    />
  );
}
