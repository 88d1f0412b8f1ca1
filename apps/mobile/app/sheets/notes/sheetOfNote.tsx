import { t } from '@tallmo/domain/language';
import type { Note } from '@tallmo/domain/records/note';
import type { ComponentType } from 'react';
import { Sheet } from '@/components/kit/Sheet';
import { RecordGone } from '@/components/stand/RecordFormSheet';
import { useRecord } from '@/stores/plan';

/** The screen of a route that names a note, which its author may delete at any time. */
export const sheetOfNote = (Content: ComponentType<{ note: Note }>) =>
  function NoteScreen({ route }: { route: { params: { noteId: string } } }) {
    const note = useRecord('note', route.params.noteId);
    if (note) return <Content key={note.id} note={note} />;
    return (
      <Sheet title={t('Note')}>
        <RecordGone entity="note" />
      </Sheet>
    );
  };
