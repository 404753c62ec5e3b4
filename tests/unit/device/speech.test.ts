import { Platform } from 'react-native';
import { readAloud } from '@device/speech';
import { listVoices } from '@device/voices';
import { composeCard, phrase, speechScript } from '@engine';
import { customAllergen, mia } from '../../helpers/cards';
import { engine, voice } from '../../mocks/speech';

jest.useFakeTimers();

const card = mia({ allergens: [customAllergen('sumac berry'), ...mia().allergens] });
const script = speechScript(composeCard(card, 'ja', 'en'));
const never = () => new Promise(() => {});
const texts = () => engine.spoken.map(({ text }) => text);

function start(voices = [voice('en-US'), voice('ja-JP')]) {
  const controller = new AbortController();
  const lines = [];
  const skipped = [];
  const onLine = id => lines.push(id);
  const { signal } = controller;
  const outcome = readAloud({
    script,
    lang: 'ja',
    ownerLang: 'en',
    rate: 0.8,
    voices,
    signal,
    onLine,
    onSkip: ({ text }) => skipped.push(text),
  });
  return { outcome, lines, skipped, stop: () => controller.abort() };
}

async function finished(promise) {
  await jest.runAllTimersAsync();
  return promise;
}

describe('listing voices', () => {
  test.each([
    ['hangs', never],
    ['lists nothing', async () => []],
    ['throws', () => Promise.reject(new Error('engine failed'))],
  ])('an engine that %s is asked once more, then given up on', async (_, fault) => {
    engine.listVoices = jest.fn(fault);
    expect(await finished(listVoices())).toEqual([]);
    expect(engine.listVoices).toHaveBeenCalledTimes(2);

    engine.listVoices = jest.fn(async () => [voice('ja-JP')]).mockImplementationOnce(fault);
    expect(await finished(listVoices())).toHaveLength(1);
  });
});

describe('reading aloud', () => {
  test('each sentence goes with its own voice, language and rate, after a stop', async () => {
    expect(await finished(start().outcome)).toBe('done');
    expect(engine.stops).toBe(1);
    const tags = Platform.select({
      ios: { reader: 'ja-JP', owner: 'en-US' },
      android: { reader: 'ja', owner: 'en' },
    });
    expect(engine.spoken).toMatchObject(
      script.map(({ text, voice: whose }) => ({
        text,
        language: tags[whose],
        voice: whose === 'reader' ? 'ja-JP-x-local' : 'en-US-x-local',
        rate: 0.8,
        useApplicationAudioSession: false,
      }))
    );
    expect(texts()[texts().indexOf('sumac berry') - 1]).toBe(phrase('untranslated_warning', 'ja'));
  });

  test("with no owner's voice, a person's name is spoken, and typed text is reported as skipped", async () => {
    const { outcome, skipped } = start([voice('ja-JP')]);
    expect(await finished(outcome)).toBe('done');
    expect(texts()).toContain(phrase('untranslated_warning', 'ja'));
    expect(texts().join()).not.toMatch(/sumac/);
    expect(texts()).toContain('Mia');
    expect(skipped).toEqual(['sumac berry']);
  });

  test.each([
    ['no voices', []],
    ['only network voices', [voice('ja-JP', 'ja-jp-x-htm-network'), voice('en-US')]],
  ])('with %s nothing is spoken', async (_, voices) => {
    expect(await finished(start(voices).outcome)).toBe('noVoice');
    expect(engine.spoken).toEqual([]);
  });

  test.each([
    ['never starts', () => {}],
    ['starts and never ends', ({ onStart }) => onStart()],
    ['reports an error', ({ onError }) => onError(new Error())],
  ])('an engine that %s is a failure, and is silenced', async (_, perform) => {
    engine.perform = perform;
    expect(await finished(start().outcome)).toBe('failed');
    expect(engine.spoken).toHaveLength(1);
    expect(engine.stops).toBe(2);
  });

  test.each([
    ['reports an error', ({ onError }) => onError(new Error())],
    ['stays silent', () => {}],
  ])('a listed voice that %s gives way to the next of its language', async (_, fault) => {
    const { perform } = engine;
    engine.perform = options => (options.voice === 'absent-local' ? fault : perform)(options);
    const voices = [voice('ja-JP', 'absent-local'), voice('ja-JP', 'installed'), voice('en-US')];
    expect(await finished(start(voices).outcome)).toBe('done');
    const [first, ...rest] = engine.spoken;
    expect(first.voice).toBe('absent-local');
    expect(rest.map(({ text }) => text)).toEqual(script.map(({ text }) => text));
    expect(rest[0].voice).toBe('installed');
  });

  test('a silent engine with many voices is given up on after two', async () => {
    engine.perform = () => {};
    const voices = ['a', 'b', 'c', 'd'].map(name => voice('ja-JP', name));
    expect(await finished(start(voices).outcome)).toBe('failed');
    expect(engine.spoken).toHaveLength(2);
  });

  test("a broken owner's voice does not cut the card short", async () => {
    const { perform } = engine;
    engine.perform = options =>
      options.voice.startsWith('en') ? options.onError() : perform(options);
    expect(await finished(start().outcome)).toBe('done');
    expect(texts().at(-1)).toBe(phrase('closing', 'ja'));
  });

  test('callbacks that come after a stop change nothing', async () => {
    engine.perform = () => {};
    const first = start();
    await jest.advanceTimersByTimeAsync(10);
    first.stop();
    const second = start();
    await jest.advanceTimersByTimeAsync(10);
    const { stops } = engine;

    const [stale] = engine.spoken;
    [stale.onStart, stale.onDone, stale.onStopped, stale.onError].forEach(callback => callback());
    await jest.advanceTimersByTimeAsync(10);
    expect(await first.outcome).toBe('stopped');
    expect(engine.spoken).toHaveLength(2);
    expect(engine.stops).toBe(stops);
    expect(second.lines).toHaveLength(1);
    second.stop();
  });
});
