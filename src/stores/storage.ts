import { createCardRepository } from '@database/cardRepository';
import { openDatabase, type Database } from '@database/connection';
import { editContext } from '@device/editContext';
import type { CardWorkspace } from '@sync/edits';
import { mirrorChanges } from './cards';

type Storage = CardWorkspace & { database: Database };

let opened: Storage | null = null;

export async function openStorage(): Promise<Storage> {
  const database = await openDatabase();
  opened = { database, cards: createCardRepository(database, mirrorChanges), context: editContext };
  return opened;
}

/** The start-up gate shows no screen before this is open. */
export function storage(): Storage {
  if (!opened) throw new Error('The database is not open');
  return opened;
}
