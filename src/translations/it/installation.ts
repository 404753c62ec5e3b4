export default {
  title: 'In questo browser',
  ready: 'Pronta per l’uso offline',
  notReady: 'Non ancora pronta per l’uso offline',
  hasUpdate: 'È pronta una nuova versione. Le tue schede restano come sono.',
  update: 'Aggiorna',
  installFirst:
    'Aggiungi questa app alla schermata Home prima di creare una scheda. Altrimenti il browser può eliminare le tue schede dopo sette giorni senza visite.',
  weekUnused:
    'Questo browser può eliminare le tue schede dopo sette giorni senza visite. Aggiungi l’app alla schermata Home per conservarle.',
  steps: 'Tocca Condividi, poi «Aggiungi alla schermata Home».',
  startsEmpty: 'Lì l’app parte vuota. Accedi sia qui sia lì per portare con te le tue schede.',
  kept: 'Questo browser conserverà le tue schede finché non ne cancelli i dati.',
  notKept:
    'Questo browser può eliminare le tue schede se lo spazio scarseggia. Installa l’app dal menu del browser oppure accedi per tenerne una copia.',
};
