import { create } from 'zustand';
import { readCopied, type Copied } from '@database/copiedRows';
import { dropCards, mergeInto } from '@sync/ownership';
import { currentSession } from './session';
import { loadShownLanguages } from './settings';
import { storage } from './storage';
import { loadLinkRequests, requestSync } from './sync';

// Cards that are on this device and outside the account: a guest's, or another account's.

export const useCopiedStore = create<{ copied: Copied[] }>(() => ({ copied: [] }));

export async function loadCopied() {
  useCopiedStore.setState({ copied: await storage().database.read(readCopied) });
}

/** Resolves to each card's new id by its old one. */
export async function mergeCardsIn(cardIds: string[]) {
  const session = currentSession();
  if (!session) return new Map<string, string>();
  const newIds = await mergeInto(storage(), session.userId, cardIds);
  await Promise.all([loadShownLanguages(), loadCopied()]);
  void requestSync();
  return newIds;
}

export async function removeFromDevice(cardIds: string[]) {
  await dropCards(storage(), cardIds);
  await Promise.all([loadLinkRequests(), loadCopied()]);
}
