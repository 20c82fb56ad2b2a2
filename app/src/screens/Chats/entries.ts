import { CHAT_SHELVES, type ChatShelf, type ThreadRow } from '@giveaway/core';

/** A person's row, or else a shelf's heading. */
export interface Entry {
  id: string;
  shelf: ChatShelf;
  row?: ThreadRow;
}

export function toEntries(loaded: ThreadRow[], showsFinished: boolean): Entry[] {
  // News between the loading of two pages can put a person on both.
  const rows = [...new Map(loaded.map(row => [row.person.id, row])).values()];
  return CHAT_SHELVES.flatMap(shelf => {
    const people = rows
      .filter(row => row.shelf === shelf)
      .map(row => ({ id: row.person.id, shelf, row }));
    if (people.length === 0) return [];
    if (shelf === 'ongoing' && rows[0]?.shelf === shelf) return people;
    return [{ id: shelf, shelf }, ...(shelf !== 'finished' || showsFinished ? people : [])];
  });
}
