export default {
  emptyTitle: 'Ancora nessuna scheda',
  emptyBody:
    'Elenca ciò che tu o una persona della tua famiglia dovete evitare. Poi mostralo o fallo ascoltare al personale nella sua lingua, anche senza rete.',
  create: 'Crea scheda',
  family: 'Scheda famiglia',
  familyHint: 'Scegli due o più schede da mostrare come una sola.',
  showTogether: 'Mostra insieme',
  sync: {
    local: 'Solo su questo dispositivo',
    pending: 'Da sincronizzare',
    synced: 'Sincronizzata',
    conflict: 'Modificata su due dispositivi',
    signedOut: 'Non sincronizzata senza accesso',
    otherAccount: 'Da un altro account',
    needsUpdate:
      'Aggiorna l’app. Alcune schede sono state salvate con una versione più recente, quindi qui mancano o non sono aggiornate.',
  },
};
