import { operationDraftOf, readOperation, seasonIn } from '@tallmo/domain/forms/operationDraft';
import { asIs, readDraft } from '@tallmo/domain/forms/readDraft';
import { t } from '@tallmo/domain/language';
import { wordsOf } from '@tallmo/domain/notes/inbox';
import { confirmOperation } from '@/components/authority/confirmOperation';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { TextField } from '@/components/kit/TextField';
import { useRecordForm } from '@/components/kit/useRecordForm';
import { markMoved } from '@/components/notes/noteDraft';
import { useStandUnder } from '@/components/notes/PlaceRow';
import { StandChoice } from '@/components/notes/StandChoice';
import { OperationFormFields } from '@/components/stand/OperationFormFields';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { standById, useRecord } from '@/stores/plan';

/** Its author may delete the note at any time. What has been typed can then still be saved. */
function useMovedNote(noteId: string) {
  const note = useRecord('note', noteId);
  const place = note?.geometry ?? null;
  const standId = useStandUnder(place)?.id ?? '';
  const sheet = { full: true, subtitle: note?.title, alongside: () => markMoved(note) };
  return { place, standId, words: note ? wordsOf(note) : '', dueDate: note?.dueDate, sheet };
}

export function NoteAsOperationSheet({ route }: ScreenProps<'NoteAsOperation'>) {
  const note = useMovedNote(route.params.noteId);
  const form = useRecordForm({ entity: 'operation' }, () =>
    operationDraftOf({
      standId: note.standId,
      status: 'proposed',
      plannedYear: note.dueDate ? Number.parseInt(note.dueDate) : null,
      comment: note.words,
    }),
  );
  return (
    <RecordFormSheet
      {...note.sheet}
      entity="operation"
      title={t('Propose operation')}
      form={form}
      read={readOperation}
      beforeSave={async ({ draft }) => {
        const { standId, type } = draft;
        const stand = standById(standId);
        return !stand || !type || confirmOperation(stand, type, seasonIn(draft));
      }}
    >
      {(open, errors) => (
        <>
          <OperationFormFields form={open} errors={errors} />
          <StandChoice
            place={note.place}
            standId={open.draft.standId}
            onChange={(standId) => open.change({ standId })}
          />
        </>
      )}
    </RecordFormSheet>
  );
}

export function NoteAsCommentSheet({ route }: ScreenProps<'NoteAsComment'>) {
  const note = useMovedNote(route.params.noteId);
  const form = useRecordForm({ entity: 'comment' }, () => ({
    standId: note.standId,
    text: note.words,
  }));
  return (
    <RecordFormSheet
      {...note.sheet}
      entity="comment"
      title={t('Add comment')}
      form={form}
      read={({ draft }) =>
        readDraft('comment', { standId: asIs(draft.standId), text: asIs(draft.text) })
      }
    >
      {({ draft, change }, errors) => (
        <>
          <Card>
            <TextField
              multiline
              label={t('Comment')}
              value={draft.text}
              error={errors.text}
              onChange={(text) => change({ text })}
            />
          </Card>
          <StandChoice
            place={note.place}
            standId={draft.standId}
            onChange={(standId) => change({ standId })}
          />
        </>
      )}
    </RecordFormSheet>
  );
}
