import { createCardRepository } from '@database/cardRepository';
import { openDatabase, type Database } from '@database/connection';
import { editContext } from '@device/editContext';
import type { CardWorkspace } from '@sync/edits';
import { mirrorChanges } from './cards';

type Storage = CardWorkspace & { database: Database };

declare global {
  /** Global, so that it outlasts a Fast Refresh of this module too. */
  var cardsDatabase: Promise<Database> | undefined;
}

let opened: Storage | null = null;

/**
 * Once a process. On Android a second opening shares the first one's native connection, and
 * whichever of the two is garbage collected closes it for both.
 */
async function openOnce(): Promise<Database> {
  if (globalThis.cardsDatabase) return { ...(await globalThis.cardsDatabase), isNew: false };
  try {
    return await (globalThis.cardsDatabase = openDatabase());
  } catch (error) {
    globalThis.cardsDatabase = undefined;
    throw error;
  }
}

export async function openStorage(): Promise<Storage> {
  const database = await openOnce();
  opened = { database, cards: createCardRepository(database, mirrorChanges), context: editContext };
  return opened;
}

/** The start-up gate shows no screen before this is open. */
export function storage(): Storage {
  if (!opened) throw new Error('The database is not open');
  return opened;
}
