/** How long a removal can be undone. */
export const UNDO_MS = 8000;
