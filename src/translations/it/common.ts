export default {
  appName: 'Schede allergie',
  back: 'Indietro',
  cancel: 'Annulla',
  close: 'Chiudi',
  done: 'Fine',
  retry: 'Riprova',
  notNow: 'Non ora',
  remove: 'Rimuovi: {{name}}',
  untranslated: 'non tradotto',
  notSaved: 'Impossibile salvare. Controlla che ci sia spazio libero sul dispositivo e riprova.',
  severity: {
    anaphylaxis: 'Anafilassi',
    allergy: 'Allergia',
    intolerance: 'Intolleranza',
  },
  conflictCopy: '{{name}} (copia in conflitto)',
  startup: {
    title: 'Impossibile aprire le tue schede',
    failed:
      'Non è stato eliminato nulla. Controlla che ci sia spazio libero sul dispositivo e riprova.',
    newer:
      'Sono state salvate da una versione più recente dell’app. Non è stato eliminato nulla. Aggiorna l’app.',
    otherTab: 'L’app è aperta in un’altra pagina del browser. Chiudi quella pagina e riprova.',
    insecure: 'Questo browser può salvare le schede solo su un indirizzo https o su localhost.',
  },
  crash: {
    title: 'Qualcosa è andato storto',
    body: 'Le schede che hai salvato sono al sicuro.',
  },
  diet: 'Dieta',
};
