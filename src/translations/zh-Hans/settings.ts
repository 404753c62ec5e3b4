export default {
  title: '设置',
  languages: '语言',
  ownerLanguage: '我的语言',
  defaultLanguage: '默认卡片语言',
  voice: '语音',
  rate: '语速',
  slower: '减慢',
  faster: '加快',
  testVoice: '试听语音',
  appearance: '外观',
  appearances: {
    system: '自动',
    light: '浅色',
    dark: '深色',
  },
  bundled: '可离线使用的语言',
  about: '关于翻译',
  aboutBody:
    '译文由人工智能模型撰写。过敏原名称已与公开资料比对，卡片文字已由模型回译核对。译文尚未经母语人士审阅。请务必向店员确认。',
  credits:
    '食物图片为我们自绘，或来自 Microsoft 的 Fluent Emoji。图标：Material Design Icons。字体：Noto Sans 和 Literata。',
  interfaceLanguage: '菜单语言',
  searchLanguages: '搜索语言',
  noLanguage: '没有这个名称的卡片语言。',
};
