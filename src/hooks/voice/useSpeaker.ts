import { NavigationContext } from '@react-navigation/native';
import { use, useEffect, useRef, useState } from 'react';
import { onForegroundChange } from '@device/foreground';
import { readAloud, type Outcome } from '@device/speech';
import { chooseVoice } from '@device/voiceChoice';
import {
  countryOfTag,
  matchLanguage,
  phrase,
  plainText,
  speechScript,
  tagOf,
  type Language,
  type Sheet,
  type Utterance,
} from '@engine';
import { useSettingsStore } from '@stores/settings';
import { refreshVoices, useVoiceStore } from '@stores/voices';

type Status = 'idle' | 'playing' | Extract<Outcome, 'noVoice' | 'failed'>;
/** `skipped` outlasts the playing, until the owner closes the notice of it. */
type Playback = { status: Status; lineId: string | null; skipped: Utterance[] };

const IDLE: Playback = { status: 'idle', lineId: null, skipped: [] };

/** There is one voice, so a new playback ends the last, whichever screen began it. */
let latest: AbortController | null = null;

async function perform(
  script: Utterance[],
  tag: string,
  report: (now: Playback) => void,
  signal: AbortSignal
) {
  const lang = matchLanguage(tag);
  const known = useVoiceStore.getState().voices;
  // Say at once that a voice is missing, and still look again in case it has just been installed.
  report({ ...IDLE, status: known && !chooseVoice(known, lang) ? 'noVoice' : 'playing' });
  const { ownerLanguage: ownerLang, voiceRate: rate } = useSettingsStore.getState();
  const voices = await refreshVoices();
  let skipped: Utterance[] = [];
  const onLine = (lineId: string) => report({ status: 'playing', lineId, skipped });
  const onSkip = (utterance: Utterance) => (skipped = [...skipped, utterance]);
  const reading = {
    script,
    lang,
    country: countryOfTag(tag),
    ownerLang,
    rate,
    voices,
    signal,
    onLine,
    onSkip,
  };
  const outcome = await readAloud(reading);
  const status = outcome === 'noVoice' || outcome === 'failed' ? outcome : 'idle';
  report({ status, lineId: null, skipped });
}

function begin(script: Utterance[], tag: string, report: (now: Playback) => void) {
  latest?.abort();
  const controller = (latest = new AbortController());
  const { signal } = controller;
  signal.addEventListener('abort', () => report(IDLE));
  void perform(script, tag, now => !signal.aborted && report(now), signal);
  return controller;
}

/** Speech that ends on leaving the screen or the app, and when `subject` changes. */
function useSpeaker(subject: string) {
  const navigation = use(NavigationContext);
  const own = useRef<AbortController | null>(null);
  const [playback, setPlayback] = useState(IDLE);

  useEffect(() => {
    const stop = () => own.current?.abort();
    const ends = [
      stop,
      navigation?.addListener('blur', stop),
      onForegroundChange(isInFront => isInFront || stop()),
    ];
    return () => ends.forEach(end => end?.());
  }, [navigation, subject]);

  const stop = () => own.current?.abort();
  const speak = (script: Utterance[], tag: string) => {
    own.current = begin(script, tag, setPlayback);
  };
  return { ...playback, stop, speak };
}

export function usePlayback(sheet: Sheet) {
  const { speak, ...playback } = useSpeaker(plainText(sheet));
  const [isWhole, setWhole] = useState(false);
  const play = (lineId?: string) => {
    setWhole(!lineId);
    speak(
      speechScript(sheet).filter(each => !lineId || each.lineId === lineId),
      sheet.tag
    );
  };
  return {
    ...playback,
    isReadingAll: isWhole && playback.status === 'playing',
    playAll: () => play(),
    playLine: (id: string) => play(id),
  };
}

export type SheetPlayback = ReturnType<typeof usePlayback>;

export function useVoiceTest() {
  const { speak, status, stop } = useSpeaker('');
  const country = useSettingsStore(settings => settings.destination?.code);
  const test = (lang: Language) =>
    speak(
      [{ lineId: lang, text: phrase('voice_test', lang), voice: 'reader' }],
      tagOf(lang, country)
    );
  return { test, status, stop };
}
