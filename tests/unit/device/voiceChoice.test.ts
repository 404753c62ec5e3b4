import { chooseVoice, rankVoices } from '@device/voiceChoice';
import { voice } from '../../mocks/speech';

const chosen = (voices, lang) => chooseVoice(voices, lang)?.identifier ?? null;

test.each([
  ['ja', 'ja_JP'],
  ['ja', 'JA-jp'],
  ['ja', 'jpn-JPN'],
  ['ar', 'ar-001'],
  ['ar', 'ar'],
  ['zh-Hans', 'cmn-CN'],
  ['zh-Hans', 'zh_CN_#Hans'],
  ['zh-Hans', 'zh-TW'],
  ['pt', 'pt-PT'],
])('%s is spoken by a voice tagged %s', (lang, tag) => {
  expect(chosen([voice('en-US'), voice(tag, 'wanted')], lang)).toBe('wanted');
});

test.each([
  ['another language', 'ja', voice('jv-ID')],
  ['Cantonese by region', 'zh-Hans', voice('zh-HK')],
  ['Cantonese by language', 'zh-Hans', voice('yue-CN')],
  ['Cantonese by identifier', 'zh-Hans', voice('zh', 'yue-hk-x-jar-local')],
  ["Android's network voice", 'ja', voice('ja-JP', 'ja-jp-x-jab-network')],
  ["a browser's network voice", 'ja', voice('ja-JP', 'Google 日本語', { localService: false })],
  [
    'a novelty voice',
    'en',
    voice('en-US', 'com.apple.speech.synthesis.voice.Boing', { name: 'Boing' }),
  ],
])('%s is refused', (_, lang, offered) => {
  expect(chosen([offered], lang)).toBeNull();
});

test('a local voice comes first, then a natural one, then the region, then quality', () => {
  const best = [
    voice('pt-PT', 'pt-pt-x-jfb-local'),
    voice('pt-BR', 'Luciana enhanced', { quality: 'Enhanced' }),
    voice('pt-BR', 'Luciana'),
    voice('pt-PT', 'Joana'),
    voice('pt-BR', 'com.apple.eloquence.pt-BR.Grandma'),
  ];
  const order = best.map((_, from) => chosen(best.slice(from).reverse(), 'pt'));
  expect(order).toEqual(best.map(({ identifier }) => identifier));
});

test.each([
  ['zh-Hant', ['zh-HK', 'yue-HK', 'zh-CN', 'zh-TW'], ['zh-TW', 'zh-CN']],
  ['zh-Hans', ['zh-Hant-HK', 'zh-TW', 'cmn-CN'], ['cmn-CN', 'zh-TW']],
  ['he', ['iw-IL', 'hi-IN'], ['iw-IL']],
  ['fil', ['fi-FI', 'fil-PH'], ['fil-PH']],
  ['ms', ['id-ID', 'in-ID'], []],
])('%s is read by its own voices among %j', (lang, tags, ranked) => {
  const voices = tags.map(language => ({ identifier: language, name: 'A', language, quality: '' }));
  expect(rankVoices(voices, lang).map(({ language }) => language)).toEqual(ranked);
});
