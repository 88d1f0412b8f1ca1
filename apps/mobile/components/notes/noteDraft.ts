import { asIs, readDraft, type Typed } from '@tallmo/domain/forms/readDraft';
import type { Fields } from '@tallmo/domain/records/kinds';
import type { Note } from '@tallmo/domain/records/note';
import type { RecordForm } from '@/components/kit/useRecordForm';
import { recordRef } from '@/stores/plan';
import { snapshot } from '@/stores/snapshot';

/** It never holds `importedToPlan`, so an author's edit can't take a note out of the plan. */
export type NoteDraft = Omit<Fields<'note'>, 'importedToPlan'>;

export type NoteForm = RecordForm<'note', NoteDraft>;

/** The editor's form, for the sketch sheet that lies over it. */
export const openNoteForm$ = snapshot<NoteForm | undefined>(undefined);

export const noteDraftOf = (note?: NoteDraft): NoteDraft => ({
  title: note?.title ?? '',
  text: note?.text ?? '',
  geometry: note?.geometry ?? null,
  sketchPath: note?.sketchPath ?? null,
  sketchMapKey: note?.sketchMapKey ?? null,
  photoKeys: note?.photoKeys ?? [],
  plannedAction: note?.plannedAction ?? false,
  dueDate: note?.dueDate ?? null,
});

const typedIn = (draft: NoteDraft): Typed<'note'> =>
  Object.fromEntries(
    Object.entries({ ...draft, text: draft.text.trim() }).map(([field, value]) => [
      field,
      asIs(value),
    ]),
  );

export const readNote = ({ draft, initial }: NoteForm) =>
  readDraft('note', typedIn(draft), initial && typedIn(noteDraftOf(initial)));

/** Goes in the same action that saves what the note has become. */
export const markMoved = (note: Note | undefined) =>
  note
    ? [{ op: 'update', ref: recordRef('note', note.id), fields: { importedToPlan: true } } as const]
    : [];
