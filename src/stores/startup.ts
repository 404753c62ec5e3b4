import { NewerDatabaseError } from '@database/connection';
import { storageObstacle } from '@device/launch';
import { logFailure } from '@device/log';
import { codeOf, isKnown, loadSearchWords, type Card } from '@engine';
import { useCardStore } from './cards';
import { loadAcceptedGaps } from './gaps';
import { loadCopied } from './keptCards';
import { watchInstallation } from './installation';
import { prepareLanguage } from './languages';
import { loadSession } from './session';
import { applyLanguages, loadSettings, useSettingsStore } from './settings';
import { openStorage } from './storage';
import { loadLinkRequests } from './sync';

export type StartupFault = 'failed' | 'newer' | 'otherTab' | 'insecure';

const hasOwnWords = ({ allergens, safeFoods }: Card) =>
  [...allergens, ...safeFoods].some(choice => !isKnown(codeOf(choice)));

async function loadData(): Promise<StartupFault | null> {
  try {
    const obstacle = await storageObstacle();
    if (obstacle) return obstacle;
    const { database, cards } = await openStorage();
    const loadCards = async () => {
      const live = await cards.live();
      if (live.some(hasOwnWords)) await loadSearchWords();
      useCardStore.setState({ cards: live, deleted: await cards.unsentDeletes() });
    };
    await Promise.all([
      loadSettings(),
      loadCards(),
      loadAcceptedGaps(),
      loadCopied(),
      loadLinkRequests(),
      loadSession(database.isNew),
    ]);
    return null;
  } catch (error) {
    logFailure('database', error);
    return error instanceof NewerDatabaseError ? 'newer' : 'failed';
  }
}

/** Resolves to what stopped the app from starting, if anything did. Nothing here wipes data. */
export async function startUp(): Promise<StartupFault | null> {
  const note = (error: unknown) => logFailure('startup', error);
  const [fault] = await Promise.all([loadData(), prepareLanguage('en')]);
  if (fault) await applyLanguages(useSettingsStore.getState()).catch(note);
  // Only now, so that storing every file does not slow the first screen.
  watchInstallation();
  return fault;
}
