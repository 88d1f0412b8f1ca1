import { faFlag } from '@fortawesome/free-solid-svg-icons/faFlag';
import { grouped, t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { noteKind } from '@tallmo/domain/records/note';
import { useEffect, useEffectEvent, useLayoutEffect } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { DateField } from '@/components/kit/DateField';
import type { ScreenProps } from '@/components/kit/navigation';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { TextField } from '@/components/kit/TextField';
import { ifOpen, useRecordForm } from '@/components/kit/useRecordForm';
import { MapFields } from '@/components/notes/MapFields';
import { useLeaveForMap } from '@/components/notes/mapRequest';
import { noteDraftOf, openNoteForm$, readNote } from '@/components/notes/noteDraft';
import { PhotosField, usePhotoAdding } from '@/components/notes/PhotosField';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';

const { fields } = noteKind;

export function NoteEditorSheet({ route }: ScreenProps<'NoteEditor'>) {
  const { noteId, geometry = null, title = '' } = route.params;
  const state = useRecordForm({ entity: 'note', id: noteId }, noteDraftOf);
  const form = ifOpen(state);
  const isOpen = form !== undefined;

  // What is handed over counts as entered, so that a walked boundary is not lost without a question.
  const takeHandedOver = useEffectEvent(() => {
    if (!noteId && !form?.dirty) form?.change({ geometry, title });
  });
  useLayoutEffect(() => takeHandedOver(), [isOpen]);

  const adding = usePhotoAdding(form);
  const toMap = useLeaveForMap(form);

  useLayoutEffect(() => void openNoteForm$.set(form));
  useEffect(() => () => void openNoteForm$.set(undefined), []);

  return (
    <RecordFormSheet
      full
      atEnd={toMap.returned}
      entity="note"
      title={noteId ? t('Edit note') : t('New note')}
      // On its way to the map, the draft is kept, so there is nothing to ask about.
      form={form && toMap.leaving ? { ...form, dirty: false } : state}
      read={(open) => {
        const { fields, errors } = readNote(open);
        return {
          fields,
          errors: adding.busy ? { ...errors, photoKeys: t('Still being added') } : errors,
        };
      }}
    >
      {(open, errors) => {
        const { draft, change } = open;
        const length = grouped(draft.text.length);
        return (
          <>
            <Card>
              <TextField
                label={fields.title.label}
                placeholder={t('What is it about?')}
                value={draft.title}
                error={open.dirty ? errors.title : null}
                onChange={(typed) => change({ title: typed })}
              />
              <TextField
                multiline
                label={fields.text.label}
                value={draft.text}
                hint={t('{{typed}} of {{most}} characters', {
                  typed: length,
                  most: grouped(LIMITS.textLength),
                })}
                error={
                  errors.text && t('{{fault}}. It has {{length}}.', { fault: errors.text, length })
                }
                onChange={(text) => change({ text })}
              />
            </Card>
            <PhotosField form={open} adding={adding} />
            <MapFields form={open} disabled={adding.busy} onMapRequest={toMap.leaveFor} />
            <Card rows>
              <SwitchRow
                icon={faFlag}
                label={fields.plannedAction.label}
                detail={t('Something should be done here')}
                value={draft.plannedAction}
                onChange={(plannedAction) => change({ plannedAction })}
              />
              <CardLine>
                <DateField
                  optional
                  label={fields.dueDate.label}
                  value={draft.dueDate}
                  error={errors.dueDate}
                  onChange={(dueDate) => change({ dueDate })}
                />
              </CardLine>
            </Card>
          </>
        );
      }}
    </RecordFormSheet>
  );
}
