import * as Speech from 'expo-speech';
import { Platform } from 'react-native';
import { rowOf, type Language, type Utterance } from '@engine';
import { logFailure } from './log';
import { rankVoices, type DeviceVoice } from './voiceChoice';

const START_WITHIN_MS = 6000;
/** A listener waits no longer than this for a voice that works. */
const TRY_VOICES_MS = 2 * START_WITHIN_MS;
const MS_PER_CHARACTER = 600;

export type Outcome = 'done' | 'stopped' | 'failed' | 'noVoice';

export type Reading = {
  script: Utterance[];
  lang: Language;
  /** Whose accent to prefer. */
  country?: string;
  ownerLang: Language;
  rate: number;
  /** Freshly listed: given an identifier that it no longer has, an engine picks any voice. */
  voices: DeviceVoice[];
  signal: AbortSignal;
  onLine: (lineId: string) => void;
  /** Typed text that no voice could say. */
  onSkip: (utterance: Utterance) => void;
};

function silence(): Promise<void> {
  return Speech.stop().catch(error => logFailure('speech', error));
}

/** Android reads "ja-JP" as one unknown language, and then uses the phone's default voice. */
function languageTag(lang: Language): string {
  const { voice } = rowOf(lang);
  return Platform.OS === 'android' ? voice.replace(/-.*/, '') : voice;
}

/** Settles once, so a callback that comes late changes nothing. */
function say(text: string, lang: Language, voice: DeviceVoice, { rate, signal }: Reading) {
  return new Promise<Outcome>(resolve => {
    let isOver = false;
    let watchdog: ReturnType<typeof setTimeout> | undefined;
    const finish = (outcome: Outcome) => {
      if (isOver) return;
      isOver = true;
      clearTimeout(watchdog);
      signal.removeEventListener('abort', stop);
      if (outcome !== 'done') void silence();
      resolve(outcome);
    };
    const stop = () => finish('stopped');
    // iOS reports no errors: silence is the only sign of one.
    const expectNews = (withinMs: number) => {
      clearTimeout(watchdog);
      if (!isOver) watchdog = setTimeout(() => finish('failed'), withinMs);
    };
    signal.addEventListener('abort', stop);
    expectNews(START_WITHIN_MS);
    Speech.speak(text, {
      language: languageTag(lang),
      voice: voice.identifier,
      rate,
      useApplicationAudioSession: false,
      onStart: () => expectNews(START_WITHIN_MS + (text.length * MS_PER_CHARACTER) / rate),
      onDone: () => finish('done'),
      onStopped: stop,
      onError: () => finish('failed'),
    });
  });
}

/**
 * Android also lists voices that are not downloaded, so a failure moves on to the next. Voices that
 * fail are taken out of `voices`, and the following sentence does not wait for them again.
 */
async function sayWithAny(text: string, lang: Language, voices: DeviceVoice[], reading: Reading) {
  const deadline = Date.now() + TRY_VOICES_MS;
  while (voices[0] && Date.now() < deadline) {
    if (reading.signal.aborted) return 'stopped';
    const outcome = await say(text, lang, voices[0], reading);
    if (outcome !== 'failed') return outcome;
    voices.shift();
  }
  return 'failed';
}

/** Speaks a sentence at a time, each with a voice of its own language or not at all. */
export async function readAloud(reading: Reading): Promise<Outcome> {
  const { script, voices, signal } = reading;
  const langs = { reader: reading.lang, owner: reading.ownerLang };
  const ranked = {
    reader: rankVoices(voices, langs.reader, reading.country),
    owner: rankVoices(voices, langs.owner),
  };
  if (ranked.reader.length === 0) return 'noVoice';
  if (!signal.aborted) await silence();

  for (const utterance of script) {
    const { lineId, text, voice: whose } = utterance;
    if (signal.aborted) return 'stopped';
    reading.onLine(lineId);
    const outcome = await sayWithAny(text, langs[whose], ranked[whose], reading);
    // A broken owner's voice must not keep staff from hearing the rest.
    if (outcome === 'failed' && whose === 'owner') {
      ranked.owner = [];
      reading.onSkip(utterance);
    } else if (outcome !== 'done') return outcome;
  }
  return 'done';
}
