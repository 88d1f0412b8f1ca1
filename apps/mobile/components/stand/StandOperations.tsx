import { faCalendar } from '@fortawesome/free-solid-svg-icons/faCalendar';
import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { useNavigation } from '@react-navigation/native';
import { formatDate, formatQuantity, formatVolume } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { descending } from '@tallmo/domain/lists';
import { operationVolume } from '@tallmo/domain/operations';
import { isOverdue, proposalsOf } from '@tallmo/domain/proposals';
import { OPERATION_LABELS, type Operation } from '@tallmo/domain/records/operation';
import type { Stand } from '@tallmo/domain/records/stand';
import { memo } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { Row, type RowProps } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import { UnsentMark } from '@/components/sync/UnsentMark';
import { dotted } from '@/helpers/format';
import { useMayWrite, useRecord, useStandRecords } from '@/stores/plan';

/** A stand's operations: the proposed with the soonest first, the done with the latest first. */
export function useOperations(standId: string) {
  const operations = useStandRecords('operation', standId);
  return {
    proposed: proposalsOf(operations),
    done: operations
      .filter(({ status }) => status === 'done')
      .sort((a, b) => descending(a.doneDate ?? '', b.doneDate ?? '')),
  };
}

/** "Proposed 2027" or "Done 5 Jan 2027" */
export function timingOf({ status, plannedYear, doneDate }: Operation): string {
  if (plannedYear && isOverdue({ status, plannedYear }))
    return t('Overdue {{year}}', { year: plannedYear });
  if (status === 'proposed')
    return plannedYear ? t('Proposed {{year}}', { year: plannedYear }) : t('Proposed');
  return doneDate
    ? t('Done {{date}}', { date: formatDate(doneDate) })
    : t('Done', { context: 'work' });
}

function lookOf(operation: Operation, stand: Stand | undefined): Partial<RowProps> {
  const { status, removalPercent, comment } = operation;
  const volumeM3 = stand ? operationVolume(operation, stand) : null;
  const harvest = dotted(
    removalPercent !== null && formatQuantity(removalPercent, '%'),
    volumeM3 !== null && formatVolume(volumeM3),
  );
  return status === 'done'
    ? { icon: faCheck, tone: 'success', detail: dotted(timingOf(operation), harvest, comment) }
    : {
        icon: faCalendar,
        tone: isOverdue(operation) ? 'warning' : undefined,
        tag: timingOf(operation),
        detail: dotted(harvest, comment),
        chevron: false,
      };
}

export const StandOperations = memo(function StandOperations({ standId }: { standId: string }) {
  const { navigate } = useNavigation();
  const { proposed, done } = useOperations(standId);
  const stand = useRecord('stand', standId);
  const mayEdit = useMayWrite('operation');

  const rowOf = (operation: Operation) => (
    <Row
      key={operation.id}
      {...lookOf(operation, stand)}
      label={OPERATION_LABELS[operation.type]}
      onPress={
        mayEdit ? () => navigate('Operation', { standId, operationId: operation.id }) : undefined
      }
    >
      <UnsentMark id={operation.id} />
    </Row>
  );

  return (
    <>
      <Card rows title={t('Proposed operations')}>
        {proposed.map(rowOf)}
        {mayEdit && (
          <Row
            icon={faPlus}
            label={t('Propose operation')}
            onPress={() => navigate('Operation', { standId, status: 'proposed' })}
          />
        )}
        {!mayEdit && proposed.length === 0 && (
          <CardLine>
            <Text tone="muted">{t('Nothing is proposed for this stand.')}</Text>
          </CardLine>
        )}
      </Card>
      {done.length > 0 && (
        <Card rows title={t('Completed operations')}>
          {done.map(rowOf)}
        </Card>
      )}
    </>
  );
});
