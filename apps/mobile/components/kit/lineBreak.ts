/** Joins pieces of a word so that a line may end between them. */
export const withBreaksBetween = (pieces: string[]) => pieces.join('\u200b');
