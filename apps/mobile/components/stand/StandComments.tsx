import { faComment } from '@fortawesome/free-solid-svg-icons/faComment';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { newestFirst } from '@tallmo/domain/lists';
import { memo } from 'react';
import { Card } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { UnsentMark } from '@/components/sync/UnsentMark';
import { dotted, formatDay } from '@/helpers/format';
import { useMayWrite, useStandRecords } from '@/stores/plan';
import { replica$ } from '@/stores/replica';
import { useNameOf } from '@/stores/sync';

export const StandComments = memo(function StandComments({ standId }: { standId: string }) {
  const { navigate } = useNavigation();
  const comments = useStandRecords('comment', standId);
  const mayWrite = useMayWrite('comment');
  const nameOf = useNameOf();
  if (comments.length === 0) return null;

  const ownId = replica$.peek()?.userId;
  return (
    <Card rows title={t('Comments')}>
      {newestFirst(comments).map(({ id, text, authorId, createdAt }) => (
        <Row
          key={id}
          icon={faComment}
          label={text}
          detail={dotted(nameOf(authorId), formatDay(createdAt))}
          onPress={
            mayWrite && authorId === ownId
              ? () => navigate('Comment', { standId, commentId: id })
              : undefined
          }
        >
          <UnsentMark id={id} />
        </Row>
      ))}
    </Card>
  );
});
