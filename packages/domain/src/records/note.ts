import { z } from 'zod';
import { shape } from '../geo/schemas';
import { LIMITS } from '../limits';
import { requiredText } from '../values';
import { field, optional } from './field';
import { defineKind, type Stamp, type ValuesOf } from './kind';

const photoKey = requiredText(100);
const photoKeys = z
  .array(photoKey, 'must be a list')
  .max(LIMITS.notePhotos, `can be at most ${LIMITS.notePhotos}`);

export const noteKind = defineKind({
  label: 'Note',
  plural: 'notes',
  fields: {
    title: field.requiredText('Title', LIMITS.nameLength),
    text: field.text('Text', LIMITS.textLength),
    geometry: optional(field.of('json', 'Place', shape)),
    /** The freehand strokes. */
    sketchPath: optional(field.text('Sketch', 200_000)),
    /** The map snapshot under the strokes, stored as a photo is. */
    sketchMapKey: optional(field.of('text', 'Sketch map', photoKey)),
    photoKeys: field.of('texts', 'Photos', photoKeys, { default: [] }),
    plannedAction: field.flag('Planned action'),
    dueDate: optional(field.day('Date')),
    importedToPlan: field.flag('In plan'),
  },
  writtenBy: 'viewer',
  conflictRule: 'author',
});

export interface Note extends Stamp, ValuesOf<typeof noteKind> {
  authorId: string | null;
  createdAt: string;
}
