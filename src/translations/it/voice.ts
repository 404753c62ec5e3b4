export default {
  noVoice: 'La voce per questa lingua non è installata su questo dispositivo',
  failed: 'La voce non è stata riprodotta. Forse non è ancora stata scaricata.',
  skipped:
    'Non letto ad alta voce, perché questo dispositivo non ha una voce funzionante per la tua lingua: {{names}}',
  playedIn: 'Lingua della lettura ad alta voce: {{language}}',
  silentHint: 'Non si sente? Alza il volume e disattiva la modalità silenziosa.',
  howToInstall: 'Come installarla',
  installTitle: 'Installa una voce',
  installIos:
    'Apri Impostazioni, poi Accessibilità, Contenuti letti ad alta voce (o Lettura e voce), Voci. Scegli la lingua e scarica una voce.',
  installAndroid:
    'Nelle impostazioni di Sintesi vocale, apri le opzioni del motore, scegli Installa dati vocali e scarica la lingua.',
  installWeb:
    'Aggiungi una voce per la lingua nelle impostazioni di sistema del dispositivo, poi riavvia il browser.',
  openSettings: 'Apri impostazioni voce',
  testHint: 'Prima del viaggio, attiva la modalità aereo e prova la voce.',
  ready: 'voce trovata',
  test: 'Prova la voce: {{language}}',
  install: 'Installa la voce: {{language}}',
  missing: 'solo testo',
};
