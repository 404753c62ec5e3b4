import { useEffect } from 'react';
import { onForegroundChange } from '@device/foreground';
import { chooseVoice } from '@device/voiceChoice';
import { openVoiceSettings } from '@device/voices';
import type { Language } from '@engine';
import { refreshVoices, useVoiceStore } from '@stores/voices';

/** Asks again on return to the app, as the owner may have left it to install a voice. */
export function useVoiceRefresh() {
  useEffect(() => {
    void refreshVoices();
    return onForegroundChange(isInFront => isInFront && void refreshVoices());
  }, []);
}

export function useVoices() {
  const voices = useVoiceStore(store => store.voices);
  /** Null while the device has not answered. */
  const hasVoice = (lang: Language) => voices && chooseVoice(voices, lang) !== null;
  return { hasVoice, openVoiceSettings };
}
