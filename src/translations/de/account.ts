export default {
  title: 'Konto',
  guest:
    'Deine Karten sind nur auf diesem Gerät. Melde dich an, um sie zu synchronisieren und Live-Links zu teilen.',
  noServer: 'Diese Version der App hat keinen Server. Deine Karten bleiben auf diesem Gerät.',
  signIn: 'Anmelden oder registrieren',
  signInTitle: 'Anmelden',
  signedInAs: 'Angemeldet als: {{email}}',
  signOut: 'Abmelden',
  email: 'E-Mail',
  emailHint: 'Wir senden dir einen Einmalcode. Es gibt kein Passwort.',
  sendCode: 'Code senden',
  code: 'Code',
  codeByMail: 'Gib den Code ein. Gesendet an: {{email}}',
  codeInConsole: 'Dieser Server sendet keine E-Mails. Seine Konsole zeigt den Code für: {{email}}',
  newCode: 'Neuen Code senden',
  otherEmail: 'Andere E-Mail-Adresse verwenden',
  syncNow: 'Jetzt synchronisieren',
  syncing: 'Wird synchronisiert…',
  wasSignedOut:
    'Du wurdest abgemeldet. Deine Karten sind noch da, aber geteilte Links werden erst wieder aktualisiert, wenn du dich neu anmeldest.',
  delete: 'Konto löschen',
  deleteTitle: 'Dein Konto löschen?',
  deleteBody:
    'Die Kopien auf dem Server werden gelöscht, und geteilte Links funktionieren nicht mehr. Deine Karten bleiben auf diesem Gerät.',
  merge: 'Karten zum Konto hinzufügen',
  mergeBody: 'Die ausgewählten Karten werden mit deinem Konto synchronisiert, die anderen nicht.',
  mergeConfirm: 'Zum Konto hinzufügen',
  haveCode: 'Ich habe schon einen Code',
  codeMayCome: 'Wenn für {{email}} ein Code ankommt, gib ihn hier ein.',
  newCodeSent: 'Ein neuer Code wurde gesendet. Verwende den neuesten.',
  noAnswer:
    'Der Server hat nicht geantwortet. Wenn kein Code ankommt, prüfe deine Verbindung und fordere einen neuen an.',
  refused:
    'Der Server hat einige Karten abgelehnt. Öffne die wartenden Karten, um den Grund zu sehen.',
  wasDeleted:
    'Das Konto gibt es nicht mehr, und seine Links funktionieren nicht mehr. Deine Karten sind jetzt nur auf diesem Gerät.',
  deleting: 'Dein Konto wird gelöscht … Das lässt sich nicht mehr abbrechen.',
  deleteUnknown:
    'Der Server hat nicht geantwortet. Ob das Konto gelöscht wurde, ist daher unklar. Die App prüft es, sobald sie eine Verbindung hat.',
  deleteEndsLink: 'Ihr Link funktioniert nicht mehr, sobald dieses Gerät den Server erreicht.',
  deleteWaits:
    'Du bist abgemeldet. Die Karte bleibt daher in deinem Konto und auf deinen anderen Geräten, bis du dich hier wieder anmeldest. Auch ein Link, der später auf einem anderen Gerät erstellt wurde, funktioniert bis dahin weiter.',
  leave: {
    question:
      'Sollen deine Karten auf diesem Gerät bleiben? Alle, die es benutzen, können sie sehen. Wenn du sie entfernst, bleiben sie in deinem Konto.',
    unsent: 'Änderungen an diesen Karten wurden noch nicht gesendet: {{names}}',
    links: 'Die Links zu diesen Karten funktionieren weiter: {{names}}',
    keep: 'Karten behalten',
    remove: 'Karten entfernen',
    loses: 'Die nicht gesendeten Änderungen an diesen Karten gehen verloren: {{names}}',
    removeAnyway: 'Trotzdem entfernen',
    everywhere: 'Überall abmelden',
    everywhereBody:
      'Alle Geräte werden abgemeldet, auch ein verlorenes Handy. Die Karten auf anderen Geräten werden nicht gelöscht.',
    busy: 'Du wirst abgemeldet …',
  },
  kept: {
    readOnly: 'Diese Karte gehört zu einem anderen Konto. Du kannst sie zeigen, aber nicht ändern.',
    copy: 'In mein Konto kopieren',
    remove: 'Von diesem Gerät entfernen',
    removeBody: 'Die Karte bleibt in ihrem Konto, und ein Link zu ihr funktioniert weiter.',
  },
  waiting: {
    edits:
      'Bis ihr Konto hier wieder angemeldet ist, fehlen dort und in geteilten Links die Änderungen an diesen Karten: {{names}}',
    deletes:
      'Diese Karten wurden hier gelöscht, bleiben aber in ihrem Konto, bis es hier wieder angemeldet ist: {{names}}',
    links:
      'Die Links zu diesen gelöschten Karten funktionieren weiter, bis dieses Gerät den Server erreicht: {{names}}',
  },
  link: {
    checking: 'Es wird geprüft, ob der Link noch funktioniert …',
    unchecked:
      'Der Link konnte nicht geprüft werden. Wurde er auf einem anderen Gerät widerrufen, funktioniert dieser Code nicht.',
  },
  failures: {
    offline: 'Verbindung erforderlich',
    invalidEmail: 'Gib eine E-Mail-Adresse ein, zum Beispiel name@example.com',
    invalidCode: 'Gib alle Ziffern des Codes ein.',
    wrongCode: 'Der Code ist falsch. Prüfe ihn und versuche es erneut.',
    expiredCode: 'Der Code ist abgelaufen. Fordere einen neuen an.',
    tooManyRequests: 'Zu viele Versuche. Warte eine Weile und versuche es dann erneut.',
    mailFailed:
      'Die E-Mail konnte nicht gesendet werden. Prüfe die Adresse oder versuche es später erneut.',
    other: 'Das hat nicht geklappt. Es ist nichts verloren gegangen. Versuche es erneut.',
  },
  rejected: {
    accountFull:
      'Nicht synchronisiert: Das Konto ist voll. Lösche eine Karte, die du nicht mehr brauchst.',
    invalidCard:
      'Nicht synchronisiert: Der Server hat diese Karte abgelehnt. Bearbeite sie und speichere sie erneut.',
  },
  conflict: {
    both: 'Diese Karte wurde auf zwei Geräten geändert. Das Personal sieht die Allergene beider Versionen.',
    onlyOther: 'Nur in der anderen Version:',
    onlyThis: 'Nur in dieser Version:',
    note: 'Notiz: {{note}}',
    foods: 'Sichere Lebensmittel: {{names}}',
    name: 'Name: {{name}}',
    keepsName: 'Die zusammengeführte Karte behält diesen Namen: {{name}}',
    tooLong:
      'Zusammen passen sie nicht auf eine Karte. Kürze eine Version oder behalte sie als getrennte Karten.',
    join: 'Alles auf einer Karte behalten',
    separate: 'Als eigene Karte behalten',
    outlived:
      'Diese Karte wurde auf einem Gerät gelöscht und auf einem anderen geändert. Die Änderung wurde aufbewahrt. Ihr alter Link und dessen QR-Codes funktionieren nicht mehr.',
    wouldLose: 'Folgendes steht nur in dieser Version und geht verloren:',
    keep: 'Diese Karte behalten',
    whileEditing:
      'Diese Karte wurde auf einem anderen Gerät geändert. Wenn du speicherst, bleiben beide Versionen erhalten.',
  },
};
