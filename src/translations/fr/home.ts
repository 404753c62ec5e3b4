export default {
  emptyTitle: 'Pas encore de fiche',
  emptyBody:
    'Notez ce que vous ou un membre de votre famille devez éviter. Puis montrez-le ou faites-le écouter au personnel dans sa langue, même sans réseau.',
  create: 'Créer une fiche',
  family: 'Fiche famille',
  familyHint: 'Choisissez au moins deux fiches à réunir en une seule.',
  showTogether: 'Montrer ensemble',
  sync: {
    local: 'Sur cet appareil uniquement',
    pending: 'Synchronisation en attente',
    synced: 'Synchronisée',
    conflict: 'Modifiée sur deux appareils',
    signedOut: 'Non synchronisée hors session',
    otherAccount: 'D’un autre compte',
    needsUpdate:
      'Mettez l’application à jour. Certaines fiches ont été enregistrées avec une version plus récente et sont donc absentes ou obsolètes ici.',
  },
};
