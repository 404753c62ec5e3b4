import type { Card, CardContent, Incoming, Needs } from '@engine';
import { accountInUse } from '@sync/access';
import * as edits from '@sync/edits';
import { useCardStore } from './cards';
import { catchUp } from './keepSynced';
import { currentSession } from './session';
import { useSettingsStore } from './settings';
import { storage } from './storage';

const userId = () => currentSession()?.userId ?? null;

async function edit<T>(work: (workspace: edits.CardWorkspace) => Promise<T>): Promise<T> {
  const { cards } = useCardStore.getState();
  const account = accountInUse(cards, userId(), useSettingsStore.getState().lastUserId);
  const result = await work({ ...storage(), account });
  catchUp();
  return result;
}

/** Each change is stored on the device, and then starts a sync. */
export const cardEdits = {
  add: (content: CardContent) => edit(desk => edits.addCard(desk, content, userId())),
  receive: (incoming: readonly Incoming[], chosen: readonly number[]) =>
    edit(desk => edits.receiveCards(desk, incoming, chosen, userId())),
  save: (opened: Card, content: CardContent) => edit(desk => edits.saveCard(desk, opened, content)),
  addNeeds: (added: Record<string, Needs>) => edit(desk => edits.addNeeds(desk, added)),
  endConflict: (versions: readonly Card[], content: CardContent) =>
    edit(desk => edits.endConflict(desk, versions, content)),
  keepCopy: (id: string) => edit(desk => edits.keepCopy(desk, id)),
  remove: (id: string) => edit(desk => edits.removeCard(desk, id)),
};
