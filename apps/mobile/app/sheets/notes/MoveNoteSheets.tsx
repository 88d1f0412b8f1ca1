import { operationDraftOf, readOperation, seasonIn } from '@tallmo/domain/forms/operationDraft';
import { asIs, readDraft } from '@tallmo/domain/forms/readDraft';
import { t } from '@tallmo/domain/language';
import { wordsOf } from '@tallmo/domain/notes/inbox';
import type { Note } from '@tallmo/domain/records/note';
import type { Edit } from '@tallmo/replica';
import { confirmOperation } from '@/components/authority/confirmOperation';
import { Card } from '@/components/kit/Card';
import { TextField } from '@/components/kit/TextField';
import { useStandUnder } from '@/components/notes/PlaceRow';
import { StandChoice } from '@/components/notes/StandChoice';
import { OperationFormFields } from '@/components/stand/OperationFormFields';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { useRecordForm } from '@/stores/drafts';
import { recordRef, standById } from '@/stores/plan';
import { sheetOfNote } from './sheetOfNote';

/** The note is marked in the same transaction that saves what it has become. */
const moving = (note: Note) => ({
  full: true,
  subtitle: note.title,
  alongside: (): Edit[] => [
    { op: 'update', ref: recordRef('note', note.id), fields: { importedToPlan: true } },
  ],
});

function AsOperation({ note }: { note: Note }) {
  const under = useStandUnder(note.geometry);
  const form = useRecordForm({ entity: 'operation' }, () =>
    operationDraftOf({
      standId: under?.id ?? '',
      status: 'proposed',
      plannedYear: note.dueDate ? Number.parseInt(note.dueDate) : null,
      comment: wordsOf(note),
    }),
  );
  return (
    <RecordFormSheet
      {...moving(note)}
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
            place={note.geometry}
            standId={open.draft.standId}
            onChange={(standId) => open.change({ standId })}
          />
        </>
      )}
    </RecordFormSheet>
  );
}

function AsComment({ note }: { note: Note }) {
  const under = useStandUnder(note.geometry);
  const form = useRecordForm({ entity: 'comment' }, () => ({
    standId: under?.id ?? '',
    text: wordsOf(note),
  }));
  return (
    <RecordFormSheet
      {...moving(note)}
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
            place={note.geometry}
            standId={draft.standId}
            onChange={(standId) => change({ standId })}
          />
        </>
      )}
    </RecordFormSheet>
  );
}

export const NoteAsOperationSheet = sheetOfNote(AsOperation);
export const NoteAsCommentSheet = sheetOfNote(AsComment);
