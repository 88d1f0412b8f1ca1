import type { Shape } from '@tallmo/domain/geo/geometry';
import type { SheetScreens } from '@/components/kit/navigation';
import { NoteAsCommentSheet, NoteAsOperationSheet } from './MoveNoteSheets';
import { NoteEditorSheet } from './NoteEditorSheet';
import { NoteSheet } from './NoteSheet';
import { PhotoSheet } from './PhotoSheet';
import { SketchSheet } from './SketchSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    Note: { noteId: string };
    /** Without a `noteId`, a new note, which may start with a place and a title. */
    NoteEditor: { noteId?: string; geometry?: Shape; title?: string };
    /** Lies over the editor, and draws in its draft. */
    NoteSketch: undefined;
    NotePhoto: { keys: string[]; index: number };
    NoteAsOperation: { noteId: string };
    NoteAsComment: { noteId: string };
  }
}

export const sheets = {
  Note: NoteSheet,
  NoteEditor: NoteEditorSheet,
  NoteSketch: SketchSheet,
  NotePhoto: PhotoSheet,
  NoteAsOperation: NoteAsOperationSheet,
  NoteAsComment: NoteAsCommentSheet,
} satisfies SheetScreens;
