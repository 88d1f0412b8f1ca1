import { faCalendar } from '@fortawesome/free-solid-svg-icons/faCalendar';
import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { useNavigation } from '@react-navigation/native';
import { OPERATION_LABELS, type Operation } from '@tallmo/domain/records/operation';
import { memo } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { Row, type RowProps } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import { UnsentMark } from '@/components/sync/UnsentMark';
import { dotted } from '@/helpers/format';
import { useMayWrite } from '@/stores/plan';
import { timingOf, useOperations } from './useOperations';

const lookOf = (operation: Operation): Partial<RowProps> =>
  operation.status === 'done'
    ? { icon: faCheck, tone: 'success', detail: dotted(timingOf(operation), operation.comment) }
    : { icon: faCalendar, tag: timingOf(operation), detail: operation.comment, chevron: false };

export const StandOperations = memo(function StandOperations({ standId }: { standId: string }) {
  const { navigate } = useNavigation();
  const { proposed, done } = useOperations(standId);
  const mayEdit = useMayWrite('operation');

  const rowOf = (operation: Operation) => (
    <Row
      key={operation.id}
      {...lookOf(operation)}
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
      <Card rows title="Proposed operations">
        {proposed.map(rowOf)}
        {mayEdit && (
          <Row
            icon={faPlus}
            label="Propose operation"
            onPress={() => navigate('Operation', { standId, status: 'proposed' })}
          />
        )}
        {!mayEdit && proposed.length === 0 && (
          <CardLine>
            <Text tone="muted">Nothing is proposed for this stand.</Text>
          </CardLine>
        )}
      </Card>
      {done.length > 0 && (
        <Card rows title="Completed operations">
          {done.map(rowOf)}
        </Card>
      )}
    </>
  );
});
