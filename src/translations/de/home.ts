export default {
  emptyTitle: 'Noch keine Karten',
  emptyBody:
    'Trage ein, was du oder jemand in deiner Familie meiden muss. Zeige es dann dem Personal in dessen Sprache oder lass es vorlesen, auch ohne Netz.',
  create: 'Karte erstellen',
  family: 'Familienkarte',
  familyHint: 'Wähle mindestens zwei Karten, um sie als eine zu zeigen.',
  showTogether: 'Zusammen zeigen',
  sync: {
    local: 'Nur auf diesem Gerät',
    pending: 'Synchronisierung ausstehend',
    synced: 'Synchronisiert',
    conflict: 'Auf zwei Geräten bearbeitet',
    signedOut: 'Abgemeldet, wird nicht synchronisiert',
    otherAccount: 'Aus einem anderen Konto',
    needsUpdate:
      'Aktualisiere die App. Einige Karten wurden mit einer neueren Version gespeichert und fehlen hier oder sind veraltet.',
  },
};
