import { shape } from '../geo/schemas';
import { t } from '../language';
import { LIMITS } from '../limits';
import { list, requiredText } from '../values';
import { field, optional } from './field';
import { defineKind, type AuthoredStamp, type ValuesOf } from './kind';

const photoKey = requiredText(100);
const photoKeys = list(photoKey, LIMITS.notePhotos, () =>
  t('can be at most {{most}}', { most: LIMITS.notePhotos }),
);

export const noteKind = defineKind({
  label: t('Note'),
  fields: {
    title: field.requiredText(t('Title'), LIMITS.nameLength),
    text: field.text(t('Text'), LIMITS.textLength),
    geometry: optional(field.of('json', t('Place'), shape)),
    /** The freehand strokes. */
    sketchPath: optional(field.text(t('Sketch'), 200_000)),
    /** The map snapshot under the strokes, stored as a photo is. */
    sketchMapKey: optional(field.of('text', t('Sketch map'), photoKey)),
    photoKeys: field.of('texts', t('Photos'), photoKeys, { default: [] }),
    plannedAction: field.flag(t('Planned action')),
    dueDate: optional(field.day(t('Date'))),
    importedToPlan: field.flag(t('In plan')),
  },
  writtenBy: 'viewer',
  conflictRule: 'author',
});

export interface Note extends AuthoredStamp, ValuesOf<typeof noteKind> {}
