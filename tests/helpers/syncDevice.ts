import { randomUUID } from 'node:crypto';
import { createCardRepository } from '@database/cardRepository';
import { openDatabase } from '@database/connection';

const realContext = () => ({ now: new Date().toISOString(), newId: randomUUID });

/**
 * A device's real database and repository, fit to pass as a `CardWorkspace`. `heard` holds what the
 * repository has reported, tombstones included. The test must mock expo-sqlite.
 */
export async function openDevice({ name = randomUUID(), context = realContext } = {}) {
  const database = await openDatabase(name);
  const heard = new Map();
  const cards = createCardRepository(database, changes =>
    changes.forEach((card, id) => (card ? heard.set(id, card) : heard.delete(id)))
  );
  const find = async id => (await cards.change(table => table.find([id])))[0];
  return { name, database, cards, context, heard, find };
}
