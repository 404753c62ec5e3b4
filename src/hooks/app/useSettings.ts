import { useState } from 'react';
import { useColorScheme } from 'react-native';
import { interfaceLanguageOf, type Settings } from '@schemas/settings';
import { saveSettings, useSettingsStore } from '@stores/settings';
import { themeFor } from '@styles/theme';

export function useSetting<Name extends keyof Settings>(name: Name): Settings[Name] {
  return useSettingsStore(settings => settings[name]);
}

export function useInterfaceLanguage() {
  return useSettingsStore(interfaceLanguageOf);
}

export function useSettingsSaver() {
  const [hasFailed, setFailed] = useState(false);
  return {
    hasFailed,
    dismiss: () => setFailed(false),
    save: (changes: Partial<Settings>) => void saveSettings(changes).catch(() => setFailed(true)),
  };
}

export function useOwnerTheme() {
  const system = useColorScheme();
  const appearance = useSetting('appearance');
  const lang = useInterfaceLanguage();
  return themeFor((appearance === 'system' ? system : appearance) === 'dark', lang);
}
