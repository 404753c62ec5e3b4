import type { Card, CardContent, Needs } from '@engine';
import * as edits from '@sync/edits';
import { currentSession } from './session';
import { storage } from './storage';
import { requestSync } from './sync';

async function thenSync<T>(edit: Promise<T>): Promise<T> {
  const result = await edit;
  void requestSync();
  return result;
}

/** Each change is stored on the device, and then starts a sync. */
export const cardEdits = {
  add: (content: CardContent) =>
    thenSync(edits.addCard(storage(), content, currentSession()?.userId ?? null)),
  save: (opened: Card, content: CardContent) =>
    thenSync(edits.saveCard(storage(), opened, content)),
  addNeeds: (added: Record<string, Needs>) => thenSync(edits.addNeeds(storage(), added)),
  keepCopy: (id: string) => thenSync(edits.keepCopy(storage(), id)),
  remove: (id: string) => thenSync(edits.removeCard(storage(), id)),
};
