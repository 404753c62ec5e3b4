export default {
  appName: 'Fiches d’allergie',
  back: 'Retour',
  cancel: 'Annuler',
  close: 'Fermer',
  done: 'Terminé',
  retry: 'Réessayer',
  notNow: 'Pas maintenant',
  remove: 'Retirer\u00a0: {{name}}',
  untranslated: 'non traduit',
  notSaved:
    'Enregistrement impossible. Vérifiez qu’il reste de l’espace sur l’appareil, puis réessayez.',
  severity: {
    anaphylaxis: 'Anaphylaxie',
    allergy: 'Allergie',
    intolerance: 'Intolérance',
  },
  conflictCopy: '{{name}} (copie en conflit)',
  startup: {
    title: 'Impossible d’ouvrir vos fiches',
    failed:
      'Rien n’a été supprimé. Vérifiez qu’il reste de l’espace sur l’appareil, puis réessayez.',
    newer:
      'Elles ont été enregistrées par une version plus récente de l’application. Rien n’a été supprimé. Mettez l’application à jour.',
    otherTab: 'L’application est ouverte dans un autre onglet. Fermez-le, puis réessayez.',
    insecure:
      'Ce navigateur ne peut conserver des fiches que sur une adresse https ou sur localhost.',
  },
  crash: {
    title: 'Un problème est survenu',
    body: 'Vos fiches enregistrées sont intactes.',
  },
  diet: 'Régime',
};
