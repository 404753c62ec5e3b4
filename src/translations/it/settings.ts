export default {
  title: 'Impostazioni',
  languages: 'Lingue',
  ownerLanguage: 'La mia lingua',
  defaultLanguage: 'Lingua predefinita delle schede',
  voice: 'Voce',
  rate: 'Velocità della voce',
  slower: 'Più lenta',
  faster: 'Più veloce',
  testVoice: 'Prova la voce',
  appearance: 'Aspetto',
  appearances: {
    system: 'Sistema',
    light: 'Chiaro',
    dark: 'Scuro',
  },
  bundled: 'Lingue disponibili senza rete',
  about: 'Informazioni sulle traduzioni',
  aboutBody:
    'Le traduzioni sono state scritte da un modello di IA. I nomi degli allergeni sono stati confrontati con fonti pubbliche e un modello ha ritradotto il testo della scheda nella lingua originale come controllo. Nessuna persona madrelingua le ha ancora lette. Chiedi sempre conferma al personale.',
  credits:
    'Le immagini degli alimenti sono nostre o tratte da Fluent Emoji di Microsoft. Icone: Material Design Icons. Caratteri: Noto Sans e Literata.',
  interfaceLanguage: 'Lingua dei menu',
  searchLanguages: 'Cerca una lingua',
  noLanguage: 'Nessuna lingua della scheda ha questo nome.',
};
