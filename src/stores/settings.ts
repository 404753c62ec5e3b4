import { create } from 'zustand';
import * as rows from '@database/settingsRows';
import type { Sql } from '@database/statements';
import { labelPage } from '@device/launch';
import { deviceLanguages } from '@device/locale';
import { logFailure } from '@device/log';
import type { Language } from '@engine';
import {
  interfaceLanguageOf,
  withDefaults,
  type OwnLanguages,
  type Settings,
} from '@schemas/settings';
import { setInterfaceLanguage } from '@translations/i18n';
import { prepareLanguage } from './languages';
import { storage } from './storage';

const RECENT_LANGUAGES = 3;

export const useSettingsStore = create<Settings>(() => withDefaults({}, deviceLanguages()));

/** The language that each card was last shown in, by card id. */
export const useShownStore = create<Record<string, string>>(() => ({}));

/** English comes too: it stands in for a language that is missing, and beside one with thin evidence. */
export async function applyLanguages({ ownerLanguage, menuLanguage }: OwnLanguages) {
  const lang = interfaceLanguageOf({ ownerLanguage, menuLanguage });
  const prepared = Promise.all([ownerLanguage, lang, 'en' as const].map(prepareLanguage));
  await setInterfaceLanguage(lang);
  labelPage(lang);
  if ((await prepared).includes(false)) throw new Error('A language could not be loaded');
  useSettingsStore.setState({ ownerLanguage, menuLanguage });
}

export async function loadShownLanguages() {
  useShownStore.setState(await storage().database.read(rows.readShownLanguages), true);
}

export async function loadSettings() {
  const stored = await storage().database.read(rows.readSettings);
  const settings = withDefaults(stored, deviceLanguages());
  await applyLanguages(settings);
  useSettingsStore.setState(settings);
  await loadShownLanguages();
}

export async function saveSettings(changes: Partial<Settings>) {
  await storage().database.transaction(sql => rows.writeSettings(sql, changes));
  if (changes.ownerLanguage ?? changes.menuLanguage) {
    await applyLanguages({ ...useSettingsStore.getState(), ...changes });
  }
  useSettingsStore.setState(changes);
}

/** What is shown changes at once and is stored after: a full disk must not keep a card from staff. */
function storeAfter(write: (sql: Sql) => Promise<void>) {
  storage()
    .database.transaction(write)
    .catch(error => logFailure('database', error));
}

export function changeView(changes: Partial<Settings>) {
  useSettingsStore.setState(changes);
  storeAfter(sql => rows.writeSettings(sql, changes));
}

export function showIn(cardIds: readonly string[], lang: Language) {
  const { recentLanguages } = useSettingsStore.getState();
  changeView({
    recentLanguages: [...new Set([lang, ...recentLanguages])].slice(0, RECENT_LANGUAGES),
  });
  useShownStore.setState(Object.fromEntries(cardIds.map(id => [id, lang])));
  storeAfter(sql => rows.writeShownLanguage(sql, cardIds, lang));
}

export function forgetShownLanguages() {
  useShownStore.setState({}, true);
  storeAfter(rows.deleteShownLanguages);
}
