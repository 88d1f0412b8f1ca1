import { t } from '../language';
import type { Note } from '../records/note';

export const NOTE_FILTERS = {
  all: { label: t('All'), admits: () => true },
  review: { label: t('To review'), admits: (note: Note) => !note.importedToPlan },
  planned: { label: t('Planned'), admits: (note: Note) => note.plannedAction },
};
export type NoteFilter = keyof typeof NOTE_FILTERS;

/** The title over the text, as a note reads once it is a comment. */
export const wordsOf = ({ title, text }: Note) => `${title}\n${text}`.trim();

/** The notes that have every typed word in their title, text or author's name. */
export function searchNotes(
  notes: readonly Note[],
  typed: string,
  nameOf: (userId: string | null) => string,
): readonly Note[] {
  const sought = typed.toLowerCase().split(/\s+/).filter(Boolean);
  if (sought.length === 0) return notes;
  return notes.filter((note) => {
    const words = `${wordsOf(note)}\n${nameOf(note.authorId)}`.toLowerCase();
    return sought.every((word) => words.includes(word));
  });
}
