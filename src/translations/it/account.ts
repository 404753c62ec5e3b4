export default {
  title: 'Account',
  guest:
    'Le tue schede sono solo su questo dispositivo. Accedi per sincronizzarle e condividere link che si aggiornano.',
  noServer:
    'Questa versione dell’app non ha un server. Le tue schede restano su questo dispositivo.',
  signIn: 'Accedi o registrati',
  signInTitle: 'Accedi',
  signedInAs: 'Accesso effettuato: {{email}}',
  signOut: 'Esci',
  email: 'Indirizzo email',
  emailHint: 'Ti inviamo un codice monouso. Non serve una password.',
  sendCode: 'Invia codice',
  code: 'Codice',
  codeByMail: 'Inserisci il codice inviato a: {{email}}',
  codeInConsole: 'Questo server non invia email. La sua console mostra il codice per: {{email}}',
  newCode: 'Invia un nuovo codice',
  otherEmail: 'Usa un altro indirizzo',
  syncNow: 'Sincronizza ora',
  syncing: 'Sincronizzazione…',
  wasSignedOut:
    'La sessione è terminata. Le tue schede sono ancora qui, ma i link condivisi non si aggiornano finché non accedi di nuovo.',
  delete: 'Elimina account',
  deleteTitle: 'Eliminare il tuo account?',
  deleteBody:
    'Le copie sul server verranno eliminate e i link condivisi smetteranno di funzionare. Le tue schede restano su questo dispositivo.',
  merge: 'Aggiungi schede all’account',
  mergeBody: 'Le schede selezionate verranno sincronizzate con il tuo account. Le altre no.',
  mergeConfirm: 'Aggiungi all’account',
  haveCode: 'Ho già un codice',
  codeMayCome: 'Se arriva un codice per {{email}}, inseriscilo qui.',
  newCodeSent: 'È stato inviato un nuovo codice. Usa il più recente.',
  noAnswer:
    'Il server non ha risposto. Se non arriva alcun codice, controlla la connessione e chiedine uno nuovo.',
  refused: 'Il server ha rifiutato alcune schede. Apri quelle in attesa per sapere perché.',
  wasDeleted:
    'L’account non esiste più e i suoi link non funzionano più. Ora le tue schede sono solo su questo dispositivo.',
  deleting: 'Eliminazione dell’account… Non è più possibile annullarla.',
  deleteUnknown:
    'Il server non ha risposto, quindi non si sa se l’account è stato eliminato. L’app lo verificherà quando avrà una connessione.',
  deleteEndsLink:
    'Il suo link smetterà di funzionare appena questo dispositivo raggiungerà il server.',
  deleteWaits:
    'Non hai effettuato l’accesso, quindi la scheda resta nel tuo account e sugli altri dispositivi finché non accedi di nuovo qui. Fino ad allora funziona anche un link creato in seguito su un altro dispositivo.',
  leave: {
    question:
      'Tenere le tue schede su questo dispositivo? Chiunque lo usi potrà vederle. Se le rimuovi, restano nel tuo account.',
    unsent: 'Le modifiche a queste schede non sono ancora state inviate: {{names}}',
    links: 'I link di queste schede continuano a funzionare: {{names}}',
    keep: 'Tieni le schede',
    remove: 'Rimuovi le schede',
    loses: 'Le modifiche non inviate di queste schede andranno perse: {{names}}',
    removeAnyway: 'Rimuovi comunque',
    everywhere: 'Esci ovunque',
    everywhereBody:
      'Tutti i dispositivi vengono disconnessi, anche un telefono smarrito. Le schede sugli altri dispositivi non vengono cancellate.',
    busy: 'Uscita in corso…',
  },
  kept: {
    readOnly: 'Questa scheda appartiene a un altro account. Puoi mostrarla, ma non modificarla.',
    copy: 'Copia nel mio account',
    remove: 'Rimuovi da questo dispositivo',
    removeBody: 'La scheda resta nel suo account e l’eventuale link continua a funzionare.',
  },
  waiting: {
    edits:
      'Finché il loro account non accede di nuovo qui, l’account e i link condivisi non hanno le modifiche a queste schede: {{names}}',
    deletes:
      'Queste schede sono state eliminate qui, ma restano nel loro account finché non accede di nuovo qui: {{names}}',
    links:
      'I link di queste schede eliminate funzionano finché questo dispositivo non raggiunge il server: {{names}}',
  },
  link: {
    checking: 'Verifica del link in corso…',
    unchecked:
      'Non è stato possibile verificare il link. Se è stato revocato su un altro dispositivo, questo codice non funzionerà.',
  },
  failures: {
    offline: 'Serve una connessione',
    invalidEmail: 'Inserisci un indirizzo email, come name@example.com',
    invalidCode: 'Inserisci tutte le cifre del codice.',
    wrongCode: 'Il codice è errato. Controllalo e riprova.',
    expiredCode: 'Il codice è scaduto. Richiedine uno nuovo.',
    tooManyRequests: 'Troppi tentativi. Attendi un po’ e riprova.',
    mailFailed: 'Impossibile inviare l’email. Controlla l’indirizzo o riprova più tardi.',
    other: 'Non ha funzionato. Nulla è andato perso. Riprova.',
  },
  rejected: {
    accountFull: 'Non sincronizzata: l’account è pieno. Elimina una scheda che non ti serve più.',
    invalidCard:
      'Non sincronizzata: il server ha rifiutato questa scheda. Modificala e salvala di nuovo.',
  },
  conflict: {
    both: 'Questa scheda è stata modificata su due dispositivi. Il personale vede gli allergeni di entrambe le versioni.',
    onlyOther: 'Solo nell’altra versione:',
    onlyThis: 'Solo in questa versione:',
    note: 'Nota: {{note}}',
    foods: 'Alimenti sicuri: {{names}}',
    name: 'Nome: {{name}}',
    keepsName: 'La scheda unita mantiene questo nome: {{name}}',
    tooLong:
      'Insieme non stanno in una sola scheda. Accorcia una versione o tienile come schede separate.',
    join: 'Tieni tutto in una scheda',
    separate: 'Rendila una scheda a sé',
    outlived:
      'Questa scheda è stata eliminata su un dispositivo e modificata su un altro, quindi la modifica è stata conservata. Il vecchio link e i suoi codici QR non funzionano più.',
    wouldLose: 'Quanto segue è solo in questa versione e andrà perso:',
    keep: 'Tieni questa scheda',
    whileEditing:
      'Questa scheda è stata modificata su un altro dispositivo. Se salvi, verranno conservate entrambe le versioni.',
  },
};
