export default {
  call: 'Chiama {{number}}',
  confirm: 'Chiamare questo numero ora?',
  callNow: 'Chiama ora',
  failed: 'Questo dispositivo non ha potuto chiamare. Componi {{number}} su un telefono.',
  askCountry: 'Scegli il paese per vedere il numero',
  change: 'Cambia paese',
  sources: {
    chosen: 'Hai scelto: {{country}}',
    zone: 'Secondo il fuso orario: {{country}}',
  },
  unsure: 'Le nostre fonti non confermano questo numero. Chiedi anche a qualcuno del posto.',
  contact: 'Contatto di emergenza',
  contactName: 'Chi chiamare (facoltativo)',
  contactPhone: 'Telefono (facoltativo)',
  contactHint:
    'Inizia con + e il prefisso del paese. Compare nella schermata di emergenza e nei PDF a pagina intera, mai in un link o in un QR.',
};
