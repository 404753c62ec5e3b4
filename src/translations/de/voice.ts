export default {
  noVoice: 'Für diese Sprache ist auf diesem Gerät keine Stimme installiert',
  failed: 'Die Stimme wurde nicht abgespielt. Vielleicht ist sie noch nicht heruntergeladen.',
  skipped:
    'Nicht vorgelesen, da auf diesem Gerät keine Stimme für die Sprache der App funktioniert: {{names}}',
  playedIn: 'Die Karten werden vorgelesen auf: {{language}}',
  silentHint: 'Kein Ton? Erhöhe die Lautstärke und schalte den Stummmodus aus.',
  howToInstall: 'Anleitung zur Installation',
  installTitle: 'Stimme installieren',
  installIos:
    'Öffne „Einstellungen“, dann „Bedienungshilfen“, „Gesprochene Inhalte“ (oder „Lesen & Sprechen“), „Stimmen“. Wähle die Sprache und lade eine Stimme.',
  installAndroid:
    'Öffne in den Einstellungen für die Sprachausgabe die Optionen des bevorzugten Moduls, wähle „Sprachdaten installieren“ und lade die Sprache herunter.',
  installWeb:
    'Füge in den Systemeinstellungen dieses Geräts eine Stimme für die Sprache hinzu und starte dann den Browser neu.',
  openSettings: 'Stimmeinstellungen öffnen',
  testHint: 'Schalte vor der Reise den Flugmodus ein und teste die Stimme.',
  ready: 'Stimme gefunden',
  test: 'Stimme testen: {{language}}',
  install: 'Stimme installieren: {{language}}',
  missing: 'nur Text',
};
