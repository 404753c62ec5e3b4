export default {
  appName: 'Allergiekarten',
  back: 'Zurück',
  cancel: 'Abbrechen',
  close: 'Schließen',
  done: 'Fertig',
  retry: 'Erneut versuchen',
  notNow: 'Nicht jetzt',
  remove: 'Entfernen: {{name}}',
  untranslated: 'nicht übersetzt',
  notSaved:
    'Das konnte nicht gespeichert werden. Prüfe, ob auf dem Gerät Speicher frei ist, und versuche es erneut.',
  severity: {
    anaphylaxis: 'Anaphylaxie',
    allergy: 'Allergie',
    intolerance: 'Unverträglichkeit',
  },
  conflictCopy: '{{name}} (Konfliktkopie)',
  startup: {
    title: 'Deine Karten konnten nicht geöffnet werden',
    failed:
      'Es wurde nichts gelöscht. Prüfe, ob auf dem Gerät Speicher frei ist, und versuche es erneut.',
    newer:
      'Sie wurden mit einer neueren Version dieser App gespeichert. Es wurde nichts gelöscht. Aktualisiere die App.',
    otherTab: 'Die App ist in einem anderen Tab geöffnet. Schließe ihn und versuche es erneut.',
    insecure:
      'Dieser Browser kann Karten nur unter einer https-Adresse oder auf localhost speichern.',
  },
  crash: {
    title: 'Etwas ist schiefgelaufen',
    body: 'Deine gespeicherten Karten sind sicher.',
  },
  diet: 'Ernährungsweise',
};
