export default {
  title: 'Réglages',
  languages: 'Langues',
  ownerLanguage: 'Ma langue',
  defaultLanguage: 'Langue par défaut des fiches',
  voice: 'Voix',
  rate: 'Débit de la voix',
  slower: 'Plus lent',
  faster: 'Plus rapide',
  testVoice: 'Tester la voix',
  appearance: 'Apparence',
  appearances: {
    system: 'Système',
    light: 'Claire',
    dark: 'Sombre',
  },
  bundled: 'Langues disponibles hors ligne',
  about: 'À propos des traductions',
  aboutBody:
    'Les traductions ont été écrites par un modèle d’IA. Les noms des allergènes ont été comparés à des sources publiques, et un modèle a retraduit le texte de la fiche dans la langue d’origine à titre de contrôle. Aucun locuteur natif ne les a encore lues. Demandez toujours confirmation au personnel.',
  credits:
    'Les images d’aliments sont les nôtres ou proviennent de Fluent Emoji, de Microsoft. Icônes\u00a0: Material Design Icons. Polices\u00a0: Noto Sans et Literata.',
  interfaceLanguage: 'Langue des menus',
  searchLanguages: 'Rechercher une langue',
  noLanguage: 'Aucune langue de carte ne porte ce nom.',
};
