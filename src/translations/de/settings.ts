export default {
  title: 'Einstellungen',
  languages: 'Sprachen',
  ownerLanguage: 'Meine Sprache',
  defaultLanguage: 'Standardsprache für Karten',
  voice: 'Stimme',
  rate: 'Sprechtempo',
  slower: 'Langsamer',
  faster: 'Schneller',
  testVoice: 'Stimme testen',
  appearance: 'Darstellung',
  appearances: {
    system: 'Automatisch',
    light: 'Hell',
    dark: 'Dunkel',
  },
  bundled: 'Sprachen, die ohne Netz funktionieren',
  about: 'Über die Übersetzungen',
  aboutBody:
    'Ein KI-Modell hat die Übersetzungen geschrieben. Die Namen der Allergene wurden mit öffentlichen Quellen verglichen, und ein Modell hat den Kartentext zur Kontrolle zurückübersetzt. Menschen mit der jeweiligen Muttersprache haben sie noch nicht gelesen. Frage immer beim Personal nach.',
  credits:
    'Die Bilder der Lebensmittel stammen von uns oder aus Fluent Emoji von Microsoft. Symbole: Material Design Icons. Schriften: Noto Sans und Literata.',
  interfaceLanguage: 'Sprache der Menüs',
  searchLanguages: 'Sprache suchen',
  noLanguage: 'Keine Kartensprache heißt so.',
};
