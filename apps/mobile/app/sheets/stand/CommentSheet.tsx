import { asIs, readDraft } from '@tallmo/domain/forms/readDraft';
import { t } from '@tallmo/domain/language';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { TextField } from '@/components/kit/TextField';
import { useRecordForm } from '@/components/kit/useRecordForm';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { standTitle, useRecord } from '@/stores/plan';

const typedIn = ({ standId, text }: { standId: string; text: string }) => ({
  standId: asIs(standId),
  text: asIs(text.trim()),
});

export function CommentSheet({ route }: ScreenProps<'Comment'>) {
  const { standId, commentId } = route.params;
  const stand = useRecord('stand', standId);
  const form = useRecordForm({ entity: 'comment', id: commentId }, (initial) => ({
    standId,
    text: initial?.text ?? '',
  }));

  return (
    <RecordFormSheet
      deleteLabel={t('Delete comment')}
      entity="comment"
      title={commentId ? t('Edit comment') : t('Add comment')}
      subtitle={stand && standTitle(stand)}
      form={form}
      read={({ draft, initial }) =>
        readDraft('comment', typedIn(draft), initial && typedIn(initial))
      }
    >
      {({ draft, change, dirty }, errors) => (
        <Card>
          <TextField
            autoFocus
            multiline
            label={t('Comment')}
            placeholder={t('What should the others know?')}
            value={draft.text}
            error={dirty ? errors.text : null}
            onChange={(text) => change({ text })}
          />
        </Card>
      )}
    </RecordFormSheet>
  );
}
