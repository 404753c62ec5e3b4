export default {
  call: '{{number}} anrufen',
  confirm: 'Diese Nummer jetzt anrufen?',
  callNow: 'Jetzt anrufen',
  failed: 'Dieses Gerät konnte nicht anrufen. Wähle {{number}} auf einem Telefon.',
  askCountry: 'Land für die Notrufnummer wählen',
  change: 'Land ändern',
  sources: {
    chosen: 'Von dir gewählt: {{country}}',
    zone: 'Laut Zeitzone: {{country}}',
  },
  unsure: 'Unsere Quellen bestätigen diese Nummer nicht. Frag auch jemanden vor Ort.',
  contact: 'Notfallkontakt',
  contactName: 'Wen anrufen (optional)',
  contactPhone: 'Telefonnummer (optional)',
  contactHint:
    'Beginne mit + und der Ländervorwahl. Sie steht im Notfallbildschirm und auf ganzseitigen PDFs, nie in einem Link oder QR-Code.',
};
