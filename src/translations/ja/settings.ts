export default {
  title: '設定',
  languages: '言語',
  ownerLanguage: '自分の言語',
  defaultLanguage: 'カードの既定の言語',
  voice: '音声',
  rate: '読み上げ速度',
  slower: '遅くする',
  faster: '速くする',
  testVoice: '音声をテスト',
  appearance: '外観',
  appearances: {
    system: '自動',
    light: 'ライト',
    dark: 'ダーク',
  },
  bundled: 'オフラインで使える言語',
  about: '翻訳について',
  aboutBody:
    '翻訳は人工知能のモデルが作成しました。アレルゲン名は公開資料と照合し、カードの文章は確認のためモデルが逆翻訳しました。各言語を母語とする人は、まだ目を通していません。必ずお店の人に確認してください。',
  credits:
    '食品のイラストは、独自に作成したものとMicrosoftのFluent Emojiです。アイコン：Material Design Icons。書体：Noto Sans、Literata。',
  interfaceLanguage: 'メニューの言語',
  searchLanguages: '言語を検索',
  noLanguage: 'その名前の言語はありません。',
};
