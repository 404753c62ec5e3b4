import { NewerDatabaseError } from '@database/connection';
import { loadFonts, storageObstacle } from '@device/launch';
import { deviceLanguage } from '@device/locale';
import { logFailure } from '@device/log';
import { codeOf, isKnown, loadSearchWords, type Card } from '@engine';
import { useCardStore } from './cards';
import { loadAcceptedGaps } from './gaps';
import { loadCopied } from './keptCards';
import { watchInstallation } from './installation';
import { loadSession } from './session';
import { applyOwnerLanguage, loadSettings } from './settings';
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
  // Without its fonts the app still works, in the system's.
  const [fault] = await Promise.all([loadData(), loadFonts().catch(note)]);
  if (fault) await applyOwnerLanguage(deviceLanguage()).catch(note);
  // Only now, so that storing every file does not slow the first screen.
  watchInstallation();
  return fault;
}
