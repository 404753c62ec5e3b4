export default {
  noVoice: 'La voix de cette langue n’est pas installée sur cet appareil',
  failed: 'La lecture n’a pas démarré. La voix n’est peut-être pas encore téléchargée.',
  skipped:
    'Non lu à voix haute, car cet appareil n’a pas de voix qui fonctionne dans votre langue\u00a0: {{names}}',
  playedIn: 'Vos cartes sont lues en\u00a0: {{language}}',
  silentHint: 'Pas de son\u00a0? Montez le volume et désactivez le mode silencieux.',
  howToInstall: 'Comment l’installer',
  installTitle: 'Installer une voix',
  installIos:
    'Ouvrez Réglages, puis Accessibilité, Contenu énoncé (ou Lire et énoncer), Voix. Choisissez la langue et téléchargez une voix.',
  installAndroid:
    'Dans les paramètres de Synthèse vocale, ouvrez les options du moteur, choisissez Installer les données vocales, puis téléchargez la langue.',
  installWeb:
    'Ajoutez une voix pour cette langue dans les réglages système de l’appareil, puis redémarrez le navigateur.',
  openSettings: 'Ouvrir les paramètres vocaux',
  testHint: 'Avant votre voyage, activez le mode Avion et testez la voix.',
  ready: 'voix trouvée',
  test: 'Tester la voix\u00a0: {{language}}',
  install: 'Installer la voix\u00a0: {{language}}',
  missing: 'texte seulement',
};
