export default {
  title: 'Settings',
  languages: 'Languages',
  ownerLanguage: 'My language',
  defaultLanguage: 'Default card language',
  voice: 'Voice',
  rate: 'Voice rate',
  slower: 'Slower',
  faster: 'Faster',
  testVoice: 'Test voice',
  appearance: 'Appearance',
  appearances: { system: 'Automatic', light: 'Light', dark: 'Dark' },
  bundled: 'Languages that work offline',
  about: 'About the translations',
  aboutBody:
    'An AI model wrote the translations. Allergen names were compared with public references, and a model translated the card text back as a check. Native speakers have not read them yet. Always confirm with staff.',
  credits:
    'Food pictures are our own or from Microsoft’s Fluent Emoji. Icons: Material Design Icons. Type: Noto Sans and Literata.',
  interfaceLanguage: 'Language of the menus',
  searchLanguages: 'Search languages',
  noLanguage: 'No card language has that name.',
};
